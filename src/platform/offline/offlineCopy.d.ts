/** Has the browser keep the app. Says whether it does: an in-app browser may not, and a phone need not. */
export function keepApp(): Promise<boolean>;

/** Fetches the adding tools, converters, fonts and languages that the kept app still lacks. */
export function fetchTools(): void;

/**
 * Leaves the link to the queue, and has the browser go on sending should the page be closed.
 * Returns the function to call when all is sent.
 */
export function noteSending(): () => void;

/** Reports that the server no longer has a part of this page's version, and how to get the new one. */
export function watchOutdated(listener: (reload: () => void) => void): () => void;
