import { File } from 'expo-file-system';
import { memo, type ReactNode } from 'react';

import { amendedEdit } from '@/services/letter/phoneEdits';

import { EnrichedLetterInput } from './EnrichedLetterInput';
import type * as Adapter from './letterEditor';
import type { LetterInputProps } from './types';

/** A letter takes no pictures, and the editor has already copied a pasted one to a plain file. */
function removeCopies(images: { uri: string }[]): void {
  for (const { uri } of images) if (uri.startsWith('file:')) new File(uri).delete();
}

const PhoneLetterInput = memo(function PhoneLetterInput(props: LetterInputProps): ReactNode {
  return (
    <EnrichedLetterInput
      {...props}
      amend={amendedEdit}
      onPasteImages={(event) => removeCopies(event.nativeEvent.images)}
    />
  );
});

export const fetchLetterEditor: typeof Adapter.fetchLetterEditor = async () => ({
  startLetterInput: () => PhoneLetterInput,
});
