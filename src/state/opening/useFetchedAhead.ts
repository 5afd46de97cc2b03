import { compact } from 'es-toolkit/array';
import { useEffect, useState } from 'react';

import type { DecryptedMemory } from '@/services/memories/memories';
import { FetchAhead } from '@/services/review/fetchAhead';

import { getClient } from '../client';

type Wanted = DecryptedMemory | null | undefined;

/** The one on screen is among them, so that its download is not dropped just as it arrives. */
export function useFetchedAhead(onScreen: Wanted, next: Wanted): void {
  const [ahead] = useState(() => new FetchAhead(getClient().media));
  useEffect(() => ahead.want(compact([onScreen, next])), [ahead, onScreen, next]);
  useEffect(() => () => ahead.want([]), [ahead]);
}
