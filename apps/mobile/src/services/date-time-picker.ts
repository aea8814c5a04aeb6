import type { ComponentType, ReactNode } from 'react';

export interface DateTimePickerProps {
  /** The part of `value` that the user changes. The other part is kept. */
  mode: 'date' | 'time';
  /** Epoch milliseconds. */
  value: number;
  /** Shows `value` in UTC instead of the phone's time zone. */
  isUtc?: boolean;
  accessibilityLabel: string;
  /** Renders the button that opens Android's dialog. iOS draws its own. */
  renderButton: (openDialog: () => void) => ReactNode;
  /**
   * iOS calls it at each turn of a wheel, and Android once, on OK. The seconds of `timestamp` are undefined, and
   * a time that the clocks skip arrives as a later one.
   */
  onChange: (timestamp: number) => void;
}

/** The system's picker, as a control of about a button's size. */
export type DateTimePicker = ComponentType<DateTimePickerProps>;
