import { Failure } from '@/services/failures';

import { saveFile } from '../media/exportFile';
import type * as Adapter from './addToCalendar';

export const addToCalendar: typeof Adapter.addToCalendar = async (event, now) => {
  const { CALENDAR_FILE, calendarFile } = await import('@/services/notices/calendarEvent').catch(
    (cause: unknown) => Promise.reject(new Failure('offline', { cause })),
  );
  const file = new Blob([calendarFile(event, now)], { type: CALENDAR_FILE.mimeType });
  await saveFile({ ...CALENDAR_FILE, uri: URL.createObjectURL(file) });
};
