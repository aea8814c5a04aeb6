import { parseCommandText } from './saved-command';

it.each([
  ['a tab', 'ls\t-l'],
  ['a no-break space', 'ls\u00a0-l'],
  ['a zero-width space', 'rm -r /tmp/a\u200b'],
  ['a right-to-left override', 'echo \u202e; reboot'],
])('refuses a command with %s', (_name, text) => {
  expect(parseCommandText(text).isValid).toBe(false);
});

it('keeps letters that are not ASCII', () => {
  expect(parseCommandText(' ls /srv/Müller ')).toEqual({ isValid: true, value: 'ls /srv/Müller' });
});
