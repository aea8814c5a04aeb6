import type { AllowedNetworks } from '@uptime/core/allowed-networks';
import { isPushConfig } from '@uptime/core/monitor-config';

import { queryMonitor } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { createMonitor, editMonitor } from '../monitors/save-monitor';
import { requestDefaultAllowedNetworks } from './default-networks';
import type { ParsedMonitor } from './form-schema';
import { getChosenNetworks, getConfigHost } from './form-values';
import type { InitialForm } from './load-form';
import { assertRelayCapacity } from './relay-capacity';

async function resolveAllowedNetworks(
  services: Services,
  { config, networkChoice }: ParsedMonitor,
): Promise<AllowedNetworks> {
  const host = getConfigHost(config);
  if (host === null) return null;
  const chosenNetworks = getChosenNetworks(networkChoice, host);
  return chosenNetworks === undefined ? requestDefaultAllowedNetworks(services, host) : chosenNetworks;
}

/** Creates a monitor when `monitorId` is null or was deleted while the form was open. Returns the saved id. */
export async function saveMonitorForm(
  services: Services,
  { monitorId, saved, areSecretsMissing }: InitialForm,
  parsed: ParsedMonitor,
): Promise<string> {
  const stored = monitorId === null ? null : await queryMonitor(services.database, monitorId).fetch();
  const wasPushMonitor = stored !== null && isPushConfig(stored.config);
  if (isPushConfig(parsed.config) && !wasPushMonitor) await assertRelayCapacity(services, 1);

  const draft = { ...parsed, allowedNetworks: await resolveAllowedNetworks(services, parsed) };
  if (areSecretsMissing && draft.config.type === 'http') draft.config = { ...draft.config, hasSecrets: true };
  if (stored === null || saved === null) return createMonitor(services, draft);
  await editMonitor(services, stored.id, saved, draft);
  return stored.id;
}
