import { assertPaidFeature } from '@uptime/core/entitlements';
import { isSameLocation } from '@uptime/core/monitors/check-location';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig, isInboundConfig, isReadingConfig } from '@uptime/core/monitors/monitor-config';
import {
  findReportMonitor,
  getLocationServerId,
  isReportMonitor,
  listServerChecks,
} from '@uptime/core/monitors/server-monitors';
import { MAX_SCRIPT_CHECK_COUNT, REPORT_INTERVAL_SEC } from '@uptime/core/relay/server-reports';
import { UserFacingError } from '@uptime/core/user-error';

import { queryMonitors } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { getPlan } from '../context/plan';

/**
 * Returns the fields that follow from a monitor's location: a check on a server runs with each report, is linked to
 * that server, and depends on its report unless the user chose another dependency. `stored` is null for a new one.
 */
export function getLocationFields(
  edited: Monitor,
  stored: Monitor | null,
  reportMonitors: readonly Monitor[],
): Partial<Monitor> {
  if (isInboundConfig(edited.config)) return {};
  const serverId = getLocationServerId(edited.checkLocation);
  const storedServerId = getLocationServerId(stored?.checkLocation);
  const scheduleFields = serverId === null ? {} : { intervalSec: REPORT_INTERVAL_SEC };
  if (serverId === storedServerId) return scheduleFields;

  const getReportId = (id: string | null): string | null =>
    id === null ? null : (findReportMonitor(reportMonitors, id)?.id ?? null);
  const hasDefaultDependency = [null, getReportId(storedServerId)].includes(edited.dependsOnMonitorId);
  return {
    ...scheduleFields,
    serverId: isReadingConfig(edited.config) ? serverId : (edited.serverId ?? serverId),
    dependsOnMonitorId: hasDefaultDependency ? getReportId(serverId) : edited.dependsOnMonitorId,
  };
}

function assertServerAccepts(monitor: Monitor, serverId: string, allMonitors: readonly Monitor[]): void {
  const reportMonitor = findReportMonitor(allMonitors, serverId);
  if (reportMonitor === undefined) throw new UserFacingError('That server is no longer watched.');
  if (isReportMonitor(monitor) && reportMonitor.id !== monitor.id)
    throw new UserFacingError('This server is already watched.');
  const checks = listServerChecks(allMonitors, serverId).filter(({ config }) => isCheckConfig(config));
  if (checks.length > MAX_SCRIPT_CHECK_COUNT)
    throw new UserFacingError(
      `One server can run at most ${MAX_SCRIPT_CHECK_COUNT} HTTP, TCP and ping checks.`,
    );
}

/** Throws `UserFacingError` or `PlanLimitError`. Call it inside the transaction that stores `editedMonitors`. */
export async function assertValidServerMonitors(
  services: Services,
  editedMonitors: readonly Monitor[],
): Promise<void> {
  const storedMonitors = await queryMonitors(services.database).fetch();
  const storedById = new Map(storedMonitors.map((monitor) => [monitor.id, monitor]));
  const allMonitors = [
    ...new Map([...storedMonitors, ...editedMonitors].map((row) => [row.id, row])).values(),
  ];
  for (const monitor of editedMonitors) {
    const { id, config, checkLocation } = monitor;
    const stored = storedById.get(id);
    if (stored?.config.type === config.type && isSameLocation(stored.checkLocation, checkLocation)) continue;
    if (stored !== undefined && isReportMonitor(stored))
      throw new UserFacingError(`“${stored.name}” receives a server’s reports, so it must stay a heartbeat.`);
    if (config.type === 'container') assertPaidFeature(await getPlan(services), 'containers');
    if (checkLocation.kind === 'server') assertServerAccepts(monitor, checkLocation.serverId, allMonitors);
  }
}

export interface UnwatchEffects {
  /** No other location can take a reading. */
  deletedMonitors: Monitor[];
  /** They move to the phone, from where `localhost` or a LAN address would give a false alert. */
  pausedMonitors: Monitor[];
}

/** Returns what else changes when the monitors `deletedIds`, which may include report monitors, are deleted. */
export function listUnwatchEffects(
  allMonitors: readonly Monitor[],
  deletedIds: readonly string[],
): UnwatchEffects {
  const serverIds = allMonitors
    .filter(isReportMonitor)
    .filter(({ id }) => deletedIds.includes(id))
    .map(({ checkLocation }) => checkLocation.serverId);
  const affectedMonitors = allMonitors.filter(
    ({ id, checkLocation }) =>
      checkLocation.kind === 'server' &&
      serverIds.includes(checkLocation.serverId) &&
      !deletedIds.includes(id),
  );
  return {
    deletedMonitors: affectedMonitors.filter(({ config }) => isReadingConfig(config)),
    // The next upload cancels the move of a check that has not arrived yet.
    pausedMonitors: affectedMonitors.filter(
      ({ config, previousCheckLocation }) => isCheckConfig(config) && previousCheckLocation === null,
    ),
  };
}
