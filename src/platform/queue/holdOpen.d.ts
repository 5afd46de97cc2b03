/** Keeps the screen on, and has a browser ask before the page goes. Returns the function that ends it. */
export function holdOpen(): () => void;
