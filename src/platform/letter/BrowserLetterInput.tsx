import type { TiptapEditorHTMLElement } from '@tiptap/core';
import { type KeyboardEvent, memo, type ReactNode, useEffect, useRef } from 'react';

import { EnrichedLetterInput } from './EnrichedLetterInput';
import { addLetterHabits, LIST_STYLES } from './letterHabits.web';
import type { LetterInputProps } from './types';

/** The editor's own "paste as plain text" reads the text as markup; the browser's does not. */
function leavePlainPasteToBrowser(event: KeyboardEvent): void {
  const isCommand = event.ctrlKey || event.metaKey;
  if (isCommand && event.shiftKey && event.key.toLowerCase() === 'v') event.stopPropagation();
}

export const BrowserLetterInput = memo(function BrowserLetterInput(
  props: LetterInputProps,
): ReactNode {
  const frame = useRef<HTMLDivElement>(null);

  // The editor passes no accessibility properties on to its text box.
  useEffect(() => {
    const textBox = frame.current?.querySelector('[contenteditable]');
    textBox?.setAttribute('role', 'textbox');
    textBox?.setAttribute('aria-multiline', 'true');
    textBox?.setAttribute('aria-label', props.label);
  }, [props.label]);

  useEffect(() => {
    const textBox = frame.current?.querySelector<TiptapEditorHTMLElement>('[contenteditable]');
    return textBox?.editor && addLetterHabits(textBox.editor, props.onPasteTooLong);
  }, [props.onPasteTooLong]);

  return (
    <div ref={frame} onKeyDownCapture={leavePlainPasteToBrowser}>
      <style>{LIST_STYLES}</style>
      <EnrichedLetterInput {...props} />
    </div>
  );
});
