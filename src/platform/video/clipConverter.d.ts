import type { ClipDevice } from '@/services/video/clipDevice';

export const canConvert: ClipDevice['canConvert'];

export const convert: ClipDevice['convert'];

/** Fetches what converting needs, so that a connection lost while filming does no harm. */
export function fetchConverter(): void;
