import type { MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildGroup, buildMonitor, START_AT } from '@uptime/dev/builders';
import { type RelayFixture, startHeartbeatFixture } from '@uptime/test/support/relay-services';
import { getDeliveredTitles, insertHttpMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryRows } from '../../../database/live-query';
import { groupsTable } from '../../../database/tables/groups';
import { hourlyAggregatesTable } from '../../../database/tables/hourly-aggregates';
import {
  maintenanceWindowsTable,
  queryMaintenanceWindows,
} from '../../../database/tables/maintenance-windows';
import { monitorsTable } from '../../../database/tables/monitors';
import { runDueChecks } from '../../../engine/checks/run-checks';
import { publishChanges } from '../../../engine/commit/commit-changes';
import { deleteGroup } from '../../../engine/edits/edit-groups';
import { muteMonitors } from '../../../engine/edits/silence-alerts';
import { uploadPendingChanges } from '../../../engine/relay/relay-sync';
import { getRunningChecks } from '../../../engine/runtime/running-checks';
import { createMaintenanceWindow, deleteMaintenanceWindow, editMaintenanceWindow } from './edit-windows';
import type { WindowFields } from './window-form';

const WINDOW: MaintenanceWindow = {
  id: 'upgrade',
  name: 'Upgrade',
  schedule: { kind: 'once', startAt: START_AT + MINUTE_MS, endAt: START_AT + HOUR_MS },
  monitorIds: ['storefront'],
  groupIds: [],
};

let services: TestServices;
beforeEach(() => {
  services = createTestServices();
});

async function enterWindow(): Promise<void> {
  await insertRows(services, maintenanceWindowsTable, [WINDOW]);
  services.clock.advanceTime(30 * MINUTE_MS);
  await runDueChecks(services);
}

async function waitForBackgroundChecks(): Promise<void> {
  // SQLite reads are synchronous on Node, so the checks have started after one turn of the event loop.
  await new Promise(setImmediate);
  await Promise.all([...getRunningChecks(services).values()].map(({ completion }) => completion));
  await publishChanges(services);
}

const deleteWindow = () => deleteMaintenanceWindow(services, 'upgrade').then(waitForBackgroundChecks);
const editWindow = (fields: Partial<WindowFields>) =>
  editMaintenanceWindow(services, WINDOW, { ...WINDOW, ...fields }).then(waitForBackgroundChecks);

async function moveWindowToOtherGroup(): Promise<void> {
  await insertRows(services, groupsTable, [buildGroup({ id: 'other' })]);
  await editWindow({ monitorIds: [], groupIds: ['other'] });
}

it('sends no alert during a window', async () => {
  await insertHttpMonitor(services, 500);

  await enterWindow();

  expect(getDeliveredTitles(services)).toEqual([]);
});

describe.each([
  ['deleted', deleteWindow],
  [
    'shortened',
    () => editWindow({ schedule: { kind: 'once', startAt: START_AT, endAt: START_AT + 2 * MINUTE_MS } }),
  ],
  ['moved to other monitors', moveWindowToOtherGroup],
])('when a running window is %s', (_description, endWindow) => {
  it('alerts for a monitor that went down during it', async () => {
    const server = await insertHttpMonitor(services, 200, { intervalSec: 86_400 });
    await runDueChecks(services);
    await enterWindow();
    server.setStatus(500);

    await endWindow();

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down']);
  });

  it('alerts once more for an incident from before it', async () => {
    await insertHttpMonitor(services, 500, { escalationEnabled: false });
    await runDueChecks(services);
    await enterWindow();
    const presentAlert = jest.spyOn(services.notifications, 'presentAlert');

    await endWindow();

    expect(presentAlert).toHaveBeenCalledTimes(1);
  });
});

it('sends only the recovery for a monitor that recovered during a deleted window', async () => {
  const server = await insertHttpMonitor(services, 500);
  await runDueChecks(services);
  await enterWindow();
  server.setStatus(200);
  const presentAlert = jest.spyOn(services.notifications, 'presentAlert');

  await deleteWindow();

  expect(presentAlert.mock.calls.map(([alert]) => alert.urgency)).toEqual(['passive']);
});

it('keeps the time spent in a deleted window out of uptime', async () => {
  await insertHttpMonitor(services, 200);
  await runDueChecks(services);
  await enterWindow();

  await deleteWindow();

  const aggregates = await queryRows(services.database, hourlyAggregatesTable).fetch();
  expect(aggregates.reduce((totalMs, { upMs }) => totalMs + upMs, 0)).toBe(MINUTE_MS);
});

