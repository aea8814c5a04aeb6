import { canAlertAt } from '@uptime/core/alert-policy';
import { refreshAllowedNetworks } from '@uptime/core/allowed-networks';
import type { ResultCause } from '@uptime/core/check-result';
import type { Integration } from '@uptime/core/integration';
import type { MonitorListing } from '@uptime/core/relay/integration-protocol';
import { ABSENCE_RETENTION_MS } from '@uptime/providers/absence';
import { applyPollResult, type ConnectionState } from '@uptime/providers/connection-state';
import { diffListing } from '@uptime/providers/monitor-diff';
import type { PollResult } from '@uptime/providers/poll';

import { integrationsTable } from '../../database/tables/integrations';
import { putSetting, querySetting } from '../../database/tables/settings';
import { type Change, putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { awaitIndependently } from '../concurrency';
import { fetchDeletionCutoff } from '../history/retention';
import { hasNotificationPermission } from '../incidents/delivered-alerts';
import type { UpdateBatch } from '../monitors/commit-monitor-updates';
import { deleteMonitors } from '../monitors/delete-monitors';
import { loadStatusContext } from '../monitors/status-context';
import { RELAY_STATUS_SETTING } from '../relay/relay-settings';
import { buildStaleUpdate } from './external-monitors';
import {
  buildDiffUpdates,
  commitIntegrationUpdates,
  getStoredListing,
  type IntegrationSnapshot,
} from './integration-snapshot';
import { loadIntegrationPolicy } from './integration-policy';
import { getFailureCause } from './poll-integration';
import { getSyncStateSetting, type SyncState } from './sync-state';

function buildStateChanges(integration: Integration, syncState: SyncState): Change[] {
  return [
    putRow(integrationsTable, { ...integration, state: syncState.connection.state }),
    putSetting(getSyncStateSetting(integration.id), syncState),
  ];
}

async function buildStaleBatch(
  services: Services,
  { integration, monitors }: IntegrationSnapshot,
  syncState: SyncState,
): Promise<UpdateBatch> {
  const context = await loadStatusContext(services);
  const now = services.clock.now();
  return {
    updates: integration.isStale ? [] : monitors.map((monitor) => buildStaleUpdate(monitor, context, now)),
    otherChanges: buildStateChanges({ ...integration, isStale: true }, syncState),
  };
}

async function buildListingBatch(
  services: Services,
  snapshot: IntegrationSnapshot,
  listing: MonitorListing,
  connection: ConnectionState,
): Promise<UpdateBatch & { removedMonitorIds: string[] }> {
  const { integration, syncState, monitors } = snapshot;
  const network = await services.networkInfo.getNetworkState();
  const allowedNetworks = refreshAllowedNetworks(integration.allowedNetworks, network);
  const now = services.clock.now();
  const deletionCutoff = await fetchDeletionCutoff(services, ABSENCE_RETENTION_MS);
  const diff = diffListing(getStoredListing(snapshot), listing, now, deletionCutoff);
  const removedRemoteIds = new Set(diff.removed.map(({ remoteId }) => remoteId));
  return {
    updates: await buildDiffUpdates(services, snapshot, diff),
    otherChanges: buildStateChanges(
      { ...integration, allowedNetworks, isStale: false, syncedAt: now },
      { ...syncState, connection, listedAt: diff.listedAt, cause: null },
    ),
    removedMonitorIds: monitors
      .filter(({ config }) => removedRemoteIds.has(config.remoteId))
      .map(({ id }) => id),
  };
}

/** A relay that polls the provider reports its failures, so the phone does only while that relay cannot. */
async function canSendConnectionAlert(
  services: Services,
  { integration, syncState }: IntegrationSnapshot,
): Promise<boolean> {
  const relayStatus = await querySetting(services.database, RELAY_STATUS_SETTING).fetch();
  const hasRelaySeenFailure = (syncState.relay?.state ?? 'ok') !== 'ok';
  if (integration.isKeyShared && (relayStatus === 'connected' || hasRelaySeenFailure)) return false;
  if (!(await hasNotificationPermission(services))) return false;
  return canAlertAt(await loadIntegrationPolicy(services, integration), services.clock.now());
}

/** `polled` is the integration as it was when the poll started. A failure must be the provider's, not the phone's. */
export async function storePollResult(
  services: Services,
  polled: Integration,
  result: PollResult,
): Promise<void> {
  const removedMonitorIds: string[] = [];
  await commitIntegrationUpdates(services, polled.id, async (snapshot) => {
    const { integration, syncState } = snapshot;
    // A different `syncedAt` means that a new key or address was tested and saved during the poll.
    if (integration.isLocked || integration.syncedAt !== polled.syncedAt) return { updates: [] };

    const { connectionState: connection, alert } = applyPollResult(syncState.connection, result, {
      integration,
      isOnline: true,
      canAlert: !result.isSuccess && (await canSendConnectionAlert(services, snapshot)),
      now: services.clock.now(),
    });
    if (alert !== null) await awaitIndependently(services, [services.notifications.presentAlert(alert)]);
    if (!result.isSuccess) {
      return buildStaleBatch(services, snapshot, {
        ...syncState,
        connection,
        cause: getFailureCause(result.error),
      });
    }
    const batch = await buildListingBatch(services, snapshot, result.listing, connection);
    removedMonitorIds.push(...batch.removedMonitorIds);
    return batch;
  });
  if (removedMonitorIds.length > 0) await deleteMonitors(services, removedMonitorIds);
}

/** Marks the monitors stale and leaves the connection state alone, because `cause` is not the provider's fault. */
export function storeSkippedSync(
  services: Services,
  integrationId: string,
  cause: ResultCause,
): Promise<void> {
  return commitIntegrationUpdates(services, integrationId, (snapshot) =>
    buildStaleBatch(services, snapshot, { ...snapshot.syncState, cause }),
  );
}
