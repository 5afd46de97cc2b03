import type { Leftovers } from '@/services/adding/rescue';

const findNone = async (): Promise<never[]> => [];

export const leftovers: Leftovers = { owner: () => null, handTo() {}, find: findNone };

export const findAfterRebuild = findNone;