it('keeps a running mute when a window is deleted', async () => {
  await insertHttpMonitor(services, 500);
  await muteMonitors(services, ['storefront'], START_AT + 8 * HOUR_MS);
  await enterWindow();

  await deleteWindow();

  expect(getDeliveredTitles(services)).toEqual([]);
});

describe('a heartbeat that misses its ping during a window', () => {
  let fixture: RelayFixture;

  beforeEach(async () => {
    fixture = await startHeartbeatFixture();
    await insertRows(fixture.services, maintenanceWindowsTable, [WINDOW]);
    await editMaintenanceWindow(fixture.services, WINDOW, { ...WINDOW, monitorIds: ['backup'] });
    await uploadPendingChanges(fixture.services);
    await fixture.advanceTime(30 * MINUTE_MS);
  });

  it('sends no push', () => {
    expect(fixture.relay.apns.pushes).toEqual([]);
  });

  it('sends a push when the window is deleted', async () => {
    await deleteMaintenanceWindow(fixture.services, 'upgrade');
    await uploadPendingChanges(fixture.services);
    await fixture.advanceTime(0);

    expect(fixture.relay.apns.pushes).toMatchObject([{ title: 'Backup is down' }]);
  });
});

describe('a save after other changes', () => {
  const fetchWindows = () => queryMaintenanceWindows(services.database).fetch();

  beforeEach(async () => {
    await insertRows(services, groupsTable, [buildGroup({ id: 'shop' })]);
    await insertRows(services, monitorsTable, [buildMonitor({ groupId: 'shop' })]);
  });

  it('keeps the monitors that replaced a deleted group', async () => {
    const initial = { ...WINDOW, monitorIds: [], groupIds: ['shop'] };
    await insertRows(services, maintenanceWindowsTable, [initial]);
    await deleteGroup(services, 'shop');

    await editMaintenanceWindow(services, initial, { ...initial, name: 'Reboot' });

    expect(await fetchWindows()).toMatchObject([{ monitorIds: ['storefront'], groupIds: [] }]);
  });

  it('writes only the edited field', async () => {
    await insertRows(services, maintenanceWindowsTable, [{ ...WINDOW, name: 'Reboot' }]);

    await editWindow({ schedule: { kind: 'once', startAt: 1000, endAt: 2000 } });

    expect(await fetchWindows()).toMatchObject([{ name: 'Reboot', schedule: { endAt: 2000 } }]);
  });

  it('omits a deleted monitor from a new window', async () => {
    await createMaintenanceWindow(services, { ...WINDOW, monitorIds: ['storefront', 'deleted'] });

    expect(await fetchWindows()).toMatchObject([{ monitorIds: ['storefront'] }]);
  });

  it('refuses a window whose only monitor was deleted', async () => {
    await expect(createMaintenanceWindow(services, { ...WINDOW, monitorIds: ['deleted'] })).rejects.toThrow(
      'What this applies to has been deleted.',
    );
  });

  it('refuses to recreate a deleted window', async () => {
    await expect(editWindow({ name: 'Reboot' })).rejects.toThrow('This maintenance has been deleted.');
  });
});

describe('limits', () => {
  beforeEach(() => insertRows(services, monitorsTable, [buildMonitor()]));

  function insertWindows(windowCount: number): Promise<void> {
    const windows = Array.from({ length: windowCount }, (_, index) => ({
      ...WINDOW,
      id: `window-${index}`,
      groupIds: ['jobs'],
    }));
    return insertRows(services, maintenanceWindowsTable, windows);
  }

  it('rejects a 51st window', async () => {
    await insertWindows(50);

    await expect(createMaintenanceWindow(services, WINDOW)).rejects.toThrow('at most 50');
  });

  it('rejects schedules that would not fit in an upload', async () => {
    const config = { type: 'script', pingToken: 'Hn5cRw9eUj2Ao6Vx4GzM1g', graceSec: 60 } as const;
    const monitors = Array.from({ length: 500 }, (_, index) =>
      buildMonitor({ id: `job-${index}`, groupId: 'jobs', config }),
    );
    await insertRows(services, monitorsTable, monitors);
    await insertWindows(40);

    await expect(createMaintenanceWindow(services, WINDOW)).rejects.toThrow('too many maintenance windows');
  });
});
