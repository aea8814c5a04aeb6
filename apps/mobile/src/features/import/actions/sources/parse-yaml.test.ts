import fc from 'fast-check';
import { stringify } from 'yaml';

import { parseYaml } from './parse-yaml';

it('names the line of a repeated key', async () => {
  await expect(parseYaml('endpoints:\n  - name: wiki\n    name: shop\n')).rejects.toThrow(
    'Line 3 repeats a key.',
  );
});

it('accepts the same key in two mappings', async () => {
  expect(await parseYaml('- name: wiki\n- name: shop\n')).toEqual([[{ name: 'wiki' }, { name: 'shop' }]]);
});

it('ignores an empty document after the last separator', async () => {
  expect(await parseYaml('---\nname: wiki\n---\n')).toEqual([{ name: 'wiki' }]);
});

it('returns each document', async () => {
  expect(await parseYaml('name: wiki\n---\nname: shop\n')).toEqual([{ name: 'wiki' }, { name: 'shop' }]);
});

it.each(['[', '- '])('rejects %j nested 10,000 times', async (opening) => {
  await expect(parseYaml(`${opening.repeat(10_000)}a\nb: c`)).rejects.toThrow('Line 1 is nested too deeply.');
});

it('names the line of an error deep in a long list', async () => {
  const items = '  - name: wiki\n    url: https://example.org\n'.repeat(200);

  await expect(parseYaml(`endpoints:\n${items}  - name: "a" b\n`)).rejects.toThrow(
    'Line 402 is not valid YAML.',
  );
});

it('prefers a mapping’s own keys, and then those of the first merged mapping', async () => {
  const text = '- &a {x: a, y: a}\n- &b {y: b, z: b}\n- {x: own, <<: [*a, *b]}';

  expect(await parseYaml(text)).toMatchObject([[{}, {}, { x: 'own', y: 'a', z: 'b' }]]);
});

it.each(['a: *missing', 'a: {<<: text}', '- &a text\n---\n- *a'])(
  'rejects the alias or merge in %j',
  async (text) => {
    await expect(parseYaml(text)).rejects.toThrow('A YAML alias');
  },
);

it.each(['block', 'flow'] as const)('reads back any long document in %s style', async (collectionStyle) => {
  const { mapping } = fc.letrec((tie) => ({
    value: fc.oneof({ maxDepth: 3 }, fc.lorem({ maxCount: 30 }), fc.string(), tie('list'), tie('mapping')),
    list: fc.array(tie('value'), { maxLength: 12 }),
    mapping: fc.dictionary(fc.lorem(), tie('value'), { maxKeys: 12, noNullPrototype: true }),
  }));

  await fc.assert(
    fc.asyncProperty(mapping, async (shared) => {
      // The repetition is written as an alias.
      const document = { first: shared, second: [shared] };

      expect(await parseYaml(stringify(document, { collectionStyle }))).toEqual([document]);
    }),
    { seed: 21, numRuns: 40 },
  );
});
