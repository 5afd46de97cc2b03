/** Whether shortcuts are worth mentioning on this device. */
export function hasKeyboard(): boolean;

/**
 * Reports keys that nothing else is using, in lower case ("arrowleft", "z"), once per press however
 * long they are held. The listener says whether it used the key. Returns the function that stops it.
 */
export function watchKeys(listener: (key: string) => boolean): () => void;
