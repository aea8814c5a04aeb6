import { readImportText } from '@uptime/test/support/import-preview';
import fc from 'fast-check';

import { readImportSource } from './read-source';
import type { Variable } from './variables';

function buildEndpoint(lines: string): string {
  return `endpoints:\n  - name: wiki\n    ${lines.replace(/\n/g, '\n    ')}`;
}

async function listVariables(text: string): Promise<Variable[] | undefined> {
  return (await readImportSource({ text, fileName: '' }, null)).variables;
}

it.each(['$HOST', '${HOST}', '$${HOST}', '${HOST:?required}', '{{ HOST }}', '{{ .Values.HOST | quote }}'])(
  'substitutes %s',
  async (reference) => {
    const { entries } = await readImportText(buildEndpoint(`url: https://${reference}/up`), '', {
      HOST: 'example.org',
    });

    expect(entries).toMatchObject([{ values: { address: 'https://example.org/up' } }]);
  },
);

it('asks once for a variable that is used twice', async () => {
  expect(await listVariables(buildEndpoint('url: https://${HOST}\nheaders: {Origin: $HOST}'))).toEqual([
    { name: 'HOST', defaultText: null },
  ]);
});

it('does not ask for a variable of a setting that is not imported', async () => {
  const endpoint = buildEndpoint('url: https://example.org\nalerts: [{description: $NOTE}]');

  expect(await listVariables(`alerting: {slack: {webhook-url: "\${WEBHOOK}"}}\n${endpoint}`)).toEqual([]);
});

it('asks for the variable inside a default too', async () => {
  expect(await listVariables(buildEndpoint('url: https://${SUBDOMAIN:=${APP}}.example.org'))).toEqual([
    { name: 'SUBDOMAIN', defaultText: '${APP}' },
    { name: 'APP', defaultText: null },
  ]);
});

it('uses the default of a variable without a value', async () => {
  const text = buildEndpoint(
    "url: https://${SUB:=${APP}}.example.org\nconditions: ${RULES:=['[STATUS] == ${CODE:=204}']}",
  );

  expect((await readImportText(text, '', { APP: 'wiki' })).entries).toMatchObject([
    { values: { address: 'https://wiki.example.org', expectedStatuses: '204' } },
  ]);
});

it('rejects only the endpoint whose variable has no value', async () => {
  const text = 'endpoints: [{name: a, url: "https://${HOST}"}, {name: b, url: "https://example.org"}]';

  expect((await readImportText(text)).entries).toMatchObject([
    { reason: 'It needs a value for HOST.' },
    { kind: 'monitor' },
  ]);
});

it('keeps a dollar sign that starts no variable', async () => {
  const text = buildEndpoint('url: https://example.org\nbody: my$secret costs $$5');

  expect((await readImportText(text)).entries).toMatchObject([{ values: { body: 'my$secret costs $5' } }]);
});

it('inserts any value as text', async () => {
  const text = buildEndpoint('url: https://example.org\nbody: "<${VALUE}>"');
  const valueArbitrary = fc
    .string({ unit: fc.constantFrom(...'"\'\n:#-[]{}$&*|\\a ') })
    .map((text) => `a${text}z`);

  await fc.assert(
    fc.asyncProperty(valueArbitrary, async (value) => {
      expect((await readImportText(text, '', { VALUE: value })).entries).toMatchObject([
        { values: { body: `<${value}>` } },
      ]);
    }),
  );
});
