import type { Incident } from '@uptime/core/alerting/incident';
import { markMaintenance, getUnaggregatedPeriods } from '@uptime/core/history/monitor-periods';
import type { StatusPeriod } from '@uptime/core/monitors/status-period';
import type { StatusContext } from '@uptime/core/monitors/display-status';
import { subtractMaintenance, type TimeRange } from '@uptime/core/monitors/maintenance-window';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { INITIAL_MONITOR_STATE, type MonitorState } from '@uptime/core/monitors/monitor-state';
import { RESOLVED_INCIDENT_RETENTION_MS } from '@uptime/core/relay/limits';
import type { InboundMonitorStatus } from '@uptime/core/relay/monitors';
import { getBucketStart, HOUR_MS } from '@uptime/core/time';

import type { HistoryResult } from '../history/history-changes';
import { buildRowUpdate } from '../monitors/edit-updates';
import type { MonitorUpdate } from '../monitors/store-changes';

type InboundOutcome = 'up' | 'down' | 'unknown';

const REPORTED_FIELDS = [
  'status',
  'statusChangedAt',
  'checkedAt',
  'deadlineAt',
  'runStartedAt',
  'detail',
] as const;
const PING_RECEIVED_TEXT = 'Ping received';
const OUTAGE_TEXTS = {
  summary: 'Relay was offline',
  detail: 'The alert relay was offline when its ping was due',
};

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

function buildStatusChange(outcome: InboundOutcome, checkedAt: number, detail: string): HistoryResult {
  return { outcome, checkedAt, detail, summary: '', latencyMs: null, cause: null, isStatusChange: true };
}

function listIncidentChanges({ startedAt, resolvedAt, closeReason, detail }: Incident): HistoryResult[] {
  const failure = buildStatusChange('down', startedAt, detail);
  if (resolvedAt === null || closeReason !== null) return [failure];
  return [failure, buildStatusChange('up', resolvedAt, PING_RECEIVED_TEXT)];
}

/**
 * Returns the history between two synced states: each status change, and the last ping.
 * The relay keeps no earlier pings.
 */
