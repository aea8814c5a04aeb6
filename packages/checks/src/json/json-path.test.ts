import fc from 'fast-check';

import { parseJsonPath, selectJsonValue } from './json-path';

const DOCUMENT = {
  status: 'UP',
  db: { ok: true, 'pool.size': 4, 'last error': null },
  items: [
    { name: 'a', id: 7 },
    { name: 'b', id: 8 },
  ],
  $schema: 'v1',
};

function selectPath(text: string, document: unknown = DOCUMENT): unknown {
  const path = parseJsonPath(text);
  if (!path.isValid) throw new Error(`${text}: ${path.message}`);
  return selectJsonValue(document, path.value);
}

it.each([
  ['status', 'UP'],
  ['  .status ', 'UP'],
  ['$.db.ok', true],
  ['[BODY].items[0].name', 'a'],
  ['items.1.name', 'b'],
  ['items[-1].name', 'b'],
  ['db["pool.size"]', 4],
  ["$['db']['pool.size']", 4],
  ['db[“pool.size”]', 4],
  ['db.`pool.size`', 4],
  ['db.last error', null],
  ['$schema', 'v1'],
  ["items[?(@.name=='b')].id", 8],
  ['items[name = "b"].id', 8],
  ['items[id=7].name', 'a'],
  ['len([BODY].items)', 2],
  ['length(status)', 2],
  ['$count(items)', 2],
  ['items.length', 2],
  ['$.items.length()', 2],
  ['len(db)', 3],
])('selects %s', (text, expectedValue) => {
  expect(selectPath(text)).toBe(expectedValue);
});

it.each(['[0].id', '$[0].id', '[BODY][0].id', '.[0].id', '[BODY].[0].id'])('selects %s in a list', (text) => {
  expect(selectPath(text, [{ id: 7 }])).toBe(7);
});

it.each(['$', '[BODY]', '.'])('selects the whole document with %s', (text) => {
  expect(selectPath(text)).toBe(DOCUMENT);
});

it.each(['Status', 'db.ok.more', 'items[2]', 'db[0]', 'constructor', 'db.__proto__', 'len(db.ok)'])(
  'finds no value at %s',
  (text) => {
    expect(selectPath(text)).toBeUndefined();
  },
);

it.each([
  ['', /^Enter a path/],
  ['$..status', /selects one value/],
  ['items[*].name', /selects one value/],
  ['status == UP', /^Enter only the path/],
  ['items[0', /cannot be read from “\[0”/],
  ["items[?match(@.name, '(a+)+')]", /cannot be read/],
  ['a'.repeat(201), /at most 200/],
])('rejects %j', (text, expectedMessage) => {
  expect(parseJsonPath(text)).toEqual({ isValid: false, message: expect.stringMatching(expectedMessage) });
});

it('finds a value that is nested under any keys and indexes', () => {
  const step = fc.oneof(fc.nat(3), fc.stringMatching(/^[a-z .[\]$-]{0,8}$/));
  fc.assert(
    fc.property(fc.array(step, { maxLength: 6 }), (steps) => {
      const document = steps.reduceRight<unknown>(
        (value, key) =>
          typeof key === 'number' ? [...Array<null>(key).fill(null), value] : { [key]: value },
        'found',
      );

      expect(selectPath(`$${steps.map((key) => `[${JSON.stringify(key)}]`).join('')}`, document)).toBe(
        'found',
      );
    }),
  );
});

it('throws for no text and no document', () => {
  const text = fc.string({ unit: fc.constantFrom(...'a0.[]()$"\'?@=-*', 'len(', 'length', '[BODY]') });
  fc.assert(
    fc.property(text, fc.jsonValue(), (pathText, document) => {
      const path = parseJsonPath(pathText);

      expect(() => path.isValid && selectJsonValue(document, path.value)).not.toThrow();
    }),
  );
});
