import type { Integration } from '@uptime/core/monitors/integration';

import { queryIncidentsById } from '../../database/tables/incidents';
import { queryIntegrations } from '../../database/tables/integrations';
import { putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import { KeychainError } from '../../services/secret-store';
import type { Services } from '../../services/services';
import { PENDING_ACKNOWLEDGEMENTS_SETTING, PENDING_MUTES_SETTING } from '../incidents/pending-responses';
import { runCoalesced } from '../runtime/concurrency';
import { buildCheckItems, loadCheckCandidates } from './desired-checks';
import { buildIntegrationItem, loadRelayConfig, loadRelaySettings } from './integration-requests';
import { RELAY_STATUS_SETTING } from '../context/relay-status';
import {
  ACCEPTED_INTEGRATIONS_SETTING,
  type RelayItem,
  UNSENT_CHANGES_SETTING,
  type UnsentChange,
  UPLOADED_CHECKS_SETTING,
  UPLOADED_INTEGRATION_IDS_SETTING,
} from './relay-settings';
import { listContactChanges } from './sync-contacts';
import { loadDesiredMonitors, UPLOADED_MONITORS_SETTING, uploadedMonitorSchema } from './upload-monitors';

function buildMonitorItem(monitor: object): RelayItem {
  // `groupAlert` is no change that the user has made.
  const { pingToken, groupAlert, ...settings } = uploadedMonitorSchema.parse(monitor);
  const { id, name } = settings;
  return {
    id,
    name,
    keyFingerprint: null,
    urlFingerprint: pingToken,
    settingsFingerprint: JSON.stringify(settings),
  };
}

function listChangeKinds(desired: RelayItem | undefined, accepted: RelayItem): UnsentChange['kind'][] {
  const isKeyChanged = accepted.keyFingerprint !== desired?.keyFingerprint;
  const isUrlChanged = accepted.urlFingerprint !== desired?.urlFingerprint;
  const kinds: UnsentChange['kind'][] =
    isKeyChanged && accepted.keyFingerprint !== null ? ['key_revocation'] : [];
  if (desired === undefined) return [...kinds, 'removal'];

  if (isUrlChanged && accepted.urlFingerprint !== null) kinds.push('url_revocation');
  const isSecretAdded = kinds.length === 0 && (isKeyChanged || isUrlChanged);
  if (isSecretAdded || accepted.settingsFingerprint !== desired.settingsFingerprint) kinds.push('settings');
  return kinds;
}

function compareItems(
  desiredItems: readonly RelayItem[],
  acceptedItems: readonly RelayItem[],
): UnsentChange[] {
  const desiredById = new Map(desiredItems.map((item) => [item.id, item]));
  const acceptedIds = new Set(acceptedItems.map(({ id }) => id));
  const edits = acceptedItems.flatMap((accepted) => {
    const desired = desiredById.get(accepted.id);
    const { id, name } = desired ?? accepted;
    return listChangeKinds(desired, accepted).map((kind) => ({ subjectId: id, name, kind }));
  });
  const additions = desiredItems
    .filter(({ id }) => !acceptedIds.has(id))
    .map(({ id, name }): UnsentChange => ({ subjectId: id, name, kind: 'addition' }));
  return [...edits, ...additions];
}

async function listMonitorChanges(services: Services): Promise<UnsentChange[]> {
  const desiredMonitors = await loadDesiredMonitors(services);
  const acceptedMonitors = await querySetting(services.database, UPLOADED_MONITORS_SETTING).fetch();
  const desiredChecks = await buildCheckItems(services, await loadCheckCandidates(services));
  const uploadedChecks = await querySetting(services.database, UPLOADED_CHECKS_SETTING).fetch();
  return compareItems(
    [...desiredMonitors.map(buildMonitorItem), ...desiredChecks],
    [...acceptedMonitors.map(buildMonitorItem), ...uploadedChecks],
  );
}

/** A secret that is unreadable counts as unchanged. Returns null when the relay must not have the integration. */
async function loadDesiredItem(
  services: Services,
  integration: Integration,
  acceptedItems: readonly RelayItem[],
): Promise<RelayItem | null> {
  const { id } = integration;
  try {
    const config = await loadRelayConfig(services, id);
    return config && (await buildIntegrationItem(services, id, config));
  } catch (error) {
    if (!(error instanceof KeychainError)) throw error;
    const { keyFingerprint = null, urlFingerprint = null } =
      acceptedItems.find((item) => item.id === id) ?? {};
    const item = await buildIntegrationItem(services, id, await loadRelaySettings(services, integration));
    return { ...item, keyFingerprint, urlFingerprint };
  }
}

export async function listIntegrationChanges(services: Services): Promise<UnsentChange[]> {
  const { database } = services;
  const integrations = await queryIntegrations(database).fetch();
  const namesById = new Map(integrations.map(({ id, name }) => [id, name]));
  const acceptedItems = await querySetting(database, ACCEPTED_INTEGRATIONS_SETTING).fetch();
  const desiredItems: RelayItem[] = [];
  for (const integration of integrations) {
    const item = await loadDesiredItem(services, integration, acceptedItems);
    if (item !== null) desiredItems.push(item);
  }

  // The relay can also hold an upload whose response was lost.
  const knownIds = new Set([...desiredItems, ...acceptedItems].map(({ id }) => id));
  const removals = ((await querySetting(database, UPLOADED_INTEGRATION_IDS_SETTING).fetch()) ?? [])
    .filter((id) => !knownIds.has(id))
    .map((id): UnsentChange => ({ subjectId: id, name: namesById.get(id) ?? null, kind: 'removal' }));
  return [...compareItems(desiredItems, acceptedItems), ...removals];
}

async function listIncidentChanges({ database, clock }: Services): Promise<UnsentChange[]> {
  const acknowledgedIds = await querySetting(database, PENDING_ACKNOWLEDGEMENTS_SETTING).fetch();
  const mutedIds = (await querySetting(database, PENDING_MUTES_SETTING).fetch())
    .filter(({ mutedUntil }) => mutedUntil > clock.now())
    .map(({ incidentId }) => incidentId);
  const incidents = await queryIncidentsById(database, acknowledgedIds).fetch();
  return [...new Set([...acknowledgedIds, ...mutedIds])].map((subjectId) => ({
    subjectId,
    name: incidents.find(({ id }) => id === subjectId)?.name ?? null,
    kind: acknowledgedIds.includes(subjectId) ? 'acknowledgement' : 'mute',
  }));
}

async function listUnsentChanges(services: Services): Promise<UnsentChange[]> {
  // After a transfer, the relay's data belongs to another phone, and this one sends nothing.
  if ((await querySetting(services.database, RELAY_STATUS_SETTING).fetch()) === 'transferred') return [];
  return [
    ...(await listIntegrationChanges(services)),
    ...(await listMonitorChanges(services)),
    ...(await listContactChanges(services)),
    ...(await listIncidentChanges(services)),
  ];
}

/** Stores the differences between the database and what the relay has accepted in `UNSENT_CHANGES_SETTING`. */
export function storeUnsentChanges(services: Services): Promise<void> {
  return runCoalesced(services, 'storeUnsentChanges', async () =>
    applyChanges(services.database, [putSetting(UNSENT_CHANGES_SETTING, await listUnsentChanges(services))]),
  );
}
