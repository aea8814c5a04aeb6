import type { Database } from '@nozbe/watermelondb';
import type { MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';

import { type LiveQuery, queryRows } from '../live-query';
import { JSON_TEXT, STRING, type Table } from '../table';

export const maintenanceWindowsTable: Table<MaintenanceWindow> = {
  name: 'maintenance_windows',
  columns: {
    name: STRING,
    schedule: JSON_TEXT,
    monitorIds: JSON_TEXT,
    groupIds: JSON_TEXT,
  },
};

export function queryMaintenanceWindows(database: Database): LiveQuery<MaintenanceWindow[]> {
  return queryRows(database, maintenanceWindowsTable);
}
