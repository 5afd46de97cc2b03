import { printAsync } from 'expo-print';

import type * as Printing from './printPage';

const ID = 'printed-page';
const ONLY_ON_PAPER = `<style>
  @page { margin: 10mm }
  @media screen { #${ID} { display: none } }
  @media print {
    html, body { height: auto !important; margin: 0; overflow: visible !important; background: none !important }
    body > :not(#${ID}) { display: none !important }
  }
</style>`;

/** A browser prints its own page, so the markup takes that page's place on paper. */
export const printPage: typeof Printing.printPage = (html) => {
  document.getElementById(ID)?.remove();
  const page = Object.assign(document.createElement('div'), { id: ID, innerHTML: ONLY_ON_PAPER });
  page.attachShadow({ mode: 'open' }).innerHTML = html;
  document.body.append(page);
  // Not on `afterprint`: a phone's browser may fire that before it has drawn its preview.
  addEventListener('pointerdown', () => page.remove(), { once: true, capture: true });
  return printAsync({});
};
