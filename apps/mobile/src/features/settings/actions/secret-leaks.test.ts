import { inspect } from 'node:util';

import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';
import { seedSecrets } from '@uptime/dev/scenarios/sample-secrets';
import { createBackupFile, dumpTables, exportCsv, exportJson } from '@uptime/test/support/backup';
import {
  buildHeartbeatMonitor,
  HEARTBEAT_CONFIG,
  startRelayFixture,
} from '@uptime/test/support/relay-services';
import { setPlan, startTestHttpServer } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryServers } from '../../../database/tables/servers';
import { runMonitoringCycle } from '../../../engine/cycle/monitoring-cycle';
import { SECRET_KINDS_BY_OWNER } from '../../../engine/secrets/secrets';
import { buildAnonymousEvent } from '../../../platform/crash-reporter';
import { createContact } from '../../contacts/actions/edit-contacts';
import { setWebhookEnabled } from '../../integrations/actions/real-time';
import { createIntegration } from '../../integrations/actions/save-integration';
import { monitorFormSchema } from '../../monitors/actions/form-schema';
import { createFormValues } from '../../monitors/actions/form-values';
import { createMonitors } from '../../monitors/actions/save-monitor';
import { commitLoginChange, prepareUnverifiedSave } from '../../servers/actions/save-server';
import { saveCommand } from '../../servers/actions/saved-commands';

// The crash reporter's module imports these, which need native code.
jest.mock('@sentry/react-native', () => ({}));
jest.mock('expo-application', () => ({}));
jest.mock('react-native', () => ({ Platform: { OS: 'ios' } }));

// Hexadecimal, so that a UUID can contain it.
const KEYCHAIN_MARKER = 'c0ffee5ec2e7';
// Ping tokens are stored in rows by design, but must not leave the phone in plain text.
const ROW_MARKER = 'rowmarker';
const ANY_MARKER_PATTERN = new RegExp(`${KEYCHAIN_MARKER}|${ROW_MARKER}`);

let services: TestServices;
let logCalls: unknown[][];

async function storeMonitorSecrets(url: string): Promise<void> {
  const parsed = monitorFormSchema.parse({
    ...createFormValues('http'),
    address: `${url}/bot123456:${KEYCHAIN_MARKER}/getMe?token=${KEYCHAIN_MARKER}`,
    username: 'ops',
    password: KEYCHAIN_MARKER,
    headers: `X-Api-Key: ${KEYCHAIN_MARKER}`,
  });
  await createMonitors(services, [
    { ...parsed, allowedNetworks: null },
    {
      ...buildHeartbeatMonitor({ config: { ...HEARTBEAT_CONFIG, pingToken: ROW_MARKER.repeat(3) } }),
      httpSecrets: null,
    },
  ]);
}

async function storeIntegrationSecrets(baseUrl: string): Promise<void> {
  const draft = {
    ...buildIntegration({ provider: 'gatus', baseUrl }),
    username: 'ops',
    apiKey: KEYCHAIN_MARKER,
  };
  const integrationId = await createIntegration(services, draft);
  await seedSecrets(services, [
    { kind: 'webhookToken', ownerId: integrationId, value: KEYCHAIN_MARKER.repeat(2) },
  ]);
  await setWebhookEnabled(services, integrationId, true);
}

async function storeServerSecrets(): Promise<void> {
  const change = await prepareUnverifiedSave(services, {
    id: null,
    name: 'db-01',
    host: '127.0.0.1',
    port: 22,
    username: 'ops',
    authType: 'key',
    macAddress: null,
    broadcastAddress: null,
    jumpServerId: null,
    secret: KEYCHAIN_MARKER,
  });
  await commitLoginChange(services, change);
  await saveCommand(
    services,
    { id: 'ping', name: 'Ping', serverId: null, createdAt: 1 },
    `redis-cli -a ${KEYCHAIN_MARKER}`,
  );
  for (const { id } of await queryServers(services.database).fetch()) {
    await seedSecrets(services, [{ kind: 'sshPassword', ownerId: id, value: KEYCHAIN_MARKER }]);
  }
}

async function storeContactSecrets(): Promise<void> {
  const target = {
    kind: 'webhook',
    url: `https://hooks.example.com/${KEYCHAIN_MARKER}`,
    authorization: null,
  } as const;
  await createContact(services, { name: '', delaySec: 3600, isCriticalOnly: false, target });
}

function buildCrashReport(): string {
  const text = `${[...services.secretStore.entries.values()].join(' ')} ${ROW_MARKER}`;
  const event = {
    type: undefined,
    message: text,
    user: { id: text },
    breadcrumbs: [{ message: text }],
    extra: { text },
    exception: {
      values: [
        { type: text, value: text, stacktrace: { frames: [{ filename: 'main.jsbundle', vars: { text } }] } },
      ],
    },
  };
  return JSON.stringify(buildAnonymousEvent(event, { name: 'ios', version: '26' }));
}

beforeEach(async () => {
  logCalls = [];
  for (const method of ['debug', 'log', 'info', 'warn', 'error'] as const) {
    jest.spyOn(console, method).mockImplementation((...values) => void logCalls.push(values));
  }
  ({ services } = await startRelayFixture());
  services.secretStore.entries.set('deviceUuid', `00000000-0000-4000-8000-${KEYCHAIN_MARKER}`);
  const server = await startTestHttpServer({ handler: (_request, response) => response.end('[]') });
  await setPlan(services, 'pro');
  await storeMonitorSecrets(server.url);
  await storeIntegrationSecrets(server.url);
  await storeServerSecrets();
  await storeContactSecrets();
  // Failure messages are where a secret is most likely to be quoted.
  server.setHandler((request, response) => response.writeHead(401).end(JSON.stringify(request)));
  services.clock.advanceTime(120_000);
  await runMonitoringCycle(services);
});

afterEach(() => jest.restoreAllMocks());

it('has a marker in every kind of secret', () => {
  const markedKeys = [...services.secretStore.entries].filter(([, value]) => value.includes(KEYCHAIN_MARKER));

  expect(markedKeys.map(([key]) => key.split('.')[0]).sort()).toEqual(
    ['deviceUuid', ...Object.values(SECRET_KINDS_BY_OWNER).flat()].sort(),
  );
});

it('stores no keychain secret in a database row', async () => {
  expect(JSON.stringify(await dumpTables(services, []))).not.toContain(KEYCHAIN_MARKER);
});

it.each<[string, () => Promise<string> | string]>([
  ['the JSON export', () => exportJson(services)],
  ['the CSV export', () => exportCsv(services)],
  ['the encrypted backup', async () => Buffer.from(await createBackupFile(services)).toString('latin1')],
  ['a notification', () => JSON.stringify(services.notifications.deliveredAlerts)],
  ['a widget', () => JSON.stringify(services.widgets.timelines)],
  ['the Live Activity', () => inspect(services.liveActivities, { depth: null })],
  ['the log', () => inspect(logCalls, { depth: null })],
  ['a crash report', buildCrashReport],
])('shows no secret in %s', async (_description, readOutput) => {
  expect(await readOutput()).not.toMatch(ANY_MARKER_PATTERN);
});
