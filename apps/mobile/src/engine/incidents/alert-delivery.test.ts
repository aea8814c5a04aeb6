import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { buildGroup, START_AT } from '@uptime/dev/builders';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { interceptNextRequest } from '@uptime/test/support/intercept-request';
import { fetchOnlyIncident } from '@uptime/test/support/relay-services';
import { getDeliveredTitles, insertHttpMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { groupsTable } from '../../database/tables/groups';
import { profilesTable } from '../../database/tables/profiles';
import { switchProfile } from '../../features/automation/actions/edit-profiles';
import { checkMonitorsNow, runDueChecks } from '../checks/run-checks';
import { deleteGroup } from '../edits/edit-groups';
import { acknowledgeIncident, muteGroup, muteMonitors } from '../edits/silence-alerts';
import { moveMonitors } from '../edits/update-monitors';
import { getRunningChecks } from '../runtime/running-checks';
import { updateIncidentAlerts } from './incident-alerts';

let services: TestServices;
let storefrontServer: HttpServer;

/** Runs the due checks, and `action` while the request to `server` is unanswered. That check then succeeds. */
async function runDuringCheck<T>(server: HttpServer, action: () => Promise<T>): Promise<T> {
  const pendingResponse = interceptNextRequest(server);
  const run = runDueChecks(services);
  const response = await pendingResponse;
  const result = await action();
  response.writeHead(200).end();
  await run;
  return result;
}

function recoverStorefront(): Promise<void> {
  storefrontServer.setHandler((_request, response) => response.writeHead(200).end());
  return checkMonitorsNow(services, ['storefront']);
}

beforeEach(async () => {
  services = createTestServices();
  storefrontServer = await insertHttpMonitor(services, 500);
  await insertRows(services, groupsTable, [buildGroup()]);
});

describe('an incident whose only alert the OS delivered after a mute', () => {
  beforeEach(async () => {
    await moveMonitors(services, ['storefront'], 'production');
    await muteMonitors(services, ['storefront'], START_AT + MINUTE_MS);
    await runDueChecks(services);
    services.clock.advanceTime(MINUTE_MS);
  });

  it('sends a recovery alert', async () => {
    await recoverStorefront();

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down', 'Storefront is back up']);
  });

  it('sends a recovery alert after an acknowledgement', async () => {
    await acknowledgeIncident(services, (await fetchOnlyIncident(services)).id);

    await recoverStorefront();

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down', 'Storefront is back up']);
  });

  it('words the alert after a second mute as a reminder', async () => {
    await muteMonitors(services, ['storefront'], START_AT + 2 * MINUTE_MS);

    services.clock.advanceTime(MINUTE_MS);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down', 'Storefront is still down']);
  });

  it('announces a monitor that joins it', async () => {
    await insertHttpMonitor(services, 500, { id: 'api', name: 'API', groupId: 'production' });

    await checkMonitorsNow(services, ['api']);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down', 'Production is down']);
  });
});

describe('a group incident with a member whose profile is inactive', () => {
  let nasServer: HttpServer;

  beforeEach(async () => {
    await insertRows(services, profilesTable, [
      { id: 'away', name: 'Away', isActive: false, geofence: null, createdAt: START_AT },
    ]);
    nasServer = await insertHttpMonitor(services, 500, { id: 'nas', name: 'NAS', profileIds: ['away'] });
    await moveMonitors(services, ['nas', 'storefront'], 'production');
    await runDueChecks(services);
  });

  it('announces that member when its profile becomes active after the OS delivered a reminder', async () => {
    services.clock.advanceTime(6 * MINUTE_MS);

    await switchProfile(services, 'away', true);

    expect(getDeliveredTitles(services)).toEqual([
      'Storefront is down',
      'Storefront is still down',
      'Production is down',
    ]);
  });

  it('sends a recovery alert when that member recovers last', async () => {
    await recoverStorefront();
    nasServer.setStatus(200);

    await checkMonitorsNow(services, ['nas']);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down', 'Storefront is back up']);
  });
});

it("schedules the last escalation step besides the ends of its members' mutes", async () => {
  await moveMonitors(services, ['storefront'], 'production');
  await insertHttpMonitor(services, 500, {
    id: 'api',
    groupId: 'production',
    mutedUntil: START_AT + 2 * HOUR_MS,
  });
  await insertHttpMonitor(services, 500, {
    id: 'nas',
    groupId: 'production',
    mutedUntil: START_AT + 3 * HOUR_MS,
  });

  await runDueChecks(services);

  expect(services.notifications.scheduledAlerts.at(-1)?.alert.data.step).toBe(4);
});

it('sends no overdue escalation during the check that resolves the incident', async () => {
  await runDueChecks(services);
  jest.spyOn(services.clock, 'now').mockReturnValue(START_AT + 20 * MINUTE_MS);

  await runDuringCheck(storefrontServer, () => updateIncidentAlerts(services));

  expect(getDeliveredTitles(services)).toEqual(['Storefront is down', 'Storefront is back up']);
});

it('cancels the escalation of a recovered monitor before slower checks finish', async () => {
  await runDueChecks(services);
  services.clock.advanceTime(MINUTE_MS);
  const slowServer = await insertHttpMonitor(services, 200, { id: 'api' });
  const pendingResponse = interceptNextRequest(storefrontServer);

  const scheduledAlerts = await runDuringCheck(slowServer, async () => {
    (await pendingResponse).writeHead(200).end();
    await getRunningChecks(services).get('storefront')?.completion;
    return services.notifications.scheduledAlerts;
  });

  expect(scheduledAlerts).toEqual([]);
});

it("defers an alert for its group's checks by at most 30 s", async () => {
  await moveMonitors(services, ['storefront'], 'production');
  const slowServer = await insertHttpMonitor(services, 200, { id: 'api', groupId: 'production' });

  const titles = await runDuringCheck(slowServer, async () => {
    await checkMonitorsNow(services, ['storefront']);
    services.clock.advanceTime(20 * SECOND_MS);
    await updateIncidentAlerts(services);
    services.clock.advanceTime(10 * SECOND_MS);
    await updateIncidentAlerts(services);
    return getDeliveredTitles(services);
  });

  expect(titles).toEqual(['Storefront is down']);
});

it('announces an open incident once notifications are allowed', async () => {
  services.notifications.permission = 'denied';
  await runDueChecks(services);
  services.clock.advanceTime(5 * HOUR_MS);
  services.notifications.permission = 'granted';

  await runDueChecks(services);

  expect(getDeliveredTitles(services)).toEqual(['Storefront is down']);
});

it('keeps the mute of a deleted group on its monitors', async () => {
  await moveMonitors(services, ['storefront'], 'production');
  await muteGroup(services, 'production', START_AT + HOUR_MS);
  await runDueChecks(services);

  await deleteGroup(services, 'production');

  expect(getDeliveredTitles(services)).toEqual([]);
});
