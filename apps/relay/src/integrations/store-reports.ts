import type { StatusUpload } from '@uptime/core/relay/integration-protocol';
import { diffWebhookMonitor } from '@uptime/providers/monitor-diff';
import { parseWebhook } from '@uptime/providers/webhook';

import { findWebhookOwner, lockIntegration, updateIntegration } from '../database/integrations';
import type { Database, IntegrationKey, IntegrationRow } from '../database/schema';
import { hashToken } from '../encoding/hash';
import { saveLegacyRemoteIds } from '../incidents/legacy-remote-ids';
import type { RelayContext } from '../runtime/context';
import { normalizeStatusUpload } from './normalize-uploads';
import { diffStatusUpload, loadStoredListing, storeMonitorDiff } from './store-monitors';

export type WebhookOutcome = 'stored' | 'unknown_token' | 'invalid_body';

/** Commits a listing that the phone polled. Returns false when the integration does not exist. */
export function storeUploadedListing(
  { database, clock }: RelayContext,
  key: IntegrationKey,
  upload: StatusUpload,
): Promise<boolean> {
  return database.transaction().execute(async (transaction) => {
    const integration = await lockIntegration(transaction, key);
    if (integration === undefined) return false;
    const now = clock.now();
    const diff = await diffStatusUpload(transaction, integration, normalizeStatusUpload(upload), now);
    await storeMonitorDiff(transaction, integration, diff, now);
    await saveLegacyRemoteIds(transaction, key, upload.monitors);
    return true;
  });
}

/** A poll in flight may have read the old status, so it keeps its lease and another poll follows it. */
async function requestPoll(transaction: Database, integration: IntegrationRow, now: number): Promise<void> {
  const { pollDueAt, pollLeaseId, connectionState } = integration;
  if (pollDueAt === null) return;
  const earliestPollAt = Math.min(pollDueAt, Math.max(now, connectionState.nextRequestAt));
  const values = pollLeaseId === null ? { pollDueAt: earliestPollAt } : { isPollRequested: true };
  await updateIntegration(transaction, integration, values);
}

/** Commits the status in `body` with its incident and alert, or the request for a poll. */
export async function storeWebhook(
  { database, clock }: RelayContext,
  webhookToken: string,
  body: string,
): Promise<WebhookOutcome> {
  const webhookTokenHash = hashToken(webhookToken);
  const key = await findWebhookOwner(database, webhookTokenHash);
  if (key === undefined) return 'unknown_token';

  return database.transaction().execute(async (transaction) => {
    const integration = await lockIntegration(transaction, key);
    if (integration?.webhookTokenHash !== webhookTokenHash) return 'unknown_token';
    const stored = await loadStoredListing(transaction, integration);
    const event = parseWebhook(integration.provider, body, stored.monitors);
    if (event.kind === 'invalid') return 'invalid_body';

    const now = clock.now();
    await updateIntegration(transaction, key, { lastWebhookAt: now });
    if (event.kind === 'poll_required') await requestPoll(transaction, integration, now);
    if (event.kind === 'status') {
      await storeMonitorDiff(transaction, integration, diffWebhookMonitor(stored, event.monitor, now), now);
    }
    return 'stored';
  });
}
