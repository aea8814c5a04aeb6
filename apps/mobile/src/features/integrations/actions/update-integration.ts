import { hasRealTimeAlerts } from '@uptime/core/monitors/evaluator';
import type { Group } from '@uptime/core/monitors/group';
import type { Integration } from '@uptime/core/monitors/integration';
import { UserFacingError } from '@uptime/core/user-error';
import { diffHideRequests } from '@uptime/providers/monitor-diff';

import { groupsTable, queryGroup } from '../../../database/tables/groups';
import { integrationsTable } from '../../../database/tables/integrations';
import { monitorsTable } from '../../../database/tables/monitors';
import { queryServer } from '../../../database/tables/servers';
import { putSetting, settingsTable } from '../../../database/tables/settings';
import { deleteRow, putRow } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { deleteMonitors } from '../../../engine/edits/delete-monitors';
import { deleteGroup } from '../../../engine/edits/edit-groups';
import { assertValidDependencies } from '../../../engine/edits/validate-dependencies';
import {
  applyIntegrationSettings,
  fetchExternalMonitors,
} from '../../../engine/integrations/external-monitors';
import {
  buildDiffUpdates,
  fetchIntegration,
  getStoredListing,
  loadIntegrationSnapshot,
} from '../../../engine/integrations/integration-snapshot';
import { getSyncStateSetting, type SyncState } from '../../../engine/integrations/sync-state';
import type { AppChange } from '../../../engine/monitors/store-changes';
import { enforcePlanLimits } from '../../../engine/plan/item-locks';
import { buildTakeoverChanges } from '../../../engine/relay/incident-handover';
import { syncWithRelay } from '../../../engine/relay/relay-sync';
import { listSecretDeletions, type SecretEntry } from '../../../engine/secrets/secrets';
import type { Services } from '../../../services/services';

/** The integration's group stores `dependsOnMonitorId`. */
type IntegrationFields = Partial<Integration & Pick<Group, 'dependsOnMonitorId'>>;

/** Drops what the relay has reported about a key or a webhook URL that `secrets` replace, or that is no longer shared. */
function clearOutdatedReport(
  syncState: SyncState,
  { isKeyShared }: Integration,
  secrets: readonly SecretEntry[],
): SyncState {
  const { relay } = syncState;
  const isKeyOutdated = !isKeyShared || secrets.some(({ kind }) => kind === 'providerCredentials');
  const isUrlOutdated = secrets.some(({ kind }) => kind === 'webhookToken');
  return {
    ...syncState,
    hasWebhookConflict: syncState.hasWebhookConflict === true && !isUrlOutdated,
    relay: relay && {
      ...relay,
      ...(isKeyOutdated && { state: 'ok', detail: '' }),
      ...(isUrlOutdated && { lastWebhookAt: null }),
    },
  };
}

async function buildFieldChanges(
  services: Services,
  integrationId: string,
  { dependsOnMonitorId, ...fields }: IntegrationFields,
  secrets: readonly SecretEntry[],
): Promise<AppChange[]> {
  const snapshot = await loadIntegrationSnapshot(services, await fetchIntegration(services, integrationId));
  const integration = { ...snapshot.integration, ...fields };
  if (fields.serverId && (await queryServer(services.database, fields.serverId).fetch()) === null)
    throw new UserFacingError('This server has been deleted.');
  const group = await queryGroup(services.database, integrationId).fetch();
  const dependencyField = dependsOnMonitorId === undefined ? {} : { dependsOnMonitorId };
  const groups = group === null ? [] : [{ ...group, ...dependencyField, name: integration.name }];
  await assertValidDependencies(services.database, { integrations: [integration], groups });
  const isTakeover = hasRealTimeAlerts(snapshot.integration) && !hasRealTimeAlerts(integration);
  return [
    ...snapshot.monitors.map((monitor) =>
      putRow(monitorsTable, applyIntegrationSettings(monitor, integration)),
    ),
    putRow(integrationsTable, integration),
    putSetting(
      getSyncStateSetting(integrationId),
      clearOutdatedReport(snapshot.syncState, integration, secrets),
    ),
    ...groups.map((row) => putRow(groupsTable, row)),
    ...(isTakeover ? await buildTakeoverChanges(services, snapshot) : []),
  ];
}

/** Stores `fields` atomically with `secrets` and with their copies in the integration's group and monitors. */
export async function updateIntegration(
  services: Services,
  integrationId: string,
  fields: IntegrationFields,
  secrets: readonly SecretEntry[] = [],
): Promise<void> {
  await commitChanges(services, () => buildFieldChanges(services, integrationId, fields, secrets), secrets);
}

/** Closes their incidents. Skips a monitor that has been listed again. */
export async function hideAbsentMonitors(
  services: Services,
  integrationId: string,
  monitorIds: readonly string[],
): Promise<void> {
  const selectedIds = new Set(monitorIds);
  await commitChanges(services, async () => {
    const snapshot = await loadIntegrationSnapshot(services, await fetchIntegration(services, integrationId));
    const requests = snapshot.monitors
      .filter(({ id, config }) => selectedIds.has(id) && config.absence !== undefined)
      .map(({ config, state }) => ({
        remoteId: config.remoteId,
        // The relay's clock dates a webhook, and can be ahead of the phone's.
        hideRequestedAt: Math.max(services.clock.now(), state.checkedAt ?? 0),
      }));
    const diff = diffHideRequests(getStoredListing(snapshot), requests);
    return buildDiffUpdates(services, snapshot, { ...diff, unchanged: [] });
  });
  // Fetches the closure of the incidents that the relay owns.
  await syncWithRelay(services);
}

/** The integration's row goes last, so that the user can repeat an interrupted removal. */
export async function removeIntegration(services: Services, integrationId: string): Promise<void> {
  const { database } = services;
  // Locking keeps a running sync from importing the monitors again, and deletes the integration from the relay.
  await updateIntegration(services, integrationId, { isLocked: true });
  const monitorIds = (await fetchExternalMonitors(database, integrationId)).map(({ id }) => id);
  await deleteMonitors(services, monitorIds);
  await deleteGroup(services, integrationId);
  await commitChanges(
    services,
    () => [
      deleteRow(integrationsTable, integrationId),
      deleteRow(settingsTable, getSyncStateSetting(integrationId).key),
    ],
    listSecretDeletions('integration', integrationId),
  );
  await enforcePlanLimits(services);
}
