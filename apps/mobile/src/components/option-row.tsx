import type { ReactNode } from 'react';

import { CheckboxMark, RadioMark } from './choice-marks';
import { ListRow, type ListRowProps } from './list-row';

interface OptionRowProps extends Pick<ListRowProps, 'title' | 'subtitle' | 'leading' | 'isDisabled'> {
  isSelected: boolean;
  onPress: () => void;
}

export function RadioRow({ isSelected, ...rowProps }: OptionRowProps): ReactNode {
  const mark = <RadioMark isSelected={isSelected} />;
  return <ListRow {...rowProps} role="radio" aria-checked={isSelected} trailing={mark} />;
}

export function CheckboxRow({ isSelected, ...rowProps }: OptionRowProps): ReactNode {
  const mark = <CheckboxMark isSelected={isSelected} />;
  return <ListRow {...rowProps} role="checkbox" aria-checked={isSelected} trailing={mark} />;
}
