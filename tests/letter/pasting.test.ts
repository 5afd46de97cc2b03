import fc from 'fast-check';
import { describe, expect, test } from 'vitest';

import { letterAsPlainText, letterDocument, letterText, splitLetter } from '@/domain/letter';
import { letterFromClipboard } from '@/services/letter/pasted';
import { amendedEdit } from '@/services/letter/phoneEdits';

const pasted = (html, text = '') => letterFromClipboard({ html, text });
const line = (type, text?) => ({ type, spans: text ? [{ text }] : [] });
const wordItem = (marker, text) =>
  `<p class=MsoListParagraph style='mso-list:l0 level1'><![if !supportLists]><span>${marker}<span>&nbsp;&nbsp;&nbsp;\n</span></span><![endif]>${text}<o:p></o:p></p>\n`;

describe('a paste', () => {
  test("turns Word's lists into lists, and keeps a number that a list would change", () => {
    const items = [
      ['·', 'kites'],
      ['1.', 'Eat'],
      ['2.', 'Sleep'],
      ['7.', 'Dance'],
    ];
    const letter = pasted(items.map(([marker, text]) => wordItem(marker, text)).join(''));
    expect(letter.map(({ type }) => type)).toEqual(['bullet', 'numbered', 'numbered', 'paragraph']);
    expect(letterAsPlainText(letter)).toMatch(/^• kites\n1\. Eat\n2\. Sleep\n7\. +Dance$/);
  });

  test('keeps the gap between paragraphs that had one, and adds none', () => {
    const rules =
      '<style><!--\np.MsoNormal, li.MsoNormal\n\t{margin-top:0cm;\n\tmargin-bottom:8.0pt;}\np.MsoNoSpacing {margin:0cm;}--></style>';
    const paragraphs = [
      '<p class=MsoNormal>Dear\r\nyou,</p><p class=MsoNormal>It rained.</p>',
      '<p class=MsoNormal><o:p>&nbsp;</o:p></p>',
      '<p class=MsoNoSpacing>Yours,</p><p class=MsoNormal>Opa</p>',
    ];
    expect(letterText(pasted(rules + paragraphs.join('')))).toBe(
      'Dear you,\n\nIt rained.\n\nYours,\nOpa',
    );
  });

  test('goes by styles over tags', () => {
    const html =
      '<b style="font-weight:normal"><p>So <span style="font-weight:700;font-style:italic">very</span></p></b>';
    expect(pasted(html)[0].spans).toEqual([
      { text: 'So ' },
      { text: 'very', bold: true, italic: true },
    ]);
  });

  test.each(['\n', '\r\n', '\r'])('of plain text with %j keeps its lines', (end) => {
    const lines = ['Hi <b>,', '', '', '  indented', 'Mum'];
    expect(letterText(pasted('', lines.join(end)))).toBe(lines.join('\n'));
  });
});

describe("what a phone's editor reports", () => {
  test('Enter on an empty item ends the list', () => {
    const before = [line('bullet', 'a'), line('bullet')];
    expect(amendedEdit(before.slice(0, 1), before)).toBe(before);
    expect(amendedEdit(before, [...before, line('bullet')])).toEqual([
      before[0],
      line('paragraph'),
    ]);
  });

  test("Word's markers become a list, and a book is taken back", () => {
    const words = 'a good deal more than one key types';
    expect(amendedEdit([], [line('paragraph', `·    ${words}`)])).toEqual([line('bullet', words)]);
    expect(amendedEdit([], [line('paragraph', words.repeat(5000))])).toBeNull();
  });
});

test('a long letter parts into letters that fit, and loses nothing', () => {
  const paragraph = fc
    .tuple(fc.constantFrom('word ', 'A sentence. ', '👩‍👩‍👧', '字'), fc.oneof(fc.nat(40), fc.nat(3000)))
    .map(([piece, count]) => line('paragraph', piece.repeat(count)));
  fc.assert(
    fc.property(fc.array(paragraph, { minLength: 1, maxLength: 6 }), (letter) => {
      const parts = splitLetter(letter);
      for (const part of parts) expect(letterDocument.safeParse(part).success).toBe(true);
      expect(letterText(parts.flat()).replaceAll('\n', '')).toBe(
        letterText(letter).replaceAll('\n', ''),
      );
    }),
    { seed: 14, numRuns: 40 },
  );
});
