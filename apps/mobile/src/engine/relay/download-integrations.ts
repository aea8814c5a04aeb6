import { isActiveOnRelay } from '@uptime/core/monitors/evaluator';
import type { Receipt } from '@uptime/core/relay/incidents';
import type { ObservedMonitor, RelayIntegration } from '@uptime/core/relay/integration-protocol';
import { diffRelayMonitors } from '@uptime/providers/monitor-diff';
import { maskRemoteId } from '@uptime/providers/shared/remote-monitor';

import { queryIntegrations } from '../../database/tables/integrations';
import { putSetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';
import { loadIntegrationPolicy } from '../context/alert-policies';
import { deliverAlert } from '../delivery/deliver-alert';
import {
  buildDiffUpdates,
  getStoredListing,
  storeIntegrationChanges,
} from '../integrations/integration-snapshot';
import { getSyncStateSetting, querySyncStates } from '../integrations/sync-state';
import { fetchRelayIntegrations } from './integration-requests';
import { storeIntegrationUptime } from './integration-uptime';
import { RelayError, sendReceipts } from './relay-client';

/** The relay repeats the unmasked ids that version 1.0 uploaded, until the first upload after the update. */
function maskRemoteIds(monitors: readonly ObservedMonitor[] = []): ObservedMonitor[] {
  return monitors.map((monitor) => ({ ...monitor, remoteId: maskRemoteId(monitor.remoteId) }));
}

async function storeRelayReport(services: Services, report: RelayIntegration): Promise<void> {
  const { id, state, detail, lastWebhookAt, undeliveredAlert, undeliveredAt = 0 } = report;
  const relayListing = {
    listedAt: report.listedAt,
    monitors: maskRemoteIds(report.monitors),
    absentMonitors: maskRemoteIds(report.absentMonitors),
  };
  const receipts: Receipt[] = [];
  await storeIntegrationChanges(services, id, async (snapshot) => {
    const { integration, syncState } = snapshot;
    if (!isActiveOnRelay(integration)) return [];
    const diff = diffRelayMonitors(getStoredListing(snapshot), relayListing, services.clock.now());
    const shownAt = syncState.relay?.undeliveredAt;
    const isShown =
      undeliveredAlert !== undefined &&
      undeliveredAt !== shownAt &&
      (await deliverAlert(services, undeliveredAlert, [
        await loadIntegrationPolicy(services, integration),
      ])) === 'delivered';
    if (isShown) receipts.push({ collapseId: undeliveredAlert.collapseId, undeliveredAt });
    const relay = { state, detail, lastWebhookAt, undeliveredAt: isShown ? undeliveredAt : shownAt };
    return [
      // An unchanged copy on the relay may be the phone's own upload, which confirms nothing.
      ...(await buildDiffUpdates(services, snapshot, { ...diff, unchanged: [] })),
      putSetting(getSyncStateSetting(id), { ...syncState, relay }),
    ];
  });
  await sendReceipts(services, receipts);
}

/** Stores what the relay has learned from webhooks and its own polls. `syncWithRelay` reports an unreachable relay. */
export async function downloadIntegrations(services: Services): Promise<void> {
  const { database } = services;
  const integrationIds = (await queryIntegrations(database).fetch())
    .filter(isActiveOnRelay)
    .map(({ id }) => id);
  if (integrationIds.length === 0) return;
  const syncStates = [...(await querySyncStates(database, integrationIds).fetch()).values()];
  const coverageSince = Math.min(...syncStates.map(({ relayPolledUntil = 0 }) => relayPolledUntil));
  try {
    for (const report of await fetchRelayIntegrations(services, coverageSince)) {
      await storeRelayReport(services, report);
      await storeIntegrationUptime(services, report);
    }
  } catch (error) {
    if (!(error instanceof RelayError)) throw error;
  }
}
