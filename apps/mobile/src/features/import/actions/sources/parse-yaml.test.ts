import { parseYaml } from './parse-yaml';

it('names the line of a repeated key', () => {
  expect(() => parseYaml('endpoints:\n  - name: wiki\n    name: shop\n')).toThrow('Line 3 repeats a key.');
});

it('accepts the same key in two mappings', () => {
  expect(parseYaml('- name: wiki\n- name: shop\n')).toEqual([[{ name: 'wiki' }, { name: 'shop' }]]);
});

it('ignores an empty document after the last separator', () => {
  expect(parseYaml('---\nname: wiki\n---\n')).toEqual([{ name: 'wiki' }]);
});

it('returns each document', () => {
  expect(parseYaml('name: wiki\n---\nname: shop\n')).toEqual([{ name: 'wiki' }, { name: 'shop' }]);
});

it.each(['[', '- '])('rejects %j nested 10,000 times', (opening) => {
  expect(() => parseYaml(`${opening.repeat(10_000)}a\nb: c`)).toThrow('Line 1 is nested too deeply.');
});
