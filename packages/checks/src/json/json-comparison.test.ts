import type { JsonOperator } from '@uptime/core/monitors/json-condition';
import fc from 'fast-check';

import { compareJsonValue } from './json-comparison';

it.each<[unknown, JsonOperator, string, boolean]>([
  ['UP', 'equals', 'UP', true],
  ['UP', 'equals', '"UP"', true],
  ['UP', 'equals', '“UP”', true],
  ['UP', 'equals', 'up', false],
  ['', 'equals', '""', true],
  [true, 'equals', 'True', true],
  ['true', 'equals', 'true', true],
  [false, 'equals', '0', false],
  [null, 'equals', 'null', true],
  [1, 'equals', '1.0', true],
  [0, 'equals', '""', false],
  ['1.10', 'equals', '1.1', false],
  [[], 'equals', '[]', true],
  [{ a: 1 }, 'equals', '{}', false],
  ['DOWN', 'not_equals', 'DOWN', false],
  [9, 'less_than', '10', true],
  ['9', 'less_than', '10', true],
  [null, 'less_than', '10', false],
  ['', 'less_than', '10', false],
  [10, 'at_most', '10', true],
  [10, 'greater_than', '10', false],
  [-0.5, 'at_least', '-1', true],
  ['all good', 'contains', 'good', true],
  [['db', 'cache'], 'contains', 'db', true],
  [['dbx'], 'contains', 'db', false],
  [{ db: 1 }, 'contains', 'db', true],
  ['fatal error', 'not_contains', 'error', false],
  ['yellow', 'one_of', 'green, yellow', true],
  [204, 'one_of', '200,201', false],
  ['2.14.1', 'matches', '2.*', true],
  ['12.1', 'matches', '2.*', false],
  [null, 'exists', '', true],
  [undefined, 'exists', '', false],
  [undefined, 'not_exists', '', true],
  [undefined, 'not_equals', 'DOWN', false],
  [undefined, 'not_contains', 'error', false],
])('evaluates %j %s %j as %s', (actual, operator, expectedText, isMet) => {
  expect(compareJsonValue(actual, operator, expectedText)).toBe(isMet);
});

it('matches a pattern like the equivalent regular expression', () => {
  const buildText = (characters: string) => fc.string({ unit: fc.constantFrom(...characters), maxLength: 8 });
  fc.assert(
    fc.property(buildText('ab'), buildText('ab*'), (text, pattern) => {
      const isMatch = new RegExp(`^${pattern.replaceAll('*', '.*')}$`).test(text);

      expect(compareJsonValue(text, 'matches', pattern)).toBe(isMatch);
    }),
  );
});

it('ends for a pattern on which a regular expression would backtrack', () => {
  expect(compareJsonValue('a'.repeat(1_000_000), 'matches', `${'a*'.repeat(200)}b`)).toBe(false);
});
