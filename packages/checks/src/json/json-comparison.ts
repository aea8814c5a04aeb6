import type { JsonOperator } from '@uptime/core/monitors/json-condition';
import { revertSmartPunctuation } from '@uptime/core/text';

const MAX_NUMBER_LENGTH = 40;
const NUMBER_PATTERN = /^[+-]?(\d+(\.\d*)?|\.\d+)(e[+-]?\d+)?$/i;

type Scalar = string | number | boolean | null;

function isScalar(value: unknown): value is Scalar {
  return value === null || ['string', 'number', 'boolean'].includes(typeof value);
}

/** Returns NaN, with which every comparison is false, unless `value` is a number or the text of one. */
export function convertToNumber(value: unknown): number {
  if (typeof value === 'number') return value;
  const isNumeric =
    typeof value === 'string' && value.length <= MAX_NUMBER_LENGTH && NUMBER_PATTERN.test(value);
  return isNumeric ? Number(value) : NaN;
}

/** People copy a string from a response with its quotes. */
export function removeQuotes(text: string): string {
  return /^(["'“‘]).*["'”’]$/s.test(text) ? text.slice(1, -1) : text;
}

/** A string is compared as text, so that the version "1.10" does not equal 1.1. */
function isEqual(actual: unknown, expectedText: string): boolean {
  const expected = removeQuotes(expectedText);
  if (typeof actual === 'string') return actual === expected || actual === revertSmartPunctuation(expected);
  if (typeof actual === 'number') return actual === convertToNumber(expected);
  if (isScalar(actual)) return String(actual) === expected.toLowerCase();
  if (typeof actual !== 'object' || Object.keys(actual).length > 0) return false;
  return expected === (Array.isArray(actual) ? '[]' : '{}');
}

/** An array contains its elements, an object its keys, and any other value the parts of its text. */
function containsValue(actual: unknown, expectedText: string): boolean {
  if (Array.isArray(actual))
    return actual.some((element) => isScalar(element) && isEqual(element, expectedText));
  if (isScalar(actual)) return String(actual).includes(removeQuotes(expectedText));
  return Object.hasOwn(Object(actual) as object, removeQuotes(expectedText));
}

/** `*` stands for any text. Taking each part's first occurrence needs no backtracking. */
function matchesPattern(text: string, pattern: string): boolean {
  const [prefix = '', ...parts] = pattern.split('*');
  const suffix = parts.pop();
  if (suffix === undefined) return text === pattern;
  if (!text.startsWith(prefix)) return false;
  let offset = prefix.length;
  for (const part of parts) {
    const partIndex = text.indexOf(part, offset);
    if (partIndex === -1) return false;
    offset = partIndex + part.length;
  }
  return text.length - suffix.length >= offset && text.endsWith(suffix);
}

/** A missing value satisfies only `not_exists`, so that a renamed field or a mistyped path cannot pass unnoticed. */
export function compareJsonValue(actual: unknown, operator: JsonOperator, expectedText: string): boolean {
  if (actual === undefined) return operator === 'not_exists';
  const expectedNumber = convertToNumber(removeQuotes(expectedText));
  switch (operator) {
    case 'equals':
      return isEqual(actual, expectedText);
    case 'not_equals':
      return !isEqual(actual, expectedText);
    case 'less_than':
      return convertToNumber(actual) < expectedNumber;
    case 'at_most':
      return convertToNumber(actual) <= expectedNumber;
    case 'greater_than':
      return convertToNumber(actual) > expectedNumber;
    case 'at_least':
      return convertToNumber(actual) >= expectedNumber;
    case 'contains':
      return containsValue(actual, expectedText);
    case 'not_contains':
      return !containsValue(actual, expectedText);
    case 'one_of':
      return expectedText.split(',').some((option) => isEqual(actual, option.trim()));
    case 'matches':
      return isScalar(actual) && matchesPattern(String(actual), removeQuotes(expectedText));
    case 'exists':
      return true;
    case 'not_exists':
      return false;
  }
}
