import { File } from 'expo-file-system';
import { memo, type ReactNode, useCallback } from 'react';

import { amendedEdit } from '@/services/letter/phoneEdits';

import { otherFields } from '../kit/keyboard.native';
import { EnrichedLetterInput } from './EnrichedLetterInput';
import type * as Adapter from './letterEditor';
import type { LetterInputHandle, LetterInputProps } from './types';

/** A letter takes no pictures, and the editor has already copied a pasted one to a plain file. */
function removeCopies(images: { uri: string }[]): void {
  for (const { uri } of images) if (uri.startsWith('file:')) new File(uri).delete();
}

const PhoneLetterInput = memo(function PhoneLetterInput({
  onReady,
  ...props
}: LetterInputProps): ReactNode {
  const signUp = useCallback(
    (handle: LetterInputHandle | null) => {
      onReady(handle);
      if (!handle) return;
      otherFields.add(handle);
      return () => {
        otherFields.delete(handle);
        onReady(null);
      };
    },
    [onReady],
  );
  return (
    <EnrichedLetterInput
      {...props}
      onReady={signUp}
      amend={amendedEdit}
      onPasteImages={(event) => removeCopies(event.nativeEvent.images)}
    />
  );
});

export const fetchLetterEditor: typeof Adapter.fetchLetterEditor = async () => ({
  startLetterInput: () => PhoneLetterInput,
});
