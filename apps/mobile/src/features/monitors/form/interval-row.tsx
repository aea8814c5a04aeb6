import type { ReactNode } from 'react';

import { DAY_SEC, formatExactDuration, HOUR_SEC, MINUTE_SEC, parseIntervalSec } from '../actions/durations';
import { PresetRow } from './preset-row';
import { useField } from './use-monitor-form';

const INTERVAL_PRESETS_SEC = [
  MINUTE_SEC,
  5 * MINUTE_SEC,
  15 * MINUTE_SEC,
  HOUR_SEC,
  6 * HOUR_SEC,
  DAY_SEC,
  7 * DAY_SEC,
];

export const INTERVAL_ROW_PROPS = {
  presets: INTERVAL_PRESETS_SEC,
  customHint: 'From 1 minute to 1 year, such as 90 s, 2 h or 30 days',
  formatValue: formatExactDuration,
  parseText: parseIntervalSec,
};

export function IntervalRow({ title }: { title: string }): ReactNode {
  const { value, onChange } = useField('intervalSec');
  return <PresetRow {...INTERVAL_ROW_PROPS} title={title} value={value} onChange={onChange} />;
}
