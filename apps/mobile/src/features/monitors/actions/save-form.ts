import type { AllowedNetworks } from '@uptime/core/monitors/allowed-networks';
import { type CheckLocation, PHONE_LOCATION } from '@uptime/core/monitors/check-location';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { MAX_INBOUND_MONITOR_COUNT } from '@uptime/core/relay/limits';
import { UserFacingError } from '@uptime/core/user-error';

import { queryMonitor, queryMonitors } from '../../../database/tables/monitors';
import { requestDefaultAllowedNetworks } from '../../../engine/checks/default-networks';
import { checkMonitorsNow } from '../../../engine/checks/run-checks';
import { awaitFirstRelayResults } from '../../../engine/relay/run-relay-checks';
import type { Services } from '../../../services/services';
import type { ParsedMonitor } from './form-schema';
import { getChosenNetworks, getConfigHost } from './form-values';
import type { InitialForm } from './load-form';
import { createMonitor, editMonitor } from './save-monitor';

async function resolveAllowedNetworks(
  services: Services,
  { config, checkLocation, networkChoice }: ParsedMonitor,
): Promise<AllowedNetworks> {
  const host = getConfigHost(config);
  if (host === null) return null;
  const chosenNetworks = getChosenNetworks(networkChoice, host);
  if (chosenNetworks !== undefined) return chosenNetworks;
  // The default asks for location access, which only a check from this phone justifies.
  return checkLocation.kind === 'phone' ? requestDefaultAllowedNetworks(services, host) : null;
}

/** The form has no location for a heartbeat or a script. A server's report keeps the one that marks it. */
function getSavedLocation(stored: Monitor | null, { config, checkLocation }: ParsedMonitor): CheckLocation {
  if (!isInboundConfig(config)) return checkLocation;
  return stored !== null && isInboundConfig(stored.config) ? stored.checkLocation : PHONE_LOCATION;
}

export const NO_RELAY_MESSAGE =
  'Heartbeats and scripts report to a relay, and this build of the app has none.';

/** The relay rejects a whole upload that exceeds its limit, which would block changes to every inbound monitor. */
export async function assertRelayCapacity({ config, database }: Services, addedCount: number): Promise<void> {
  if (addedCount === 0) return;
  if (config.relayUrl === null) throw new UserFacingError(NO_RELAY_MESSAGE);
  const pushMonitors = (await queryMonitors(database).fetch()).filter((monitor) =>
    isInboundConfig(monitor.config),
  );
  if (pushMonitors.length + addedCount > MAX_INBOUND_MONITOR_COUNT) {
    const limit = MAX_INBOUND_MONITOR_COUNT.toLocaleString('en-US');
    throw new UserFacingError(`One phone can have at most ${limit} heartbeat and script monitors.`);
  }
}

/** Gives a saved monitor its first result at once, where the phone or the relay checks it. */
export async function checkSavedMonitor(services: Services, monitorId: string): Promise<void> {
  await checkMonitorsNow(services, [monitorId]);
  await awaitFirstRelayResults(services, [monitorId]);
}

/** Creates a monitor when `monitorId` is null or was deleted while the form was open. Returns the saved id. */
export async function saveMonitorForm(
  services: Services,
  { monitorId, saved, areSecretsMissing }: InitialForm,
  parsed: ParsedMonitor,
): Promise<string> {
  const stored = monitorId === null ? null : await queryMonitor(services.database, monitorId).fetch();
  const wasInboundMonitor = stored !== null && isInboundConfig(stored.config);
  if (isInboundConfig(parsed.config) && !wasInboundMonitor) await assertRelayCapacity(services, 1);

  const draft = {
    ...parsed,
    checkLocation: getSavedLocation(stored, parsed),
    allowedNetworks: await resolveAllowedNetworks(services, parsed),
  };
  if (areSecretsMissing && draft.config.type === 'http') draft.config = { ...draft.config, hasSecrets: true };
  if (stored === null || saved === null) return createMonitor(services, draft);
  await editMonitor(services, stored.id, saved, draft);
  return stored.id;
}
