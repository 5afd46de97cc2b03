/** All of it is in the app already. */
export function fetchAddingTools(): void {}
