import { createMonitorDay } from '@uptime/core/history/daily-total';
import { createHourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { INITIAL_MONITOR_STATE } from '@uptime/core/monitors/monitor-state';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildMonitor, START_AT } from '@uptime/dev/builders';
import { seedOutage } from '@uptime/dev/scenarios/sample-data';
import { seedSecrets } from '@uptime/dev/scenarios/sample-secrets';
import { createBackupFile, dumpTables, openFile, restoreFile } from '@uptime/test/support/backup';
import {
  createNewPhone,
  createOldPhone,
  failInsertions,
  listItemSecrets,
} from '@uptime/test/support/restore-phones';
import {
  fetchMonitor,
  getDeliveredTitles,
  insertHttpMonitor,
  insertRows,
  setPlan,
} from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryStatusChanges } from '../../../database/tables/check-results';
import { hourlyAggregatesTable, queryHourlyAggregates } from '../../../database/tables/hourly-aggregates';
import { queryIncidents } from '../../../database/tables/incidents';
import { fetchAllMonitorDays, monitorDaysTable } from '../../../database/tables/monitor-days';
import { monitorsTable, queryMonitors } from '../../../database/tables/monitors';
import { querySetting } from '../../../database/tables/settings';
import { applyChanges } from '../../../database/transaction';
import { runDueChecks } from '../../../engine/checks/run-checks';
import { getPlan } from '../../../engine/context/plan';
import { deleteMonitors } from '../../../engine/edits/delete-monitors';
import { fetchCalendar } from '../../../engine/history/calendar';
import { DASHBOARD_LAYOUT_SETTING, setDashboardLayout } from '../../settings/actions/dashboard-layout';
import { deleteAllData } from '../../settings/actions/delete-all-data';
import { restoreData } from './restore-data';

let oldPhone: TestServices;
let newPhone: TestServices;

beforeEach(async () => {
  oldPhone = await createOldPhone();
  newPhone = await createNewPhone();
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

  it('carries the Dashboard’s layout', async () => {
    await setDashboardLayout(oldPhone, 'tiles');

    await restoreFile(newPhone, await createBackupFile(oldPhone));

    expect(await querySetting(newPhone.database, DASHBOARD_LAYOUT_SETTING).fetch()).toBe('tiles');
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
