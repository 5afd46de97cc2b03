import { useCallback, useEffect, useMemo, useState } from 'react';

import type { MediaPart } from '@/domain/model';
import { type TempFile, tempFileFromBytes, tempFileFromStream } from '@/platform/media/tempFiles';
import type { ByteSource } from '@/services/device/adapters';
import { fileNameOf, type MediaMimeType } from '@/services/media/fileNames';

import { getClient } from '../client';
import { useIsOnline } from '../hooks';

export interface MediaUri {
  uri: string | null;
  error: unknown;
  retry(): void;
}

async function decryptToFile(
  memoryId: string,
  part: MediaPart,
  mimeType: MediaMimeType,
  signal: AbortSignal,
): Promise<TempFile> {
  const { media } = getClient();
  if (part !== 'full')
    return tempFileFromBytes(await media.bytes(memoryId, part, signal), mimeType);
  const file = { fileName: fileNameOf(memoryId, mimeType), mimeType };
  return tempFileFromStream(media.stream(memoryId, part, { signal }), file);
}

/**
 * A URI for one decrypted part, for as long as the component wants it; a null id loads nothing.
 * Whatever draws it must keep it out of its own disk cache. A failed load is tried again when the
 * connection returns.
 */
export function useMediaUri(
  memoryId: string | null,
  part: MediaPart,
  mimeType: MediaMimeType = 'image/jpeg',
): MediaUri {
  const [attempt, setAttempt] = useState(0);
  const [loaded, setLoaded] = useState<{ request: string; uri?: string; error?: unknown }>();
  const request = `${memoryId}/${part}/${attempt}`;
  const current = loaded?.request === request ? loaded : undefined;
  const retry = useCallback(() => setAttempt((count) => count + 1), []);

  useEffect(() => {
    if (!memoryId) return;
    const wanted = new AbortController();
    const { signal } = wanted;
    decryptToFile(memoryId, part, mimeType, signal).then(
      (file) => {
        if (signal.aborted) return file.release();
        signal.addEventListener('abort', file.release);
        setLoaded({ request, uri: file.uri });
      },
      (error: unknown) => signal.aborted || setLoaded({ request, error }),
    );
    return () => {
      wanted.abort();
      setLoaded(undefined);
    };
  }, [memoryId, part, mimeType, request]);

  const isOnline = useIsOnline();
  const [wasOnline, setWasOnline] = useState(isOnline);
  if (isOnline !== wasOnline) {
    setWasOnline(isOnline);
    if (isOnline && current?.error) retry();
  }

  return { uri: current?.uri ?? null, error: current?.error ?? null, retry };
}

/** Whether a part was already decrypted when the component came up. */
export function useIsAtHand(memoryId: string, part: MediaPart): boolean {
  const [isAtHand] = useState(() => Boolean(getClient().media.peek(memoryId, part)));
  return isAtHand;
}

/** False for an original that has not arrived. Its memory is read again when it does. */
export function useHasPart(memoryId: string, part: MediaPart): boolean {
  return getClient().media.has(memoryId, part);
}

/** A memory's original, as a file that is decrypted as it is read. */
export function useOriginal(memoryId: string): ByteSource {
  return useMemo(() => {
    // Not while rendering: a memory that has just been discarded cannot be opened.
    const open = (): ByteSource => getClient().media.open(memoryId, 'full');
    return {
      get size() {
        return open().size;
      },
      read: async (offset, length) => open().read(offset, length),
    };
  }, [memoryId]);
}
