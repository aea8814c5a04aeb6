import { type Integration, isRelayOwned } from '@uptime/core/integration';
import { diffHideRequests } from '@uptime/providers/monitor-diff';

import { groupsTable, queryGroup } from '../../database/tables/groups';
import { integrationsTable } from '../../database/tables/integrations';
import { type Change, putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { publishChanges } from '../cycle/publish-changes';
import { syncAlerts } from '../relay/sync-alerts';
import { commitWithSecrets, type SecretEntry } from '../secrets/secrets';
import { getInheritedFields } from './external-monitors';
import { buildTakeoverChanges } from './incident-takeover';
import { buildDiffUpdates, commitIntegrationUpdates, getStoredListing } from './integration-snapshot';

function commitFields(
  services: Services,
  integrationId: string,
  fields: Partial<Integration>,
  secretChanges: readonly Change[],
): Promise<void> {
  return commitIntegrationUpdates(services, integrationId, async (snapshot) => {
    const integration = { ...snapshot.integration, ...fields };
    const group = await queryGroup(services.database, integrationId).fetch();
    const isTakeover = isRelayOwned(snapshot.integration) && !isRelayOwned(integration);
    return {
      updates: snapshot.monitors.map((monitor) => ({
        monitor: { ...monitor, ...getInheritedFields(integration) },
        transition: 'none',
        periods: [],
        results: [],
      })),
      otherChanges: [
        putRow(integrationsTable, integration),
        ...(group === null ? [] : [putRow(groupsTable, { ...group, name: integration.name })]),
        ...(isTakeover ? await buildTakeoverChanges(services, snapshot) : []),
        ...secretChanges,
      ],
    };
  });
}

/** Stores `fields` atomically with `secrets` and with their copies in the integration's group and monitors. */
export async function updateIntegration(
  services: Services,
  integrationId: string,
  fields: Partial<Integration>,
  secrets: readonly SecretEntry[] = [],
): Promise<void> {
  await commitWithSecrets(services, secrets, (secretChanges) =>
    commitFields(services, integrationId, fields, secretChanges),
  );
  await publishChanges(services);
}

/** Closes their incidents. Skips a monitor that has been listed again. */
export async function hideAbsentMonitors(
  services: Services,
  integrationId: string,
  monitorIds: readonly string[],
): Promise<void> {
  const selectedIds = new Set(monitorIds);
  await commitIntegrationUpdates(services, integrationId, async (snapshot) => {
    const requests = snapshot.monitors
      .filter(({ id, config }) => selectedIds.has(id) && config.absence !== undefined)
      .map(({ config, state }) => ({
        remoteId: config.remoteId,
        // The relay's clock dates a webhook, and can be ahead of the phone's.
        hideRequestedAt: Math.max(services.clock.now(), state.checkedAt ?? 0),
      }));
    const diff = diffHideRequests(getStoredListing(snapshot), requests);
    return { updates: await buildDiffUpdates(services, snapshot, { ...diff, unchanged: [] }) };
  });
  await publishChanges(services);
  // Fetches the closure of the incidents that the relay owns.
  await syncAlerts(services);
}
