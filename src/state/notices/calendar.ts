import { utf8ToBytes } from '@noble/hashes/utils.js';
import { Platform } from 'react-native';
import { z } from 'zod';

import { saveFile, shareFile } from '@/platform/media/exportFile';
import { tempFileFromStream } from '@/platform/media/tempFiles';
import type { Vault } from '@/services/device/vault';
import { type CalendarEvent, calendarFile } from '@/services/notices/calendarEvent';

import { serverApi, viaClient } from '../serverApi';

const RECORD = 'calendar';

/** By capsule: the opening time that this device last handed to a calendar. */
type Openings = Record<string, string>;

async function readOpenings(vault: Vault): Promise<Openings> {
  return (await vault.read(RECORD, z.record(z.string(), z.string())).catch(() => null)) ?? {};
}

/** A browser offers its calendar for a download. On a phone the share sheet lists the apps that take it. */
async function openInCalendar(text: string): Promise<void> {
  const file = { fileName: 'opening.ics', mimeType: 'text/calendar' };
  // Not released here, since the calendar reads it later. The next launch clears it away.
  const { uri } = await tempFileFromStream([utf8ToBytes(text)], file);
  await (Platform.OS === 'web' ? saveFile : shareFile)({ ...file, uri });
}

export const { useCalendarOpeningsQuery, useAddToCalendarMutation } = serverApi
  .enhanceEndpoints({ addTagTypes: ['Calendar'] })
  .injectEndpoints({
    endpoints: (build) => ({
      calendarOpenings: build.query<Openings, void>({
        queryFn: viaClient(({ vault }) => readOpenings(vault)),
        providesTags: ['Calendar'],
      }),
      addToCalendar: build.mutation<null, CalendarEvent>({
        queryFn: viaClient(async ({ vault, clock }, event) => {
          await openInCalendar(await calendarFile(event, clock.now()));
          await vault.write(RECORD, {
            ...(await readOpenings(vault)),
            [event.capsuleId]: event.opensAt,
          });
          return null;
        }),
        invalidatesTags: ['Calendar'],
      }),
    }),
  });
