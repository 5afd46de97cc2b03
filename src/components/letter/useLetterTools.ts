import { useState } from 'react';

import type { FormatStates, LetterInputHandle } from '@/platform/letter/types';
import { createSignal, type Signal } from '@/state/signal';

/** Joins the editor to its toolbar, which lives in the screen's footer, above the keyboard. */
export interface LetterTools {
  input: Signal<LetterInputHandle | null>;
  formats: Signal<FormatStates | null>;
}

export function useLetterTools(): LetterTools {
  const [tools] = useState(() => ({
    input: createSignal<LetterInputHandle | null>(null),
    formats: createSignal<FormatStates | null>(null),
  }));
  return tools;
}
