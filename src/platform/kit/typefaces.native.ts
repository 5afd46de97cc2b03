import { isLoaded, loadAsync } from 'expo-font';
import { useEffect, useMemo, useState } from 'react';

import type { FaceStyles, Typeface } from './typefaces';

const SYSTEM_FACES: FaceStyles = {
  regular: {},
  bold: { fontWeight: '700' },
  italic: { fontStyle: 'italic' },
  boldItalic: { fontWeight: '700', fontStyle: 'italic' },
};

function filesByFamily({ name, files }: Typeface): Record<string, number> {
  return Object.fromEntries(Object.entries(files).map(([face, file]) => [`${name}-${face}`, file]));
}

/** Each face is a family of its own: asked for a weight, Android drops a font loaded at run time. */
export function useTypeface(typeface: Typeface): FaceStyles {
  const [justLoaded, setJustLoaded] = useState<Typeface>();
  const isReady = justLoaded === typeface || Object.keys(filesByFamily(typeface)).every(isLoaded);

  useEffect(() => {
    if (!isReady) void loadAsync(filesByFamily(typeface)).then(() => setJustLoaded(typeface));
  }, [isReady, typeface]);

  return useMemo(() => {
    if (!isReady) return SYSTEM_FACES;
    return {
      regular: { fontFamily: `${typeface.name}-regular` },
      bold: { fontFamily: `${typeface.name}-bold` },
      italic: { fontFamily: `${typeface.name}-italic` },
      boldItalic: { fontFamily: `${typeface.name}-boldItalic` },
    };
  }, [isReady, typeface]);
}
