import { findLocationProblem, findRelayCapacityProblem } from '@uptime/checks/location-support';
import { isSameLocation } from '@uptime/core/monitors/check-location';
import { hasCheckLocation } from '@uptime/core/monitors/evaluator';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isSameTarget } from '@uptime/core/monitors/monitor-config';
import { UserFacingError } from '@uptime/core/user-error';

import type { AppDatabase } from '../../database/table';
import { queryMonitors } from '../../database/tables/monitors';
import { querySetting } from '../../database/tables/settings';
import { RELAY_CAPABILITIES_SETTING } from '../context/relay-status';

/**
 * Throws `UserFacingError` when the chosen location of a new, moved or retargeted monitor in `editedMonitors` cannot
 * check it, or has no room for it. Call it inside the transaction that stores them.
 */
export async function assertValidLocations(
  database: AppDatabase,
  editedMonitors: readonly Monitor[],
): Promise<void> {
  const storedById = new Map((await queryMonitors(database).fetch()).map((monitor) => [monitor.id, monitor]));
  const { relayChecks } = await querySetting(database, RELAY_CAPABILITIES_SETTING).fetch();
  const changedMonitors: Monitor[] = [];
  for (const monitor of editedMonitors.filter(hasCheckLocation)) {
    const { id, name, config, checkLocation } = monitor;
    const stored = storedById.get(id);
    const isLocationKept = stored !== undefined && isSameLocation(stored.checkLocation, checkLocation);
    if (isLocationKept && isSameTarget(stored.config, config)) continue;
    if (!isLocationKept && checkLocation.kind === 'relay' && !relayChecks)
      throw new UserFacingError('This relay doesn’t run checks. Choose another place under “Check from”.');
    const problem = findLocationProblem(config, checkLocation);
    if (problem !== null)
      throw new UserFacingError(`${problem}. Choose another place to check “${name}” from.`);
    changedMonitors.push(monitor);
    storedById.delete(id);
  }
  const capacityProblem = findRelayCapacityProblem([...storedById.values()], changedMonitors);
  if (capacityProblem !== null) throw new UserFacingError(capacityProblem);
}
