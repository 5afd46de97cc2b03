const USES_KEYS = 'input, textarea, select, video, [contenteditable], [role="slider"]';

export function hasKeyboard(): boolean {
  return matchMedia('(pointer: fine)').matches;
}

function isTaken(event: KeyboardEvent): boolean {
  const isUndo = event.key === 'z' && !event.altKey;
  const isShortcut = (event.ctrlKey || event.metaKey || event.altKey) && !isUndo;
  const isInControl = event.target instanceof Element && event.target.closest(USES_KEYS) !== null;
  return isShortcut || isInControl || document.querySelector('[aria-modal="true"]') !== null;
}

export function watchKeys(listener: (key: string) => boolean): () => void {
  const onKeyDown = (event: KeyboardEvent): void => {
    if (isTaken(event)) return;
    // A held Enter would press the focused button again and again.
    const isUsed = event.repeat ? event.key === 'Enter' : listener(event.key.toLowerCase());
    if (isUsed) event.preventDefault();
  };
  document.addEventListener('keydown', onKeyDown, { capture: true });
  return () => document.removeEventListener('keydown', onKeyDown, { capture: true });
}
