import { findHttpsLink, removeControlCharacters } from './server-text';

it('keeps the lines of a text and removes its colors and control characters', () => {
  expect(removeControlCharacters('\x1b[1;31mStop\x1b[0m\r\n\there\x00\u202e\x9b')).toBe('Stop\n here');
});

it.each([
  '# To authenticate, visit: https://login.example.com/a/1b2\n',
  'Open <https://login.example.com/a/1b2>.',
  'Terms: https://example.com/terms\nSign in at https://login.example.com/a/1b2',
])('finds the link in %j', (text) => {
  expect(findHttpsLink(text)).toEqual({ url: 'https://login.example.com/a/1b2', host: 'login.example.com' });
});

it.each([
  'http://example.com/a',
  'uptime://server/db-01/terminal',
  'https://example.com@other.example/a',
  'https://example.com\\.other.example',
  'https://exаmple.com/cyrillic',
])('finds no link in %j', (text) => {
  expect(findHttpsLink(text)).toBeNull();
});
