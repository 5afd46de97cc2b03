/** Downloads the code for photos, letters and clips. Each says so itself if it is missing when needed. */
export function fetchAddingTools(): void;
