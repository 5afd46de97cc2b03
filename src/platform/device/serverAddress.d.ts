export const serverAddress: {
  /** An origin without a trailing slash; empty on a phone that has not been given one. */
  get(): string;
  /** Null on web, where the app belongs to the server that it was loaded from. */
  set: ((origin: string) => void) | null;
};
