/** Must run as the bundle loads: the system starts the task without any screen. */
export function defineBackgroundRefresh(refresh: () => Promise<void>): void;

export function setBackgroundRefresh(isWanted: boolean): Promise<void>;
