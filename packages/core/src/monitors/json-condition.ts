import { z } from 'zod';

export const MAX_JSON_CONDITION_COUNT = 5;
export const MAX_JSON_PATH_LENGTH = 200;
export const MAX_JSON_VALUE_LENGTH = 500;

export const JSON_OPERATORS = [
  'equals',
  'not_equals',
  'less_than',
  'at_most',
  'greater_than',
  'at_least',
  'contains',
  'not_contains',
  'one_of',
  'matches',
  'exists',
  'not_exists',
] as const;
export type JsonOperator = (typeof JSON_OPERATORS)[number];

export const jsonConditionSchema = z.object({
  /** In the syntax of `parseJsonPath`. */
  path: z.string().min(1).max(MAX_JSON_PATH_LENGTH),
  operator: z.enum(JSON_OPERATORS),
  /** For `one_of`, a comma-separated list. For `matches`, a pattern in which `*` stands for any text. */
  value: z.string().max(MAX_JSON_VALUE_LENGTH),
});
export type JsonCondition = z.infer<typeof jsonConditionSchema>;

export function takesValue(operator: JsonOperator): boolean {
  return operator !== 'exists' && operator !== 'not_exists';
}
