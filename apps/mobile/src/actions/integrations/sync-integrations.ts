import type { ResultCause } from '@uptime/core/check-result';
import type { Integration } from '@uptime/core/integration';
import { isPollAllowed } from '@uptime/providers/connection-state';
import type { ProviderError } from '@uptime/providers/provider-error';

import { queryIntegrations } from '../../database/tables/integrations';
import { KeychainError } from '../../services/secret-store';
import type { Services } from '../../services/services';
import { recordKeychainFailure } from '../app-failures';
import { getNetworkReport } from '../checks/network-report';
import { probeInternet } from '../checks/probe-internet';
import { awaitIndependently, runCoalesced } from '../concurrency';
import { publishChanges } from '../cycle/publish-changes';
import { runUntilSuspended } from '../cycle/run-until-suspended';
import { syncAlerts } from '../relay/sync-alerts';
import { readConnection } from './credentials';
import { downloadIntegrations } from './download-integrations';
import { evaluateOnRelay } from './evaluate-on-relay';
import { pollIntegration } from './poll-integration';
import { getProviderScope, getProviderUrl } from './provider-address';
import { storePollResult, storeSkippedSync } from './store-sync';
import { querySyncState } from './sync-state';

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

  const result = await pollIntegration(services, integration, credentials, signal);
  if (result.isSuccess) return storePollResult(services, integration, result);
  if (signal.aborted) return;
  const localCause = await findLocalCause(services, integration, result.error);
  if (localCause !== null) return storeSkippedSync(services, integrationId, localCause);
  // Whether the phone reports this failure depends on the relay's current status.
  if (integration.isKeyShared) await syncAlerts(services);
  return storePollResult(services, integration, result);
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
    await evaluateOnRelay(services, integrationId);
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
  await awaitIndependently(services, [
    ...integrations.map(({ id }) => syncIntegration(services, id, signal)),
    downloadIntegrations(services),
  ]);
}
