import type { CloseReason } from '@uptime/core/alerting/incident';
import { buildConnectionClosures } from '@uptime/core/contacts/connection-failure';
import { isSameJson } from '@uptime/core/edits';
import {
  MAX_INTEGRATIONS_PER_DEVICE,
  type RelayIntegrationConfig,
} from '@uptime/core/relay/integration-protocol';
import { alertSettingsSchema } from '@uptime/core/relay/alert-settings';
import { hasRequiredFields } from '@uptime/providers/connection-form';
import { INITIAL_CONNECTION_STATE } from '@uptime/providers/connection-state';
import { diffHideRequests } from '@uptime/providers/monitor-diff';

import { enqueueContactMessages } from '../database/contact-outbox';
import { listContacts } from '../database/contacts';
import { deleteGroupIncidents } from '../database/incidents';
import {
  deleteIntegration,
  findWebhookOwner,
  listIntegrationIds,
  lockIntegration,
  saveIntegration,
} from '../database/integrations';
import { clearWebhookCoverage } from '../database/monitor-coverage';
import { cancelIntegrationAlerts } from '../database/outbox';
import { listRemoteMonitors } from '../database/remote-monitors';
import type { Database, IntegrationKey, IntegrationRow, PollState } from '../database/schema';
import { hashToken } from '../encoding/hash';
import { buildAlertPolicy } from '../incidents/build-alert-policy';
import { buildInternalGroupId } from '../incidents/internal-ids';
import type { RelayContext } from '../runtime/context';
import { decryptConnection, encryptConnection, type SharedConnection } from './connection-encryption';
import { storeHandover } from './store-handover';
import {
  evaluateRemoteMonitors,
  loadStoredListing,
  removeRemoteMonitors,
  storeMonitorDiff,
} from './store-monitors';

export type ConfigureOutcome = 'saved' | 'too_many_integrations' | 'webhook_token_conflict';

/** Returns null when `config` is not enough for a poll. Nothing of it is then stored. */
function getSharedConnection(config: RelayIntegrationConfig): SharedConnection | null {
  const { provider, baseUrl = null, apiKey = null, username = null, pinnedFingerprint = null } = config;
  return hasRequiredFields(provider, config) ? { baseUrl, apiKey, username, pinnedFingerprint } : null;
}

/** A changed connection is polled at once, and the result of a poll in flight is discarded. */
function getPollState(
  { encryptionKey, clock }: RelayContext,
  key: IntegrationKey,
  stored: IntegrationRow | undefined,
  config: RelayIntegrationConfig,
): PollState {
  const { provider } = config;
  const connection = getSharedConnection(config);
  const isUnchanged =
    stored?.provider === provider &&
    connection !== null &&
    isSameJson(decryptConnection(encryptionKey, stored), connection);
  if (isUnchanged) return stored;
  return {
    encryptedConnection: connection && encryptConnection(encryptionKey, { ...key, provider }, connection),
    connectionState: INITIAL_CONNECTION_STATE,
    lastPolledAt: null,
    polledRange: null,
    pollDueAt: connection === null ? null : clock.now(),
    pollLeaseId: null,
    isPollRequested: false,
    hasLargeResponses: false,
    undeliveredAlert: null,
    undeliveredAt: null,
  };
}

async function closeConnectionFailure(
  transaction: Database,
  { deviceId, id, name, alertSettings, connectionFailure }: IntegrationRow,
  now: number,
): Promise<void> {
  if (connectionFailure === null) return;
  const policy = buildAlertPolicy({ monitorId: id, name, group: null }, alertSettings);
  const contacts = await listContacts(transaction, [deviceId]);
  await enqueueContactMessages(
    transaction,
    buildConnectionClosures(connectionFailure, { contacts, policy }),
    now,
  );
}

/** Creates the integration or replaces its configuration. Its monitors and incidents remain. */
export function configureIntegration(
  context: RelayContext,
  key: IntegrationKey,
  config: RelayIntegrationConfig,
): Promise<ConfigureOutcome> {
  const webhookTokenHash = config.webhookToken === undefined ? null : hashToken(config.webhookToken);
  return context.database.transaction().execute(async (transaction) => {
    const stored = await lockIntegration(transaction, key);
    if (
      stored === undefined &&
      (await listIntegrationIds(transaction, key.deviceId)).length >= MAX_INTEGRATIONS_PER_DEVICE
    ) {
      return 'too_many_integrations';
    }
    const isTokenNew = webhookTokenHash !== null && webhookTokenHash !== stored?.webhookTokenHash;
    if (isTokenNew && (await findWebhookOwner(transaction, webhookTokenHash)))
      return 'webhook_token_conflict';

    const now = context.clock.now();
    const pollState = getPollState(context, key, stored, config);
    const isPolled = pollState.encryptedConnection !== null;
    if (stored !== undefined && !isPolled) await closeConnectionFailure(transaction, stored, now);
    if (stored !== undefined && webhookTokenHash !== stored.webhookTokenHash)
      await clearWebhookCoverage(transaction, key);

    const row: IntegrationRow = {
      ...pollState,
      ...key,
      provider: config.provider,
      name: config.name,
      alertSettings: alertSettingsSchema.parse(config),
      monitorSettings: config.monitorSettings,
      webhookTokenHash,
      listedAt: stored?.listedAt ?? null,
      connectionFailure: isPolled ? (stored?.connectionFailure ?? null) : null,
      lastWebhookAt: isTokenNew ? null : (stored?.lastWebhookAt ?? null),
    };
    await saveIntegration(transaction, row);
    const hideDiff = diffHideRequests(await loadStoredListing(transaction, row), config.monitorSettings);
    await storeMonitorDiff(transaction, row, hideDiff, now);
    if (config.handover !== undefined) await storeHandover(transaction, row, config.handover, now);
    const monitors = await listRemoteMonitors(transaction, key);
    await evaluateRemoteMonitors(transaction, row, monitors, now);
    return 'saved';
  });
}

/** Deletes the integration with its monitors, their incidents and its unsent alerts. */
export function removeIntegration(
  { database, clock }: RelayContext,
  key: IntegrationKey,
  closeReason: CloseReason,
): Promise<void> {
  return database.transaction().execute(async (transaction) => {
    const stored = await lockIntegration(transaction, key);
    if (stored === undefined) return;
    const now = clock.now();
    await closeConnectionFailure(transaction, stored, now);
    await removeRemoteMonitors(
      transaction,
      key,
      await listRemoteMonitors(transaction, key),
      closeReason,
      now,
    );
    await deleteGroupIncidents(transaction, key.deviceId, buildInternalGroupId(key.id));
    await cancelIntegrationAlerts(transaction, key);
    await deleteIntegration(transaction, key);
  });
}
