import { JSON_OPERATOR_TEXTS } from '@uptime/checks/json/json-conditions';
import {
  JSON_OPERATORS,
  type JsonOperator,
  MAX_JSON_CONDITION_COUNT,
  takesValue,
} from '@uptime/core/monitors/json-condition';
import Plus from 'lucide-react-native/icons/plus';
import Trash from 'lucide-react-native/icons/trash';
import type { ReactNode } from 'react';
import { useController, useFieldArray } from 'react-hook-form';

import { FormTextField } from '../../../components/form-text-field';
import { Icon } from '../../../components/icon';
import { IconButton } from '../../../components/icon-button';
import { ListRow } from '../../../components/list-row';
import { SelectRow } from '../../../components/select-row';
import type { MonitorFormValues } from '../actions/form-values';

const VALUE_EXAMPLES: Partial<Record<JsonOperator, string>> = {
  less_than: '100',
  at_most: '100',
  greater_than: '0',
  at_least: '1',
  one_of: 'green, yellow',
  matches: '2.*',
};
const OPERATOR_DESCRIPTIONS: Partial<Record<JsonOperator, string>> = {
  contains: 'Part of a text, or an item of a list',
  one_of: 'Values separated by commas',
  matches: '* stands for any text',
};
const OPERATOR_OPTIONS = JSON_OPERATORS.map((operator) => ({
  value: operator,
  label: JSON_OPERATOR_TEXTS[operator].label,
  description: OPERATOR_DESCRIPTIONS[operator],
}));

function ConditionRows({ index, onRemove }: { index: number; onRemove: () => void }): ReactNode {
  const { field: operator } = useController<MonitorFormValues, `jsonConditions.${number}.operator`>({
    name: `jsonConditions.${index}.operator`,
  });
  const number = index + 1;
  return (
    <>
      <FormTextField
        name={`jsonConditions.${index}.path`}
        kind="code"
        label={`JSON path ${number}`}
        placeholder="e.g. db.status"
        hint={index === 0 ? 'Such as status, items[0].name or len(items)' : undefined}
        control={<IconButton icon={Trash} label={`Remove condition ${number}`} onPress={onRemove} />}
      />
      <SelectRow
        title={`Comparison ${number}`}
        options={OPERATOR_OPTIONS}
        value={operator.value}
        onChange={operator.onChange}
      />
      {takesValue(operator.value) && (
        <FormTextField
          name={`jsonConditions.${index}.value`}
          kind="code"
          label={`Value ${number}`}
          placeholder={`e.g. ${VALUE_EXAMPLES[operator.value] ?? 'UP'}`}
        />
      )}
    </>
  );
}

export function JsonConditionRows(): ReactNode {
  const { fields, append, remove } = useFieldArray<MonitorFormValues, 'jsonConditions'>({
    name: 'jsonConditions',
  });
  return (
    <>
      {fields.map(({ id }, index) => (
        <ConditionRows key={id} index={index} onRemove={() => remove(index)} />
      ))}
      {fields.length < MAX_JSON_CONDITION_COUNT && (
        <ListRow
          title="Add a JSON condition"
          titleColor="primary"
          subtitle={fields.length === 0 ? 'Down unless a value in the response is as expected' : undefined}
          leading={<Icon icon={Plus} color="primary" />}
          trailing={null}
          onPress={() => append({ path: '', operator: 'equals', value: '' })}
        />
      )}
    </>
  );
}
