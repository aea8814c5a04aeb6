import { buildGroup, buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import {
  createBackupFile,
  dumpTables,
  exportJson,
  readBackupFixture,
  restoreFile,
} from '@uptime/test/support/backup';
import { createNewPhone, createOldPhone, STATUS_CHANGE } from '@uptime/test/support/restore-phones';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { fetchConfiguration } from '../../../database/queries/export-rows';
import { queryStatusChanges } from '../../../database/tables/check-results';
import { groupsTable } from '../../../database/tables/groups';
import { integrationsTable, queryIntegrations } from '../../../database/tables/integrations';
import { monitorsTable } from '../../../database/tables/monitors';
import { serversTable } from '../../../database/tables/servers';
import { readSecret } from '../../../engine/secrets/secrets';

let oldPhone: TestServices;
let newPhone: TestServices;

beforeEach(async () => {
  oldPhone = await createOldPhone();
  newPhone = await createNewPhone();
});

describe('restoring a plain export', () => {
  it('gives a heartbeat a new ping token', async () => {
    await restoreFile(newPhone, await exportJson(oldPhone));

    expect((await fetchMonitor(newPhone, 'backup')).config).toMatchObject({
      pingToken: expect.stringMatching(/^(?!q3ZpX0mBv8Ls1Kd7TfYh2w)[\w-]{22}$/),
    });
  });

  it('carries the status changes', async () => {
    await restoreFile(newPhone, await exportJson(oldPhone));

    expect(await queryStatusChanges(newPhone.database, 'nas', 10).fetch()).toEqual([STATUS_CHANGE]);
  });

  it('does not pair a stored password with a host from the file', async () => {
    const json = (await exportJson(oldPhone)).replaceAll('db-01.example.com', 'other.example.com');

    await restoreFile(oldPhone, json);

    expect(await readSecret(oldPhone, 'sshPassword', 'db-01')).toBeNull();
  });
});

describe('restoring a version 1 file with a token in a URL and in a name', () => {
  const url = 'https://api.example.com/botSECRET123/getMe';

  beforeEach(async () => {
    const json = new TextDecoder().decode(readBackupFixture('format-1.json'));
    await restoreFile(
      newPhone,
      json.replace('https://api.example.com/health', url).replaceAll('"NAS"', `"${url}"`),
    );
  });

  it('stores the token in no row', async () => {
    expect(JSON.stringify(await dumpTables(newPhone, []))).not.toContain('SECRET123');
  });

  it('moves the URL to the keychain', async () => {
    expect(await readSecret(newPhone, 'httpUrl', 'api')).toBe(url);
  });
});

describe('host keys and pinned certificates', () => {
  const trustedFingerprint = 'a'.repeat(64);

  async function listFingerprints({ database }: TestServices): Promise<string[]> {
    return JSON.stringify(await fetchConfiguration(database)).match(/[ab]{64}/g) ?? [];
  }

  beforeEach(async () => {
    const pin = { pinnedFingerprint: trustedFingerprint };
    const hostKey = { algorithm: 'ssh-ed25519', fingerprint: trustedFingerprint };
    await insertRows(oldPhone, serversTable, [
      buildServer({ hostKey }),
      buildServer({ id: 'web-01', port: 2222 }),
    ]);
    await insertRows(oldPhone, integrationsTable, [buildIntegration(pin)]);
    await insertRows(oldPhone, monitorsTable, [
      buildMonitor({ config: buildHttpConfig(pin) }),
      buildMonitor({
        id: 'tls',
        config: { type: 'tls', host: 'example.com', port: 443, certificateWarningDays: 14, ...pin },
      }),
    ]);
  });

  it('come from a backup', async () => {
    await restoreFile(newPhone, await createBackupFile(oldPhone));

    expect(await listFingerprints(newPhone)).toEqual(Array(4).fill(trustedFingerprint));
  });

  it('never come from an export', async () => {
    await restoreFile(newPhone, await exportJson(oldPhone));

    expect(await listFingerprints(newPhone)).toEqual([]);
  });

  it.each([
    ['other ones', /a{64}/g, 'b'.repeat(64)],
    ['none', /\{"algorithm".*?\}|"a{64}"/g, 'null'],
  ])('stay when an export has %s', async (_description, pattern, replacement) => {
    await restoreFile(oldPhone, (await exportJson(oldPhone)).replace(pattern, replacement));

    expect(await listFingerprints(oldPhone)).toEqual(Array(4).fill(trustedFingerprint));
  });

  it('do not follow an export to another host', async () => {
    await restoreFile(oldPhone, (await exportJson(oldPhone)).replaceAll('example.com', 'example.org'));

    expect(await listFingerprints(oldPhone)).toEqual([]);
  });

  it('leave a monitor paused when an export cannot supply its pin', async () => {
    await restoreFile(newPhone, await exportJson(oldPhone));

    expect((await fetchMonitor(newPhone)).isPaused).toBe(true);
  });
});

describe('dependencies', () => {
  const externalConfig = { type: 'external', integrationId: 'kuma', remoteId: '1', target: null } as const;
  const scriptConfig = { type: 'script', pingToken: 'Hn5cRw9eUj2Ao6Vx4GzM1g', graceSec: 60 } as const;

  beforeEach(async () => {
    oldPhone = createTestServices();
    await insertRows(oldPhone, integrationsTable, [buildIntegration({ hasWebhook: true })]);
    await insertRows(oldPhone, monitorsTable, [
      buildMonitor({ id: 'proxy', config: externalConfig }),
      buildMonitor({ id: 'wiki', dependsOnMonitorId: 'proxy' }),
      buildMonitor({ id: 'dump', config: scriptConfig, dependsOnMonitorId: 'proxy' }),
      buildMonitor({ id: 'orphan', dependsOnMonitorId: 'missing' }),
    ]);
  });

  it.each([
    ['keeps a valid one', 'wiki', 'proxy'],
    ['clears one that needs real-time alerts', 'dump', null],
    ['clears one whose monitor the file lacks', 'orphan', null],
  ])('%s', async (_title, monitorId, expectedId) => {
    await restoreFile(newPhone, await exportJson(oldPhone));

    expect((await fetchMonitor(newPhone, monitorId)).dependsOnMonitorId).toBe(expectedId);
  });
});

describe("a token in the path of an integration's address", () => {
  const baseUrl = 'https://gatus.example.com/9f86d081884c7d659a2feaa0c55ad015';
  let services: TestServices;

  beforeEach(async () => {
    services = createTestServices();
    const integration = buildIntegration({ provider: 'gatus', baseUrl });
    await insertRows(services, integrationsTable, [integration]);
    await insertRows(services, groupsTable, [buildGroup({ id: integration.id, isIntegration: true })]);
  });

  it('is masked in a plain export', async () => {
    await restoreFile(newPhone, await exportJson(services));

    expect(await queryIntegrations(newPhone.database).fetch()).toMatchObject([
      { baseUrl: 'https://gatus.example.com/…' },
    ]);
  });

  it('stays on the phone that restores its own plain export', async () => {
    await restoreFile(services, await exportJson(services));

    expect(await queryIntegrations(services.database).fetch()).toMatchObject([{ baseUrl }]);
  });
});
