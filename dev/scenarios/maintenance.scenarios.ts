import type { MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { maintenanceWindowsTable } from '@uptime/mobile/src/database/tables/maintenance-windows';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';
import { UNSENT_CHANGES_SETTING } from '@uptime/mobile/src/engine/relay/relay-settings';

import { START_AT } from '../builders';
import { seedHealthyMonitors } from './sample-data';
import type { Scenario } from './scenario';

const WINDOWS: MaintenanceWindow[] = [
  {
    id: 'upgrade',
    name: 'PostgreSQL 18 upgrade',
    schedule: { kind: 'once', startAt: START_AT - 11 * MINUTE_MS, endAt: START_AT + 79 * MINUTE_MS },
    monitorIds: ['postgresql', 'api'],
    groupIds: [],
  },
  {
    id: 'updates',
    name: 'Weekly updates',
    schedule: { kind: 'weekly', weekdays: [0], startMinute: 120, durationMin: 90, timeZone: 'Europe/Berlin' },
    monitorIds: [],
    groupIds: ['home-lab'],
  },
  {
    id: 'disks',
    name: 'Replace the failing disks in the storage server and rebuild the mirrored pool',
    schedule: { kind: 'once', startAt: START_AT - 3 * DAY_MS, endAt: START_AT - 3 * DAY_MS + 4 * HOUR_MS },
    monitorIds: ['nas'],
    groupIds: [],
  },
];

const RUNNING_WEEKLY_WINDOW: MaintenanceWindow = {
  id: 'patches',
  name: 'Friday patches',
  schedule: { kind: 'weekly', weekdays: [5], startMinute: 540, durationMin: 120, timeZone: 'UTC' },
  monitorIds: [],
  groupIds: ['production'],
};

function createWindowScenario(windows: readonly MaintenanceWindow[]): Scenario {
  return async (services) => {
    await seedHealthyMonitors(services);
    await applyChanges(
      services.database,
      windows.map((window) => putRow(maintenanceWindowsTable, window)),
    );
  };
}

export const scenarios: Record<string, Scenario> = {
  'maintenance-windows': createWindowScenario(WINDOWS),
  'maintenance-weekly-running': createWindowScenario([RUNNING_WEEKLY_WINDOW]),
  async 'maintenance-unsent'(services) {
    await createWindowScenario(WINDOWS)(services);
    await applyChanges(services.database, [
      putSetting(UNSENT_CHANGES_SETTING, [{ subjectId: 'api', name: 'API', kind: 'settings' }]),
    ]);
  },
};
