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
    { name: 'NAS', isPaused: true, config: { type: 'tcp', port: 445 } },
    { name: 'Mail records', config: { recordType: 'MX', resolver: { host: '192.0.2.53', port: 53 } } },
    { name: 'Backup', intervalSec: 86_400, config: { type: 'heartbeat' } },
    { name: 'Broker', config: { type: 'tcp', host: 'broker.lan', port: 1883 } },
  ]);
});

it('joins the names of nested groups', async () => {
  expect((await previewImport(BACKUP)).newItems[1]?.groupName).toBe('Home lab / Storage');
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

it.each([
  [
    { type: 'keyword', keyword: 'error', invertKeyword: true },
    { keyword: null, forbiddenKeyword: 'error' },
  ],
  [
    { type: 'json-query', jsonPath: 'db.ok', expectedValue: 'true' },
    { jsonConditions: [{ path: 'db.ok', operator: 'equals', value: 'true' }] },
  ],
  [
    { timeout: 35, maxredirects: 0 },
    { timeoutSec: 35, followsRedirects: false },
  ],
  [{ timeout: 48 }, { timeoutSec: 20 }],
  [{ interval: 300, timeout: 240 }, { timeoutSec: 20 }],
  [
    { type: 'smtp', hostname: 'mail.lan', port: 25, smtpSecurity: 'starttls' },
    { type: 'tls', startTls: 'smtp' },
  ],
  [
    { type: 'mqtt', hostname: 'mqtts://broker.lan', port: 8884 },
    { type: 'tcp', host: 'broker.lan', port: 8884 },
  ],
  [
    { type: 'docker', docker_container: 'postgres' },
    { type: 'container', containerName: 'postgres' },
  ],
])('converts a monitor with %j', async (fields, expectedConfig) => {
  expect((await previewMonitor(fields)).newItems).toMatchObject([{ monitor: { config: expectedConfig } }]);
});

it.each([
  ['postgres', 'postgres://app:p@ss/w:rd@db.lan/shop', 5432],
  ['mysql', 'mysql://app:secret@db.lan:3307/shop', 3307],
  ['mongodb', 'mongodb://db.lan:27018,other.lan:27018/?replicaSet=main', 27018],
  ['postgres', 'postgres://db.lan/shop?password=p@ss', 5432],
  ['redis', 'redis://db.lan', 6379],
  ['sqlserver', 'Server=db.lan,1444;Database=shop;User Id=app;Password=secret', 1444],
])('converts a %s monitor to a check of its port', async (type, databaseConnectionString, port) => {
  const { newItems } = await previewMonitor({ type, databaseConnectionString });

  expect(newItems[0]?.monitor.config).toMatchObject({ type: 'tcp', host: 'db.lan', port });
});

it('sends a body with the content type of its encoding', async () => {
  const { newItems } = await previewMonitor({ method: 'POST', body: 'a=1', httpBodyEncoding: 'form' });

  expect(newItems[0]?.monitor.httpSecrets).toMatchObject({
    body: 'a=1',
    headers: [{ name: 'Content-Type', value: 'application/x-www-form-urlencoded' }],
  });
});

it('converts the retries of a check to its alert delay', async () => {
  expect(
    (await previewMonitor({ maxretries: 5, retryInterval: 60 })).newItems[0]?.monitor.alertDelaySec,
  ).toBe(300);
});

it('converts the retries of an inbound monitor to its grace time', async () => {
  const { newItems } = await previewMonitor({ type: 'push', maxretries: 3, retryInterval: 600 });

  expect(newItems[0]?.monitor.config).toMatchObject({ graceSec: 1800 });
});

it.each([
  [{ type: 'steam' }, 'The type “steam”'],
  [{ upsideDown: true }, 'Upside-down'],
  [{ interval: 'often' }, '“interval”'],
])('rejects a monitor with %j', async (fields, expectedReason) => {
  expect((await previewMonitor(fields)).rejectedItems[0]?.reason).toContain(expectedReason);
});

it.each([
  [{ interval: 20 }, 'from 20 seconds to 1 minute'],
  [{ ignoreTls: true }, 'Certificate errors'],
  [{ body: '{}' }, 'without its body'],
  [{ type: 'json-query', jsonPath: '$sum(a.b) * 2' }, 'JSON query “$sum(a.b) * 2” is not checked'],
  [{ type: 'mqtt', hostname: 'broker.lan' }, 'not the MQTT protocol'],
  [{ maxretries: 3, retryInterval: 60 }, 'alerts after 1 minute instead of 3 minutes'],
  [{ type: 'keyword', keyword: '"status":"ok"' }, 'spaces from a JSON response'],
  [{ type: 'dns', hostname: 'example.org', conditions: [{}] }, 'conditions are not checked'],
  [{ authMethod: 'ntlm' }, '“ntlm”'],
  [{ headers: '{"A": "1\\nB: 2"}' }, 'headers could not be read'],
])('warns about %j', async (fields, expectedWarning) => {
  expect((await previewMonitor(fields)).newItems[0]?.warnings).toEqual([
    expect.stringContaining(expectedWarning),
  ]);
});
