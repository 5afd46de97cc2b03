import { useEffect, useState } from 'react';

/** Longer than the gap in a double tap or a double click. */
const SETTLING_MS = 450;

/** False for a moment each time something new comes under the finger, so a second tap meets nothing. */
export function useSettled(
  shown: string | number | boolean | undefined,
  afterMs = SETTLING_MS,
): boolean {
  const [settled, setSettled] = useState<typeof shown | null>(null);
  useEffect(() => {
    const timer = setTimeout(() => setSettled(shown), afterMs);
    return () => clearTimeout(timer);
  }, [shown, afterMs]);
  return settled === shown;
}
