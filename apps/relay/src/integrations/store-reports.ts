import {
  MAX_MONITORS_PER_INTEGRATION,
  MAX_STORED_MONITOR_COUNT,
  type ObservedMonitor,
  type RemoteMonitor,
  type StatusUpload,
} from '@uptime/core/relay/integration-protocol';
import { getBucketStart, SECOND_MS } from '@uptime/core/time';
import { diffWebhookMonitor } from '@uptime/providers/monitor-diff';
import { TEST_CHECK_NAME } from '@uptime/providers/services/healthchecks';
import { parseWebhook, type WebhookEvent } from '@uptime/providers/webhook';

import { countGroupIncidents } from '../database/incidents';
import {
  type IntegrationSummary,
  lockIntegration,
  lockIntegrationSummary,
  findMonitorSettings,
  updateIntegration,
} from '../database/integrations';
import { countRemoteMonitors, findWebhookCandidates, saveRemoteMonitors } from '../database/remote-monitors';
import type { Database, IntegrationKey } from '../database/schema';
import { buildInternalGroupId } from '../incidents/internal-ids';
import { saveLegacyRemoteIds } from '../incidents/legacy-remote-ids';
import type { RelayContext } from '../runtime/context';
import { recordWebhookStatuses } from './monitor-coverage';
import { normalizeStatusUpload } from './normalize-uploads';
import {
  deferRemoteMonitors,
  diffStatusUpload,
  evaluateRemoteMonitors,
  storeMonitorDiff,
} from './store-monitors';

// An evaluation loads all of an integration's incidents. From this count on, the webhooks of an interval share one.
const BURST_INCIDENT_COUNT = 20;
const BURST_INTERVAL_MS = 2 * SECOND_MS;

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
async function requestPoll(
  transaction: Database,
  integration: IntegrationSummary,
  now: number,
): Promise<void> {
  const { pollDueAt, pollLeaseId, connectionState } = integration;
  if (pollDueAt === null) return;
  const earliestPollAt = Math.min(pollDueAt, Math.max(now, connectionState.nextRequestAt));
  const values = pollLeaseId === null ? { pollDueAt: earliestPollAt } : { isPollRequested: true };
  await updateIntegration(transaction, integration, values);
}

/** Parses `body` once to learn which stored monitors it can refer to, and again with those. */
async function readWebhook(
  transaction: Database,
  integration: IntegrationSummary,
  body: string,
): Promise<{ event: WebhookEvent; candidates: ObservedMonitor[] }> {
  const sample = await findWebhookCandidates(transaction, integration, { name: TEST_CHECK_NAME });
  const draft = parseWebhook(integration.provider, body, sample);
  if (draft.kind !== 'status') return { event: draft, candidates: [] };
  const candidates = await findWebhookCandidates(transaction, integration, draft.monitor);
  return { event: parseWebhook(integration.provider, body, candidates), candidates };
}

async function hasMonitorCapacity(
  transaction: Database,
  key: IntegrationKey,
  stored: ObservedMonitor | undefined,
): Promise<boolean> {
  if (stored !== undefined && stored.absence === undefined) return true;
  const { storedCount, listedCount } = await countRemoteMonitors(transaction, key);
  return (
    listedCount < MAX_MONITORS_PER_INTEGRATION &&
    (stored !== undefined || storedCount < MAX_STORED_MONITOR_COUNT)
  );
}

async function storeWebhookMonitor(
  transaction: Database,
  summary: IntegrationSummary,
  monitor: RemoteMonitor,
  candidates: ObservedMonitor[],
  now: number,
): Promise<void> {
  const stored = candidates.find(({ remoteId }) => remoteId === monitor.remoteId);
  if (!(await hasMonitorCapacity(transaction, summary, stored))) return;
  const { added, changed } = diffWebhookMonitor({ ...summary, monitors: candidates }, monitor, now);
  const monitors = [...added, ...changed.map((change) => change.monitor)];
  await saveRemoteMonitors(transaction, summary, monitors);
  await recordWebhookStatuses(transaction, summary, monitors, now);

  const integration = {
    ...summary,
    monitorSettings: await findMonitorSettings(transaction, summary, monitor.remoteId),
  };
  const groupId = buildInternalGroupId(summary.id);
  const incidentCount = await countGroupIncidents(
    transaction,
    summary.deviceId,
    groupId,
    BURST_INCIDENT_COUNT,
  );
  if (incidentCount < BURST_INCIDENT_COUNT)
    return evaluateRemoteMonitors(transaction, integration, monitors, now);
  const intervalEndAt = getBucketStart(now, BURST_INTERVAL_MS) + BURST_INTERVAL_MS;
  return deferRemoteMonitors(transaction, integration, monitors, intervalEndAt);
}

/** Commits the status in `body` with its incident and alert or its deferred transition, or the request for a poll. */
export function storeWebhook(
  { database, clock }: RelayContext,
  key: IntegrationKey,
  webhookTokenHash: string,
  body: string,
): Promise<WebhookOutcome> {
  return database.transaction().execute(async (transaction) => {
    const integration = await lockIntegrationSummary(transaction, key);
    if (integration?.webhookTokenHash !== webhookTokenHash) return 'unknown_token';
    const { event, candidates } = await readWebhook(transaction, integration, body);
    if (event.kind === 'invalid') return 'invalid_body';

    const now = clock.now();
    await updateIntegration(transaction, key, { lastWebhookAt: now });
    if (event.kind === 'poll_required') await requestPoll(transaction, integration, now);
    if (event.kind === 'status')
      await storeWebhookMonitor(transaction, integration, event.monitor, candidates, now);
    return 'stored';
  });
}
