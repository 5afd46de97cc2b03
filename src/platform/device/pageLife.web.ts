// Safari freezes a page that was left, for Back, with its transactions, locks and workers as they
// are. The next page would wait for those for good. So a page lets go of all three as it leaves.
const leaving = new AbortController();
const isForBack = (event: Event): boolean => (event as PageTransitionEvent).persisted;
addEventListener('pagehide', (event) => isForBack(event) && leaving.abort());
// It then cannot carry on, nor may it show what a later page has signed out of.
addEventListener('pageshow', (event) => isForBack(event) && location.reload());

/** Never aborted in a worker, which its page ends. */
export const pageLeft: AbortSignal = leaving.signal;

export function whenAborted(signal: AbortSignal): Promise<void> {
  if (signal.aborted) return Promise.resolve();
  return new Promise((resolve) => signal.addEventListener('abort', () => resolve()));
}

/** A Web Lock, held until the work is done or the page is left. */
export async function holdLock(
  name: string,
  options: LockOptions,
  work: (lock: Lock | null) => Promise<void>,
): Promise<void> {
  const held = new AbortController();
  const left = new Promise((resolve) => pageLeft.addEventListener('abort', resolve, held));
  try {
    await navigator.locks.request(name, options, (lock) =>
      pageLeft.aborted ? undefined : Promise.race([work(lock), left]),
    );
  } finally {
    held.abort();
  }
}
