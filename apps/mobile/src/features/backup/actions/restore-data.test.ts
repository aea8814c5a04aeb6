import { readFileSync } from 'node:fs';
import path from 'node:path';

import { createMonitorDay } from '@uptime/core/history/daily-total';
import { createHourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { INITIAL_MONITOR_STATE } from '@uptime/core/monitors/monitor-state';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import {
  buildCheckResult,
  buildGroup,
  buildHttpConfig,
  buildIncident,
  buildMonitor,
  START_AT,
} from '@uptime/dev/builders';
import { seedOutage } from '@uptime/dev/scenarios/sample-data';
import { seedFullInstall, seedPlaceholderSecrets } from '@uptime/dev/scenarios/sample-install';
import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';
import { seedSecrets } from '@uptime/dev/scenarios/sample-secrets';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { createBackupFile, dumpTables, exportJson, openFile, restoreFile } from '@uptime/test/support/backup';
import {
  fetchMonitor,
  getDeliveredTitles,
  insertHttpMonitor,
  insertRows,
  setPlan,
} from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { fetchConfiguration } from '../../../database/queries/export-rows';
import { checkResultsTable, queryStatusChanges } from '../../../database/tables/check-results';
import { groupsTable } from '../../../database/tables/groups';
import { hourlyAggregatesTable, queryHourlyAggregates } from '../../../database/tables/hourly-aggregates';
import { incidentsTable, queryIncidents } from '../../../database/tables/incidents';
import { integrationsTable, queryIntegrations } from '../../../database/tables/integrations';
import { fetchAllMonitorDays, monitorDaysTable } from '../../../database/tables/monitor-days';
import { monitorsTable, queryMonitors } from '../../../database/tables/monitors';
import { serversTable } from '../../../database/tables/servers';
import { applyChanges } from '../../../database/transaction';
import { runDueChecks } from '../../../engine/checks/run-checks';
import { getPlan } from '../../../engine/context/plan';
import { deleteMonitors } from '../../../engine/edits/delete-monitors';
import { fetchCalendar } from '../../../engine/history/calendar';
import { readPendingTransfer } from '../../../engine/relay/device-transfer';
import { readSecret } from '../../../engine/secrets/secrets';
import { deleteAllData } from '../../settings/actions/delete-all-data';
import { cleanUpInterruptedRestore, restoreData } from './restore-data';
import { listSecretKeys, readSecretEntries } from './secret-entries';

const STATUS_CHANGE = { ...buildCheckResult(), id: 'change', monitorId: 'nas', isStatusChange: true };
const GROUP_INCIDENTS = [
  buildIncident({ id: 'group', monitorId: null, groupId: 'home-lab', resolvedAt: START_AT }),
  buildIncident({ id: 'child', monitorId: 'nas', parentIncidentId: 'group', resolvedAt: START_AT }),
];

let oldPhone: TestServices;
let newPhone: TestServices;

async function listItemSecrets(services: TestServices): Promise<object[]> {
  return readSecretEntries(services, listSecretKeys(await fetchConfiguration(services.database)));
}

async function dumpState(services: TestServices): Promise<object> {
  return {
    tables: await dumpTables(services, ['keychain_keys']),
    secrets: await listItemSecrets(services),
    pendingTransfer: await readPendingTransfer(services),
  };
}

function failInsertions({ database }: TestServices, tableName: string): Promise<void> {
  const sql = `create trigger fail_insert before insert on ${tableName} begin select raise(abort, 'disk full'); end`;
  return database.adapter.unsafeExecute({ sqls: [[sql, []]] });
}

function readFixture(fileName: string): Uint8Array {
  return new Uint8Array(readFileSync(path.join(__dirname, 'fixtures', fileName)));
}

beforeEach(async () => {
  oldPhone = createTestServices();
  await seedFullInstall(oldPhone);
  await seedPlaceholderSecrets(oldPhone);
  await insertRows(oldPhone, checkResultsTable, [STATUS_CHANGE]);
  await insertRows(oldPhone, incidentsTable, GROUP_INCIDENTS);
  newPhone = createTestServices();
  await setPlan(newPhone, 'pro');
});

describe('restoring a backup', () => {
  it('gives an empty install equal rows', async () => {
    await restoreFile(newPhone, await createBackupFile(oldPhone));

    expect(await dumpTables(newPhone)).toEqual(await dumpTables(oldPhone));
  });

  it('gives an empty install equal secrets', async () => {
    await restoreFile(newPhone, await createBackupFile(oldPhone));

    expect(await listItemSecrets(newPhone)).toEqual(await listItemSecrets(oldPhone));
  });

  it('reverts later additions and deletions on the same phone', async () => {
    const file = await createBackupFile(oldPhone);
    const expectedTables = await dumpTables(oldPhone);
    await deleteMonitors(oldPhone, ['nas']);
    await insertRows(oldPhone, monitorsTable, [buildMonitor({ id: 'later' })]);

    await restoreFile(oldPhone, file);

    expect(await dumpTables(oldPhone)).toEqual(expectedTables);
  });

  it('adds the history that the phone lacks of a monitor that it already has', async () => {
    await insertRows(newPhone, monitorsTable, [await fetchMonitor(oldPhone, 'nas')]);

    await restoreFile(newPhone, await createBackupFile(oldPhone));

    expect(await dumpTables(newPhone)).toEqual(await dumpTables(oldPhone));
  });

  it('deletes the history of the monitors that it removes', async () => {
    await restoreFile(oldPhone, await createBackupFile(newPhone));

    expect(Object.values(await dumpTables(oldPhone)).flat()).toEqual([]);
  });

  it('keeps a provider’s monitor hidden', async () => {
    const absence = { startedAt: START_AT, isHidden: true };
    const config = { type: 'external', integrationId: 'kuma', remoteId: '2', target: null, absence } as const;
    await insertRows(oldPhone, monitorsTable, [buildMonitor({ config })]);

    await restoreFile(newPhone, await createBackupFile(oldPhone));

    expect((await fetchMonitor(newPhone)).config).toEqual(config);
  });

  it('does not count time again that the history on the phone already holds', async () => {
    const state = { ...INITIAL_MONITOR_STATE, aggregatedUntil: START_AT - DAY_MS };
    await insertRows(oldPhone, monitorsTable, [buildMonitor({ state })]);
    await insertRows(newPhone, monitorsTable, [
      buildMonitor({ state: { ...state, aggregatedUntil: START_AT } }),
    ]);

    await restoreFile(newPhone, await createBackupFile(oldPhone));

    expect((await fetchMonitor(newPhone)).state.aggregatedUntil).toBe(START_AT);
  });

  it.each(['O\'Brien "NAS" \\ 100%', '🏠 مخدم 服务器', 'a\u2028b\tc', '007'])(
    'keeps the name %j',
    async (name) => {
      await insertRows(oldPhone, monitorsTable, [buildMonitor({ name })]);

      await restoreFile(newPhone, await createBackupFile(oldPhone));

      expect((await fetchMonitor(newPhone)).name).toBe(name);
    },
  );

  it('deletes the secrets of the items that it replaces', async () => {
    await insertRows(newPhone, monitorsTable, [buildMonitor({ id: 'replaced' })]);
    await seedSecrets(newPhone, [{ kind: 'httpSecrets', ownerId: 'replaced', value: 'secret' }]);

    await restoreFile(newPhone, await createBackupFile(oldPhone));

    expect([...newPhone.secretStore.entries.values()]).not.toContain('secret');
  });

  it('makes the history readable through the record cache after all data was deleted', async () => {
    const query = queryHourlyAggregates(oldPhone.database, 'nas', 0);
    const expectedAggregates = await query.fetch();
    const file = await createBackupFile(oldPhone);
    await deleteAllData(oldPhone);

    await restoreFile(oldPhone, file);

    expect(await query.fetch()).toEqual(expectedAggregates);
  });

  it('does not alert for an incident that was open at the time of the backup', async () => {
    await seedOutage(oldPhone);
    newPhone.clock.advanceTime(DAY_MS);

    await restoreFile(newPhone, await createBackupFile(oldPhone));

    expect(getDeliveredTitles(newPhone)).toEqual([]);
  });

  it('lets another transaction commit while it rebuilds the daily totals', async () => {
    const aggregates = [1, 2, 3].map((dayIndex) => createHourlyAggregate('nas', dayIndex * DAY_MS));
    await insertRows(oldPhone, hourlyAggregatesTable, aggregates);
    const source = await openFile(newPhone, await createBackupFile(oldPhone));
    const events: string[] = [];
    let transaction: Promise<unknown> | undefined;

    await restoreData(newPhone, source, (step, fraction) => {
      if (step !== 'sum_totals' || fraction === 0) return;
      events.push('progress');
      transaction ??= applyChanges(newPhone.database, []).then(() => events.push('commit'));
    });
    await transaction;

    expect(events.at(-1)).toBe('progress');
  });

  it('keeps a daily total whose hours are gone', async () => {
    const day = { ...createMonitorDay('nas', 20_100), upMs: 5, downMs: 7, pausedMs: 9 };
    await insertRows(oldPhone, monitorDaysTable, [day]);

    await restoreFile(newPhone, await createBackupFile(oldPhone));

    expect(await fetchAllMonitorDays(newPhone.database, 'nas')).toContainEqual(day);
  });

  it('keeps the time zones of the daily totals', async () => {
    oldPhone.clock.setTimeZone('Asia/Kolkata');

    await restoreFile(newPhone, await createBackupFile(oldPhone));

    expect(await fetchCalendar(newPhone)).toEqual([{ firstDay: 0, timeZone: 'Asia/Kolkata' }]);
  });

  it('sums hours of version 1 into their day', async () => {
    await insertRows(oldPhone, hourlyAggregatesTable, [
      { ...createHourlyAggregate('nas', HOUR_MS), upMs: 1080 },
    ]);

    await restoreFile(newPhone, await createBackupFile(oldPhone));

    expect((await fetchAllMonitorDays(newPhone.database, 'nas'))[0]).toMatchObject({ day: 0, upMs: 1080 });
  });

  it('names a full disk that stops it after the commit', async () => {
    await insertRows(newPhone, monitorsTable, await queryMonitors(oldPhone.database).fetch());
    await failInsertions(newPhone, 'check_results');

    await expect(restoreFile(newPhone, await createBackupFile(oldPhone))).rejects.toThrow(
      /^Your setup is restored.*storage is full/,
    );
  });

  it('does not take the plan from the file', async () => {
    await setPlan(newPhone, 'free');

    await restoreFile(newPhone, await createBackupFile(oldPhone));

    expect(await getPlan(newPhone)).toBe('free');
  });

  it('locks what exceeds the free plan', async () => {
    await setPlan(newPhone, 'free');

    await restoreFile(newPhone, await createBackupFile(oldPhone));

    const monitors = await queryMonitors(newPhone.database).fetch();
    expect(monitors.filter(({ isLocked }) => isLocked).map(({ id }) => id)).toEqual([
      'backup',
      'pi-hole',
      'scrub',
    ]);
  });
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
    const json = new TextDecoder().decode(readFixture('format-1.json'));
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

describe.each([
  { time: 'before', statusAtBackup: 200, expectedOutcomes: ['down', 'up'] },
  { time: 'during', statusAtBackup: 500, expectedOutcomes: ['down'] },
])('restoring a backup from $time an outage on the same phone', ({ statusAtBackup, expectedOutcomes }) => {
  async function runTwoChecks(): Promise<void> {
    for (let index = 0; index < 2; index++) {
      newPhone.clock.advanceTime(MINUTE_MS);
      await runDueChecks(newPhone);
    }
  }

  beforeEach(async () => {
    const server = await insertHttpMonitor(newPhone, statusAtBackup, { escalationEnabled: false });
    await runTwoChecks();
    const file = await createBackupFile(newPhone);
    server.setStatus(500);
    await runTwoChecks();
    await restoreFile(newPhone, file);
    await runTwoChecks();
  });

  it('repeats no status change', async () => {
    const changes = await queryStatusChanges(newPhone.database, 'storefront', 10).fetch();

    expect(changes.map(({ outcome }) => outcome)).toEqual(expectedOutcomes);
  });

  it('keeps one open incident', async () => {
    expect(await queryIncidents(newPhone.database).fetch()).toMatchObject([{ resolvedAt: null }]);
  });

  it('does not alert again', () => {
    expect(getDeliveredTitles(newPhone)).toEqual(['Storefront is down']);
  });
});

describe.each<{
  problem: string;
  message: string;
  passphrase?: string;
  alterFile?: (file: Uint8Array) => Uint8Array | string;
}>([
  {
    problem: 'a wrong passphrase',
    passphrase: 'wrong',
    message: 'That is not the passphrase of this backup.',
  },
  {
    problem: 'a truncated backup',
    alterFile: (file) => file.subarray(0, -1),
    message: 'This file is incomplete or damaged.',
  },
  {
    problem: 'a backup in a newer format',
    alterFile: (file) => file.map((byte, index) => (index === 8 ? 3 : byte)),
    message: 'This file is from a newer version of Uptime Console.',
  },
  {
    problem: 'an export in a newer format',
    alterFile: () => '{"format":"uptime-console","formatVersion":3}',
    message: 'This file is from a newer version of Uptime Console.',
  },
  {
    problem: 'an export that ends inside its history',
    alterFile: () => readFixture('format-1.json').subarray(0, -100),
    message: 'This file is incomplete or damaged.',
  },
])('with $problem', ({ message, passphrase, alterFile = (file: Uint8Array) => file }) => {
  it('gives a clear message', async () => {
    const file = alterFile(await createBackupFile(newPhone));

    await expect(restoreFile(oldPhone, file, passphrase)).rejects.toThrow(message);
  });

  it('changes nothing', async () => {
    const file = alterFile(await createBackupFile(newPhone));
    const expectedState = await dumpState(oldPhone);

    await Promise.allSettled([restoreFile(oldPhone, file, passphrase)]);

    expect(await dumpState(oldPhone)).toEqual(expectedState);
  });
});

describe('a restore that does not commit', () => {
  let file: Uint8Array;
  let expectedState: object;

  beforeEach(async () => {
    file = await createBackupFile(oldPhone);
    await insertRows(newPhone, monitorsTable, [buildMonitor({ name: 'Existing' })]);
    await seedSecrets(newPhone, [{ kind: 'httpSecrets', ownerId: 'storefront', value: 'existing secret' }]);
    expectedState = await dumpState(newPhone);
  });

  it.each(['incidents', 'hourly_aggregates', 'servers'])(
    'changes nothing when a write to %s fails',
    async (tableName) => {
      await failInsertions(newPhone, tableName);

      await Promise.allSettled([restoreFile(newPhone, file)]);

      expect(await dumpState(newPhone)).toEqual(expectedState);
    },
  );

  it('changes nothing when the process ends after its last keychain write', async () => {
    await new Promise<void>((endProcess) => {
      const { secretStore } = newPhone;
      const setSecret: typeof secretStore.setSecret = async (key, ...parameters) => {
        await secretStore.setSecret(key, ...parameters);
        // The promise never settles, so no error handler runs.
        if (key.startsWith('pendingTransferUuid')) await new Promise(() => endProcess());
      };
      void restoreFile({ ...newPhone, secretStore: { ...secretStore, setSecret } }, file);
    });

    await cleanUpInterruptedRestore(newPhone);

    expect(await dumpState(newPhone)).toEqual(expectedState);
  });
});

// Users keep such files for years. If this fails, fix the reader, and never regenerate the fixtures.
describe.each([
  { fileName: 'format-1.json', statusChangeCount: 0 },
  { fileName: 'format-1.uptimebackup', statusChangeCount: 0, passphrase: 'correct horse battery' },
  { fileName: 'format-2.json', statusChangeCount: 2 },
  { fileName: 'format-2-typed.uptimebackup', statusChangeCount: 2, passphrase: 'correct horse battery' },
  {
    fileName: 'format-2-generated.uptimebackup',
    statusChangeCount: 2,
    passphrase: '7K2M-QX90-1BTD-4HZR-W8NC-5FGV',
  },
])('the fixture $fileName', ({ fileName, statusChangeCount, passphrase }) => {
  beforeEach(() => restoreFile(newPhone, readFixture(fileName), passphrase));

  it('restores its secrets, if it is a backup', async () => {
    expect(await readSecret(newPhone, 'sshPassword', 'db-01')).toBe(
      passphrase ? 'sshPassword of db-01' : null,
    );
  });

  it('restores its rows', async () => {
    const rowCounts = Object.entries(await dumpTables(newPhone)).map(([name, rows]) => [name, rows.length]);
    expect(Object.fromEntries(rowCounts)).toMatchObject({
      check_results: statusChangeCount,
      groups: 3,
      hourly_aggregates: 14,
      incidents: 3,
      integrations: 1,
      maintenance_windows: 1,
      monitors: 9,
      nfc_tags: 1,
      profiles: 1,
      servers: 2,
    });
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
