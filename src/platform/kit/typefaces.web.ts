import { Asset } from 'expo-asset';

import type { Face, FaceStyles, Typeface } from './typefaces';

const declared = new Map<Typeface, FaceStyles>();

/** The browser fetches a declared face only once some text is drawn in it. */
function declareFace(
  { name, files }: Typeface,
  face: Face,
  weight: '400' | '700',
  style: 'normal' | 'italic',
): FaceStyles[Face] {
  const source = `url(${JSON.stringify(Asset.fromModule(files[face]).uri)})`;
  document.fonts.add(new FontFace(name, source, { weight, style, display: 'swap' }));
  return { fontFamily: `${name}, serif`, fontWeight: weight, fontStyle: style };
}

/** All faces share one family, so that bold and italic in the editor get their true shapes. */
export function useTypeface(typeface: Typeface): FaceStyles {
  const styles = declared.get(typeface) ?? {
    regular: declareFace(typeface, 'regular', '400', 'normal'),
    bold: declareFace(typeface, 'bold', '700', 'normal'),
    italic: declareFace(typeface, 'italic', '400', 'italic'),
    boldItalic: declareFace(typeface, 'boldItalic', '700', 'italic'),
  };
  declared.set(typeface, styles);
  return styles;
}
