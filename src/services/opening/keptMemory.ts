import type { Bytes } from '@/crypto/engine';
import type { MemoryDetails } from '@/domain/details';

/** What the archive holds of one memory. Paths start at the archive's root. */
export interface KeptMemory {
  id: string;
  author: string;
  addedAt: string;
  /** Null when it could not be decrypted. */
  details: MemoryDetails | null;
  /** Members and typed names alike. */
  people: string[];
  /** `incomplete` broke off after its file was begun, which a ZIP cannot take back. */
  copy: 'original' | 'small' | 'incomplete' | 'missing';
  file: string | null;
  /** What the page shows in place of a clip's original, which not every browser can play. */
  playable?: string;
  poster?: string;
}

export interface PageFont {
  fileName: string;
  isBold: boolean;
  isItalic: boolean;
  load(): Promise<Bytes>;
}

/** A letter's paper, as a web page can draw it. */
export interface PageStationery {
  id: string;
  paper: string;
  ink: string;
  family: string;
  fonts: PageFont[];
  /** SVG markup. */
  head: string;
  foot: string;
}

/** Holds what only the pages need. */
export const PAGE_FOLDER = 'page';

export function isLacking({ copy }: KeptMemory): boolean {
  return copy === 'missing' || copy === 'incomplete';
}
