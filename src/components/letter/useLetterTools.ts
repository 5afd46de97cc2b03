import { EventEmitter } from 'eventemitter3';
import { useState } from 'react';

import type { FormatStates, LetterInputHandle } from '@/platform/letter/types';

/** Joins the editor to its toolbar, which lives in the screen's footer, above the keyboard. */
export class LetterTools extends EventEmitter<{ changed: [] }> {
  input: LetterInputHandle | null = null;
  formats: FormatStates | null = null;

  readonly setInput = (input: LetterInputHandle | null): void => {
    this.input = input;
  };

  readonly setFormats = (formats: FormatStates): void => {
    this.formats = formats;
    this.emit('changed');
  };
}

export function useLetterTools(): LetterTools {
  const [tools] = useState(() => new LetterTools());
  return tools;
}
