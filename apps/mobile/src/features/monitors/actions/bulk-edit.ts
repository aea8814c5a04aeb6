import { applyIdChanges, type IdChanges } from '@uptime/core/edits';
import { applyChosenLocation, type CheckLocation } from '@uptime/core/monitors/check-location';
import { canDependOn } from '@uptime/core/monitors/dependency-graph';
import { isOwnMonitor, type Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig } from '@uptime/core/monitors/monitor-config';
import { UserFacingError } from '@uptime/core/user-error';

import { queryProfiles } from '../../../database/tables/profiles';
import { queryServers } from '../../../database/tables/servers';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { fetchDependencyRows } from '../../../engine/context/dependencies';
import { getMoveFields } from './move-checks';
import { buildEditUpdates } from '../../../engine/edits/update-monitors';
import type { Services } from '../../../services/services';

export type BulkFields = Pick<
  Monitor,
  | 'intervalSec'
  | 'alertDelaySec'
  | 'dependsOnMonitorId'
  | 'escalationEnabled'
  | 'isCritical'
  | 'flapDampingEnabled'
  | 'serverId'
>;

/** Only what the user has changed. */
export interface BulkChanges {
  fields: Partial<BulkFields>;
  profileChanges: IdChanges;
  /** As `getMoveFields` takes it. */
  checkLocation?: CheckLocation;
}

/** Returns undefined when `values` differ. */
export function getSharedValue<T>(values: readonly T[]): T | undefined {
  return values.every((value) => value === values[0]) ? values[0] : undefined;
}

/** A heartbeat's or a script's interval is the schedule of its job, so a check interval would make it overdue. */
export function hasCheckInterval({ config }: Monitor): boolean {
  return isCheckConfig(config);
}

async function assertReferencesExist(
  { database }: Services,
  { fields, profileChanges }: BulkChanges,
): Promise<void> {
  const servers = await queryServers(database).fetch();
  if (fields.serverId && !servers.some(({ id }) => id === fields.serverId))
    throw new UserFacingError('That server has been deleted. Choose another.');
  const profiles = await queryProfiles(database).fetch();
  if (!profileChanges.addedIds.every((profileId) => profiles.some(({ id }) => id === profileId)))
    throw new UserFacingError('A profile that you chose has been deleted.');
}

/** Stores all of `changes` or none. A monitor skips each field that cannot apply to it. */
export function applyBulkChanges(
  services: Services,
  monitorIds: readonly string[],
  changes: BulkChanges,
): Promise<void> {
  return commitChanges(services, async () => {
    await assertReferencesExist(services, changes);
    const { monitors, integrations } = await fetchDependencyRows(services.database);
    const network = await services.networkInfo.getNetworkState();
    const getLocationFields = (monitor: Monitor): Partial<Monitor> =>
      changes.checkLocation && monitorIds.includes(monitor.id)
        ? getMoveFields(monitor, changes.checkLocation, network)
        : {};
    const applyMove = (monitor: Monitor): Monitor =>
      applyChosenLocation({ ...monitor, ...getLocationFields(monitor) });
    const dependency = monitors.find(({ id }) => id === changes.fields.dependsOnMonitorId);

    return buildEditUpdates(services, monitorIds, (monitor) => {
      if (!isOwnMonitor(monitor)) return {};
      const fields = {
        ...changes.fields,
        ...getLocationFields(monitor),
        profileIds: applyIdChanges(monitor.profileIds, changes.profileChanges),
      };
      if (!hasCheckInterval(monitor)) delete fields.intervalSec;
      if (
        dependency &&
        (dependency.id === monitor.id ||
          !canDependOn(applyMove(monitor), applyMove(dependency), integrations))
      )
        delete fields.dependsOnMonitorId;
      return fields;
    });
  });
}
