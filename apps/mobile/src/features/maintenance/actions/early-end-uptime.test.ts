import type { MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import { fetchDurations, startRelayCheckFixture, syncChecks } from '@uptime/test/support/relay-checks';
import { fetchMonitor, insertHttpMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { maintenanceWindowsTable } from '../../../database/tables/maintenance-windows';
import { runDueChecks } from '../../../engine/checks/run-checks';
import { endMaintenanceWindow } from './edit-windows';

// It starts at 09:41 on each day, as the tests' clock does.
const DAILY_WINDOW: MaintenanceWindow = {
  id: 'patching',
  name: 'Patching',
  schedule: {
    kind: 'weekly',
    weekdays: [0, 1, 2, 3, 4, 5, 6],
    startMinute: 581,
    durationMin: 120,
    timeZone: 'UTC',
  },
  monitorIds: ['storefront'],
  groupIds: [],
};
const ELAPSED_MS = 10 * MINUTE_MS;
const INTERVAL_SEC = 12 * 60 * 60;

describe('uptime after two early ends excludes only the time before each', () => {
  it('for a monitor that the phone checks', async () => {
    const services = createTestServices();
    await insertHttpMonitor(services, 200, { intervalSec: INTERVAL_SEC });
    await runDueChecks(services);
    await insertRows(services, maintenanceWindowsTable, [DAILY_WINDOW]);

    for (const delayMs of [ELAPSED_MS, DAY_MS]) {
      services.clock.advanceTime(delayMs);
      await endMaintenanceWindow(services, 'patching');
      await runDueChecks(services);
    }
    services.clock.advanceTime(12 * HOUR_MS);
    await runDueChecks(services);

    expect((await fetchDurations(services)).upMs).toBe(36 * HOUR_MS - ELAPSED_MS);
  });

  it('for a relay check whose history is downloaded after both', async () => {
    const { services, advanceTime } = await startRelayCheckFixture({ intervalSec: INTERVAL_SEC });
    await insertRows(services, maintenanceWindowsTable, [DAILY_WINDOW]);

    for (const delayMs of [ELAPSED_MS, DAY_MS]) {
      await advanceTime(delayMs);
      await endMaintenanceWindow(services, 'patching');
    }
    await advanceTime(12 * HOUR_MS);
    await syncChecks(services);

    const { state } = await fetchMonitor(services, 'storefront');
    const observedMs = (state.checkedAt ?? 0) - START_AT;
    expect((await fetchDurations(services)).upMs).toBe(observedMs - 2 * ELAPSED_MS);
  });
});
