import { LIMITS } from '@/domain/limits';
import { storedLine } from '@/domain/text';

import { decodeJson, encodeJson, fromBase64, toBase64 } from './encoding';
import type { Bytes } from './engine';
import { unwrap, wrap } from './wrap';

const storedTitle = storedLine(LIMITS.titleCharacters);

export function encryptTitle(faceKey: Bytes, capsuleId: string, title: string): string {
  return toBase64(wrap(faceKey, ['title', capsuleId], encodeJson(title)));
}

export function decryptTitle(faceKey: Bytes, capsuleId: string, encTitle: string): string {
  return decodeJson(unwrap(faceKey, ['title', capsuleId], fromBase64(encTitle)), storedTitle);
}

export function encryptCover(faceKey: Bytes, coverId: string, jpeg: Bytes): string {
  return toBase64(wrap(faceKey, ['cover', coverId], jpeg));
}

export function decryptCover(faceKey: Bytes, coverId: string, ciphertext: string): Bytes {
  return unwrap(faceKey, ['cover', coverId], fromBase64(ciphertext));
}
