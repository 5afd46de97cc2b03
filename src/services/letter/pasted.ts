import {
  blockText,
  isBlankLetter,
  legibleBlock,
  type LetterBlock,
  type LetterDocument,
  sliceBlock,
} from '@/domain/letter';

import { letterFromHtml } from './fromHtml';
import { escapeText } from './toHtml';

/** Word writes a list as paragraphs that start with their own marker and padding. */
const WORD_MARKER = /^ *(?:[·•§o\uf0a7\uf0b7-]|(\d+)[.)]) {2,}/;

export function withWordLists(letter: LetterDocument): LetterDocument {
  let place = 0;
  return letter.map((block) => {
    const [marker, number] =
      (block.type === 'paragraph' && WORD_MARKER.exec(blockText(block))) || [];
    // A list always counts from one, so any other number stays in the text.
    place = Number(number) === place + 1 ? place + 1 : 0;
    if (!marker || (number && place === 0)) return block;
    return { ...sliceBlock(block, marker.length), type: number ? 'numbered' : 'bullet' };
  });
}

function tidied(block: LetterBlock): LetterBlock {
  return isBlankLetter([block]) ? { type: block.type, spans: [] } : legibleBlock(block);
}

/** What is on the clipboard, with the lines and lists that it had where it was copied. */
export function letterFromClipboard({
  html,
  text,
}: {
  html: string;
  text: string;
}): LetterDocument {
  const { letter } = letterFromHtml(html || `<pre>${escapeText(text)}</pre>`);
  return letter.length === 1 ? letter.map(legibleBlock) : withWordLists(letter).map(tidied);
}
