// React Native reports keys only to text fields.
export const hasKeyboard = (): boolean => false;

export const watchKeys = (): (() => void) => () => undefined;
