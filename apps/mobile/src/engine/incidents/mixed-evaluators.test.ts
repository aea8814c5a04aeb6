import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { buildGroup, START_AT } from '@uptime/dev/builders';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import {
  buildHeartbeatMonitor,
  HEARTBEAT_CONFIG,
  type RelayFixture,
  startHeartbeatFixture,
} from '@uptime/test/support/relay-services';
import { fetchMonitor, getDeliveredTitles, insertHttpMonitor, insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { groupsTable } from '../../database/tables/groups';
import { queryUnresolvedIncidents } from '../../database/tables/incidents';
import { maintenanceWindowsTable } from '../../database/tables/maintenance-windows';
import { monitorsTable } from '../../database/tables/monitors';
import { checkMonitorsNow, runDueChecks } from '../checks/run-checks';
import { publishChanges } from '../commit/commit-changes';
import { acknowledgeIncidents } from '../edits/silence-alerts';
import { updateMonitors } from '../edits/update-monitors';
import { syncWithRelay, uploadPendingChanges } from '../relay/relay-sync';
import { fetchLocalIncidents } from './local-incidents';

let fixture: RelayFixture;
let services: TestServices;
let server: HttpServer;

const getDeliveredUrgencies = () => services.notifications.deliveredAlerts.map(({ urgency }) => urgency);
const getScheduledUrgencies = () => services.notifications.scheduledAlerts.map(({ alert }) => alert.urgency);

/** The relay finds the missed heartbeat. The phone has neither synced nor checked since. */
async function failBothMonitors(): Promise<void> {
  await uploadPendingChanges(services);
  server.setStatus(500);
  await fixture.advanceTime(2 * MINUTE_MS + 1);
}

beforeEach(async () => {
  fixture = await startHeartbeatFixture();
  services = fixture.services;
  server = await insertHttpMonitor(services, 200, { intervalSec: 3600 });
  await runDueChecks(services);
});

describe('a group whose heartbeat fails before its HTTP monitor is due', () => {
  beforeEach(async () => {
    await insertRows(services, groupsTable, [buildGroup()]);
    await updateMonitors(services, ['backup', 'storefront'], () => ({ groupId: 'production' }));
  });

  async function runOutage(): Promise<void> {
    await failBothMonitors();
    await syncWithRelay(services);
    await runDueChecks(services);
  }

  it('has its HTTP monitor checked at once', async () => {
    await runOutage();

    expect((await fetchMonitor(services)).state.status).toBe('down');
  });

  it("gets a passive local alert after the relay's push", async () => {
    await runOutage();

    expect(getDeliveredUrgencies()).toEqual(['passive']);
  });

  it('gets a passive local alert although the phone had not synced', async () => {
    await failBothMonitors();

    await checkMonitorsNow(services, ['storefront']);

    expect(getDeliveredUrgencies()).toEqual(['passive']);
  });

  it("gets only the relay's reminders audibly", async () => {
    await runOutage();

    expect(getScheduledUrgencies()).toEqual(['passive', 'passive', 'passive', 'passive']);
  });

  it('gets a critical local alert when the heartbeat is not critical', async () => {
    await updateMonitors(services, ['backup'], () => ({ isCritical: false }));

    await runOutage();

    expect(getDeliveredUrgencies()).toEqual(['critical']);
  });

  it('gets a critical local alert when the heartbeat is muted', async () => {
    await updateMonitors(services, ['backup'], () => ({ mutedUntil: services.clock.now() + HOUR_MS }));

    await runOutage();

    expect(getDeliveredUrgencies()).toEqual(['critical']);
  });

  it('gets a critical local alert while the relay retries its push', async () => {
    fixture.relay.apns.setAvailable(false);

    await runOutage();

    expect(getDeliveredUrgencies()).toEqual(['critical']);
  });

  it("gets audible local reminders after the relay's push was refused", async () => {
    fixture.relay.apns.queueFailures({ status: 400, reason: 'BadDeviceToken' });

    await runOutage();

    expect(getScheduledUrgencies()).toEqual(['critical', 'critical', 'critical', 'critical']);
  });

  it('gets audible local reminders once the incident of the heartbeat has ended', async () => {
    await runOutage();

    await updateMonitors(services, ['backup'], () => ({ isPaused: true }));
    await uploadPendingChanges(services);
    await syncWithRelay(services);
    await publishChanges(services);

    expect(getScheduledUrgencies()).toEqual(['critical', 'critical', 'critical', 'critical']);
  });

  it('gets no further push after the local incident is acknowledged', async () => {
    await runOutage();

    await acknowledgeIncidents(
      services,
      (await fetchLocalIncidents(services.database)).map(({ id }) => id),
    );
    await uploadPendingChanges(services);
    await fixture.advanceTime(6 * MINUTE_MS);

    expect(fixture.relay.apns.pushes).toHaveLength(1);
  });
});

describe('a group whose HTTP monitor fails before its heartbeat', () => {
  beforeEach(async () => {
    await insertRows(services, groupsTable, [buildGroup()]);
    await updateMonitors(services, ['backup', 'storefront'], () => ({ groupId: 'production' }));
  });

  const getPushedLevels = () =>
    fixture.relay.apns.pushes.map(({ payload }) => payload.aps['interruption-level']);

  async function checkHttpMonitor(status: number): Promise<void> {
    server.setStatus(status);
    await checkMonitorsNow(services, ['storefront']);
  }

  async function missHeartbeat(): Promise<void> {
    await uploadPendingChanges(services);
    await fixture.advanceTime(91 * SECOND_MS);
  }

  it('gets a passive push', async () => {
    await checkHttpMonitor(500);

    await missHeartbeat();

    expect(getPushedLevels()).toEqual(['passive']);
  });

  it("gets the relay's reminder audibly", async () => {
    await checkHttpMonitor(500);
    await missHeartbeat();

    await fixture.advanceTime(5 * MINUTE_MS);

    expect(getPushedLevels()).toEqual(['passive', 'time-sensitive']);
  });

  it.each([
    ['not critical', { isCritical: false }],
    ['muted', { mutedUntil: START_AT + HOUR_MS }],
  ])('gets an audible push when the HTTP monitor is %s', async (_description, fields) => {
    await updateMonitors(services, ['storefront'], () => fields);
    await checkHttpMonitor(500);

    await missHeartbeat();

    expect(getPushedLevels()).toEqual(['time-sensitive']);
  });

  it('gets an audible push after the HTTP monitor has recovered', async () => {
    await checkHttpMonitor(500);
    await uploadPendingChanges(services);
    await checkHttpMonitor(200);

    await missHeartbeat();

    expect(getPushedLevels()).toEqual(['time-sensitive']);
  });

  it('gets an audible push when the heartbeat fails over 2 minutes later', async () => {
    await checkHttpMonitor(500);
    await fixture.advanceTime(MINUTE_MS);
    await fixture.sendPing();

    await missHeartbeat();

    expect(getPushedLevels()).toEqual(['time-sensitive']);
  });
});

describe('an HTTP monitor that depends on a failing heartbeat', () => {
  beforeEach(async () => {
    await updateMonitors(services, ['storefront'], () => ({ dependsOnMonitorId: 'backup' }));
    await failBothMonitors();
  });

  it('sends no alert, although the phone had not synced', async () => {
    await checkMonitorsNow(services, ['storefront']);

    expect(getDeliveredTitles(services)).toEqual([]);
  });

  it("leaves the copy of the relay's incident unchanged", async () => {
    await syncWithRelay(services);
    const [relayIncident] = await queryUnresolvedIncidents(services.database).fetch();

    await checkMonitorsNow(services, ['storefront']);

    expect(await queryUnresolvedIncidents(services.database).fetch()).toContainEqual(relayIncident);
  });
});

it("sends no push for a heartbeat during its dependency's maintenance", async () => {
  const config = { ...HEARTBEAT_CONFIG, pingToken: 'ping-token-of-router__' };
  await insertRows(services, monitorsTable, [
    buildHeartbeatMonitor({ id: 'router', config, intervalSec: 3600 }),
  ]);
  const schedule = { kind: 'once', startAt: START_AT, endAt: START_AT + HOUR_MS } as const;
  await insertRows(services, maintenanceWindowsTable, [
    { id: 'upgrade', name: 'Upgrade', schedule, monitorIds: ['router'], groupIds: [] },
  ]);
  await updateMonitors(services, ['backup'], () => ({ dependsOnMonitorId: 'router' }));

  await failBothMonitors();

  expect(fixture.relay.apns.pushes).toEqual([]);
});
