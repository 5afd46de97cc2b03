// A hidden tab keeps running, and nothing can wake a closed one.

export function defineBackgroundRefresh(): void {}

export async function setBackgroundRefresh(): Promise<void> {}
