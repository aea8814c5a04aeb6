import { previewGatusEndpoint, previewImport, readImportFixture } from '@uptime/test/support/import-preview';

import { readImportText } from './read-source';

it('converts each supported endpoint', async () => {
  expect((await previewImport(readImportFixture('gatus.yaml'))).newItems).toMatchObject([
    { groupName: 'core', monitor: { name: 'wiki', intervalSec: 90, config: { type: 'http' } } },
    { monitor: { name: 'wiki certificate', config: { type: 'tls', certificateWarningDays: 14 } } },
    {
      monitor: {
        config: { host: 'nas.example.org', expectedValue: '192.0.2.10', resolver: { host: '192.0.2.53' } },
      },
    },
    { monitor: { config: { type: 'tcp', port: 5432 } } },
  ]);
});

it.each([
  [{ url: 'ssh://nas.lan' }, 'ssh:// is not supported'],
  [{ url: 'https://${DOMAIN}/health' }, 'variable in “url”'],
  [{ url: 'https://example.org/${HEALTH_PATH:=up}' }, 'variable in “url”'],
  [{ url: 'https://example.org/{{ .Values.path }}' }, 'variable in “url”'],
  [{ headers: { Authorization: 'Bearer $TOKEN' } }, 'variable in “headers”'],
  [{ enabled: '${IS_ENABLED}' }, 'variable in “enabled”'],
  [{ method: 'DELETE', body: '{"id": 1}' }, 'DELETE request has a body'],
  [{ url: undefined }, '“url” is missing'],
])('rejects an endpoint with %j', async (fields, expectedReason) => {
  expect((await previewGatusEndpoint(fields)).rejectedItems[0]?.reason).toContain(expectedReason);
});

it('does not quote the part of a password that follows a dollar sign', async () => {
  const preview = await previewGatusEndpoint({ url: 'https://ops:my$secret@example.org' });

  expect(JSON.stringify(preview)).not.toContain('secret');
});

it('does not warn about options that are turned off', async () => {
  const { newItems } = await previewGatusEndpoint({ client: { insecure: 'no' }, 'maintenance-windows': [] });

  expect(newItems[0]?.warnings).toEqual([]);
});

it('warns that the certificate monitor of an insecure endpoint verifies the certificate', async () => {
  const conditions = ['[CERTIFICATE_EXPIRATION] > 48h'];

  const { newItems } = await previewGatusEndpoint({ client: { insecure: true }, conditions });

  expect(newItems[1]?.warnings).toContainEqual(expect.stringContaining('Certificate errors'));
});

it('keeps a header value that looks like a number as it is written', async () => {
  const { newItems } = await previewImport(
    'endpoints: [{url: "https://example.org", headers: {X-Key: 0012e3}, conditions: ["[STATUS] == 200"]}]',
  );

  expect(newItems[0]?.monitor.httpSecrets?.headers).toEqual([{ name: 'X-Key', value: '0012e3' }]);
});

describe('an external endpoint', () => {
  it('becomes a heartbeat', async () => {
    const { newItems } = await previewImport('external-endpoints: [{name: job, heartbeat: {interval: 30m}}]');

    expect(newItems).toMatchObject([{ monitor: { intervalSec: 1800, config: { type: 'heartbeat' } } }]);
  });

  it.each([
    ['{name: job, heartbeat: {interval: 0s}}', 'needs a heartbeat interval'],
    ['{name: $JOB, heartbeat: {interval: 1h}}', 'variable in “name”'],
  ])('is rejected as %s', async (endpoint, expectedReason) => {
    const { rejectedItems } = await previewImport(`external-endpoints: [${endpoint}]`);

    expect(rejectedItems[0]?.reason).toContain(expectedReason);
  });

  it('has a warning about its maintenance windows', async () => {
    const { newItems } = await previewImport(
      'external-endpoints: [{name: job, heartbeat: {interval: 1h}, maintenance-windows: [{duration: 1h}]}]',
    );

    expect(newItems[0]?.warnings).toContain('Maintenance windows are not imported.');
  });
});

describe('aliases', () => {
  function nestAliases(firstValue: string, wrapAliases: (aliases: string) => string): string {
    const lines = Array.from(
      { length: 30 },
      (_, level) => `a${level + 1}: &a${level + 1} ${wrapAliases(`*a${level}, *a${level}`)}`,
    );
    return [`a0: &a0 ${firstValue}`, ...lines, 'endpoints: [*a30]'].join('\n');
  }

  it.each([
    ['nested lists', nestAliases('[text]', (aliases) => `[${aliases}]`)],
    ['nested merges of an empty mapping', nestAliases('{}', (aliases) => `{<<: [${aliases}]}`)],
    ['a cycle', 'endpoints: &all [*all]'],
  ])('rejects %s', (_description, text) => {
    expect(() => readImportText(text)).toThrow('aliases expand beyond the size limit');
  });

  it('accepts defaults that 1000 endpoints merge', () => {
    const defaults = 'defaults: &defaults {conditions: ["[STATUS] == 200"]}\nendpoints:\n';

    expect(
      readImportText(defaults + '- {<<: *defaults, url: "https://example.org"}\n'.repeat(1000)).entries,
    ).toHaveLength(1000);
  });
});

it('adds the group to a name that several endpoints have', async () => {
  const text = `endpoints:
  - { name: api, group: production, url: "https://example.org", conditions: ["[STATUS] == 200"] }
  - { name: api, group: staging, url: "https://staging.example.org", conditions: ["[STATUS] == 200"] }`;

  const { newItems } = await previewImport(text);

  expect(newItems.map(({ monitor }) => monitor.name)).toEqual(['production/api', 'staging/api']);
});
