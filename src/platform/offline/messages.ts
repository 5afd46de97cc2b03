import type { Topic } from '@/services/notices/topics';

/** `sending`: a page needs the link for its queue. `take_shared` is answered on its port. */
export type ToServiceWorker = 'fetch_tools' | 'sending' | 'take_shared';

export type FromServiceWorker = { type: 'outdated' } | { type: 'tapped'; topic: Topic };

/** The tag of the background sync, and the lock that pages share while they have something to send. */
export const SENDING = 'sending';