function buildInboundResults(
  previous: MonitorState,
  next: MonitorState,
  outcome: InboundOutcome,
  incidents: readonly Incident[],
): HistoryResult[] {
  const previousChangedAt = previous.statusChangedAt ?? 0;
  const changedAt = next.statusChangedAt ?? previousChangedAt;
  const latestChange = {
    ...buildStatusChange(outcome, changedAt, next.detail),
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
  if (reported.isUnknown) return OUTAGE_TEXTS;
  if (status === 'pending') return { summary: '', detail: '' };
  if (status !== 'down') return { summary: '', detail: detail || PING_RECEIVED_TEXT };
  const isReportedFailure = lastPingAt !== null && lastPingAt >= statusChangedAt;
  return { summary: isReportedFailure ? 'Failed' : 'Missed ping', detail };
}

export function buildReportedState(reported: InboundMonitorStatus): MonitorState {
  const status = reported.isUnknown ? 'unknown' : reported.status;
  return {
    ...INITIAL_MONITOR_STATE,
    ...describeStatus(reported),
    status,
    confirmedStatus: status,
    statusChangedAt: reported.statusChangedAt ?? null,
    checkedAt: reported.lastPingAt,
    lastKnownAt: reported.lastPingAt,
    deadlineAt: reported.deadlineAt ?? null,
    runStartedAt: reported.startedAt,
    runDurationMs: reported.runDurationMs,
    unknownPeriods: reported.unknownPeriods,
  };
}

/** The phone decides what is paused. The relay reports `paused` for an active monitor only before an upload. */
function isStateApplicable(monitor: Monitor, reported: MonitorState): boolean {
  return isMonitorActive(monitor) && reported.status !== 'paused';
}

/** An unchanged row is rewritten once an hour, to add that hour to the aggregates. */
export function isUpdateDue(monitor: Monitor, reported: MonitorState, now: number): boolean {
  const { state: stored } = monitor;
  if (stored.unsyncedRange !== undefined) return true;
  if (!isStateApplicable(monitor, reported)) return false;
  const hasHourPassed = (stored.aggregatedUntil ?? now) < getBucketStart(now, HOUR_MS);
  return hasHourPassed || REPORTED_FIELDS.some((field) => stored[field] !== reported[field]);
}

/** Returns null for a state without a result: pending, or not accepted by the relay. */
function getOutcome({ status, statusChangedAt }: MonitorState): InboundOutcome | null {
  if (status === 'unknown') return statusChangedAt === null ? null : status;
  return status === 'up' || status === 'down' ? status : null;
}

/** Returns the parts of `range` in which no outage of the relay left the monitor unknown. */
function excludeUnknownPeriods(
  range: TimeRange,
  { status, statusChangedAt, unknownPeriods = [] }: MonitorState,
): TimeRange[] {
  const periods = [...unknownPeriods];
  if (status === 'unknown') periods.push({ startAt: statusChangedAt ?? 0, endAt: range.endAt });
  return subtractMaintenance(
    range,
    periods.map((period) => ({ kind: 'once', ...period })),
  );
}

export interface InboundUpdateInput {
  monitor: Monitor;
  reportedState: MonitorState;
  /** The monitor's incidents, including those of this sync. */
  incidents: readonly Incident[];
  context: StatusContext;
  now: number;
}

function listInboundPeriods(
  range: TimeRange,
  { monitor, reportedState, incidents, context, now }: InboundUpdateInput,
): StatusPeriod[] {
  // Before the relay's retention period, no incident does not mean up.
  const startAt = Math.max(range.startAt, now - RESOLVED_INCIDENT_RETENTION_MS);
  return excludeUnknownPeriods({ startAt, endAt: range.endAt }, reportedState)
    .flatMap((knownRange) => splitRangeByIncidents(knownRange, incidents))
    .flatMap((period) => markMaintenance(period, monitor, context.maintenanceWindows));
}

/** Adds the history of the stored `unsyncedRange` to `update`. */
function addUnsyncedHistory(update: MonitorUpdate, input: InboundUpdateInput): MonitorUpdate {
  const { unsyncedRange } = input.monitor.state;
  // A state without `statusChangedAt` is of a monitor that the relay does not evaluate for this phone.
  if (unsyncedRange === undefined || input.reportedState.statusChangedAt === null) return update;
  const knownTimes = new Set(update.results.map(({ checkedAt }) => checkedAt));
  const statusChanges = input.incidents
    .flatMap(listIncidentChanges)
    .filter(({ checkedAt }) => checkedAt > unsyncedRange.statusChangedAt && checkedAt < unsyncedRange.endAt)
    .filter(({ checkedAt }) => !knownTimes.has(checkedAt));
  return {
    ...update,
    periods: [...listInboundPeriods(unsyncedRange, input), ...update.periods],
    results: [...statusChanges, ...update.results],
  };
}

function buildStateUpdate(input: InboundUpdateInput): MonitorUpdate {
  const { monitor, reportedState, incidents, context, now } = input;
  const outcome = getOutcome(reportedState);
  if (outcome === null) {
    const periods = getUnaggregatedPeriods(monitor, context, now);
    return { monitor: { ...monitor, state: reportedState }, transition: 'none', periods, results: [] };
  }

  const results = buildInboundResults(monitor.state, reportedState, outcome, incidents);
  // Uptime starts with the first result.
  const knownSince =
    monitor.state.aggregatedUntil ?? Math.min(now, ...results.map((result) => result.checkedAt));
  const aggregatedUntil = outcome === 'unknown' ? null : Math.max(knownSince, now);
  return {
    monitor: { ...monitor, state: { ...reportedState, aggregatedUntil } },
    transition: 'none',
    periods: listInboundPeriods({ startAt: knownSince, endAt: now }, input),
    results,
  };
}

export function buildInboundUpdate(input: InboundUpdateInput): MonitorUpdate {
  const { monitor, reportedState } = input;
  const update = isStateApplicable(monitor, reportedState)
    ? buildStateUpdate(input)
    : buildRowUpdate({ ...monitor, state: { ...monitor.state, unsyncedRange: undefined } });
  return addUnsyncedHistory(update, input);
}
