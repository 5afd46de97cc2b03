export const serverAddress = { get: (): string => window.location.origin, set: null };
