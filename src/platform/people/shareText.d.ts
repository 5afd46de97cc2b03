/** Opens the system's share sheet. Null in a browser that has none. */
export const shareText: ((text: string) => Promise<void>) | null;
