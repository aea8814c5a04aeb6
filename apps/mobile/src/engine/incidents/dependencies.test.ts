import { sumDurations } from '@uptime/core/history/uptime';
import { getDisplayStatus } from '@uptime/core/monitors/display-status';
import type { MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import { HOME_NETWORK, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { addCleanup } from '@uptime/test/support/cleanup';
import { connectTestProvider } from '@uptime/test/support/integration-fixture';
import { fetchMonitor, getDeliveredTitles, insertHttpMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryHourlyAggregates } from '../../database/tables/hourly-aggregates';
import { queryUnresolvedIncidents } from '../../database/tables/incidents';
import { maintenanceWindowsTable } from '../../database/tables/maintenance-windows';
import { checkMonitorsNow, handleNetworkChange, runDueChecks } from '../checks/run-checks';
import { publishChanges } from '../commit/commit-changes';
import { queryEffectiveWindows } from '../context/dependencies';
import { loadStatusContext } from '../context/status-context';
import { runMonitoringCycle } from '../cycle/monitoring-cycle';
import { reconcileClock } from '../cycle/reconcile-clock';
import { deleteMonitors } from '../edits/delete-monitors';
import { updateGroup } from '../edits/edit-groups';
import { acknowledgeIncidents } from '../edits/silence-alerts';
import { setMonitorsPaused, updateMonitors } from '../edits/update-monitors';
import { fetchExternalMonitors } from '../integrations/external-monitors';

let services: TestServices;
let routerServer: HttpServer;
let nasServer: HttpServer;

beforeEach(async () => {
  services = createTestServices();
  const fields = { intervalSec: 900, escalationEnabled: false };
  routerServer = await insertHttpMonitor(services, 200, { ...fields, id: 'router', name: 'Router' });
  nasServer = await insertHttpMonitor(services, 200, {
    ...fields,
    id: 'nas',
    name: 'NAS',
    dependsOnMonitorId: 'router',
  });
  await runDueChecks(services);
});

it('alerts for a dependent whose dependency is up', async () => {
  nasServer.setStatus(500);

  await checkMonitorsNow(services, ['nas']);

  expect(getDeliveredTitles(services)).toEqual(['NAS is down']);
});

it("polls a dependency's integration before its dependent alerts", async () => {
  const { integrationId, setStatuses } = await connectTestProvider(services);
  const [dependency] = await fetchExternalMonitors(services.database, integrationId);
  await updateMonitors(services, ['nas'], () => ({ dependsOnMonitorId: dependency?.id }));
  setStatuses('down');
  nasServer.setStatus(500);
  services.clock.advanceTime(MINUTE_MS);

  await checkMonitorsNow(services, ['nas']);

  expect(getDeliveredTitles(services)).toEqual(['Monitor 1 is down']);
});

it("checks a dependency that is not due before an integration's monitor alerts", async () => {
  const { integrationId, setStatuses } = await connectTestProvider(services);
  await updateGroup(services, integrationId, { dependsOnMonitorId: 'router' });
  setStatuses('down');
  routerServer.setStatus(500);
  services.clock.advanceTime(MINUTE_MS);

  await runMonitoringCycle(services);

  expect(getDeliveredTitles(services)).toEqual(['Router is down']);
});

describe('when the failure of a dependent is found before that of its dependency', () => {
  beforeEach(async () => {
    routerServer.setStatus(500);
    nasServer.setStatus(500);
    await checkMonitorsNow(services, ['nas']);
  });

  async function recoverRouter(): Promise<void> {
    routerServer.setStatus(200);
    await checkMonitorsNow(services, ['router']);
  }

  it('alerts only for the dependency', () => {
    expect(getDeliveredTitles(services)).toEqual(['Router is down']);
  });

  it('checks the dependent again when the dependency recovers', async () => {
    nasServer.setStatus(200);

    await recoverRouter();

    expect(await queryUnresolvedIncidents(services.database).fetch()).toEqual([]);
  });

  it('alerts for a dependent that is still down 2 minutes after the recovery', async () => {
    await recoverRouter();

    services.clock.advanceTime(2 * MINUTE_MS);

    expect(getDeliveredTitles(services)).toEqual(['Router is down', 'Router is back up', 'NAS is down']);
  });

  it('cancels that alert with a check just before it', async () => {
    await recoverRouter();
    services.clock.advanceTime(100 * SECOND_MS);
    await runDueChecks(services);
    nasServer.setStatus(200);
    services.clock.advanceTime(15 * SECOND_MS);

    await runDueChecks(services);

    expect(services.notifications.scheduledAlerts).toEqual([]);
  });

  it('sends that alert on time after the clock was set back', async () => {
    await recoverRouter();
    await reconcileClock(services);
    services.clock.shiftTime(-HOUR_MS);
    await reconcileClock(services);
    await publishChanges(services);

    services.clock.advanceTime(2 * MINUTE_MS);

    expect(getDeliveredTitles(services).at(-1)).toBe('NAS is down');
  });

  it.each([[['router']], [['router', 'nas']]])(
    'sends that alert after acknowledging %j',
    async (monitorIds) => {
      const incidents = await queryUnresolvedIncidents(services.database).fetch();
      const selectedIncidents = incidents.filter(({ monitorId }) => monitorIds.includes(monitorId ?? ''));
      await acknowledgeIncidents(
        services,
        selectedIncidents.map(({ id }) => id),
      );
      await recoverRouter();

      services.clock.advanceTime(2 * MINUTE_MS);

      expect(getDeliveredTitles(services).at(-1)).toBe('NAS is down');
    },
  );

  it.each([
    ['paused', () => setMonitorsPaused(services, ['router'], true)],
    ['locked', () => updateMonitors(services, ['router'], () => ({ isLocked: true }))],
    ['deleted', () => deleteMonitors(services, ['router'])],
  ])('alerts for the dependent at once when the dependency is %s', async (_description, stopRouter) => {
    await stopRouter();

    expect(getDeliveredTitles(services)).toEqual(['Router is down', 'NAS is down']);
  });

  it('sends no alert when the phone goes offline and returns', async () => {
    for (const network of [NO_NETWORK, HOME_NETWORK]) {
      services.networkInfo.setNetworkState(network);
      await handleNetworkChange(services);
    }

    expect(getDeliveredTitles(services)).toEqual(['Router is down']);
  });

  it('stops checking the two in turn when no result can be stored', async () => {
    services.networkInfo.setNetworkState(NO_NETWORK);
    await handleNetworkChange(services);
    services.networkInfo.setNetworkState(HOME_NETWORK);
    routerServer.setStatus(200);
    routerServer.requests.length = 0;
    services.crashReporter.reportError = () => {};
    jest.spyOn(services.database, 'write').mockRejectedValue(new Error('The disk is full'));

    await checkMonitorsNow(services, ['router']);

    expect(routerServer.requests.length).toBeLessThanOrEqual(2);
  });

  it('sends no alert when the dependent is checked first after an offline period', async () => {
    services.networkInfo.setNetworkState(NO_NETWORK);
    await handleNetworkChange(services);
    services.networkInfo.setNetworkState(HOME_NETWORK);

    await checkMonitorsNow(services, ['nas']);

    expect(getDeliveredTitles(services)).toEqual(['Router is down']);
  });
});

describe("a dependency's maintenance window", () => {
  const window: MaintenanceWindow = {
    id: 'upgrade',
    name: 'Upgrade',
    schedule: { kind: 'once', startAt: START_AT, endAt: START_AT + HOUR_MS },
    monitorIds: ['router'],
    groupIds: [],
  };

  beforeEach(() => insertRows(services, maintenanceWindowsTable, [window]));

  async function fetchDisplayStatus(monitorId: string): Promise<string> {
    return getDisplayStatus(
      await fetchMonitor(services, monitorId),
      await loadStatusContext(services),
      START_AT,
    );
  }

  it('covers an indirect dependent', async () => {
    await insertHttpMonitor(services, 200, { id: 'wiki', dependsOnMonitorId: 'nas' });

    expect(await fetchDisplayStatus('wiki')).toBe('maintenance');
  });

  it('covers nothing while the dependency is paused', async () => {
    await setMonitorsPaused(services, ['router'], true);

    expect(await fetchDisplayStatus('nas')).toBe('up');
  });

  it("is left out of a dependent's uptime", async () => {
    nasServer.setStatus(500);
    await checkMonitorsNow(services, ['nas']);
    services.clock.advanceTime(10 * MINUTE_MS);

    await checkMonitorsNow(services, ['nas']);

    const aggregates = await queryHourlyAggregates(services.database, 'nas', 0).fetch();
    expect(sumDurations(aggregates).downMs).toBe(0);
  });

  it('keeps a dependent from opening an incident', async () => {
    nasServer.setStatus(500);

    await checkMonitorsNow(services, ['nas']);

    expect(await queryUnresolvedIncidents(services.database).fetch()).toEqual([]);
  });

  it.each([
    ['is not notified of a check result', () => checkMonitorsNow(services, ['nas']), [['router', 'nas']]],
    [
      'is notified when the dependency is removed',
      () => updateMonitors(services, ['nas'], () => ({ dependsOnMonitorId: null })),
      [['router', 'nas'], ['router']],
    ],
  ])('has a subscriber that %s', async (_description, changeRows, expected) => {
    const coveredIdLists: string[][] = [];
    addCleanup(
      queryEffectiveWindows(services.database).subscribe((windows) =>
        coveredIdLists.push(windows.flatMap(({ monitorIds }) => monitorIds)),
      ),
    );
    services.clock.advanceTime(MINUTE_MS);

    await changeRows();

    expect(coveredIdLists).toEqual(expected);
  });
});
