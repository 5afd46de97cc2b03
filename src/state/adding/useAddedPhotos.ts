import { useEffect, useRef, useState } from 'react';

import { SECOND } from '@/domain/time';
import { addedPhotos, queuedPhotos, rememberedPhotos } from '@/services/adding/duplicates';

import { getClient } from '../client';

/** How long Add waits for the server's list on a bad connection, before it goes by what it knows. */
const PATIENCE_MS = 2 * SECOND;

const NONE: string[] = [];

interface AddedPhotos {
  /** As far as is known now. */
  knownHashes: string[];
  /** The hashes of what was added before, once the look-up has answered or had its time. */
  addedHashes(): Promise<string[]>;
}

/** The photos that this person has already added to a capsule, looked up once the draft has any. */
export function useAddedPhotos(
  capsuleId: string,
  hasPhotos: boolean,
  isWaiting = false,
): AddedPhotos {
  const [known, setKnown] = useState({ capsuleId, hashes: NONE });
  const lookUp = useRef(Promise.resolve<string[]>([]));

  useEffect(() => {
    if (!hasPhotos) return;
    let isCurrent = true;
    const learn = (hashes: string[]): string[] => {
      if (isCurrent) {
        lookUp.current = Promise.resolve(hashes);
        setKnown({ capsuleId, hashes });
      }
      return hashes;
    };
    const { vault, queue, memories, session } = getClient();
    const queued = queuedPhotos(queue, capsuleId);
    const local = rememberedPhotos(vault, capsuleId).then((hashes) => [...queued, ...hashes]);
    const served = isWaiting
      ? local
      : addedPhotos({ vault, queue, memories }, capsuleId, session.identity.userId).catch(
          () => local,
        );
    const patience = new Promise((resolve) => setTimeout(resolve, PATIENCE_MS));
    lookUp.current = Promise.race([served, patience.then(() => local)]);
    void lookUp.current.then(learn).then(() => served.then(learn));
    return () => {
      isCurrent = false;
    };
  }, [capsuleId, hasPhotos, isWaiting]);

  return {
    knownHashes: known.capsuleId === capsuleId ? known.hashes : NONE,
    addedHashes: () => lookUp.current,
  };
}
