import type { TextStyle } from 'react-native';

export type Face = 'regular' | 'bold' | 'italic' | 'boldItalic';

/** A bundled font family. It needs all four faces, because phones do not fake a missing one. */
export interface Typeface {
  name: string;
  files: Record<Face, number>;
}

export type FaceStyles = Record<Face, Pick<TextStyle, 'fontFamily' | 'fontWeight' | 'fontStyle'>>;

/** Loads a typeface when it is first needed, and gives the style that selects each face. */
export function useTypeface(typeface: Typeface): FaceStyles;
