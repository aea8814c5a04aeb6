import type { Monitor } from '@uptime/core/monitors/monitor';
import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { buildGroup, buildHttpConfig, START_AT } from '@uptime/dev/builders';
import { CELLULAR_NETWORK, HOME_NETWORK, HOME_WIFI, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { interceptNextRequest } from '@uptime/test/support/intercept-request';
import { fetchMonitor, getDeliveredTitles, insertHttpMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { groupsTable } from '../../database/tables/groups';
import { queryIncidents } from '../../database/tables/incidents';
import { maintenanceWindowsTable } from '../../database/tables/maintenance-windows';
import { monitorsTable } from '../../database/tables/monitors';
import { checkMonitorsNow, handleNetworkChange, runDueChecks } from '../checks/run-checks';
import { publishChanges } from '../commit/commit-changes';
import { handleNotificationAction } from '../cycle/background-handlers';
import { updateGroup } from '../edits/edit-groups';
import { acknowledgeIncidents, muteMonitors } from '../edits/silence-alerts';
import { updateMonitors } from '../edits/update-monitors';

const END_AT = START_AT + HOUR_MS;

let services: TestServices;
let server: HttpServer;

const fetchIncidents = () => queryIncidents(services.database).fetch();
const getNextAlert = () => services.notifications.scheduledAlerts[0]?.alert;
const editMonitor = (fields: Partial<Monitor>) => updateMonitors(services, ['storefront'], () => fields);
const startMute = () => muteMonitors(services, ['storefront'], END_AT);

async function acknowledgeAll(): Promise<void> {
  await acknowledgeIncidents(
    services,
    (await fetchIncidents()).map(({ id }) => id),
  );
}

async function startMaintenance(): Promise<void> {
  const schedule = { kind: 'once', startAt: START_AT, endAt: END_AT } as const;
  await insertRows(services, maintenanceWindowsTable, [
    { id: 'repair', name: 'Repair', schedule, monitorIds: ['storefront'], groupIds: [] },
  ]);
  await publishChanges(services);
}

beforeEach(async () => {
  services = createTestServices();
  await insertRows(services, groupsTable, [buildGroup()]);
  server = await insertHttpMonitor(services, 500, { groupId: 'production', allowedNetworks: [HOME_WIFI] });
});

it('cancels a delayed alert with a check just before it', async () => {
  await editMonitor({ alertDelaySec: 60 });
  await runDueChecks(services);
  server.setStatus(200);
  services.clock.advanceTime(53 * SECOND_MS);

  await runDueChecks(services);
  services.clock.advanceTime(MINUTE_MS);

  expect(getDeliveredTitles(services)).toEqual([]);
});

describe('during an incident', () => {
  beforeEach(() => runDueChecks(services));

  describe.each([
    ['a mute', startMute],
    ['a maintenance window', startMaintenance],
  ])('%s', (_description, startSuppression) => {
    it('alerts once at its end after an acknowledgement', async () => {
      await acknowledgeAll();

      await startSuppression();

      expect(services.notifications.scheduledAlerts).toMatchObject([
        { dueAt: END_AT, alert: { title: 'Storefront is still down' } },
      ]);
    });

    it('reports a repair as the last alert', async () => {
      await startSuppression();
      server.setStatus(200);
      services.clock.advanceTime(MINUTE_MS);

      await runDueChecks(services);
      services.clock.advanceTime(5 * HOUR_MS);

      expect(getDeliveredTitles(services)).toEqual(['Storefront is down', 'Storefront is back up']);
    });
  });

  it("a notification's mute keeps a longer one", async () => {
    await muteMonitors(services, ['storefront'], START_AT + 8 * HOUR_MS);

    await handleNotificationAction(services, 'mute', services.notifications.deliveredAlerts[0]?.data ?? {});

    expect((await fetchMonitor(services)).mutedUntil).toBe(START_AT + 8 * HOUR_MS);
  });

  describe.each([
    ['going offline', NO_NETWORK],
    ['leaving the allowed network', CELLULAR_NETWORK],
  ])('%s', (_description, network) => {
    beforeEach(async () => {
      services.networkInfo.setNetworkState(network);
      await handleNetworkChange(services);
    });

    it('makes the status unknown at once', async () => {
      expect((await fetchMonitor(services)).state.status).toBe('unknown');
    });

    it('replaces the critical reminder', () => {
      expect(getNextAlert()).toMatchObject({ title: 'Storefront can’t be checked', urgency: 'normal' });
    });

    it('and returning restores the critical reminder', async () => {
      services.networkInfo.setNetworkState(HOME_NETWORK);

      await handleNetworkChange(services);

      expect(getNextAlert()).toMatchObject({ title: 'Storefront is still down', urgency: 'critical' });
    });
  });

  describe('a recovery alert that the OS rejects', () => {
    beforeEach(async () => {
      const presentAlert = jest
        .spyOn(services.notifications, 'presentAlert')
        .mockRejectedValue(new Error('Rejected'));
      server.setStatus(200);
      await checkMonitorsNow(services, ['storefront']);
      presentAlert.mockRestore();
      services.crashReporter.reportedErrors.length = 0;
    });

    it('is sent once by the following publications', async () => {
      await publishChanges(services);
      await publishChanges(services);

      expect(getDeliveredTitles(services)).toEqual(['Storefront is down', 'Storefront is back up']);
    });

    it('is sent after a later failure that never alerts', async () => {
      await insertRows(services, monitorsTable, [{ ...(await fetchMonitor(services)), mutedUntil: END_AT }]);

      for (const status of [500, 200]) {
        server.setStatus(status);
        await checkMonitorsNow(services, ['storefront']);
      }

      expect(getDeliveredTitles(services)).toEqual(['Storefront is down', 'Storefront is back up']);
    });

    it('is dropped when the monitor is down again', async () => {
      server.setStatus(500);

      await checkMonitorsNow(services, ['storefront']);

      expect(getDeliveredTitles(services)).toEqual(['Storefront is down', 'Storefront is down']);
    });
  });

  it('leaving the app during a check keeps the critical reminder', async () => {
    const request = interceptNextRequest(server);
    const run = checkMonitorsNow(services, ['storefront']);
    await request;

    services.appLifecycle.setInForeground(false);
    await run;

    expect(getNextAlert()?.urgency).toBe('critical');
  });

  it('changing the latency threshold keeps the acknowledged incident', async () => {
    await acknowledgeAll();

    await editMonitor({ config: buildHttpConfig({ url: server.url, latencyThresholdMs: 500 }) });

    expect(await fetchIncidents()).toMatchObject([{ acknowledgedAt: expect.any(Number), resolvedAt: null }]);
  });

  it.each([
    ['paused', { isPaused: true }],
    ['locked', { isLocked: true }],
    ['target_changed', { config: buildHttpConfig() }],
  ])('an edit closes it as %s', async (closeReason, fields) => {
    await editMonitor(fields);

    expect(await fetchIncidents()).toMatchObject([{ closeReason }]);
  });

  it('a new failure message reaches the reminder', async () => {
    server.setStatus(503);

    await checkMonitorsNow(services, ['storefront']);

    expect(getNextAlert()?.body).toContain('503');
  });

  it("the monitor's new name reaches the reminder", async () => {
    await editMonitor({ name: 'Shop' });

    expect(getNextAlert()?.title).toBe('Shop is still down');
  });

  it('a member of the group that was up since its start gets an alert of its own', async () => {
    const apiServer = await insertHttpMonitor(services, 200, {
      id: 'api',
      name: 'API',
      groupId: 'production',
    });
    await runDueChecks(services);
    services.clock.advanceTime(3 * MINUTE_MS);
    apiServer.setStatus(500);

    await runDueChecks(services);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down', 'API is down']);
  });

  it("the group's new name reaches the reminder", async () => {
    await insertHttpMonitor(services, 500, { id: 'api', groupId: 'production' });
    await runDueChecks(services);

    await updateGroup(services, 'production', { name: 'Live' });

    expect(getNextAlert()?.title).toBe('Live is still down');
  });
});
