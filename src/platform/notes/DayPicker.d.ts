import type { ReactNode } from 'react';

/** Days are YYYY-MM-DD. */
export interface DayPickerProps {
  day: string | null;
  latestDay: string;
  onPick(day: string | null): void;
  label: string;
  closeLabel: string;
  locale: string;
  /** The button's icon. */
  children: ReactNode;
}

/** A round button that opens the system's calendar. */
export function DayPicker(props: DayPickerProps): ReactNode;
