import { isActiveOnRelay } from '@uptime/core/integration';
import type { ObservedMonitor, RelayIntegration } from '@uptime/core/relay/integration-protocol';
import { diffRelayMonitors } from '@uptime/providers/monitor-diff';
import { maskRemoteId } from '@uptime/providers/remote-monitor';

import { queryIntegrations } from '../../database/tables/integrations';
import { putSetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';
import { awaitIndependently } from '../concurrency';
import { RelayError } from '../relay/relay-client';
import { buildDiffUpdates, commitIntegrationUpdates, getStoredListing } from './integration-snapshot';
import { fetchRelayIntegrations } from './relay-requests';
import { getSyncStateSetting } from './sync-state';

/** The relay repeats the unmasked ids that version 1.0 uploaded, until the first upload after the update. */
function maskRemoteIds(monitors: readonly ObservedMonitor[] = []): ObservedMonitor[] {
  return monitors.map((monitor) => ({ ...monitor, remoteId: maskRemoteId(monitor.remoteId) }));
}

function storeRelayReport(services: Services, report: RelayIntegration): Promise<void> {
  const { id, state, detail, lastWebhookAt, undeliveredAlert, undeliveredAt } = report;
  const relayListing = {
    listedAt: report.listedAt,
    monitors: maskRemoteIds(report.monitors),
    absentMonitors: maskRemoteIds(report.absentMonitors),
  };
  return commitIntegrationUpdates(services, id, async (snapshot) => {
    const { integration, syncState } = snapshot;
    if (!isActiveOnRelay(integration)) return { updates: [] };
    const diff = diffRelayMonitors(getStoredListing(snapshot), relayListing, services.clock.now());
    const relay = { state, detail, lastWebhookAt, undeliveredAt };
    if (undeliveredAlert !== undefined && undeliveredAt !== syncState.relay?.undeliveredAt) {
      await awaitIndependently(services, [services.notifications.presentAlert(undeliveredAlert)]);
    }
    return {
      // An unchanged copy on the relay may be the phone's own upload, which confirms nothing.
      updates: await buildDiffUpdates(services, snapshot, { ...diff, unchanged: [] }),
      otherChanges: [putSetting(getSyncStateSetting(id), { ...syncState, relay })],
    };
  });
}

/** Stores what the relay has learned from webhooks and its own polls. `syncAlerts` reports an unreachable relay. */
export async function downloadIntegrations(services: Services): Promise<void> {
  if (!(await queryIntegrations(services.database).fetch()).some(isActiveOnRelay)) return;
  try {
    for (const report of await fetchRelayIntegrations(services)) await storeRelayReport(services, report);
  } catch (error) {
    if (!(error instanceof RelayError)) throw error;
  }
}
