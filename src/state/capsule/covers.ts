import { skipToken } from '@reduxjs/toolkit/query';
import { useEffect, useEffectEvent } from 'react';

import { toBase64 } from '@/crypto/encoding';
import type { Bytes } from '@/crypto/engine';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { type Covered, readCover } from '@/services/capsule/covers';

import { useIsOnline } from '../hooks';
import { serverApi, viaClient } from '../serverApi';

/** A cover is small enough to be drawn from memory, so it is never on the disk readable. */
export const coverUriOf = (jpeg: Bytes): string => `data:image/jpeg;base64,${toBase64(jpeg)}`;

const { useCoverQuery } = serverApi.injectEndpoints({
  endpoints: (build) => ({
    // The cover's id is in the argument so that a new cover is a new entry.
    cover: build.query<string, Covered>({
      queryFn: (covered, { signal }) =>
        viaClient(({ api, capsules, vault, adapters: { files } }) =>
          readCover({ api, capsules, vault, files }, covered, signal).then(coverUriOf),
        )(covered),
      // This also ends the download of one that was only scrolled past.
      keepUnusedDataFor: 1,
    }),
  }),
});

/** Null without a cover, and until it has loaded. One that failed is asked for again when online. */
export function useCoverUri(
  capsule: Pick<DecryptedCapsule, 'id' | 'coverMediaId'> | undefined,
): string | null {
  const isOnline = useIsOnline();
  const wanted = capsule?.coverMediaId && { id: capsule.id, coverMediaId: capsule.coverMediaId };
  const { currentData, isError, refetch } = useCoverQuery(wanted || skipToken);
  const retry = useEffectEvent(() => isError && refetch());
  useEffect(() => {
    if (isOnline) retry();
  }, [isOnline]);
  return currentData ?? null;
}
