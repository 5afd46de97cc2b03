import { utf8ToBytes } from '@noble/hashes/utils.js';

import { CALENDAR_FILE, calendarFile } from '@/services/notices/calendarEvent';

import { shareFile } from '../media/exportFile';
import { tempFileFromStream } from '../media/tempFiles';
import type * as Adapter from './addToCalendar';

export const addToCalendar: typeof Adapter.addToCalendar = async (event, now) => {
  // Not released here, since the calendar reads it later. The next launch clears it away.
  const { uri } = await tempFileFromStream([utf8ToBytes(calendarFile(event, now))], CALENDAR_FILE);
  await shareFile({ ...CALENDAR_FILE, uri });
};
