/** Tells screen readers and the hyphenator which language the app is showing. */
export function declareLanguage(locale: string): void;
