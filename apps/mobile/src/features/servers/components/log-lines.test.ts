import { styleLogLine } from './log-lines';

it.each([
  ['a character set selection', '\x1b[31mred\x1b(B\x1b[m text'],
  ['a title that ends with BEL', '\x1b]0;title\x07red text'],
  ['a hyperlink', '\x1b]8;;https://example.com\x1b\\red\x1b]8;;\x1b\\ text'],
  ['an unterminated OSC', 'red text\x1b]0;title'],
  ['cursor and mode sequences', '\x1b[?25l\x1b[2Kred\x1b7 text\x1b='],
  ['control characters', 'red\x07\x00 text'],
])('removes %s', (_description, text) => {
  expect(styleLogLine({ loggedAt: null, text }, 0).plainText).toBe('red text');
});

it.each([
  ['38;5;16', 'rgb(140, 140, 140)'],
  ['38;2;0;0;128', 'rgb(128, 128, 192)'],
  ['38;2;255;200;0', 'rgb(255, 200, 0)'],
])('draws the color %s readably on the dark panel', (parameters, expectedColor) => {
  expect(styleLogLine({ loggedAt: null, text: `\x1b[${parameters}mtext` }, 0).spans).toEqual([
    { text: 'text', color: expectedColor },
  ]);
});
