import { Parser } from 'htmlparser2';

import {
  type BlockType,
  blockText,
  EMPHASES,
  type Emphasis,
  type LetterBlock,
  type LetterDocument,
  type LetterSpan,
} from '@/domain/letter';

import { emphasesIn, keepsLineBreaks, ParagraphSpacing } from './pastedStyles';

const EMPHASIS_OF_TAG = new Map<string, Emphasis>([
  ['b', 'bold'],
  ['strong', 'bold'],
  ['i', 'italic'],
  ['em', 'italic'],
  ['u', 'underline'],
]);
const LINE_TAGS = /^(p|li|h[1-6])$/;
const BOUNDARY_TAGS = /^(ul|ol|div|blockquote|codeblock|pre|tr|td|th)$/;
const UNREAD_TAGS = /^(script|style|title|template)$/;
/** What the page can show just as the editor does. */
const OWN_TAGS = /^(html|p|br|h1|h2|ul|ol|li|b|strong|i|em|u)$/;
/** Control characters, and the marks that the phone editors leave for images and empty lines. */
const INVISIBLE = /[\u0000-\u0008\u000e-\u001f\u200b\ufffc]/g;

/** What an element passes down to the text inside it. */
interface Context {
  type: BlockType;
  listType: BlockType;
  emphases: Omit<LetterSpan, 'text'>;
  isInLine: boolean;
  isUnread: boolean;
  keepsLineBreaks: boolean;
}

const OUTERMOST: Context = {
  type: 'paragraph',
  listType: 'bullet',
  emphases: {},
  isInLine: false,
  isUnread: false,
  keepsLineBreaks: false,
};

function enter(outer: Context, tag: string): Context {
  const emphasis = EMPHASIS_OF_TAG.get(tag);
  if (emphasis) return { ...outer, emphases: { ...outer.emphases, [emphasis]: true } };
  if (UNREAD_TAGS.test(tag)) return { ...outer, isUnread: true };
  if (tag === 'ul') return { ...outer, listType: 'bullet', isInLine: false };
  if (tag === 'ol') return { ...outer, listType: 'numbered', isInLine: false };
  if (!LINE_TAGS.test(tag)) return outer;
  if (tag === 'p') return { ...outer, isInLine: true };
  if (tag === 'li') return { ...outer, type: outer.listType, isInLine: true };
  return { ...outer, type: tag === 'h1' ? 'heading' : 'subheading', isInLine: true };
}

/** Google Docs wraps all that it copies in a bold tag, and takes that back in its style. */
function styled(context: Context, tag: string, style = ''): Context {
  const stated = { ...context.emphases, ...emphasesIn(style) };
  return {
    ...context,
    emphases: Object.fromEntries(Object.entries(stated).filter(([, isOn]) => isOn)),
    keepsLineBreaks: context.keepsLineBreaks || keepsLineBreaks(tag, style),
  };
}

/** Undoes how markup holds runs of spaces, but keeps a lone no-break space, as French needs. */
function withPlainSpaces(block: LetterBlock): LetterBlock {
  const line = blockText(block).replace(/[ \u00a0]{2,}|^\u00a0|\u00a0$/g, (run) =>
    ' '.repeat(run.length),
  );
  let offset = 0;
  const spans = block.spans.map((span) => ({
    ...span,
    text: line.slice(offset, (offset += span.text.length)),
  }));
  return { type: block.type, spans };
}

export interface ReadLetter {
  letter: LetterDocument;
  /** The markup held more than a letter keeps: a picture, a link, a colour, a quotation. */
  hadForeignMarkup: boolean;
}

/** Reads the editor's markup, or any other, keeping all its text and only a letter's formatting. */
export function letterFromHtml(html: string): ReadLetter {
  const blocks: LetterBlock[] = [];
  const outerContexts: Context[] = [];
  let context = OUTERMOST;
  let openBlock: LetterBlock | null = null;
  let hadForeignMarkup = false;
  const spacing = new ParagraphSpacing();

  function beginBlock(): LetterBlock {
    openBlock = { type: context.type, spans: [] };
    blocks.push(openBlock);
    return openBlock;
  }

  function write(text: string): void {
    const { spans } = openBlock ?? beginBlock();
    const last = spans.at(-1);
    if (last && EMPHASES.every((name) => last[name] === context.emphases[name])) last.text += text;
    else spans.push({ text, ...context.emphases });
  }

  function breakLine(): void {
    if (!openBlock) beginBlock();
    openBlock = null;
  }

  new Parser({
    onopentag(tag, attributes) {
      hadForeignMarkup ||=
        !OWN_TAGS.test(tag) || !!attributes.style || attributes['data-type'] !== undefined;
      outerContexts.push(context);
      context = styled(enter(context, tag), tag, attributes.style);
      if (tag === 'br') breakLine();
      else if (BOUNDARY_TAGS.test(tag)) openBlock = null;
      // A paragraph that opens a list item is that item, and not a line of its own.
      else if (LINE_TAGS.test(tag) && !(tag === 'p' && openBlock?.spans.length === 0)) beginBlock();
      if (tag === 'p' && openBlock) spacing.note(openBlock, attributes);
    },
    onclosetag(tag) {
      context = outerContexts.pop() ?? OUTERMOST;
      if (LINE_TAGS.test(tag) || BOUNDARY_TAGS.test(tag)) openBlock = null;
    },
    ontext(raw) {
      const isBetweenLines = !openBlock && !context.isInLine && /^[ \t\r\n]*$/.test(raw);
      if (context.isUnread) return spacing.readRules(raw);
      if (isBetweenLines && !context.keepsLineBreaks) return;
      // The indentation of a page's source is no part of its text.
      const text = context.keepsLineBreaks
        ? raw.replace(/\r\n?|\n/g, '\v')
        : raw.replace(/[ \t\r\n]+/g, (gap) => (gap.includes('\n') ? ' ' : gap));
      const lines = text.replace(INVISIBLE, '').split(/[\v\f\u2028\u2029]/);
      lines.forEach((line, index) => {
        if (index > 0) breakLine();
        if (line !== '') write(line.replace(/[\t\r\n]/g, ' '));
      });
    },
  }).end(html);

  return { letter: spacing.withBlankLines(blocks).map(withPlainSpaces), hadForeignMarkup };
}
