import { MINUTE_MS } from '@uptime/core/time';
import { queryIncidents } from '@uptime/mobile/src/database/tables/incidents';
import { queryMonitor } from '@uptime/mobile/src/database/tables/monitors';
import { checkMonitorsNow } from '@uptime/mobile/src/engine/checks/run-checks';
import { setMonitorsPaused, verifyMonitors } from '@uptime/mobile/src/engine/edits/update-monitors';
import { uploadPendingChanges } from '@uptime/mobile/src/engine/relay/relay-sync';
import { assignLocations } from '@uptime/mobile/src/features/import/actions/assign-locations';
import { importMonitors } from '@uptime/mobile/src/features/import/actions/import-monitors';

import { previewImport } from '../support/import-preview';
import { fetchDurations, startEmptyCheckFixture, syncChecks } from '../support/relay-checks';
import { startConnectivityServer } from '../support/seed';

async function importMonitor(location: 'phone' | 'relay' | 'heartbeat') {
  const fixture = await startEmptyCheckFixture();
  const { services, target, targetUrl } = fixture;
  await startConnectivityServer(services);
  target.setStatus(503);
  const text = location === 'heartbeat' ? 'name,type,interval\nBackup,heartbeat,60' : targetUrl;
  const { newItems } = await previewImport(text, services);
  const items = assignLocations(newItems, new Set(location === 'relay' ? newItems : []), null);
  const [{ id } = { id: '' }] = await importMonitors(services, items);
  await uploadPendingChanges(services);

  /** Lets the monitor's evaluator check it and confirm a failure. */
  async function runChecks(): Promise<void> {
    await fixture.advanceTime(1.5 * MINUTE_MS);
    await checkMonitorsNow(services, [id]);
    await syncChecks(services);
  }

  /** The deadline is the interval plus the grace, 2 minutes. A longer step would count as an outage of the relay. */
  async function passFirstDeadline(): Promise<void> {
    for (let elapsedMs = 0; elapsedMs <= 2 * MINUTE_MS; elapsedMs += 14_000)
      await fixture.advanceTime(14_000);
    await syncChecks(services);
  }

  const fetchIncidents = () => queryIncidents(services.database).fetch();
  return { ...fixture, id, runChecks, passFirstDeadline, fetchIncidents };
}

describe.each(['phone', 'relay'] as const)('an imported check from the %s', (location) => {
  it('opens no incident before it has been up', async () => {
    const { runChecks, fetchIncidents } = await importMonitor(location);

    await runChecks();

    expect(await fetchIncidents()).toEqual([]);
  });

  it('keeps the cause of its failure', async () => {
    const { services, id, runChecks } = await importMonitor(location);

    await runChecks();

    expect((await queryMonitor(services.database, id).fetch())?.state).toMatchObject({
      status: 'unknown',
      summary: 'HTTP 503',
    });
  });

  it('counts no downtime before it has been up', async () => {
    const { services, id, runChecks } = await importMonitor(location);
    await runChecks();

    await runChecks();

    expect((await fetchDurations(services, id)).downMs).toBe(0);
  });

  it('opens an incident once it has been up, also after a pause', async () => {
    const { services, target, id, runChecks, fetchIncidents } = await importMonitor(location);
    target.setStatus(200);
    await runChecks();
    for (const isPaused of [true, false]) {
      await setMonitorsPaused(services, [id], isPaused);
      await uploadPendingChanges(services);
    }
    target.setStatus(503);

    await runChecks();

    expect(await fetchIncidents()).toHaveLength(1);
  });

  it('opens an incident after "Alert anyway"', async () => {
    const { services, id, runChecks, fetchIncidents } = await importMonitor(location);
    await runChecks();
    await verifyMonitors(services, [id]);
    await uploadPendingChanges(services);

    await runChecks();

    expect(await fetchIncidents()).toHaveLength(1);
  });
});

it('alerts for a relay check that was up while the app stayed closed', async () => {
  const { services, changeStatus, fetchIncidents } = await importMonitor('relay');
  await changeStatus(200);

  await changeStatus(503);
  await syncChecks(services);

  expect(await fetchIncidents()).toHaveLength(1);
});

describe('an imported heartbeat', () => {
  it('has no deadline before its first ping', async () => {
    const { passFirstDeadline, fetchIncidents } = await importMonitor('heartbeat');

    await passFirstDeadline();

    expect(await fetchIncidents()).toEqual([]);
  });

  it('misses its deadline after "Alert anyway"', async () => {
    const { services, id, passFirstDeadline, fetchIncidents } = await importMonitor('heartbeat');
    await verifyMonitors(services, [id]);
    await uploadPendingChanges(services);

    await passFirstDeadline();

    expect(await fetchIncidents()).toHaveLength(1);
  });
});
