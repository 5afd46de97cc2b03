/** A phone's splash screen goes by itself. */
export function removeLoadingPage(): void {}
