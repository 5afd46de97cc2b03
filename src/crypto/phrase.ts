import { generateMnemonic, validateMnemonic } from '@scure/bip39';
import { wordlist } from '@scure/bip39/wordlists/english.js';

import { foldTypedCase } from '@/domain/text';

export const PHRASE_WORDS = 12;

/** Twelve lower-case words with single spaces between them. */
export function generatePhrase(): string {
  return generateMnemonic(wordlist, 128);
}

/** The words in what a person typed or pasted, without case, numbering or punctuation. */
export function typedWords(text: string): string[] {
  return foldTypedCase(text.normalize('NFKC')).match(/[a-z\u00df-\u00f6\u00f8-\u024f]+/g) ?? [];
}

export type PhraseReading =
  | { failure: null; phrase: string }
  | { failure: 'word_count'; count: number }
  | { failure: 'unknown_word'; word: string; position: number }
  | { failure: 'checksum' };

export function readPhrase(text: string): PhraseReading {
  const words = typedWords(text);
  if (words.length !== PHRASE_WORDS) return { failure: 'word_count', count: words.length };
  const word = words.find((candidate) => !wordlist.includes(candidate));
  if (word) return { failure: 'unknown_word', word, position: words.indexOf(word) + 1 };
  const phrase = words.join(' ');
  return validateMnemonic(phrase, wordlist) ? { failure: null, phrase } : { failure: 'checksum' };
}
