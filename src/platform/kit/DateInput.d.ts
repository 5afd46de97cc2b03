import type { ReactNode } from 'react';

export interface DateInputProps {
  mode: 'date' | 'datetime';
  value: Date | null;
  onChange(value: Date | null): void;
  label: string;
  /** The value in words, or the prompt to choose one. Browsers word it themselves. */
  text: string;
  locale: string;
  isInvalid: boolean;
}

/** The system's own date picker, in a field. */
export function DateInput(props: DateInputProps): ReactNode;
