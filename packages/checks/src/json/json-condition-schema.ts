import {
  JSON_OPERATORS,
  type JsonCondition,
  type JsonOperator,
  MAX_JSON_CONDITION_COUNT,
  MAX_JSON_VALUE_LENGTH,
  takesValue,
} from '@uptime/core/monitors/json-condition';
import { z } from 'zod';

import { unwrapResult } from '../targets/field-schemas';
import { convertToNumber, removeQuotes } from './json-comparison';
import { parseJsonPath } from './json-path';

const NUMERIC_OPERATORS: readonly JsonOperator[] = ['less_than', 'at_most', 'greater_than', 'at_least'];

function findValueError({ operator, value }: JsonCondition): string | null {
  if (!takesValue(operator)) return null;
  if (value.length > MAX_JSON_VALUE_LENGTH)
    return `A value can have at most ${MAX_JSON_VALUE_LENGTH} characters.`;
  if (NUMERIC_OPERATORS.includes(operator) && Number.isNaN(convertToNumber(removeQuotes(value))))
    return 'Enter a number, such as 10 or 0.5.';
  return value === '' ? 'Enter a value, or "" for empty text.' : null;
}

function isBlank({ path, value }: JsonCondition): boolean {
  return path === '' && value === '';
}

const typedConditionSchema = z
  .object({ path: z.string().trim(), operator: z.enum(JSON_OPERATORS), value: z.string().trim() })
  .transform((condition) => (takesValue(condition.operator) ? condition : { ...condition, value: '' }))
  .superRefine((condition, context) => {
    if (isBlank(condition)) return;
    unwrapResult(parseJsonPath(condition.path), context, 'path');
    const message = findValueError(condition);
    if (message !== null) context.addIssue({ code: 'custom', path: ['value'], message });
  });

/** Validates conditions as the user typed them, and drops blank ones. */
export const typedJsonConditionsSchema = z
  .array(typedConditionSchema)
  .max(MAX_JSON_CONDITION_COUNT, `A monitor can have at most ${MAX_JSON_CONDITION_COUNT} JSON conditions.`)
  .transform((conditions) => conditions.filter((condition) => !isBlank(condition)));
