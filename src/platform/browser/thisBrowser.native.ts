export const isInAppBrowser = false;

export function openInRealBrowser(): void {}

export const erasesIdleStorage = false;
