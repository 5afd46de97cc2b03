import {
  type BlockType,
  blockText,
  EMPHASES,
  type Emphasis,
  type LetterBlock,
  type LetterDocument,
} from '@/domain/letter';

const EMPHASIS_TAGS: Record<Emphasis, string> = { bold: 'b', italic: 'i', underline: 'u' };
const LIST_TAGS: Partial<Record<BlockType, string>> = { bullet: 'ul', numbered: 'ol' };
const BLOCK_TAGS: Record<BlockType, string> = {
  paragraph: 'p',
  heading: 'h1',
  subheading: 'h2',
  bullet: 'li',
  numbered: 'li',
};

/** Numeric references, since the iOS editor knows only three named ones. */
export function escapeText(text: string): string {
  return text.replace(/[&<>\u00a0]/g, (character) => `&#${character.charCodeAt(0)};`);
}

function blockHtml(block: LetterBlock): string {
  // The editors drop spaces at the ends of a line and after another space.
  const line = blockText(block).replace(/^ +| {2,}| $/g, (run: string, at: number, all: string) => {
    const isInside = at > 0 && at + run.length < all.length;
    return '\u00a0'.repeat(run.length - 1) + (isInside ? ' ' : '\u00a0');
  });
  // Android's editor throws on an empty heading, and then shows the whole letter as markup.
  if (line === '' && !LIST_TAGS[block.type]) return '<br>';

  let offset = 0;
  const runs = block.spans.map((span) =>
    EMPHASES.filter((emphasis) => span[emphasis]).reduce(
      (html, emphasis) => `<${EMPHASIS_TAGS[emphasis]}>${html}</${EMPHASIS_TAGS[emphasis]}>`,
      escapeText(line.slice(offset, (offset += span.text.length))),
    ),
  );
  return `<${BLOCK_TAGS[block.type]}>${runs.join('')}</${BLOCK_TAGS[block.type]}>`;
}

/** A letter in the markup that the editor reads on every platform. */
export function letterToHtml(letter: LetterDocument): string {
  const blocks = letter.map((block, index) => {
    const list = LIST_TAGS[block.type];
    if (!list) return blockHtml(block);
    const opening = letter[index - 1]?.type === block.type ? '' : `<${list}>`;
    const closing = letter[index + 1]?.type === block.type ? '' : `</${list}>`;
    return opening + blockHtml(block) + closing;
  });
  return `<html>${blocks.join('') || '<p></p>'}</html>`;
}
