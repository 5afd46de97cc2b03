/**
 * The page is shown inside another Android app, such as a chat or a QR scanner. It can save no file
 * there, and the keys stay in that app's storage.
 */
export const isInAppBrowser: boolean;

/** Asks the host app to hand the address to the phone's own browser. Not every app does. */
export function openInRealBrowser(address: string): void;

/** Safari erases a site's keys and unsent memories unless it is visited, or is on the Home Screen. */
export const erasesIdleStorage: boolean;
