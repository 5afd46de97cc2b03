/** Whether text can be drawn. A browser draws it at once, in the system's font until ours arrives. */
export function useAreFontsReady(): boolean;
