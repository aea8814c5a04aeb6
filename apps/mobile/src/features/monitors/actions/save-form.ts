import type { AllowedNetworks } from '@uptime/core/monitors/allowed-networks';
import { isRelayMonitor } from '@uptime/core/monitors/evaluator';
import { MAX_INBOUND_MONITOR_COUNT } from '@uptime/core/relay/limits';
import { UserFacingError } from '@uptime/core/user-error';

import { queryMonitor, queryMonitors } from '../../../database/tables/monitors';
import { requestDefaultAllowedNetworks } from '../../../engine/checks/default-networks';
import type { Services } from '../../../services/services';
import type { ParsedMonitor } from './form-schema';
import { getChosenNetworks, getConfigHost } from './form-values';
import type { InitialForm } from './load-form';
import { createMonitor, editMonitor } from './save-monitor';

async function resolveAllowedNetworks(
  services: Services,
  { config, networkChoice }: ParsedMonitor,
): Promise<AllowedNetworks> {
  const host = getConfigHost(config);
  if (host === null) return null;
  const chosenNetworks = getChosenNetworks(networkChoice, host);
  return chosenNetworks === undefined ? requestDefaultAllowedNetworks(services, host) : chosenNetworks;
}

export const NO_RELAY_MESSAGE =
  'Heartbeats and scripts report to a relay, and this build of the app has none.';

/** The relay rejects a whole upload that exceeds its limit, which would block changes to every inbound monitor. */
export async function assertRelayCapacity({ config, database }: Services, addedCount: number): Promise<void> {
  if (addedCount === 0) return;
  if (config.relayUrl === null) throw new UserFacingError(NO_RELAY_MESSAGE);
  const pushMonitors = (await queryMonitors(database).fetch()).filter((monitor) => isRelayMonitor(monitor));
  if (pushMonitors.length + addedCount > MAX_INBOUND_MONITOR_COUNT) {
    const limit = MAX_INBOUND_MONITOR_COUNT.toLocaleString('en-US');
    throw new UserFacingError(`One phone can have at most ${limit} heartbeat and script monitors.`);
  }
}

/** Creates a monitor when `monitorId` is null or was deleted while the form was open. Returns the saved id. */
export async function saveMonitorForm(
  services: Services,
  { monitorId, saved, areSecretsMissing }: InitialForm,
  parsed: ParsedMonitor,
): Promise<string> {
  const stored = monitorId === null ? null : await queryMonitor(services.database, monitorId).fetch();
  const wasInboundMonitor = stored !== null && isRelayMonitor(stored);
  if (isRelayMonitor(parsed) && !wasInboundMonitor) await assertRelayCapacity(services, 1);

  const draft = { ...parsed, allowedNetworks: await resolveAllowedNetworks(services, parsed) };
  if (areSecretsMissing && draft.config.type === 'http') draft.config = { ...draft.config, hasSecrets: true };
  if (stored === null || saved === null) return createMonitor(services, draft);
  await editMonitor(services, stored.id, saved, draft);
  return stored.id;
}
