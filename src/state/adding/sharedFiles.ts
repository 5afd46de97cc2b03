import { EventEmitter } from 'eventemitter3';

import type { PickedFile } from '@/services/adding/pickedFile';

import { useObserved } from '../useObserved';

/** What another app has shared, from its arrival until Add Memory takes it. */
const waiting: PickedFile[] = [];
const arrivals = new EventEmitter<{ changed: [] }>();

export function offerSharedFiles(files: PickedFile[]): void {
  waiting.push(...files);
  arrivals.emit('changed');
}

export function takeSharedFiles(): PickedFile[] {
  const files = waiting.splice(0);
  arrivals.emit('changed');
  return files;
}

export function useHasSharedFiles(): boolean {
  return useObserved(arrivals, () => waiting.length > 0);
}
