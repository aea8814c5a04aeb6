import { findLocationProblem, hasTargetSecrets } from '@uptime/checks/location-support';
import { getCheckHost } from '@uptime/checks/registry';
import type { NetworkState } from '@uptime/core/monitors/allowed-networks';
import { type CheckLocation, isSameLocation } from '@uptime/core/monitors/check-location';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig } from '@uptime/core/monitors/monitor-config';

import type { Services } from '../../../services/services';
import { getDefaultAllowedNetworks } from '../../../engine/checks/default-networks';
import { commitAndCheck } from '../../../engine/checks/run-checks';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { buildRefusedMoveDeletions } from '../../../engine/relay/settle-checks';
import { buildEditUpdates } from '../../../engine/edits/update-monitors';

/** A reading stays on its server, and a heartbeat, a script and an integration's monitor have no location. */
export function canMoveCheck({ config, checkLocation }: Monitor, location: CheckLocation): boolean {
  return (
    isCheckConfig(config) &&
    !isSameLocation(checkLocation, location) &&
    findLocationProblem(config, location) === null
  );
}

/**
 * Returns the fields that move `monitor` to `location`, or none when it cannot move. The relay's `areSecretsShared`
 * says that the user has consented for those of the moved monitors that have secrets.
 */
export function getMoveFields(
  monitor: Monitor,
  location: CheckLocation,
  network: NetworkState,
): Partial<Monitor> {
  const { config, allowedNetworks } = monitor;
  if (!isCheckConfig(config) || !canMoveCheck(monitor, location)) return {};
  switch (location.kind) {
    case 'phone':
      // A LAN target would otherwise look down whenever the phone is away.
      return {
        checkLocation: location,
        allowedNetworks: allowedNetworks ?? getDefaultAllowedNetworks(getCheckHost(config), network),
      };
    case 'relay': {
      const areSecretsShared = hasTargetSecrets(config);
      return areSecretsShared && !location.areSecretsShared
        ? {}
        : { checkLocation: { kind: 'relay', areSecretsShared } };
    }
    case 'server':
      return { checkLocation: location };
  }
}

/** Moves those of the monitors that `location` can check, all or none. The phone checks what it receives at once. */
export async function moveChecks(
  services: Services,
  monitorIds: readonly string[],
  location: CheckLocation,
): Promise<void> {
  const network = await services.networkInfo.getNetworkState();
  const commit = location.kind === 'phone' ? commitAndCheck : commitChanges;
  await commit(services, () =>
    buildEditUpdates(services, monitorIds, (monitor) => getMoveFields(monitor, location, network)),
  );
}

export function dismissRefusedMove(services: Services, monitorId: string): Promise<void> {
  return commitChanges(services, () => buildRefusedMoveDeletions(services, [monitorId]));
}
