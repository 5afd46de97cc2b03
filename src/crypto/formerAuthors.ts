import type { Memory } from '@/domain/api/memories';

import type { CapsuleKeys } from './capsuleKeys';
import type { Context } from './context';
import { fromBase64, toBase64 } from './encoding';
import type { Bytes } from './engine';
import { unwrap, wrap } from './wrap';

const contextOf = ({ capsuleId }: CapsuleKeys, authorId: string): Context => [
  'former-author',
  capsuleId,
  authorId,
];

/** Lets a guest who comes back under a new account read what they added under the old one. */
export function wrapFormerAuthorKey(keys: CapsuleKeys, formerId: string, heirId: string): string {
  return toBase64(
    wrap(keys.authorKey(heirId), contextOf(keys, formerId), keys.authorKey(formerId)),
  );
}

/** The account that added a memory, and its author key. */
export function firstAuthorOf(
  keys: CapsuleKeys,
  { author, formerAuthors = [] }: Pick<Memory, 'formerAuthors'> & { author: { id: string } },
): { userId: string; authorKey: Bytes } {
  return formerAuthors.reduce(
    (heir, { id, keyWrap }) => ({
      userId: id,
      authorKey: unwrap(heir.authorKey, contextOf(keys, id), fromBase64(keyWrap)),
    }),
    { userId: author.id, authorKey: keys.authorKey(author.id) },
  );
}
