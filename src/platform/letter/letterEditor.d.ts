import type { ComponentType } from 'react';

import type { LetterInputProps } from './types';

/** Gets the editor's code, which a browser downloads only now. Rejects when that fails. */
export function fetchLetterEditor(): Promise<{
  startLetterInput(): ComponentType<LetterInputProps>;
}>;
