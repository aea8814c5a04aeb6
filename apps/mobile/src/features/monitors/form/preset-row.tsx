import type { ParseResult } from '@uptime/core/user-error';
import { type ReactNode, useState } from 'react';

import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { RadioRow } from '../../../components/option-row';
import { MIXED_LABEL } from '../../../components/select-row';
import { Sheet } from '../../../components/sheet';
import { TextField } from '../../../components/text-field';

interface PresetRowProps<T> {
  title: string;
  subtitle?: string;
  presets: readonly T[];
  /** Shown below the field for a custom value. */
  customHint: string;
  /** Undefined for several monitors whose values differ. */
  value: T | undefined;
  /** `parseText` must accept its result. */
  formatValue: (value: T) => string;
  parseText: (text: string) => ParseResult<T>;
  onChange: (value: T) => void;
}

function PresetPicker<T>({
  presets,
  customHint,
  value,
  formatValue,
  parseText,
  onChange,
}: PresetRowProps<T>): ReactNode {
  const [customText, setCustomText] = useState<string | null>(null);
  const [errorMessage, setErrorMessage] = useState<string>();

  function submitText(text: string): void {
    const result = parseText(text);
    if (result.isValid) onChange(result.value);
    else setErrorMessage(result.message);
  }

  if (customText !== null) {
    return (
      <>
        <RowCard>
          <TextField
            label="Custom value"
            kind="code"
            autoFocus
            selectTextOnFocus
            enterKeyHint="done"
            hint={customHint}
            error={errorMessage}
            value={customText}
            onChangeText={setCustomText}
            onSubmitEditing={() => submitText(customText)}
          />
        </RowCard>
        <Button label="Done" onPress={() => submitText(customText)} />
      </>
    );
  }
  const options = value === undefined || presets.includes(value) ? presets : [...presets, value];
  return (
    <RowCard>
      {options.map((option) => (
        <RadioRow
          key={String(option)}
          title={formatValue(option)}
          isSelected={option === value}
          onPress={() => onChange(option)}
        />
      ))}
      <ListRow title="Custom" onPress={() => setCustomText(value === undefined ? '' : formatValue(value))} />
    </RowCard>
  );
}

/** A row that opens a sheet with common values and a field for any other. */
export function PresetRow<T extends string | number>(props: PresetRowProps<T>): ReactNode {
  const { title, subtitle, value, formatValue, onChange } = props;
  const [isOpen, setIsOpen] = useState(false);

  function applyValue(nextValue: T): void {
    onChange(nextValue);
    setIsOpen(false);
  }

  return (
    <>
      <ListRow
        title={title}
        subtitle={subtitle}
        value={value === undefined ? MIXED_LABEL : formatValue(value)}
        onPress={() => setIsOpen(true)}
      />
      <Sheet title={title} isVisible={isOpen} onClose={() => setIsOpen(false)}>
        <PresetPicker {...props} onChange={applyValue} />
      </Sheet>
    </>
  );
}
