/** Someone who presses Play wants to hear it, even with the ringer off. */
export function prepareToPlay(): Promise<void>;
