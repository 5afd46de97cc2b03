/** For a step inside one screen, where Android's back button would otherwise leave the screen. */
export function useBackButton(onBack: () => void): void;
