import { z } from 'zod';

import { getClient } from '../client';
import { mirrored } from '../deviceSlice';
import { store, useAppSelector } from '../store';

const RECORD = 'viewed-capsules';
const KEPT = 20;

/** Only a convenience, so losing it is never an error. */
const ignore = (): null => null;

function putInOrder(...lists: string[][]): string[] {
  const viewedCapsuleIds = [...new Set(lists.flat())].slice(0, KEPT);
  store.dispatch(mirrored({ viewedCapsuleIds }));
  return viewedCapsuleIds;
}

const inStore = (): string[] => store.getState().device.viewedCapsuleIds;

export async function loadViewedCapsules(): Promise<void> {
  const stored = await getClient().vault.read(RECORD, z.array(z.string())).catch(ignore);
  putInOrder(inStore(), stored ?? []);
}

export function markCapsuleViewed(capsuleId: string): void {
  getClient()
    .vault.write(RECORD, putInOrder([capsuleId], inStore()))
    .catch(ignore);
}

/** The latest first. */
export function useViewedCapsuleIds(): string[] {
  return useAppSelector((state) => state.device.viewedCapsuleIds);
}
