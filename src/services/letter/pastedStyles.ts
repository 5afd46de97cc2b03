import { type Emphasis, isBlankLetter, type LetterBlock } from '@/domain/letter';

const POINTS_PER_UNIT: Record<string, number> = {
  pt: 1,
  px: 0.75,
  em: 12,
  in: 72,
  cm: 28,
  mm: 2.8,
};
/** Word's default is 8. */
const VISIBLE_GAP_POINTS = 6;

function valueIn(style: string, property: string): string | undefined {
  return new RegExp(`(?:^|[;\\s])${property}:([^;]*)`, 'i').exec(style)?.[1]?.trim();
}

/** What an inline style turns on or off. */
export function emphasesIn(style: string): Partial<Record<Emphasis, boolean>> {
  if (style === '') return {};
  const [weight, slant] = [valueIn(style, 'font-weight'), valueIn(style, 'font-style')];
  return {
    ...(weight && weight !== 'inherit' && { bold: /^(bold|[6-9]00)/.test(weight) }),
    ...(slant && slant !== 'inherit' && { italic: slant !== 'normal' }),
    ...(valueIn(style, 'text-decoration(?:-line)?')?.includes('underline') && { underline: true }),
  };
}

export function keepsLineBreaks(tag: string, style: string): boolean {
  return tag === 'pre' || /white-space(-collapse)?:\s*(pre|break-spaces)/.test(style);
}

function pointsBelow(style = ''): number | undefined {
  const [top, , bottom = top] = valueIn(style, 'margin')?.split(/\s+/) ?? [];
  const gap = valueIn(style, 'margin-bottom') ?? bottom;
  return gap ? parseFloat(gap) * (POINTS_PER_UNIT[gap.slice(-2)] ?? 0) : undefined;
}

const isWritten = (block?: LetterBlock): boolean =>
  block?.type === 'paragraph' && !isBlankLetter([block]);

/** Word parts paragraphs with a margin. A letter has none, so there it takes a blank line. */
export class ParagraphSpacing {
  private readonly rules = new Map<string, string>();
  private readonly spaced = new Set<LetterBlock>();

  readRules(styleSheet: string): void {
    for (const rule of styleSheet.split('}')) {
      const [selectors = '', style = ''] = rule.split('{');
      for (const selector of selectors.split(/[\s,]+/)) this.rules.set(selector, style);
    }
  }

  note(paragraph: LetterBlock, attributes: Record<string, string>): void {
    const gap =
      pointsBelow(attributes.style) ??
      pointsBelow(this.rules.get(`p.${attributes.class}`)) ??
      pointsBelow(this.rules.get('p'));
    if (gap && gap >= VISIBLE_GAP_POINTS) this.spaced.add(paragraph);
  }

  withBlankLines(blocks: LetterBlock[]): LetterBlock[] {
    return blocks.flatMap((block, index) =>
      this.spaced.has(block) && isWritten(block) && isWritten(blocks[index + 1])
        ? [block, { type: 'paragraph', spans: [] }]
        : block,
    );
  }
}
