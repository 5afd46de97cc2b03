import type { CalendarEvent } from '@/services/notices/calendarEvent';

/** Hands the event over as an .ics file: a browser downloads it, and a phone shares it. */
export function addToCalendar(event: CalendarEvent, now: number): Promise<void>;
