import { applyIdChanges, diffIds, pickChangedFields } from '@uptime/core/edits';
import {
  getMaintenanceSchedules,
  isInMaintenance,
  type MaintenanceWindow,
  maintenanceWindowSchema,
} from '@uptime/core/maintenance-window';
import type { Monitor } from '@uptime/core/monitor';
import { isCheckConfig } from '@uptime/core/monitor-config';
import { UserFacingError } from '@uptime/core/user-error';

import { queryGroups } from '../../database/tables/groups';
import { maintenanceWindowsTable, queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { queryMonitors } from '../../database/tables/monitors';
import { deleteRow, putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { checkMonitorsNow } from '../checks/run-due-checks';
import { awaitIndependently } from '../concurrency';
import { publishChanges } from '../cycle/publish-changes';
import { buildAggregationUpdate } from '../monitors/aggregate-uptime';
import { commitMonitorUpdates } from '../monitors/commit-monitor-updates';
import { loadStatusContext } from '../monitors/status-context';
import { createId } from '../random-ids';
import { uploadPendingChanges } from '../relay/upload-pending-changes';
import type { WindowFields } from './window-form';
import { assertWindowLimits } from './window-limits';

/**
 * An open incident alerts again at the end of a window or a mute. A deleted or moved window has no end, so an
 * elapsed mute takes its place, on the phone and on the relay. A mute that is still running stays.
 */
function endSuppression({ mutedUntil }: Monitor, now: number): Partial<Monitor> {
  return { mutedUntil: Math.max(mutedUntil ?? 0, now) };
}

/** Runs inside the transaction. Null deletes the window. */
type WindowBuilder = () => Promise<MaintenanceWindow | null>;

/** Returns the monitors whose maintenance this ends. */
async function commitWindow(
  services: Services,
  windowId: string,
  buildWindow: WindowBuilder,
): Promise<Monitor[]> {
  const { database, clock } = services;
  let releasedMonitors: Monitor[] = [];
  await commitMonitorUpdates(services, async () => {
    const window = await buildWindow();
    const monitors = await queryMonitors(database).fetch();
    const context = await loadStatusContext(services);
    const now = clock.now();
    const nextWindows = context.maintenanceWindows.filter(({ id }) => id !== windowId).concat(window ?? []);
    if (window !== null) assertWindowLimits(nextWindows, monitors);

    releasedMonitors = monitors.filter(
      (monitor) =>
        isInMaintenance(getMaintenanceSchedules(context.maintenanceWindows, monitor), now) &&
        !isInMaintenance(getMaintenanceSchedules(nextWindows, monitor), now),
    );
    return {
      // `context` still has the window, so the time already spent in it stays out of the monitor's uptime.
      updates: releasedMonitors.map((monitor) =>
        buildAggregationUpdate(monitor, endSuppression(monitor, now), context, now),
      ),
      otherChanges: [
        window === null
          ? deleteRow(maintenanceWindowsTable, windowId)
          : putRow(maintenanceWindowsTable, window),
      ],
    };
  });
  return releasedMonitors;
}

async function replaceWindow(
  services: Services,
  windowId: string,
  buildWindow: WindowBuilder,
): Promise<void> {
  const releasedMonitors = await commitWindow(services, windowId, buildWindow);
  const uncheckedIds = releasedMonitors.filter(({ config }) => isCheckConfig(config)).map(({ id }) => id);
  if (uncheckedIds.length === 0) return publishChanges(services);
  // Their status predates the window, so alerts wait for the checks, which publish. The caller does not wait.
  void awaitIndependently(services, [
    checkMonitorsNow(services, uncheckedIds),
    uploadPendingChanges(services),
  ]);
}

/** Omits the monitors and groups that were deleted while the form was open. */
async function validateWindow({ database }: Services, window: MaintenanceWindow): Promise<MaintenanceWindow> {
  const rows = [...(await queryMonitors(database).fetch()), ...(await queryGroups(database).fetch())];
  const existingIds = new Set(rows.map(({ id }) => id));
  const monitorIds = window.monitorIds.filter((id) => existingIds.has(id));
  const groupIds = window.groupIds.filter((id) => existingIds.has(id));
  if (monitorIds.length + groupIds.length === 0) {
    throw new UserFacingError('What this applies to has been deleted. Choose another monitor or group.');
  }
  return maintenanceWindowSchema.parse({ ...window, monitorIds, groupIds });
}

export function createMaintenanceWindow(services: Services, fields: WindowFields): Promise<void> {
  const id = createId();
  return replaceWindow(services, id, () => validateWindow(services, { ...fields, id }));
}

/** Saves only the differences from `initial`, which is the window as it was when its form opened. */
export function editMaintenanceWindow(
  services: Services,
  initial: MaintenanceWindow,
  edited: WindowFields,
): Promise<void> {
  return replaceWindow(services, initial.id, async () => {
    const stored = (await queryMaintenanceWindows(services.database).fetch()).find(
      ({ id }) => id === initial.id,
    );
    if (stored === undefined) throw new UserFacingError('This maintenance has been deleted.');
    return validateWindow(services, {
      ...stored,
      ...pickChangedFields(initial, edited),
      monitorIds: applyIdChanges(stored.monitorIds, diffIds(initial.monitorIds, edited.monitorIds)),
      groupIds: applyIdChanges(stored.groupIds, diffIds(initial.groupIds, edited.groupIds)),
    });
  });
}

export function deleteMaintenanceWindow(services: Services, windowId: string): Promise<void> {
  return replaceWindow(services, windowId, async () => null);
}
