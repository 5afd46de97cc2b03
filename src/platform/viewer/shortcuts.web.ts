import type { KeyPress } from './shortcuts';

const USES_KEYS = 'input, textarea, select, [contenteditable]';
/** These seek with the arrows. The letters still decide while one of them has the focus. */
const USES_ARROWS = 'video, [role="slider"]';
const DOUBLE_TAP_MS = 150;

export function hasKeyboard(): boolean {
  return matchMedia('(pointer: fine)').matches;
}

function isTaken({ target, key, altKey }: KeyboardEvent): boolean {
  const isIn = (selector: string): boolean =>
    target instanceof Element && !!target.closest(selector);
  return (
    altKey ||
    isIn(USES_KEYS) ||
    (key.startsWith('Arrow') && isIn(USES_ARROWS)) ||
    (key === ' ' && isIn('video')) ||
    document.querySelector('[aria-modal="true"]') !== null
  );
}

function nameOf({ key, ctrlKey, metaKey }: KeyboardEvent): string {
  return `${ctrlKey || metaKey ? 'mod+' : ''}${key === ' ' ? 'space' : key.toLowerCase()}`;
}

export function watchKeys(listener: (press: KeyPress) => boolean): () => void {
  let last: KeyboardEvent | undefined;
  const onKeyDown = (event: KeyboardEvent): void => {
    if (isTaken(event)) return;
    const { key, timeStamp, shiftKey: isShifted, repeat: isHeld } = event;
    const isDoubleTap = last?.key === key && timeStamp - last.timeStamp < DOUBLE_TAP_MS;
    last = event;
    const isUsed = listener({ name: nameOf(event), isShifted, isHeld, isDoubleTap });
    // A held Enter would press the focused button again and again.
    if (!isUsed && !(isHeld && key === 'Enter')) return;
    event.preventDefault();
    event.stopPropagation();
  };
  document.addEventListener('keydown', onKeyDown, { capture: true });
  return () => document.removeEventListener('keydown', onKeyDown, { capture: true });
}
