import { createEvent } from 'ics';

import { SECOND } from '@/domain/time';

export interface CalendarEvent {
  capsuleId: string;
  opensAt: string;
  title: string;
  description: string;
  url: string;
}

export const CALENDAR_FILE = { fileName: 'opening.ics', mimeType: 'text/calendar' };

/** Counting seconds from here keeps a sequence number within the 32 bits that iCalendar allows. */
const SEQUENCE_START = Date.UTC(2025, 0);

/** An .ics file. One made later has the same id and a higher sequence, so it updates the first. */
export function calendarFile({ capsuleId, opensAt, ...words }: CalendarEvent, now: number): string {
  const { value, error } = createEvent({
    ...words,
    productId: 'shared-time-capsule',
    uid: capsuleId,
    sequence: Math.floor((now - SEQUENCE_START) / SECOND),
    start: Date.parse(opensAt),
    duration: { hours: 1 },
    alarms: [
      { action: 'display', description: words.title, trigger: { minutes: 5, before: true } },
    ],
  });
  if (!value) throw error;
  return value;
}
