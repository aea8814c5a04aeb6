import type { MaintenanceSchedule, MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import { createBackupFile, restoreFile } from '@uptime/test/support/backup';
import { type RelayFixture, startHeartbeatFixture } from '@uptime/test/support/relay-services';
import { insertHttpMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import {
  maintenanceWindowsTable,
  queryMaintenanceWindows,
} from '../../../database/tables/maintenance-windows';
import { runDueChecks } from '../../../engine/checks/run-checks';
import { publishChanges } from '../../../engine/commit/commit-changes';
import { uploadPendingChanges } from '../../../engine/relay/relay-sync';
import { getRunningChecks } from '../../../engine/runtime/running-checks';
import { editMaintenanceWindow, endMaintenanceWindow } from './edit-windows';

// Both run from 09:42 to 10:42 on the day of START_AT, which is a Friday at 09:41.
const ONE_OFF: MaintenanceSchedule = {
  kind: 'once',
  startAt: START_AT + MINUTE_MS,
  endAt: START_AT + 61 * MINUTE_MS,
};
const WEEKLY: MaintenanceSchedule = {
  kind: 'weekly',
  weekdays: [5],
  startMinute: 582,
  durationMin: 60,
  timeZone: 'UTC',
};
const ENDED_AT = START_AT + 30 * MINUTE_MS;

function buildWindow(schedule: MaintenanceSchedule, monitorId = 'storefront'): MaintenanceWindow {
  return { id: 'upgrade', name: 'Upgrade', schedule, monitorIds: [monitorId], groupIds: [] };
}

async function endWindow(services: TestServices): Promise<void> {
  await endMaintenanceWindow(services, 'upgrade');
  // SQLite reads are synchronous on Node, so the checks have started after one turn of the event loop.
  await new Promise(setImmediate);
  await Promise.all([...getRunningChecks(services).values()].map(({ completion }) => completion));
  await publishChanges(services);
}

describe.each([
  ['one-off', ONE_OFF, { ...ONE_OFF, endAt: ENDED_AT }],
  ['weekly', WEEKLY, { ...WEEKLY, earlyEndTimes: [ENDED_AT] }],
])('ending a %s window', (_kind, schedule, expectedSchedule) => {
  describe('on the phone', () => {
    let services: TestServices;

    beforeEach(async () => {
      services = createTestServices();
      await insertHttpMonitor(services, 500, { escalationEnabled: false });
      await runDueChecks(services);
      await insertRows(services, maintenanceWindowsTable, [buildWindow(schedule)]);
      services.clock.advanceTime(ENDED_AT - services.clock.now());
      await runDueChecks(services);
      services.notifications.deliveredAlerts = [];
      await endWindow(services);
    });

    it('alerts at once for what is still down', () => {
      expect(services.notifications.deliveredAlerts).toHaveLength(1);
    });

    it('does not alert again at the planned end', async () => {
      services.clock.advanceTime(HOUR_MS);

      await runDueChecks(services);

      expect(services.notifications.deliveredAlerts).toHaveLength(1);
    });

    it('survives a backup', async () => {
      const restoredServices = createTestServices();

      await restoreFile(restoredServices, await createBackupFile(services));

      expect(await queryMaintenanceWindows(restoredServices.database).fetch()).toEqual([
        buildWindow(expectedSchedule),
      ]);
    });
  });

  describe('on the relay', () => {
    let fixture: RelayFixture;

    beforeEach(async () => {
      fixture = await startHeartbeatFixture({ escalationEnabled: false });
      const window = buildWindow(schedule, 'backup');
      await insertRows(fixture.services, maintenanceWindowsTable, [window]);
      await editMaintenanceWindow(fixture.services, window, window);
      await uploadPendingChanges(fixture.services);
      await fixture.advanceTime(30 * MINUTE_MS);
      await endWindow(fixture.services);
      await uploadPendingChanges(fixture.services);
      await fixture.advanceTime(0);
    });

    it('pushes at once for a ping that was missed during it', () => {
      expect(fixture.relay.apns.pushes).toMatchObject([{ title: 'Backup is down' }]);
    });

    it('does not push again at the planned end', async () => {
      await fixture.advanceTime(HOUR_MS);

      expect(fixture.relay.apns.pushes).toHaveLength(1);
    });
  });
});

it('is silent during the next week’s occurrence', async () => {
  const services = createTestServices();
  const server = await insertHttpMonitor(services, 200);
  await insertRows(services, maintenanceWindowsTable, [buildWindow(WEEKLY)]);
  services.clock.advanceTime(30 * MINUTE_MS);
  await endWindow(services);
  services.clock.advanceTime(7 * DAY_MS + 10 * MINUTE_MS);
  server.setStatus(500);

  await runDueChecks(services);

  expect(services.notifications.deliveredAlerts).toEqual([]);
});
