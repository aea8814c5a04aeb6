import { readFileSync } from 'node:fs';

import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { dumpTables } from '@uptime/test/support/backup';
import { getDeliveredTitles, startTestHttpServer } from '@uptime/test/support/seed';
import { openVersion1Database } from '@uptime/test/support/sqlite-services';
import { buildTestServices, type TestServices } from '@uptime/test/support/test-services';

import { queryRecentResults } from '../../database/tables/check-results';
import { publishChanges } from '../commit/commit-changes';
import { runMonitoringCycle } from '../cycle/monitoring-cycle';
import { deleteMonitors } from '../edits/delete-monitors';
import { deleteUnreferencedSecrets, readSecret, type SecretKind } from './secrets';
import { convertVersion1Monitor, migrateUrlSecrets } from './url-migration';

const PATH = '/botSECRET/getMe?apikey=SECRET';

function openServices(origin = 'https://example.com', setupSql = ''): TestServices {
  const database = openVersion1Database(`
    update monitors set config = json_set(config, '$.hasSecrets', json('true')) where id = 'api';
    update monitors set name = 'example.com/botSECRET/getMe', config = json_set(config, '$.url', '${origin}${PATH}')
      where id = 'storefront';
    update monitors set
      name = 'media/health?token=SECRET',
      config = json_set(config, '$.target', 'https://media.example.com/?token=SECRET'),
      state = json_set(state, '$.detail', 'Get https://media.example.com/?token=SECRET failed')
      where id = 'jellyfin';
    update incidents set name = 'example.com/botSECRET/getMe' where id = 'storefront-resolved';
    update incidents set name = 'nas/?token=SECRET', resolvedAt = null where id = 'nas-resolved';
    update monitors set name = 'nas/?token=SECRET' where id = 'nas';
    update check_results set detail = 'Invalid URL https://example.com${PATH}';
    ${setupSql}`);
  return buildTestServices(database, {});
}

async function runDueCycle(services: TestServices): Promise<void> {
  services.clock.advanceTime(60_000);
  await runMonitoringCycle(services);
}

async function runCycleWithLockedKeychain(services: TestServices): Promise<void> {
  jest.spyOn(services.secretStore, 'setSecret').mockRejectedValue(new Error('The keychain is locked'));
  jest.spyOn(services.crashReporter, 'reportError').mockImplementation();
  await runDueCycle(services);
  jest.restoreAllMocks();
}

describe('the keychain of version 1', () => {
  it.each<[SecretKind, string, string]>([
    ['httpSecrets', 'api', 'httpSecrets.api'],
    ['providerCredentials', 'kuma', 'providerCredentials.kuma'],
    ['webhookToken', 'kuma', 'webhookToken.kuma'],
    ['sshPassword', 'db-01', 'sshPassword.db-01'],
    ['sshPrivateKey', 'web-01', 'sshPrivateKey.web-01'],
    ['pendingTransferUuid', 'device', 'pendingTransferUuid'],
  ])('keeps the %s of %s readable', async (kind, ownerId, key) => {
    const services = openServices();
    services.secretStore.entries.set(key, 'value');

    await deleteUnreferencedSecrets(services);

    expect(await readSecret(services, kind, ownerId)).toBe('value');
  });

  it('loses an entry that a failed edit left for a monitor without secrets', async () => {
    const services = openServices();
    services.secretStore.entries.set('httpSecrets.storefront', 'value');

    await deleteUnreferencedSecrets(services);

    expect(services.secretStore.entries.size).toBe(0);
  });
});

describe('the first cycle on a database of version 1', () => {
  it('leaves no token in any row', async () => {
    const services = openServices();

    await runDueCycle(services);

    expect(JSON.stringify(await dumpTables(services, []))).not.toContain('SECRET');
  });

  it('requests the whole URL', async () => {
    const server = await startTestHttpServer();

    await runDueCycle(openServices(server.url));

    expect(server.requests).toMatchObject([{ path: PATH }]);
  });

  it('leaves no token in the record of a running Live Activity', async () => {
    const services = openServices();
    services.appLifecycle.setInForeground(true);
    await publishChanges(services);
    const readSettings = async () => JSON.stringify((await dumpTables(services, [])).settings);
    const previousSettings = await readSettings();

    await runDueCycle(services);

    expect([previousSettings, await readSettings()].map((json) => json.includes('SECRET'))).toEqual([
      true,
      false,
    ]);
  });

  it('keeps the rest of a result', async () => {
    const services = openServices();

    await migrateUrlSecrets(services);

    expect(await queryRecentResults(services.database, 'storefront', 5).fetch()).toMatchObject([
      { detail: 'Invalid URL https://example.com/…/getMe?apikey=…', latencyMs: 84, isStatusChange: true },
    ]);
  });
});

it.each([
  ['a current row', ''],
  ['a deleted monitor', "delete from monitors where id = 'jellyfin';"],
  ['a deleted incident', "delete from incidents where id = 'storefront-resolved';"],
  ['a freed page', `create table freed as select printf('%.99999c', 'x') || '${PATH}'; drop table freed;`],
])('leaves no token of %s in the database file', async (_location, setupSql) => {
  const services = openServices('https://example.com', setupSql);

  await migrateUrlSecrets(services);

  expect(readFileSync(String(services.database.adapter.dbName)).includes('SECRET')).toBe(false);
});

it('stores no URL for a monitor that is deleted during its keychain write', async () => {
  const services = openServices();
  const { setSecret } = services.secretStore;
  jest.spyOn(services.secretStore, 'setSecret').mockImplementationOnce(async (...parameters) => {
    await deleteMonitors(services, ['storefront']);
    await setSecret(...parameters);
  });

  await migrateUrlSecrets(services);

  expect([...services.secretStore.entries.values()]).toEqual([]);
});

describe('while the keychain is locked', () => {
  it('requests the whole URL', async () => {
    const server = await startTestHttpServer();

    await runCycleWithLockedKeychain(openServices(server.url));

    expect(server.requests).toMatchObject([{ path: PATH }]);
  });

  it('alerts with the masked name', async () => {
    const services = openServices((await startTestHttpServer({ status: 500 })).url);

    await runCycleWithLockedKeychain(services);

    expect(getDeliveredTitles(services)).toContain('example.com/…/getMe is down');
  });

  it('leaves the URL for the next cycle to move', async () => {
    const services = openServices();
    await runCycleWithLockedKeychain(services);

    await runDueCycle(services);

    expect(await readSecret(services, 'httpUrl', 'storefront')).toBe(`https://example.com${PATH}`);
  });
});

describe('convertVersion1Monitor', () => {
  it('stores no secret for a URL that a plain export redacted', () => {
    const config = buildHttpConfig({ url: 'https://example.com/?key=REDACTED' });

    expect(convertVersion1Monitor(buildMonitor({ config }))).toMatchObject({
      monitor: { config: { url: 'https://example.com/?key=…' } },
      secretEntries: [],
    });
  });

  it('leaves a converted monitor unchanged', () => {
    const monitor = buildMonitor({ config: buildHttpConfig({ url: 'https://example.com/…?key=…' }) });

    expect(convertVersion1Monitor(monitor)).toEqual({ monitor, secretEntries: [] });
  });
});
