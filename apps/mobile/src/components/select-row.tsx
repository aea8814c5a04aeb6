import { type ReactNode, useState } from 'react';

import { RowCard } from './card';
import { ListRow, type ListRowProps } from './list-row';
import { RadioRow } from './option-row';
import { Sheet } from './sheet';

export const MIXED_LABEL = 'Mixed';

export interface SelectOption<T> {
  value: T;
  label: string;
  description?: string;
}

interface SelectRowProps<T> extends Pick<ListRowProps, 'title' | 'subtitle' | 'leading'> {
  options: readonly SelectOption<T>[];
  /** Undefined for several items whose values differ. */
  value: T | undefined;
  onChange: (value: T) => void;
}

/** A row that opens a sheet to pick one option. */
export function SelectRow<T extends string | number | boolean | null>({
  options,
  value,
  onChange,
  ...rowProps
}: SelectRowProps<T>): ReactNode {
  const [isOpen, setIsOpen] = useState(false);

  function selectValue(selectedValue: T): void {
    setIsOpen(false);
    onChange(selectedValue);
  }

  return (
    <>
      <ListRow
        {...rowProps}
        value={value === undefined ? MIXED_LABEL : options.find((option) => option.value === value)?.label}
        onPress={() => setIsOpen(true)}
      />
      <Sheet title={rowProps.title} isVisible={isOpen} onClose={() => setIsOpen(false)}>
        <RowCard>
          {options.map((option) => (
            <RadioRow
              key={String(option.value)}
              title={option.label}
              subtitle={option.description}
              isSelected={option.value === value}
              onPress={() => selectValue(option.value)}
            />
          ))}
        </RowCard>
      </Sheet>
    </>
  );
}
