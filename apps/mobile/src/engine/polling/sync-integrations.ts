import type { ResultCause } from '@uptime/core/monitors/check-result';
import { isActiveOnRelay } from '@uptime/core/monitors/evaluator';
import type { Integration } from '@uptime/core/monitors/integration';
import { isPollAllowed } from '@uptime/providers/connection-state';
import type { ProviderError } from '@uptime/providers/shared/provider-error';

import { queryIntegration, queryIntegrations } from '../../database/tables/integrations';
import { querySetting } from '../../database/tables/settings';
import { KeychainError } from '../../services/secret-store';
import type { Services } from '../../services/services';
import { getNetworkReport, probeInternet } from '../context/connectivity';
import { publishChanges } from '../commit/commit-changes';
import { awaitAndReportErrors, recordKeychainFailure } from '../delivery/app-failures';
import { fetchIntegrationIncidents, storeIntegrationChanges } from '../integrations/integration-snapshot';
import { getProviderScope, getProviderUrl } from '../integrations/provider-address';
import { querySyncState } from '../integrations/sync-state';
import { downloadIntegrations } from '../relay/download-integrations';
import { RELAY_STATUS_SETTING } from '../context/relay-status';
import { syncWithRelay } from '../relay/relay-sync';
import { runCoalesced } from '../runtime/concurrency';
import { runUntilSuspended } from '../runtime/suspension';
import { readConnection } from '../secrets/provider-credentials';
import { pollIntegration } from './poll-integration';
import { storePollResult, storeSkippedSync } from './store-sync';

async function findNetworkCause(
  services: Services,
  { allowedNetworks }: Integration,
): Promise<ResultCause | null> {
  return getNetworkReport(allowedNetworks, await services.networkInfo.getNetworkState())?.cause ?? null;
}

/** Returns a cause when `error` may describe the phone's connection instead of the provider. */
async function findLocalCause(
  services: Services,
  integration: Integration,
  error: ProviderError,
): Promise<ResultCause | null> {
  // The phone may have left the network during the poll.
  const networkCause = await findNetworkCause(services, integration);
  if (networkCause !== null) return networkCause;
  const scope = getProviderScope(integration);
  if (scope === 'loopback' || scope === 'lan') return null;
  // A captive portal cannot answer an HTTPS request.
  if (error.hasResponse() && getProviderUrl(integration).startsWith('https:')) return null;
  return (await probeInternet(services)) ? null : 'no_internet';
}

async function pollAndStore(services: Services, integrationId: string, signal: AbortSignal): Promise<void> {
  const { database, clock } = services;
  const { integration, credentials } = await readConnection(services, integrationId);
  if (integration === null || integration.isLocked || signal.aborted) return;

  const networkCause = await findNetworkCause(services, integration);
  if (networkCause !== null) return storeSkippedSync(services, integrationId, networkCause);
  if (credentials === null) return storeSkippedSync(services, integrationId, 'secret_missing');
  const { connection } = await querySyncState(database, integrationId).fetch();
  if (!isPollAllowed(connection, clock.now())) return;

  const { seriesHistory } = connection;
  const result = await pollIntegration(services, integration, credentials, { signal, seriesHistory });
  if (result.isSuccess) return storePollResult(services, integration, result);
  if (signal.aborted) return;
  const localCause = await findLocalCause(services, integration, result.error);
  if (localCause !== null) return storeSkippedSync(services, integrationId, localCause);
  // Whether the phone reports this failure depends on the relay's current status.
  if (integration.isKeyShared) await syncWithRelay(services);
  return storePollResult(services, integration, result);
}

function openFallbackIncidents(services: Services, integrationId: string): Promise<void> {
  return storeIntegrationChanges(services, integrationId, async ({ monitors }) => {
    const relayIncidents = await fetchIntegrationIncidents(services.database, integrationId, 'relay');
    const reportedIds = new Set(relayIncidents.map(({ monitorId }) => monitorId));
    return monitors
      .filter(({ id, state }) => state.status === 'down' && !reportedIds.has(id))
      .map((monitor) => ({ monitor, transition: 'open', periods: [], results: [] }));
  });
}

/** Uploads the last listing and stores the relay's incidents. While that fails, the phone alerts instead. */
async function syncOrAlertLocally(services: Services, integrationId: string): Promise<void> {
  const integration = await queryIntegration(services.database, integrationId).fetch();
  if (integration === null || !isActiveOnRelay(integration)) return;
  await syncWithRelay(services);
  const relayStatus = await querySetting(services.database, RELAY_STATUS_SETTING).fetch();
  if (relayStatus !== 'connected' && !integration.isStale)
    await openFallbackIncidents(services, integrationId);
}

/** Polls one integration, unless its rate limit forbids that, and sends the resulting alerts. */
export function syncIntegration(
  services: Services,
  integrationId: string,
  signal?: AbortSignal,
): Promise<void> {
  return runCoalesced(services, `syncIntegration.${integrationId}`, async () => {
    try {
      await runUntilSuspended(services, signal, (runSignal) =>
        pollAndStore(services, integrationId, runSignal),
      );
    } catch (error) {
      if (!(error instanceof KeychainError)) throw error;
      await recordKeychainFailure(services, 'credentials_keychain', error.key);
      await storeSkippedSync(services, integrationId, 'keychain_unreadable');
    }
    await syncOrAlertLocally(services, integrationId);
    await publishChanges(services);
  });
}

/** Like `syncIntegration`, and also fetches what the relay has learned. */
export async function refreshIntegration(services: Services, integrationId: string): Promise<void> {
  await Promise.all([syncIntegration(services, integrationId), downloadIntegrations(services)]);
}

/** Syncs every integration concurrently, so that a slow provider delays no other's alerts. */
export async function syncIntegrations(services: Services, signal?: AbortSignal): Promise<void> {
  const integrations = await queryIntegrations(services.database).fetch();
  await awaitAndReportErrors(services, [
    ...integrations.map(({ id }) => syncIntegration(services, id, signal)),
    downloadIntegrations(services),
  ]);
}
