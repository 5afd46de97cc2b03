import type * as Adapter from './reducedMotion';

// Reanimated's own hook would bring all of that library into the first download.
const isReduced = matchMedia('(prefers-reduced-motion: reduce)').matches;

export const useReducedMotion: typeof Adapter.useReducedMotion = () => isReduced;
