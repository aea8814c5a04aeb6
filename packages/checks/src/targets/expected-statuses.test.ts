import fc from 'fast-check';

import { formatExpectedStatuses, parseExpectedStatuses, removeRedirectStatuses } from './expected-statuses';

it.each(['200-299', '200–299', ' 200 — 299, ', '200 to 299', '200..299', '2XX'])(
  'parses the range %j',
  (text) => {
    expect(parseExpectedStatuses(text)).toEqual({ isValid: true, value: [{ min: 200, max: 299 }] });
  },
);

it.each(['200,401', '200 401', '200; 401'])('parses the list %j', (text) => {
  expect(parseExpectedStatuses(text)).toEqual({
    isValid: true,
    value: [
      { min: 200, max: 200 },
      { min: 401, max: 401 },
    ],
  });
});

it('uses 200 to 399 for empty text', () => {
  expect(parseExpectedStatuses(' ')).toEqual({ isValid: true, value: [{ min: 200, max: 399 }] });
});

it.each([
  ['20', 'A status code is a number from 100 to 599.'],
  ['200-600', 'A status code is a number from 100 to 599.'],
  ['299-200', 'Put the lower code first: 200–299.'],
  ['200-', '“200-” is not a status. Use 200, 200–299 or 200, 401.'],
])('rejects %j', (text, message) => {
  expect(parseExpectedStatuses(text)).toEqual({ isValid: false, message });
});

it('reverses formatExpectedStatuses', () => {
  const statuses = fc.integer({ min: 100, max: 599 });
  const ranges = fc
    .tuple(statuses, statuses)
    .map((pair) => ({ min: Math.min(...pair), max: Math.max(...pair) }));

  fc.assert(
    fc.property(fc.array(ranges, { minLength: 1 }), (value) => {
      expect(parseExpectedStatuses(formatExpectedStatuses(value))).toEqual({ isValid: true, value });
    }),
  );
});

it('rejects more than 2048 characters', () => {
  expect(parseExpectedStatuses('200,'.repeat(513))).toEqual({
    isValid: false,
    message: 'The expected status can have at most 2048 characters.',
  });
});

it.each([
  ['200–399', '200–299'],
  ['200, 302, 401', '200, 401'],
  ['200-499', '200–299, 400–499'],
])('removes the redirects from %j', (text, expectedText) => {
  expect(removeRedirectStatuses(text)).toBe(expectedText);
});
