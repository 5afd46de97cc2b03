import { type CSSProperties, type ReactNode, useState } from 'react';

import { MINUTE, toInstant, toLocalDay } from '@/domain/time';
import { colors, fieldBox, typography } from '@/theme';

import type { DateInputProps } from './DateInput';

type Mode = DateInputProps['mode'];

function fromText(text: string, mode: Mode): Date | null {
  const moment = new Date(mode === 'date' ? `${text}T12:00` : text);
  return text && !Number.isNaN(moment.getTime()) ? moment : null;
}

function toText(moment: Date | null, mode: Mode): string {
  if (!moment) return '';
  if (mode === 'date') return toLocalDay(moment);
  return toInstant(moment.getTime() - moment.getTimezoneOffset() * MINUTE).slice(0, 16);
}

export function DateInput({ mode, value, onChange, label, isInvalid }: DateInputProps): ReactNode {
  // Kept as typed: a half-typed year such as 0020 would not survive the trip through a Date.
  const [typed, setTyped] = useState('');
  const isAsTyped = fromText(typed, mode)?.getTime() === value?.getTime();
  return (
    <input
      type={mode === 'date' ? 'date' : 'datetime-local'}
      max={mode === 'date' ? '9999-12-30' : '9999-12-30T23:59'}
      aria-label={label}
      aria-invalid={isInvalid}
      value={isAsTyped ? typed : toText(value, mode)}
      onChange={({ target }) => {
        setTyped(target.value);
        onChange(fromText(target.value, mode));
      }}
      style={{ ...box, borderColor: isInvalid ? colors.danger : fieldBox.borderColor }}
    />
  );
}

const { paddingHorizontal, ...frame } = fieldBox;
const box: CSSProperties = {
  ...frame,
  ...typography.input,
  paddingInline: paddingHorizontal,
  boxSizing: 'border-box',
  width: '100%',
  minWidth: 0,
  borderStyle: 'solid',
  color: colors.text,
  appearance: 'none',
};
