/** Expo's modules name each error after its Swift or Kotlin class. */
export function hasCode(error: unknown, ...codes: string[]): boolean {
  return codes.some((code) => (error as { code?: unknown } | null)?.code === code);
}
