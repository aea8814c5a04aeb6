// The relay keeps no history of an integration's monitors but their incidents. Their coverage tells the phone which
// of the remaining time was up.
import { isSameJson } from '@uptime/core/edits';
import type { ReportedStatus } from '@uptime/core/monitors/monitor-state';
import { isKnownStatus, listGaps } from '@uptime/core/monitors/status-period';
import type {
  MonitorCoverage,
  ObservedMonitor,
  RelayIntegration,
} from '@uptime/core/relay/integration-protocol';
import { RESOLVED_INCIDENT_RETENTION_MS } from '@uptime/core/relay/limits';

import type { IntegrationSummary } from '../database/integrations';
import { listMonitorCoverage, saveMonitorCoverage } from '../database/monitor-coverage';
import { listOutages } from '../database/outages';
import type { Database, IntegrationKey, IntegrationRow } from '../database/schema';

type Gaps = MonitorCoverage['gaps'];

export const MAX_GAP_COUNT = 32;

function listGapsSince(gaps: Gaps, since: number): Gaps {
  return gaps.filter(({ endAt }) => endAt === null || endAt > since);
}

/** Beyond `MAX_GAP_COUNT` the two oldest gaps merge, so that a pause never counts as up. */
export function applyStatusToGaps(gaps: Gaps, status: ReportedStatus, now: number): Gaps {
  if (isKnownStatus(status)) return gaps.map(({ startAt, endAt }) => ({ startAt, endAt: endAt ?? now }));
  if (gaps.at(-1)?.endAt === null) return gaps;
  const retainedGaps = listGapsSince(gaps, now - RESOLVED_INCIDENT_RETENTION_MS);
  const nextGaps = [...retainedGaps, { startAt: now, endAt: null }];
  const [first, second, ...others] = nextGaps;
  if (nextGaps.length <= MAX_GAP_COUNT || first === undefined || second === undefined) return nextGaps;
  return [{ startAt: first.startAt, endAt: second.endAt }, ...others];
}

async function updateCoverage(
  transaction: Database,
  key: IntegrationKey,
  monitors: readonly ObservedMonitor[],
  getWebhookSince: (stored: MonitorCoverage) => number | null,
  now: number,
): Promise<void> {
  if (monitors.length === 0) return;
  const remoteIds = monitors.map(({ remoteId }) => remoteId);
  const storedRows = await listMonitorCoverage(transaction, key, remoteIds);
  const storedById = new Map(storedRows.map((row) => [row.remoteId, row]));
  const changedRows = monitors.flatMap(({ remoteId, status }) => {
    const stored = storedById.get(remoteId) ?? { remoteId, webhookSince: null, gaps: [] };
    const row = {
      remoteId,
      webhookSince: getWebhookSince(stored),
      gaps: applyStatusToGaps(stored.gaps, status, now),
    };
    return isSameJson(row, stored) ? [] : [row];
  });
  await saveMonitorCoverage(transaction, key, changedRows);
}

/** For `monitors` whose new status came from a listing, which means that no webhook has reported it. */
export function recordListedStatuses(
  transaction: Database,
  key: IntegrationKey,
  monitors: readonly ObservedMonitor[],
  now: number,
): Promise<void> {
  return updateCoverage(transaction, key, monitors, () => null, now);
}

/** A provider can send webhooks for only some monitors. One monitor's first vouches for it since the last listing. */
export function recordWebhookStatuses(
  transaction: Database,
  integration: IntegrationSummary,
  monitors: readonly ObservedMonitor[],
  now: number,
): Promise<void> {
  const listedAt = integration.listedAt ?? now;
  return updateCoverage(
    transaction,
    integration,
    monitors,
    ({ webhookSince }) => webhookSince ?? listedAt,
    now,
  );
}

/** Describes only the time after `coverageSince`, so that a regular sync downloads no old gaps. */
export async function loadCoverage(
  database: Database,
  integration: IntegrationRow,
  coverageSince: number,
  now: number,
): Promise<Pick<RelayIntegration, 'monitorCoverage' | 'webhookRanges'>> {
  const since = Math.max(coverageSince, now - RESOLVED_INCIDENT_RETENTION_MS);
  const monitorCoverage = (await listMonitorCoverage(database, integration)).map((coverage) => ({
    ...coverage,
    gaps: listGapsSince(coverage.gaps, since),
  }));
  const firstWebhookSince = Math.min(...monitorCoverage.map(({ webhookSince }) => webhookSince ?? Infinity));
  const startAt = Math.max(firstWebhookSince, since);
  // A provider that has stopped sends no webhook, so silence counts only up to its last sign of running.
  const endAt = Math.max(integration.listedAt ?? 0, integration.lastWebhookAt ?? 0);
  if (startAt >= endAt) return { monitorCoverage };
  const outages = (await listOutages(database, startAt, now)).sort(
    (first, second) => first.startAt - second.startAt,
  );
  return { monitorCoverage, webhookRanges: listGaps({ startAt, endAt }, outages) };
}
