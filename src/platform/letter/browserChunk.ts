import type { ComponentType } from 'react';

import type { LetterInputProps } from './types';

/** Required late, so that the chunk can be fetched ahead without the cost of starting the editor. */
export function startLetterInput(): ComponentType<LetterInputProps> {
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  const started: typeof import('./BrowserLetterInput') = require('./BrowserLetterInput');
  return started.BrowserLetterInput;
}
