import type { Incident } from '@uptime/core/alerting/incident';
import { excludeMaintenance, getUnaggregatedPeriods } from '@uptime/core/history/monitor-periods';
import type { StatusPeriod } from '@uptime/core/history/uptime';
import type { StatusContext } from '@uptime/core/monitors/display-status';
import type { TimeRange } from '@uptime/core/monitors/maintenance-window';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { INITIAL_MONITOR_STATE, type MonitorState } from '@uptime/core/monitors/monitor-state';
import { RESOLVED_INCIDENT_RETENTION_MS } from '@uptime/core/relay/limits';
import type { InboundMonitorStatus } from '@uptime/core/relay/monitors';
import { getBucketStart, HOUR_MS } from '@uptime/core/time';

import type { HistoryResult } from '../history/history-changes';
import type { MonitorUpdate } from '../monitors/store-changes';

const REPORTED_FIELDS = ['status', 'statusChangedAt', 'checkedAt', 'deadlineAt', 'detail'] as const;
const PING_RECEIVED_TEXT = 'Ping received';

/** The state of a monitor whose `pingToken` belongs to another device. */
export const CONFLICT_STATE: MonitorState = {
  ...INITIAL_MONITOR_STATE,
  status: 'unknown',
  confirmedStatus: 'unknown',
  summary: 'Needs new URL',
};

/** The state of a monitor that the relay has not accepted. */
export const REJECTED_STATE: MonitorState = { ...CONFLICT_STATE, summary: 'Not monitored' };

/** Splits `range` into the time inside one monitor's `incidents`, which is down, and the rest, which is up. */
export function splitRangeByIncidents(range: TimeRange, incidents: readonly Incident[]): StatusPeriod[] {
  const periods: StatusPeriod[] = [];
  let startAt = range.startAt;

  function addPeriod(status: 'up' | 'down', timestamp: number): void {
    const endAt = Math.min(timestamp, range.endAt);
    if (endAt <= startAt) return;
    periods.push({ status, startAt, endAt });
    startAt = endAt;
  }

  for (const incident of [...incidents].sort((first, second) => first.startedAt - second.startedAt)) {
    addPeriod('up', incident.startedAt);
    addPeriod('down', incident.resolvedAt ?? range.endAt);
  }
  addPeriod('up', range.endAt);
  return periods;
}

function buildStatusChange(outcome: 'up' | 'down', checkedAt: number, detail: string): HistoryResult {
  return { outcome, checkedAt, detail, summary: '', latencyMs: null, cause: null, isStatusChange: true };
}

function listIncidentChanges({ startedAt, resolvedAt, detail }: Incident): HistoryResult[] {
  const failure = buildStatusChange('down', startedAt, detail);
  return resolvedAt === null ? [failure] : [failure, buildStatusChange('up', resolvedAt, PING_RECEIVED_TEXT)];
}

/**
 * Returns the history between two synced states: each status change, and the last ping.
 * The relay keeps no earlier pings. The status of `next` must be up or down.
 */
function buildInboundResults(
  previous: MonitorState,
  next: MonitorState,
  incidents: readonly Incident[],
): HistoryResult[] {
  const previousChangedAt = previous.statusChangedAt ?? 0;
  const changedAt = next.statusChangedAt ?? previousChangedAt;
  const latestChange = {
    ...buildStatusChange(next.status === 'down' ? 'down' : 'up', changedAt, next.detail),
    summary: next.summary,
  };
  const earlierChanges = incidents
    .flatMap(listIncidentChanges)
    .filter(({ checkedAt }) => checkedAt > previousChangedAt && checkedAt < changedAt);
  const hasChanged = next.status !== previous.status || changedAt !== previousChangedAt;
  const changes = hasChanged ? [...earlierChanges, latestChange] : [];

  const pingedAt = next.checkedAt ?? 0;
  const isNewPing = pingedAt > Math.max(previous.checkedAt ?? 0, previousChangedAt);
  if (!isNewPing || changes.some(({ checkedAt }) => checkedAt === pingedAt)) return changes;
  // A ping before the latest change is the success that preceded a missed deadline.
  const ping = pingedAt < changedAt ? buildStatusChange('up', pingedAt, PING_RECEIVED_TEXT) : latestChange;
  return [...changes, { ...ping, checkedAt: pingedAt, isStatusChange: false }];
}

function describeStatus(reported: InboundMonitorStatus): { summary: string; detail: string } {
  const { status, detail, lastPingAt, statusChangedAt = 0 } = reported;
  if (status === 'pending') return { summary: '', detail: '' };
  if (status !== 'down') return { summary: '', detail: detail || PING_RECEIVED_TEXT };
  const isReportedFailure = lastPingAt !== null && lastPingAt >= statusChangedAt;
  return { summary: isReportedFailure ? 'Failed' : 'Missed ping', detail };
}

export function buildReportedState(reported: InboundMonitorStatus): MonitorState {
  return {
    ...INITIAL_MONITOR_STATE,
    ...describeStatus(reported),
    status: reported.status,
    confirmedStatus: reported.status,
    statusChangedAt: reported.statusChangedAt ?? null,
    checkedAt: reported.lastPingAt,
    lastKnownAt: reported.lastPingAt,
    deadlineAt: reported.deadlineAt ?? null,
  };
}

/** An unchanged row is rewritten once an hour, to add that hour to the aggregates. */
export function isUpdateDue(stored: MonitorState, reported: MonitorState, now: number): boolean {
  const hasHourPassed = (stored.aggregatedUntil ?? now) < getBucketStart(now, HOUR_MS);
  return hasHourPassed || REPORTED_FIELDS.some((field) => stored[field] !== reported[field]);
}

export interface InboundUpdateInput {
  monitor: Monitor;
  reportedState: MonitorState;
  /** The monitor's incidents, including those of this sync. */
  incidents: readonly Incident[];
  context: StatusContext;
  now: number;
}

export function buildInboundUpdate({
  monitor,
  reportedState,
  incidents,
  context,
  now,
}: InboundUpdateInput): MonitorUpdate {
  if (reportedState.status !== 'up' && reportedState.status !== 'down') {
    const periods = getUnaggregatedPeriods(monitor, context, now);
    return { monitor: { ...monitor, state: reportedState }, transition: 'none', periods, results: [] };
  }

  const results = buildInboundResults(monitor.state, reportedState, incidents);
  // Uptime starts with the first result. Before the relay's retention period, no incident does not mean up.
  const knownSince =
    monitor.state.aggregatedUntil ?? Math.min(now, ...results.map((result) => result.checkedAt));
  const range = { startAt: Math.max(knownSince, now - RESOLVED_INCIDENT_RETENTION_MS), endAt: now };
  return {
    monitor: { ...monitor, state: { ...reportedState, aggregatedUntil: Math.max(knownSince, now) } },
    transition: 'none',
    periods: splitRangeByIncidents(range, incidents).flatMap((period) =>
      excludeMaintenance(period, monitor, context.maintenanceWindows),
    ),
    results,
  };
}
