/** Removes what public/index.html paints while the app downloads. */
export function removeLoadingPage(): void;
