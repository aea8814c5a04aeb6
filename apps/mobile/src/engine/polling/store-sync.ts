import type { Alert } from '@uptime/core/alerting/alert';
import { mapInBatches } from '@uptime/core/event-loop';
import { refreshAllowedNetworks } from '@uptime/core/monitors/allowed-networks';
import type { ResultCause } from '@uptime/core/monitors/check-result';
import type { Integration } from '@uptime/core/monitors/integration';
import type { MonitorListing } from '@uptime/core/relay/integration-protocol';
import { ABSENCE_RETENTION_MS } from '@uptime/providers/absence';
import { applyPollResult, type ConnectionState } from '@uptime/providers/connection-state';
import { diffListing } from '@uptime/providers/monitor-diff';
import type { PollResult } from '@uptime/providers/poll';

import { integrationsTable } from '../../database/tables/integrations';
import { putSetting, querySetting } from '../../database/tables/settings';
import { type Change, putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { publishChanges } from '../commit/commit-changes';
import { loadIntegrationPolicy } from '../context/alert-policies';
import { loadStatusContext } from '../context/status-context';
import { deliverAlert } from '../delivery/deliver-alert';
import { deleteMonitors } from '../edits/delete-monitors';
import { fetchDeletionCutoff } from '../history/retention';
import { buildStaleUpdate } from '../integrations/external-monitors';
import {
  buildDiffUpdates,
  getStoredListing,
  type IntegrationSnapshot,
  storeIntegrationChanges,
} from '../integrations/integration-snapshot';
import { getSyncStateSetting, type SyncState } from '../integrations/sync-state';
import type { AppChange } from '../monitors/store-changes';
import { RELAY_STATUS_SETTING } from '../context/relay-status';
import { getFailureCause } from './poll-integration';

function buildStateChanges(integration: Integration, syncState: SyncState): Change[] {
  return [
    putRow(integrationsTable, { ...integration, state: syncState.connection.state }),
    putSetting(getSyncStateSetting(integration.id), syncState),
  ];
}

async function buildStaleChanges(
  services: Services,
  { integration, monitors }: IntegrationSnapshot,
  syncState: SyncState,
): Promise<AppChange[]> {
  const context = await loadStatusContext(services);
  const now = services.clock.now();
  const updates = integration.isStale
    ? []
    : await mapInBatches(monitors, (monitor) => buildStaleUpdate(monitor, context, now));
  return [...updates, ...buildStateChanges({ ...integration, isStale: true }, syncState)];
}

async function buildListingChanges(
  services: Services,
  snapshot: IntegrationSnapshot,
  listing: MonitorListing,
  connection: ConnectionState,
): Promise<{ changes: AppChange[]; removedMonitorIds: string[] }> {
  const { integration, syncState, monitors } = snapshot;
  const network = await services.networkInfo.getNetworkState();
  const allowedNetworks = refreshAllowedNetworks(integration.allowedNetworks, network);
  const now = services.clock.now();
  const deletionCutoff = await fetchDeletionCutoff(services, ABSENCE_RETENTION_MS);
  const diff = diffListing(getStoredListing(snapshot), listing, now, deletionCutoff);
  const removedRemoteIds = new Set(diff.removed.map(({ remoteId }) => remoteId));
  return {
    changes: [
      ...(await buildDiffUpdates(services, snapshot, diff)),
      ...buildStateChanges(
        { ...integration, allowedNetworks, isStale: false, syncedAt: now },
        { ...syncState, connection, listedAt: diff.listedAt, cause: null },
      ),
    ],
    removedMonitorIds: monitors
      .filter(({ config }) => removedRemoteIds.has(config.remoteId))
      .map(({ id }) => id),
  };
}

/** A relay that polls the provider reports its failures, so the phone does only while that relay cannot. */
async function sendConnectionAlert(
  services: Services,
  { integration, syncState }: IntegrationSnapshot,
  alert: Alert,
): Promise<boolean> {
  const relayStatus = await querySetting(services.database, RELAY_STATUS_SETTING).fetch();
  const hasRelaySeenFailure = (syncState.relay?.state ?? 'ok') !== 'ok';
  if (integration.isKeyShared && (relayStatus === 'connected' || hasRelaySeenFailure)) return false;
  return (
    (await deliverAlert(services, alert, [await loadIntegrationPolicy(services, integration)])) ===
    'delivered'
  );
}

/** `polled` is the integration as it was when the poll started. A failure must be the provider's, not the phone's. */
export async function storePollResult(
  services: Services,
  polled: Integration,
  result: PollResult,
): Promise<void> {
  const expiredIds: string[] = [];
  await storeIntegrationChanges(services, polled.id, async (snapshot) => {
    const { integration, syncState } = snapshot;
    // A different `syncedAt` means that a new key or address was tested and saved during the poll.
    if (integration.isLocked || integration.syncedAt !== polled.syncedAt) return [];

    const { connectionState, alert } = applyPollResult(syncState.connection, result, {
      integration,
      isOnline: true,
      now: services.clock.now(),
    });
    const isDelivered = alert !== null && (await sendConnectionAlert(services, snapshot, alert));
    const connection = isDelivered ? { ...connectionState, isAlertSent: true } : connectionState;
    if (!result.isSuccess) {
      return buildStaleChanges(services, snapshot, {
        ...syncState,
        connection,
        cause: getFailureCause(result.error),
      });
    }
    const { changes, removedMonitorIds } = await buildListingChanges(
      services,
      snapshot,
      result.listing,
      connection,
    );
    expiredIds.push(...removedMonitorIds);
    return changes;
  });
  if (expiredIds.length > 0) await deleteMonitors(services, expiredIds);
}

/** Marks the monitors stale and leaves the connection state alone, because `cause` is not the provider's fault. */
export function storeSkippedSync(
  services: Services,
  integrationId: string,
  cause: ResultCause,
): Promise<void> {
  return storeIntegrationChanges(services, integrationId, (snapshot) =>
    buildStaleChanges(services, snapshot, { ...snapshot.syncState, cause }),
  );
}

/** For the connection test of a form, which no sync follows. */
export async function commitPollResult(
  services: Services,
  polled: Integration,
  result: PollResult,
): Promise<void> {
  await storePollResult(services, polled, result);
  await publishChanges(services);
}
