export function holdOpen(): () => void {
  const holding = new AbortController();
  const { signal } = holding;
  let lock = Promise.resolve<WakeLockSentinel | null>(null);

  function stayAwake(): void {
    lock = lock
      .then((held) => (held?.released === false ? held : navigator.wakeLock.request('screen')))
      // Older browsers have no wake lock, and any may refuse one to save the battery.
      .catch(() => null);
  }

  stayAwake();
  // Hiding the page ends the lock, and Safari grants the first one only after a tap.
  for (const event of ['visibilitychange', 'pointerup']) {
    document.addEventListener(event, stayAwake, { signal });
  }
  window.addEventListener('beforeunload', (event) => event.preventDefault(), { signal });

  return () => {
    holding.abort();
    void lock.then((held) => held?.release());
  };
}
