import { type ReactNode, useEffect, useImperativeHandle, useMemo, useRef, useState } from 'react';
import {
  EnrichedTextInput,
  type EnrichedTextInputInstance,
  type EnrichedTextInputProps,
  type HtmlStyle,
  type OnChangeStateEvent,
} from 'react-native-enriched-html';

import { isBlankLetter, type LetterDocument, letterText } from '@/domain/letter';
import { letterFromHtml } from '@/services/letter/fromHtml';
import { letterToHtml } from '@/services/letter/toHtml';

import type { Format, FormatStates, Lettering, LetterInputProps } from './types';

const FORMATS = {
  bold: { state: 'bold', command: 'toggleBold' },
  italic: { state: 'italic', command: 'toggleItalic' },
  underline: { state: 'underline', command: 'toggleUnderline' },
  heading: { state: 'h1', command: 'toggleH1' },
  subheading: { state: 'h2', command: 'toggleH2' },
  bullet: { state: 'unorderedList', command: 'toggleUnorderedList' },
  numbered: { state: 'orderedList', command: 'toggleOrderedList' },
} as const satisfies Record<Format, object>;

const NO_MENTIONS: string[] = [];
/** In a browser this takes the address off every pasted picture and link before it is drawn. */
const NO_ADDRESSES = { linkRegex: /(?!)/ };

function formatStates(event: OnChangeStateEvent): FormatStates {
  const states = Object.entries(FORMATS).map(([format, { state }]) => {
    const { isActive, isBlocking } = event[state];
    return [format, isBlocking ? 'blocked' : isActive ? 'on' : 'off'];
  });
  return Object.fromEntries(states) as FormatStates;
}

function htmlStyleOf(lettering: Lettering): HtmlStyle {
  const { ink, bulletSize, markerWidth, markerGap } = lettering;
  return {
    h1: { fontSize: lettering.headingSize, bold: true },
    h2: { fontSize: lettering.subheadingSize, bold: true },
    ol: { markerColor: ink, marginLeft: markerWidth, gapWidth: markerGap },
    ul: { bulletColor: ink, bulletSize, marginLeft: markerWidth - bulletSize, gapWidth: markerGap },
  };
}

interface Props extends LetterInputProps, Pick<EnrichedTextInputProps, 'onPasteImages'> {
  /** What an edit should have led to. Null takes it back, as a paste that is too long. */
  amend?(before: LetterDocument, after: LetterDocument): LetterDocument | null;
}

/** The rich text editor, speaking in letter documents. Markup never leaves this file. */
export function EnrichedLetterInput({
  onReady,
  initialLetter,
  placeholder,
  label,
  lettering,
  minHeight,
  onChange,
  onFormatsChange,
  onPasteImages,
  onPasteTooLong,
  amend = (_before, after) => after,
}: Props): ReactNode {
  const editor = useRef<EnrichedTextInputInstance>(null);
  const [start] = useState(() => ({
    html: letterToHtml(initialLetter),
    isNew: initialLetter.length === 0,
    placeholder,
  }));
  const session = useRef({ letter: initialLetter, html: start.html, caret: 0, wasFocused: false });
  const tidying = useRef<ReturnType<typeof setTimeout>>(undefined);
  const htmlStyle = useMemo(() => htmlStyleOf(lettering), [lettering]);

  useEffect(() => () => clearTimeout(tidying.current), []);
  useImperativeHandle(onReady, () => ({
    toggle: (format) => editor.current?.[FORMATS[format].command](),
    blur: () => editor.current?.blur(),
  }));

  function read(editorHtml: string): void {
    const { letter: edited, hadForeignMarkup } = letterFromHtml(editorHtml);
    // In a browser the editor reports itself empty just before it takes in its first value.
    if (!session.current.wasFocused && isBlankLetter(edited)) return;

    const amended = amend(session.current.letter, edited);
    if (!amended) onPasteTooLong();
    const letter = amended ?? session.current.letter;
    const html = letterToHtml(letter);
    if (html !== session.current.html) onChange(letter);
    Object.assign(session.current, { letter, html });

    // What a paste brought that the page would not show leaves the editor too.
    clearTimeout(tidying.current);
    if (!hadForeignMarkup && (letter === edited || html === letterToHtml(edited))) return;
    tidying.current = setTimeout(() => {
      const pictures = editorHtml.split('<img').length - 1;
      const { length } = letterText(letter);
      const removed = pictures + letterText(edited).length - length;
      const caret = Math.min(session.current.caret - removed, length);
      editor.current?.setValue(html);
      editor.current?.setSelection(Math.max(caret, 0), Math.max(caret, 0));
    });
  }

  return (
    <EnrichedTextInput
      ref={editor}
      // Not `aria-label`, which only React Native's own components pass on to a phone.
      accessibilityLabel={label}
      defaultValue={start.isNew ? undefined : start.html}
      placeholder={start.placeholder}
      placeholderTextColor={`${lettering.ink}B8`}
      cursorColor={lettering.ink}
      selectionColor={`${lettering.ink}44`}
      scrollEnabled={false}
      linkRegex={null}
      mentionIndicators={NO_MENTIONS}
      sanitizationConfig={NO_ADDRESSES}
      htmlStyle={htmlStyle}
      style={{
        fontFamily: lettering.font.fontFamily,
        color: lettering.ink,
        fontSize: lettering.size,
        lineHeight: lettering.lineHeight,
        minHeight,
      }}
      onChangeHtml={(event) => read(event.nativeEvent.value)}
      onChangeState={(event) => onFormatsChange(formatStates(event.nativeEvent))}
      onChangeSelection={(event) => {
        session.current.caret = event.nativeEvent.end;
      }}
      onFocus={() => {
        session.current.wasFocused = true;
      }}
      onPasteImages={onPasteImages}
    />
  );
}
