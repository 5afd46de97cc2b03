export function declareLanguage(locale: string): void {
  document.documentElement.lang = locale;
}
