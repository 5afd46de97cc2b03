import type { Topic } from '@/services/notices/topics';

/** `sending`: a page needs the link for its queue. */
export type ToServiceWorker = 'fetch_tools' | 'sending';

export type FromServiceWorker = { type: 'outdated' } | { type: 'tapped'; topic: Topic };

/** The tag of the background sync, and the lock that pages share while they have something to send. */
export const SENDING = 'sending';
