import { applyIdChanges, diffIds, pickChangedFields } from '@uptime/core/edits';
import { isRelayMonitor } from '@uptime/core/monitors/evaluator';
import {
  endCurrentOccurrence,
  getMaintenanceSchedules,
  isInMaintenance,
  type MaintenanceWindow,
  maintenanceWindowSchema,
} from '@uptime/core/monitors/maintenance-window';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { MAX_MAINTENANCE_WINDOW_COUNT, MAX_REQUEST_BODY_BYTES } from '@uptime/core/relay/limits';
import { UserFacingError } from '@uptime/core/user-error';

import { queryGroups } from '../../../database/tables/groups';
import {
  maintenanceWindowsTable,
  queryMaintenanceWindows,
} from '../../../database/tables/maintenance-windows';
import { queryMonitors } from '../../../database/tables/monitors';
import { deleteRow, putRow } from '../../../database/transaction';
import { commitAndCheck } from '../../../engine/checks/run-checks';
import { fetchEffectiveWindows } from '../../../engine/context/dependencies';
import { loadStatusContext } from '../../../engine/context/status-context';
import { buildAggregationUpdate } from '../../../engine/monitors/edit-updates';
import { createId } from '../../../engine/runtime/random-ids';
import type { Services } from '../../../services/services';
import type { WindowFields } from './window-form';

// An upload repeats each schedule for each of its monitors. The other half is for the monitors themselves.
const MAX_SCHEDULE_BYTES = MAX_REQUEST_BODY_BYTES / 2;

/**
 * An open incident alerts again at the end of a window or a mute. A deleted or moved window has no end, so an
 * elapsed mute takes its place, on the phone and on the relay. A mute that is still running stays.
 */
function endSuppression({ mutedUntil }: Monitor, now: number): Partial<Monitor> {
  return { mutedUntil: Math.max(mutedUntil ?? 0, now) };
}

/** Runs inside the transaction. Null deletes the window. */
type WindowBuilder = (now: number) => Promise<MaintenanceWindow | null>;

/** The relay's limit for one monitor applies to the total, so that moving a monitor to a group cannot exceed it. */
function assertWindowLimits(windows: readonly MaintenanceWindow[], monitors: readonly Monitor[]): void {
  if (windows.length > MAX_MAINTENANCE_WINDOW_COUNT) {
    throw new UserFacingError(
      `You can have at most ${MAX_MAINTENANCE_WINDOW_COUNT} maintenance windows. Delete one that has ended.`,
    );
  }
  const uploadedSchedules = monitors
    .filter(isRelayMonitor)
    .map((monitor) => getMaintenanceSchedules(windows, monitor));
  if (JSON.stringify(uploadedSchedules).length > MAX_SCHEDULE_BYTES) {
    throw new UserFacingError('The relay’s monitors have too many maintenance windows. Delete one first.');
  }
}

/** The status of a monitor whose maintenance this ends predates the window, so it is checked before it alerts. */
function replaceWindow(services: Services, windowId: string, buildWindow: WindowBuilder): Promise<void> {
  return commitAndCheck(services, async () => {
    const now = services.clock.now();
    const window = await buildWindow(now);
    const monitors = await queryMonitors(services.database).fetch();
    const context = await loadStatusContext(services);
    const storedWindows = await queryMaintenanceWindows(services.database).fetch();
    const nextWindows = await fetchEffectiveWindows(
      services.database,
      storedWindows.filter(({ id }) => id !== windowId).concat(window ?? []),
    );
    if (window !== null) assertWindowLimits(nextWindows, monitors);
    const uncoveredMonitors = monitors.filter(
      (monitor) =>
        isInMaintenance(getMaintenanceSchedules(context.maintenanceWindows, monitor), now) &&
        !isInMaintenance(getMaintenanceSchedules(nextWindows, monitor), now),
    );
    return [
      // `context` still has the window, so the time already spent in it stays out of the monitor's uptime.
      ...uncoveredMonitors.map((monitor) =>
        buildAggregationUpdate(monitor, endSuppression(monitor, now), context, now),
      ),
      window === null
        ? deleteRow(maintenanceWindowsTable, windowId)
        : putRow(maintenanceWindowsTable, window),
    ];
  });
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

async function fetchWindow({ database }: Services, windowId: string): Promise<MaintenanceWindow> {
  const window = (await queryMaintenanceWindows(database).fetch()).find(({ id }) => id === windowId);
  if (window === undefined) throw new UserFacingError('This maintenance has been deleted.');
  return window;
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
    const stored = await fetchWindow(services, initial.id);
    return validateWindow(services, {
      ...stored,
      ...pickChangedFields(initial, edited),
      monitorIds: applyIdChanges(stored.monitorIds, diffIds(initial.monitorIds, edited.monitorIds)),
      groupIds: applyIdChanges(stored.groupIds, diffIds(initial.groupIds, edited.groupIds)),
    });
  });
}

/** Ends the occurrence that is in progress. A weekly window keeps its later ones. */
export function endMaintenanceWindow(services: Services, windowId: string): Promise<void> {
  return replaceWindow(services, windowId, async (now) => {
    const window = await fetchWindow(services, windowId);
    return { ...window, schedule: endCurrentOccurrence(window.schedule, now) };
  });
}

export function deleteMaintenanceWindow(services: Services, windowId: string): Promise<void> {
  return replaceWindow(services, windowId, async () => null);
}
