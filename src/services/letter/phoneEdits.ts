import { legibleBlock, type LetterBlock, type LetterDocument, letterText } from '@/domain/letter';
import { LIMITS } from '@/domain/limits';

import { withWordLists } from './pasted';

/** More than a keyboard's suggestion brings at once. */
const PASTE_CODE_UNITS = 30;

const isEmptyItem = (block?: LetterBlock): boolean =>
  (block?.type === 'bullet' || block?.type === 'numbered') && block.spans.length === 0;

/**
 * The phones' editors report a paste or a key only once it has happened. This gives what it should
 * have led to, or null for a paste that is too long to take.
 */
export function amendedEdit(before: LetterDocument, after: LetterDocument): LetterDocument | null {
  const growth = letterText(after).length - letterText(before).length;
  if (growth > LIMITS.pastedCharacters) return null;
  if (growth > PASTE_CODE_UNITS) return withWordLists(after).map(legibleBlock);
  if (after.length !== before.length + 1) return after;

  // Enter on an empty item ends the list.
  const at = after.findIndex((block, index) => isEmptyItem(block) && isEmptyItem(after[index + 1]));
  if (!isEmptyItem(before[at])) return after;
  return [...after.slice(0, at), { type: 'paragraph', spans: [] }, ...after.slice(at + 2)];
}
