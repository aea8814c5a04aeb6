import type { CloseReason } from '@uptime/core/alerting/incident';
import { isActiveOnRelay } from '@uptime/core/monitors/evaluator';
import type { Integration } from '@uptime/core/monitors/integration';
import type { PutIntegrationRequest } from '@uptime/core/relay/integration-protocol';

import { queryIntegration, queryIntegrations } from '../../database/tables/integrations';
import { putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges, runTransaction } from '../../database/transaction';
import { KeychainError } from '../../services/secret-store';
import type { Services } from '../../services/services';
import { recordKeychainFailure } from '../delivery/app-failures';
import { getSyncStateSetting, querySyncState } from '../integrations/sync-state';
import { completeHandover, prepareHandover } from './incident-handover';
import { runIndependentSteps } from './independent-steps';
import {
  buildIntegrationItem,
  fetchRelayIntegrations,
  loadRelayConfig,
  loadStatusUpload,
} from './integration-requests';
import { isRelayFailure, sendRelayCommand } from './relay-client';
import {
  ACCEPTED_INTEGRATIONS_SETTING,
  type RelayItem,
  UPLOADED_INTEGRATION_IDS_SETTING,
} from './relay-settings';
import { clearUploadRecords, hasRejectedUpload, sendIfChanged } from './upload-records';

/** Asks the relay when the ids are unknown, so that it keeps no key of an integration that the phone lacks. */
async function loadUploadedIds(services: Services): Promise<string[]> {
  const storedIds = await querySetting(services.database, UPLOADED_INTEGRATION_IDS_SETTING).fetch();
  if (storedIds !== null) return storedIds;
  const acceptedItems = await querySetting(services.database, ACCEPTED_INTEGRATIONS_SETTING).fetch();
  return [...new Set([...(await fetchRelayIntegrations(services)), ...acceptedItems].map(({ id }) => id))];
}

function getIntegrationPath(integrationId: string): string {
  return `/integrations/${encodeURIComponent(integrationId)}`;
}

/** A null `item` records a deletion. */
async function storeAcceptedItem(
  { database }: Services,
  integrationId: string,
  item: RelayItem | null,
): Promise<void> {
  const storedItems = await querySetting(database, ACCEPTED_INTEGRATIONS_SETTING).fetch();
  const items = storedItems.filter(({ id }) => id !== integrationId).concat(item ?? []);
  await applyChanges(database, [putSetting(ACCEPTED_INTEGRATIONS_SETTING, items)]);
}

/** Returns true when another device owns `body.webhookToken`. The relay then gets the rest, and alerts from polls. */
async function sendConfig(services: Services, path: string, body: PutIntegrationRequest): Promise<boolean> {
  try {
    await sendRelayCommand(services, { method: 'PUT', path, body });
    return false;
  } catch (error) {
    if (!isRelayFailure(error, 'rejected') || error.code !== 'webhook_token_conflict') throw error;
    await sendRelayCommand(services, { method: 'PUT', path, body: { ...body, webhookToken: undefined } });
    return true;
  }
}

function storeWebhookConflict(
  { database }: Services,
  integrationId: string,
  hasWebhookConflict: boolean,
): Promise<void> {
  return runTransaction(database, async () => {
    if ((await queryIntegration(database, integrationId).fetch()) === null) return [];
    const syncState = await querySyncState(database, integrationId).fetch();
    return [putSetting(getSyncStateSetting(integrationId), { ...syncState, hasWebhookConflict })];
  });
}

/** Returns true when the relay has taken over incidents that the phone opened. */
async function uploadConfig(services: Services, integration: Integration): Promise<boolean> {
  const path = getIntegrationPath(integration.id);
  const handover = await prepareHandover(services, integration);
  const config = await loadRelayConfig(services, integration.id);
  if (config === null) return false;
  const body = { ...config, handover };
  const desiredState = { ...body, handover: handover?.incidents };
  const isAccepted = await sendIfChanged(services, path, desiredState, async () => {
    await storeWebhookConflict(services, integration.id, await sendConfig(services, path, body));
    await storeAcceptedItem(
      services,
      integration.id,
      await buildIntegrationItem(services, integration.id, config),
    );
  });
  if (!isAccepted || handover === undefined) return false;
  await completeHandover(services, handover);
  return true;
}

/** Each new listing is sent, changed or not, because only that corrects a lost webhook. */
async function uploadStatuses(services: Services, integration: Integration): Promise<void> {
  const path = `${getIntegrationPath(integration.id)}/statuses`;
  const body = await loadStatusUpload(services, integration);
  if (body === null) return;
  try {
    await sendIfChanged(services, path, { observedAt: body.observedAt }, () =>
      sendRelayCommand(services, { method: 'POST', path, body }),
    );
  } catch (error) {
    // The relay answers 404 for an integration that it has rejected. That must not end the exchange.
    if (!isRelayFailure(error, 'unregistered') || !hasRejectedUpload(services)) throw error;
  }
}

/** The relay continues with the configuration that it has while a secret of the integration is unreadable. */
async function uploadIntegration(
  services: Services,
  integration: Integration,
  onHandover: () => void,
): Promise<void> {
  try {
    if (await uploadConfig(services, integration)) onHandover();
    await uploadStatuses(services, integration);
  } catch (error) {
    if (!(error instanceof KeychainError)) throw error;
    await recordKeychainFailure(services, 'credentials_keychain', error.key);
  }
}

/** The relay gives the reason to the contacts whom it has told of a failure. */
async function getRemovalReason({ database }: Services, integrationId: string): Promise<CloseReason> {
  const integration = await queryIntegration(database, integrationId).fetch();
  if (integration === null) return 'removed';
  return integration.isLocked ? 'unchecked' : 'moved';
}

async function deleteIntegration(services: Services, integrationId: string): Promise<void> {
  // Otherwise the same configuration and listing would count as uploaded when real-time alerts are enabled again.
  clearUploadRecords(services);
  const closeReason = await getRemovalReason(services, integrationId);
  const path = `${getIntegrationPath(integrationId)}?closeReason=${closeReason}`;
  await sendRelayCommand(services, { method: 'DELETE', path });
  await storeAcceptedItem(services, integrationId, null);
}

/**
 * Runs in every exchange with the relay, under its lock. Calls `onHandover` when the relay has taken over incidents
 * that the phone opened. Rejects with `RelayError`.
 */
export async function uploadIntegrations(services: Services, onHandover: () => void): Promise<void> {
  const integrations = (await queryIntegrations(services.database).fetch()).filter(isActiveOnRelay);
  const activeIds = integrations.map(({ id }) => id);
  for (const id of await loadUploadedIds(services)) {
    if (!activeIds.includes(id)) await deleteIntegration(services, id);
  }
  await applyChanges(services.database, [putSetting(UPLOADED_INTEGRATION_IDS_SETTING, activeIds)]);
  await runIndependentSteps(
    integrations.map((integration) => () => uploadIntegration(services, integration, onHandover)),
  );
}
