import {
  previewGatusEndpoint,
  previewImport,
  readImportFixture,
  readImportText,
} from '@uptime/test/support/import-preview';

it('converts each supported endpoint', async () => {
  expect((await previewImport(readImportFixture('gatus.yaml'))).newItems).toMatchObject([
    { groupName: 'core', monitor: { name: 'wiki', intervalSec: 90, config: { type: 'http' } } },
    {
      monitor: {
        config: { host: 'nas.example.org', expectedValue: '192.0.2.10', resolver: { host: '192.0.2.53' } },
      },
    },
    { monitor: { config: { type: 'tcp', port: 5432 } } },
    { monitor: { config: { type: 'tls', port: 587 } } },
  ]);
});

it.each([
  [{ url: 'udp://nas.lan:53' }, 'udp:// is not supported'],
  [{ url: undefined }, '“url” is missing'],
])('rejects an endpoint with %j', async (fields, expectedReason) => {
  expect((await previewGatusEndpoint(fields)).rejectedItems[0]?.reason).toContain(expectedReason);
});

it.each([
  [{ url: 'starttls://mail.example.org:587' }, { config: { type: 'tls', port: 587, startTls: 'smtp' } }],
  [{ url: 'ssh://nas.lan' }, { config: { type: 'tcp', host: 'nas.lan', port: 22 } }],
  [{ url: 'wss://chat.example.org/socket' }, { config: { type: 'tcp', port: 443 } }],
  [{ client: { timeout: '25s' } }, { config: { timeoutSec: 25 } }],
  [{ client: { timeout: '5m' } }, { config: { timeoutSec: 60 } }],
  [{ client: { 'ignore-redirect': true } }, { config: { followsRedirects: false } }],
  [{ method: 'POST', body: 'probe=[ENDPOINT_NAME]' }, { httpSecrets: { body: 'probe=wiki' } }],
  [{ method: 'POST', graphql: true, body: '{ ok }' }, { httpSecrets: { body: '{"query":"{ ok }"}' } }],
  [{ headers: { Host: 'wiki.example.org', Connection: 'close' } }, { httpSecrets: null }],
  [{ interval: '2m', alerts: [{ 'failure-threshold': 4 }] }, { alertDelaySec: 300 }],
  [
    { url: '192.0.2.53', dns: { 'query-name': 'example.org', 'query-type': 'SOA' }, conditions: [] },
    { config: { recordType: 'NS' } },
  ],
  [{ conditions: undefined }, { config: { expectedStatuses: [{ min: 200, max: 399 }] } }],
])('converts an endpoint with %j', async (fields, expectedMonitor) => {
  expect((await previewGatusEndpoint(fields)).newItems).toMatchObject([{ monitor: expectedMonitor }]);
});

it('takes the failure threshold from the provider’s default alert', async () => {
  const { newItems } = await previewImport(`alerting: {ntfy: {default-alert: {failure-threshold: 6}}}
endpoints: [{url: "https://example.org", alerts: [{type: ntfy}]}]`);

  expect(newItems[0]?.monitor.alertDelaySec).toBe(300);
});

it('reads pasted JSON with a trailing comma, as Gatus does', async () => {
  const { newItems } = await previewImport('{\n"endpoints": [{"url": "https://example.org"},]\n}');

  expect(newItems).toHaveLength(1);
});

describe('a configuration inside another file', () => {
  const endpoints = '[{name: wiki, url: "https://wiki.example.org", conditions: ["[STATUS] == 200"]}]';

  it.each([
    ['Helm values', `image: {tag: v5}\nconfig:\n  endpoints: ${endpoints}`],
    ['a HelmRelease', `apiVersion: v2\nspec:\n  values:\n    config:\n      endpoints: ${endpoints}`],
    ['a Compose file', `services: {}\nconfigs:\n  gatus:\n    content: |\n      endpoints: ${endpoints}\n`],
    ['Ansible variables', `gatus_port: 8080\ngatus_checks: ${endpoints}`],
    [
      'manifests with a ServiceMonitor',
      `apiVersion: v1\nspec:\n  endpoints: [{port: http}]\n---\ndata:\n  config.yaml: |\n    endpoints: ${endpoints}\n`,
    ],
    [
      'a Helm template',
      `{{- if .Values.enabled }}\napiVersion: v1\nmetadata:\n  name: {{ include "name" . }}\ndata:\n  config.yaml: |\n    endpoints: ${endpoints}\n{{- end }}`,
    ],
    ['JSON', '{"endpoints": [{"name": "wiki", "url": "https://wiki.example.org", "conditions": []}]}'],
  ])('is found in %s', async (_description, text) => {
    expect((await readImportText(text)).entries).toMatchObject([
      { kind: 'monitor', values: { name: 'wiki' } },
    ]);
  });

  it('names the embedded file that is not valid', async () => {
    const text =
      'apiVersion: v1\ndata:\n  config.yaml: |\n    endpoints:\n      - name: a\n        name: b\n';

    await expect(readImportText(text)).rejects.toThrow('In “config.yaml”: Line 3 repeats a key.');
  });

  it('rejects a suite without importing its endpoints', async () => {
    expect((await readImportText(`suites: [{name: checkout, endpoints: ${endpoints}}]`)).entries).toEqual([
      { kind: 'rejected', label: 'checkout', reason: 'Suites are not supported.' },
    ]);
  });
});

it('does not warn about options that are turned off', async () => {
  const { newItems } = await previewGatusEndpoint({ client: { insecure: 'no' }, 'maintenance-windows': [] });

  expect(newItems[0]?.warnings).toEqual([]);
});

it('warns that the certificate of an insecure endpoint is verified', async () => {
  const { newItems } = await previewGatusEndpoint({ client: { insecure: true } });

  expect(newItems[0]?.warnings).toEqual([expect.stringContaining('Certificate errors')]);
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
    ['{name: $JOB, heartbeat: {interval: 1h}}', 'needs a value for JOB'],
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
  ])('rejects %s', async (_description, text) => {
    await expect(readImportText(text)).rejects.toThrow('aliases expand beyond the size limit');
  });

  it('accepts defaults that 1000 endpoints merge', async () => {
    const defaults = 'defaults: &defaults {conditions: ["[STATUS] == 200"]}\nendpoints:\n';

    expect(
      (await readImportText(defaults + '- {<<: *defaults, url: "https://example.org"}\n'.repeat(1000)))
        .entries,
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
