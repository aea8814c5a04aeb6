import { previewImport, readImportFixture } from '@uptime/test/support/import-preview';

const BACKUP = readImportFixture('kuma-backup.json');

function previewMonitor(fields: object) {
  return previewImport(
    JSON.stringify({
      monitorList: [{ name: 'Wiki', type: 'http', url: 'https://wiki.example.org', ...fields }],
    }),
  );
}

it('converts each supported monitor', async () => {
  expect((await previewImport(BACKUP)).newItems.map(({ monitor }) => monitor)).toMatchObject([
    {
      name: 'Wiki',
      config: { type: 'http', keyword: 'Café', expectedStatuses: [{ max: 299 }, { max: 401 }] },
    },
    { name: 'Wiki certificate', config: { type: 'tls', host: 'wiki.example.org', port: 443 } },
    { name: 'NAS', isPaused: true, config: { type: 'tcp', port: 445 } },
    { name: 'Mail records', config: { recordType: 'MX', resolver: { host: '192.0.2.53', port: 53 } } },
    { name: 'Backup', intervalSec: 86_400, config: { type: 'heartbeat' } },
  ]);
});

it('joins the names of nested groups', async () => {
  expect((await previewImport(BACKUP)).newItems[2]?.groupName).toBe('Home lab / Storage');
});

it('keeps no secret that it does not need', async () => {
  expect(JSON.stringify(await previewImport(BACKUP))).not.toMatch(/notification-secret|push-secret/);
});

it('converts headers to secrets', async () => {
  const { newItems } = await previewMonitor({ headers: '{"X-Key": "1"}' });

  expect(newItems[0]?.monitor.httpSecrets?.headers).toEqual([{ name: 'X-Key', value: '1' }]);
});

it('ignores the leftover keyword of a plain HTTP monitor', async () => {
  expect((await previewMonitor({ keyword: 'old' })).newItems[0]?.monitor.config).toMatchObject({
    keyword: null,
  });
});

it('keeps the credentials of a backup that predates authMethod', async () => {
  const { newItems } = await previewMonitor({ basic_auth_user: 'probe', basic_auth_pass: 'secret' });

  expect(newItems[0]?.monitor.httpSecrets?.credentials).toEqual({ username: 'probe', password: 'secret' });
});

it('ignores leftover credentials when authMethod is null', async () => {
  const { newItems } = await previewMonitor({ authMethod: null, basic_auth_user: 'probe' });

  expect(newItems[0]?.monitor.httpSecrets).toBeNull();
});

it('adds no certificate monitor when TLS errors are ignored', async () => {
  expect((await previewMonitor({ expiryNotification: true, ignoreTls: true })).newItems).toHaveLength(1);
});

it('converts the retries of an inbound monitor to its grace time', async () => {
  const { newItems } = await previewMonitor({ type: 'push', maxretries: 3, retryInterval: 600 });

  expect(newItems[0]?.monitor.config).toMatchObject({ graceSec: 1800 });
});

it('warns once that timeouts and retries are not imported', async () => {
  expect((await previewImport(BACKUP)).warnings).toEqual([expect.stringContaining('timeouts and retries')]);
});

it.each([
  [{ type: 'mqtt' }, 'The type “mqtt”'],
  [{ upsideDown: true }, 'Upside-down'],
  [{ type: 'keyword', keyword: 'error', invertKeyword: true }, 'inverted keyword'],
  [{ type: 'json-query' }, 'JSON queries'],
  [{ method: 'POST', body: '{}' }, 'POST request has a body'],
  [{ interval: 'often' }, '“interval”'],
])('rejects a monitor with %j', async (fields, expectedReason) => {
  expect((await previewMonitor(fields)).rejectedItems[0]?.reason).toContain(expectedReason);
});

it.each([
  [{ interval: 20 }, 'from 20 seconds to 1 minute'],
  [{ ignoreTls: true }, 'Certificate errors'],
  [{ body: '{}' }, 'request body'],
  [{ maxredirects: 0 }, 'Redirects'],
  [{ type: 'keyword', keyword: '"status":"ok"' }, 'spaces from a JSON response'],
  [{ type: 'dns', hostname: 'example.org', conditions: [{}] }, 'conditions are not checked'],
  [{ authMethod: 'ntlm' }, '“ntlm”'],
  [{ headers: '{"A": "1\\nB: 2"}' }, 'headers could not be read'],
])('warns about %j', async (fields, expectedWarning) => {
  expect((await previewMonitor(fields)).newItems[0]?.warnings).toEqual([
    expect.stringContaining(expectedWarning),
  ]);
});
