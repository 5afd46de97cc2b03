/** Whether the system asked for less motion when the app started. */
export function useReducedMotion(): boolean;
