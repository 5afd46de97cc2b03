import { z } from 'zod';

import { addToCalendar } from '@/platform/calendar/addToCalendar';
import type { Vault } from '@/services/device/vault';
import type { CalendarEvent } from '@/services/notices/calendarEvent';

import { serverApi, viaClient } from '../serverApi';

const RECORD = 'calendar';

/** By capsule: the opening time that this device last handed to a calendar. */
type Openings = Record<string, string>;

async function readOpenings(vault: Vault): Promise<Openings> {
  return (await vault.read(RECORD, z.record(z.string(), z.string())).catch(() => null)) ?? {};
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
          await addToCalendar(event, clock.now());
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
