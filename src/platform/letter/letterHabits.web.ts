import type { Editor } from '@tiptap/core';
import type { Node } from '@tiptap/pm/model';
import { Plugin, PluginKey } from '@tiptap/pm/state';
import { Decoration, DecorationSet, type EditorView } from '@tiptap/pm/view';

import { directionOf } from '@/domain/legibleText';
import { LIMITS } from '@/domain/limits';
import { letterFromClipboard } from '@/services/letter/pasted';
import { letterToHtml } from '@/services/letter/toHtml';

/** The editor's own rules put every list marker on the left. */
export const LIST_STYLES = `
.eti-editor.eti-editor :is(ul:not([data-type]), ol) { padding: 0 }
.eti-editor.eti-editor ul:not([data-type]) > li::before {
  margin-inline: var(--et-ul-margin-left) var(--et-ul-gap-width);
}
.eti-editor.eti-editor ol > li::before { margin-inline: 0 var(--et-ol-gap-width); text-align: end }`;

function rightToLeftRows(letter: Node): DecorationSet {
  const rows: Decoration[] = [];
  letter.descendants((node, at) => {
    const isRow = node.isTextblock || node.type.name === 'listItem';
    if (isRow && directionOf(node.textContent) === 'rtl') {
      rows.push(Decoration.node(at, at + node.nodeSize, { dir: 'rtl' }));
    }
    return !isRow;
  });
  return DecorationSet.create(letter, rows);
}

function onEnter(editor: Editor, { shiftKey }: KeyboardEvent): boolean {
  const { view, state } = editor;
  // A letter has lines and nothing smaller, so a soft break is a new line too.
  if (shiftKey) {
    const enter = new KeyboardEvent('keydown', { key: 'Enter' });
    return Boolean(view.someProp('handleKeyDown', (handle) => handle(view, enter)));
  }
  const isOnEmptyLine = state.selection.empty && state.selection.$from.parent.content.size === 0;
  return isOnEmptyLine && editor.commands.liftListItem('listItem');
}

function paste(view: EditorView, event: ClipboardEvent, onTooLong: () => void): boolean {
  const text = event.clipboardData?.getData('text/plain') ?? '';
  const html = event.clipboardData?.getData('text/html') ?? '';
  event.preventDefault();
  if (text.length > LIMITS.pastedCharacters) onTooLong();
  else view.pasteHTML(letterToHtml(letterFromClipboard({ html, text })));
  return true;
}

/** Makes the editor paste, break lines and undo as people expect. Returns what takes that back. */
export function addLetterHabits(editor: Editor, onPasteTooLong: () => void): () => void {
  const key = new PluginKey('letterHabits');
  const habits = new Plugin({
    key,
    props: {
      decorations: ({ doc }) => rightToLeftRows(doc),
      handleKeyDown: (_view, event) => event.key === 'Enter' && onEnter(editor, event),
      handleDOMEvents: { paste: (view, event) => paste(view, event, onPasteTooLong) },
    },
  });
  editor.registerPlugin(habits, (first, others) => [first, ...others]);

  // The editor loads its first value as an edit, which one Undo would erase.
  const forgetHistory = (): void => {
    const { state, view } = editor;
    view.updateState(state.reconfigure({ plugins: [] }).reconfigure({ plugins: state.plugins }));
  };
  if (editor.isInitialized) forgetHistory();
  else editor.once('create', forgetHistory);
  return () => editor.unregisterPlugin(key);
}
