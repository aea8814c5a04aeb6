import { addAllowedNetwork } from '@uptime/core/allowed-networks';
import type { StatusContext } from '@uptime/core/display-status';
import { isMonitorActive, type Monitor } from '@uptime/core/monitor';
import { isCheckConfig, isSameConfig } from '@uptime/core/monitor-config';
import { UserFacingError } from '@uptime/core/user-error';

import { queryGroups } from '../../database/tables/groups';
import { queryMonitorsById } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { publishChanges } from '../cycle/publish-changes';
import { buildAggregationUpdate } from './aggregate-uptime';
import { commitMonitorUpdates, type MonitorUpdate, type UpdateBatch } from './commit-monitor-updates';
import { buildResetUpdate } from './reset-monitor-state';
import { loadStatusContext } from './status-context';

function isStatusInvalidated(previous: Monitor, next: Monitor): boolean {
  if (isMonitorActive(previous) !== isMonitorActive(next) || previous.config.type !== next.config.type)
    return true;
  return isCheckConfig(next.config) && !isSameConfig(previous.config, next.config);
}

export function buildEditUpdate(
  monitor: Monitor,
  fields: Partial<Monitor>,
  context: StatusContext,
  now: number,
): MonitorUpdate {
  return isStatusInvalidated(monitor, { ...monitor, ...fields })
    ? buildResetUpdate(monitor, fields, context, now)
    : buildAggregationUpdate(monitor, fields, context, now);
}

async function buildEditBatch(
  services: Services,
  monitorIds: readonly string[],
  getFields: (monitor: Monitor) => Partial<Monitor>,
): Promise<UpdateBatch> {
  const monitors = await queryMonitorsById(services.database, monitorIds).fetch();
  const context = await loadStatusContext(services);
  const now = services.clock.now();
  return { updates: monitors.map((monitor) => buildEditUpdate(monitor, getFields(monitor), context, now)) };
}

export async function updateMonitors(
  services: Services,
  monitorIds: readonly string[],
  getFields: (monitor: Monitor) => Partial<Monitor>,
): Promise<void> {
  await commitMonitorUpdates(services, () => buildEditBatch(services, monitorIds, getFields));
  await publishChanges(services);
}

export function setMonitorsPaused(
  services: Services,
  monitorIds: readonly string[],
  isPaused: boolean,
): Promise<void> {
  return updateMonitors(services, monitorIds, ({ config }) =>
    config.type === 'external' ? {} : { isPaused },
  );
}

export async function moveMonitors(
  services: Services,
  monitorIds: readonly string[],
  groupId: string | null,
): Promise<void> {
  await commitMonitorUpdates(services, async () => {
    const groups = await queryGroups(services.database).fetch();
    if (groupId !== null && !groups.some(({ id }) => id === groupId))
      throw new UserFacingError('This group has been deleted.');
    return buildEditBatch(services, monitorIds, ({ config }) =>
      config.type === 'external' ? {} : { groupId },
    );
  });
  await publishChanges(services);
}

export async function allowCurrentNetwork(services: Services, monitorIds: readonly string[]): Promise<void> {
  const { wifi } = await services.networkInfo.getNetworkState();
  if (wifi === null) throw new UserFacingError('This phone is not on Wi-Fi.');
  await updateMonitors(services, monitorIds, ({ allowedNetworks }) =>
    allowedNetworks === null ? {} : { allowedNetworks: addAllowedNetwork(allowedNetworks, wifi) },
  );
}
