import { printAsync } from 'expo-print';

import type * as Printing from './printPage';

const HEAD =
  '<meta charset="utf-8"><meta name="viewport" content="width=device-width"><style>@page { margin: 10mm } body { margin: 0 }</style>';
/** Ten millimetres in points, for iOS, which ignores `@page`. */
const MARGIN = 28;

export const printPage: typeof Printing.printPage = (html) =>
  printAsync({
    html: `<!doctype html><html><head>${HEAD}</head><body>${html}</body></html>`,
    margins: { top: MARGIN, right: MARGIN, bottom: MARGIN, left: MARGIN },
  }).catch((error: unknown) => {
    // iOS rejects when the person closes the dialog.
    if ((error as { code?: string }).code !== 'ERR_PRINT_INCOMPLETE') throw error;
  });
