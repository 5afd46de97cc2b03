export type Screens = typeof import('./signedInScreens');

/**
 * A phone has the signed-in screens from the start. A browser fetches them, at once or after a
 * wait that leaves the link to the page in view.
 */
export function useScreens(waitMs?: number): { screens?: Screens; error?: unknown; retry(): void };
