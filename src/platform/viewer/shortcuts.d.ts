export interface KeyPress {
  /** In lower case: "arrowleft", "z", "space", and "mod+a" with Ctrl or Command. */
  name: string;
  isShifted: boolean;
  /** The key is being held, and the system repeats it. */
  isHeld: boolean;
  /** The same key again, sooner than anyone can have looked at what the first press brought. */
  isDoubleTap: boolean;
}

/** Whether shortcuts are worth mentioning on this device. */
export function hasKeyboard(): boolean;

/**
 * Reports keys that nothing else is using. The listener says whether it used the key. Returns the
 * function that stops it.
 */
export function watchKeys(listener: (press: KeyPress) => boolean): () => void;
