import { getTotalMs } from '@uptime/core/history/uptime';
import { RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildHttpConfig, buildMonitor, START_AT } from '@uptime/dev/builders';
import { createBackupFile, restoreFile } from '@uptime/test/support/backup';
import { fetchDurations, startRelayCheckFixture, syncChecks } from '@uptime/test/support/relay-checks';
import { createRelayServices } from '@uptime/test/support/relay-services';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';

import { queryStatusChanges } from '../../database/tables/check-results';
import { queryHourlyAggregates } from '../../database/tables/hourly-aggregates';
import { monitorsTable } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { runMonitoringCycle } from '../cycle/monitoring-cycle';
import { setMonitorsPaused } from '../edits/update-monitors';
import { downloadCheckHistory } from './download-check-history';
import { syncWithRelay, uploadPendingChanges } from './relay-sync';

const TWICE_DAILY_SEC = 12 * 60 * 60;

async function countLatencies({ database }: Services): Promise<number> {
  const hours = await queryHourlyAggregates(database, 'storefront', 0).fetch();
  return hours.reduce((count, { latencyCount }) => count + latencyCount, 0);
}

/** Returns the time between the monitor's creation and its latest result that the phone has no status for. */
async function fetchMissingMs(services: Services, monitorId = 'storefront'): Promise<number> {
  const { state } = await fetchMonitor(services, monitorId);
  return (state.checkedAt ?? Infinity) - START_AT - getTotalMs(await fetchDurations(services, monitorId));
}

async function listChanges({ database }: Services): Promise<string[]> {
  const changes = await queryStatusChanges(database, 'storefront', 100).fetch();
  return changes.map(({ outcome, summary }) => (outcome === 'unknown' ? summary : outcome)).reverse();
}

it('leaves no gap after two weeks with the app closed, over several pages', async () => {
  const { services, targetUrl, advanceTime } = await startRelayCheckFixture({ intervalSec: TWICE_DAILY_SEC });
  const config = buildHttpConfig({ url: targetUrl });
  await insertRows(services, monitorsTable, [
    buildMonitor({
      id: 'api',
      config,
      checkLocation: RELAY_LOCATION,
      intervalSec: TWICE_DAILY_SEC,
      createdAt: START_AT,
    }),
  ]);
  await uploadPendingChanges(services);
  await advanceTime(14 * DAY_MS);

  await runMonitoringCycle(services);

  const { upMs } = await fetchDurations(services);
  expect([upMs > 13 * DAY_MS, await fetchMissingMs(services), await fetchMissingMs(services, 'api')]).toEqual(
    [true, 0, 0],
  );
}, 60_000);

it('stores an outage that began and ended with the app closed', async () => {
  const { services, changeStatus } = await startRelayCheckFixture();
  await changeStatus(500);
  await changeStatus(200);

  await syncChecks(services);

  expect(await listChanges(services)).toEqual(['up', 'down', 'up']);
});

it('counts each latency once, however often it syncs', async () => {
  const { services, target, advanceTime } = await startRelayCheckFixture();

  for (let syncCount = 0; syncCount < 4; syncCount += 1) {
    await advanceTime(MINUTE_MS);
    await syncChecks(services);
    await syncChecks(services);
  }

  expect(await countLatencies(services)).toBe(target.requests.length);
});

it('sends no request while there is no new result', async () => {
  const { services } = await startRelayCheckFixture();

  await downloadCheckHistory(services);

  expect(services.requestLog).toEqual([]);
});

it('continues after an aborted download', async () => {
  const { services, advanceTime } = await startRelayCheckFixture();
  await advanceTime(5 * MINUTE_MS);
  await syncWithRelay(services);
  const controller = new AbortController();
  controller.abort();
  await downloadCheckHistory(services, controller.signal);

  await downloadCheckHistory(services);

  expect(await fetchMissingMs(services)).toBe(0);
});

it('leaves an outage of the relay as a gap', async () => {
  const { services, relay } = await startRelayCheckFixture();
  await relay.simulateOutage(HOUR_MS);

  await syncChecks(services);

  expect(await fetchMissingMs(services)).toBeGreaterThanOrEqual(59 * MINUTE_MS);
});

it('keeps the history before a pause that was not synced, and marks the pause once', async () => {
  const { services, advanceTime } = await startRelayCheckFixture();
  await advanceTime(5 * MINUTE_MS);

  await setMonitorsPaused(services, ['storefront'], true);
  await syncChecks(services);

  expect([(await fetchDurations(services)).upMs, await listChanges(services)]).toEqual([
    5 * MINUTE_MS,
    ['up', 'Paused'],
  ]);
});

it('continues on a new phone from where its backup ends', async () => {
  const { services, relay, advanceTime } = await startRelayCheckFixture();
  await advanceTime(3 * MINUTE_MS);
  await syncChecks(services);
  const backup = await createBackupFile(services);
  await advanceTime(3 * MINUTE_MS);
  const newPhone = createRelayServices(relay.url, services.clock);

  await restoreFile(newPhone, backup);
  await syncChecks(newPhone);

  expect(await fetchMissingMs(newPhone)).toBe(0);
}, 30_000);

it('counts nothing twice after an older backup is restored on the same phone', async () => {
  const { services, target, advanceTime } = await startRelayCheckFixture();
  const backup = await createBackupFile(services);
  await advanceTime(3 * MINUTE_MS);
  await syncChecks(services);

  await restoreFile(services, backup);
  await advanceTime(MINUTE_MS);
  await syncChecks(services);

  expect(await countLatencies(services)).toBe(target.requests.length);
}, 30_000);
