// A phone has the whole app installed.

export const keepApp = async (): Promise<boolean> => false;

export function fetchTools(): void {}

export const noteSending = (): (() => void) => () => undefined;

export const watchOutdated = (): (() => void) => () => undefined;
