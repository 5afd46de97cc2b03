import type { CSSProperties, ReactNode } from 'react';

import { sizes } from '@/theme';

import type { DayPickerProps } from './DayPicker';

/**
 * Safari on a phone opens its calendar only for a tap on the input itself, so that lies unseen over
 * the icon. Keyboards and screen readers have the text field beside it.
 */
export function DayPicker({ day, latestDay, onPick, label, children }: DayPickerProps): ReactNode {
  return (
    <div aria-hidden title={label} style={button}>
      {children}
      <input
        type="date"
        tabIndex={-1}
        max={latestDay}
        value={day ?? ''}
        onClick={({ currentTarget }) => currentTarget.showPicker?.()}
        onChange={({ target }) => onPick(target.value || null)}
        style={unseen}
      />
    </div>
  );
}

const square = { width: sizes.target, height: sizes.target };
const button: CSSProperties = {
  ...square,
  position: 'relative',
  display: 'grid',
  placeItems: 'center',
  overflow: 'hidden',
};
const unseen: CSSProperties = { ...square, position: 'absolute', opacity: 0, cursor: 'pointer' };
