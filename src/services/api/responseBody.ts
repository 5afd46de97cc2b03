import type { Bytes } from '@/crypto/engine';

import type { Watchdog } from './watchdog';

/** The pieces of a response as they arrive, each counting as a sign of life. */
export async function* bodyPieces(response: Response, watchdog: Watchdog): AsyncGenerator<Bytes> {
  const reader = response.body?.getReader();
  for (let next = await reader?.read(); next && !next.done; next = await reader?.read()) {
    watchdog.feed();
    yield next.value;
  }
}
