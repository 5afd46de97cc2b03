import type { TextStyle } from 'react-native';

import type { BlockType, Emphasis, LetterDocument } from '@/domain/letter';

export type Format = Emphasis | Exclude<BlockType, 'paragraph'>;

/** `blocked`: bold, inside a heading that is bold already. */
export type FormatStates = Record<Format, 'on' | 'off' | 'blocked'>;

export interface LetterInputHandle {
  toggle(format: Format): void;
  blur(): void;
}

export interface Lettering {
  font: Pick<TextStyle, 'fontFamily'>;
  ink: string;
  size: number;
  lineHeight: number;
  headingSize: number;
  subheadingSize: number;
  bulletSize: number;
  markerWidth: number;
  markerGap: number;
}

export interface LetterInputProps {
  /** Hands over the editor's commands, and null when it has gone. */
  onReady(handle: LetterInputHandle | null): void;
  /** Read once, like the placeholder: a change would restart the editor. */
  initialLetter: LetterDocument;
  placeholder: string;
  label: string;
  lettering: Lettering;
  minHeight: number;
  onChange(letter: LetterDocument): void;
  onFormatsChange(states: FormatStates): void;
  onPasteTooLong(): void;
}
