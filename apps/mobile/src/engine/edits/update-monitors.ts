import { isSameJson } from '@uptime/core/edits';
import { mapInBatches } from '@uptime/core/event-loop';
import { addAllowedNetwork } from '@uptime/core/monitors/allowed-networks';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { getLaterTime } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';

import { queryGroups } from '../../database/tables/groups';
import { queryMonitorsById } from '../../database/tables/monitors';
import { queryReportMonitors } from '../../database/tables/server-states';
import type { Services } from '../../services/services';
import { commitChanges } from '../commit/commit-changes';
import { loadStatusContext } from '../context/status-context';
import { buildEditUpdate } from '../monitors/edit-updates';
import type { AppChange } from '../monitors/store-changes';
import { isDesiredStateAccepted } from '../relay/relay-sync';
import { buildRefusedMoveDeletions } from '../relay/settle-checks';
import { createToken } from '../runtime/random-ids';
import { assertValidServerMonitors, getLocationFields } from '../servers/server-rules';
import { buildMovedIncidentChanges } from './moved-incidents';
import { assertValidDependencies } from './validate-dependencies';
import { assertValidLocations } from './validate-locations';

/** Call it inside a transaction. */
export async function buildEditUpdates(
  services: Services,
  monitorIds: readonly string[],
  getFields: (monitor: Monitor) => Partial<Monitor>,
): Promise<AppChange[]> {
  const monitors = await queryMonitorsById(services.database, monitorIds).fetch();
  const context = await loadStatusContext(services);
  const now = services.clock.now();
  const reportMonitors = await queryReportMonitors(services.database).fetch();
  const updates = await mapInBatches(monitors, (monitor) => {
    const fields = getFields(monitor);
    const locationFields = getLocationFields({ ...monitor, ...fields }, monitor, reportMonitors);
    return buildEditUpdate(monitor, { ...fields, ...locationFields }, context, now);
  });
  const editedMonitors = updates.map(({ monitor }) => monitor);
  await assertValidLocations(services.database, editedMonitors);
  await assertValidServerMonitors(services, editedMonitors);
  await assertValidDependencies(services.database, { monitors: editedMonitors });
  const retargetedIds = editedMonitors
    .filter(({ config, checkLocation }, index) => {
      const stored = monitors[index];
      return !isSameJson([config, checkLocation], [stored?.config, stored?.checkLocation]);
    })
    .map(({ id }) => id);
  return [
    ...updates,
    ...(await buildMovedIncidentChanges(services, updates)),
    ...(await buildRefusedMoveDeletions(services, retargetedIds)),
  ];
}

export async function updateMonitors(
  services: Services,
  monitorIds: readonly string[],
  getFields: (monitor: Monitor) => Partial<Monitor>,
): Promise<void> {
  await commitChanges(services, () => buildEditUpdates(services, monitorIds, getFields));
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

/** Lets imported monitors alert although they have never been up. */
export function verifyMonitors(services: Services, monitorIds: readonly string[]): Promise<void> {
  return updateMonitors(services, monitorIds, () => ({ isUnverified: false }));
}

/** A monitor that is already muted beyond `mutedUntil` keeps its mute. */
export function extendMutes(
  services: Services,
  monitorIds: readonly string[],
  mutedUntil: number,
): Promise<void> {
  return updateMonitors(services, monitorIds, (monitor) => ({
    mutedUntil: getLaterTime(monitor.mutedUntil, mutedUntil),
  }));
}

export async function moveMonitors(
  services: Services,
  monitorIds: readonly string[],
  groupId: string | null,
): Promise<void> {
  await commitChanges(services, async () => {
    const groups = await queryGroups(services.database).fetch();
    if (groupId !== null && !groups.some(({ id }) => id === groupId))
      throw new UserFacingError('This group has been deleted.');
    return buildEditUpdates(services, monitorIds, ({ config }) =>
      config.type === 'external' ? {} : { groupId },
    );
  });
}

export async function allowCurrentNetwork(services: Services, monitorIds: readonly string[]): Promise<void> {
  const { wifi } = await services.networkInfo.getNetworkState();
  if (wifi === null) throw new UserFacingError('This phone is not on Wi-Fi.');
  await updateMonitors(services, monitorIds, ({ allowedNetworks }) =>
    allowedNetworks === null ? {} : { allowedNetworks: addAllowedNetwork(allowedNetworks, wifi) },
  );
}

/** Returns false when the relay has not accepted the new token yet, so that the old URL still works. */
export async function rotatePingToken(services: Services, monitorId: string): Promise<boolean> {
  await updateMonitors(services, [monitorId], ({ config }) =>
    isInboundConfig(config) ? { config: { ...config, pingToken: createToken() } } : {},
  );
  return isDesiredStateAccepted(services);
}
