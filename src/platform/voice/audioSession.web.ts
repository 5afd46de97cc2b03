export async function prepareToPlay(): Promise<void> {}
