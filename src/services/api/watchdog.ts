export interface Watchdog {
  signal: AbortSignal;
  /** Reports a sign of life, which restarts the wait. */
  feed(): void;
  abort(): void;
  stop(): void;
}

/** Aborts after a silence, or along with `parent`. A dead connection gives no error by itself. */
export function startWatchdog(silenceMs: number, parent?: AbortSignal): Watchdog {
  const controller = new AbortController();
  const abort = (): void => controller.abort();
  let timer = setTimeout(abort, silenceMs);
  if (parent?.aborted) abort();
  parent?.addEventListener('abort', abort);
  return {
    signal: controller.signal,
    abort,
    feed() {
      clearTimeout(timer);
      timer = setTimeout(abort, silenceMs);
    },
    stop() {
      clearTimeout(timer);
      parent?.removeEventListener('abort', abort);
    },
  };
}
