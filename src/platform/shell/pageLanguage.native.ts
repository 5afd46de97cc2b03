/** A phone has no page to mark: its screen reader tells the language from the text. */
export function declareLanguage(): void {}
