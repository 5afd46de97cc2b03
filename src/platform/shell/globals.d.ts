/** Gives the engine what the shared code expects of it. Imported first, for its effect. */
export {};
