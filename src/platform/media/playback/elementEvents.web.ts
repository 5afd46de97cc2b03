/** The next of these events. Rejects on the target's `error`, and when the signal ends the wait. */
export function nextEvent(
  target: EventTarget,
  names: string[],
  signal: AbortSignal,
): Promise<void> {
  const waiting = new AbortController();
  const options = { signal: waiting.signal };
  return new Promise<void>((resolve, reject) => {
    signal.throwIfAborted();
    for (const name of names) target.addEventListener(name, () => resolve(), options);
    target.addEventListener(
      'error',
      () => reject(new Error('The browser cannot play it')),
      options,
    );
    signal.addEventListener('abort', () => reject(signal.reason), options);
  }).finally(() => waiting.abort());
}

/** Until the signal ends it. */
export function attach(
  element: HTMLMediaElement,
  media: Blob | MediaSource,
  signal: AbortSignal,
): void {
  signal.throwIfAborted();
  const url = URL.createObjectURL(media);
  signal.addEventListener('abort', () => URL.revokeObjectURL(url));
  element.src = url;
}
