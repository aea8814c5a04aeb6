import { PHONE_LOCATION } from '@uptime/core/monitors/check-location';
import { getUnaggregatedPeriods, isStoredByRelaySync } from '@uptime/core/history/monitor-periods';
import { summarizeOutage } from '@uptime/core/monitors/outage';
import { clipPeriods, type StatusPeriod } from '@uptime/core/monitors/status-period';
import { getStatusValidUntil, type StatusContext } from '@uptime/core/monitors/display-status';
import { getEvaluator } from '@uptime/core/monitors/evaluator';
import type { Integration } from '@uptime/core/monitors/integration';
import { MIN_INTERVAL_SEC, type Monitor } from '@uptime/core/monitors/monitor';
import type { ExternalConfig } from '@uptime/core/monitors/monitor-config';
import { advanceOutage, INITIAL_MONITOR_STATE, type MonitorState } from '@uptime/core/monitors/monitor-state';
import type { ObservedMonitor } from '@uptime/core/relay/integration-protocol';
import { getBucketStart, HOUR_MS } from '@uptime/core/time';

import type { AppDatabase } from '../../database/table';
import { queryGroupMonitors } from '../../database/tables/monitors';
import type { HistoryResult } from '../history/history-changes';
import type { MonitorUpdate } from '../monitors/store-changes';
import { createId } from '../runtime/random-ids';

export interface ExternalMonitor extends Monitor {
  config: ExternalConfig;
}

export async function fetchExternalMonitors(
  database: AppDatabase,
  integrationId: string,
): Promise<ExternalMonitor[]> {
  const monitors = await queryGroupMonitors(database, integrationId).fetch();
  return monitors.filter((monitor): monitor is ExternalMonitor => monitor.config.type === 'external');
}

/** Returns the fields that each of the integration's monitors copies from it. */
function getInheritedFields(
  integration: Integration,
): Pick<
  Monitor,
  'profileIds' | 'isCritical' | 'escalationEnabled' | 'alertDelaySec' | 'flapDampingEnabled' | 'isLocked'
> {
  const { profileIds, isCritical, escalationEnabled, alertDelaySec, flapDampingEnabled, isLocked } =
    integration;
  return { profileIds, isCritical, escalationEnabled, alertDelaySec, flapDampingEnabled, isLocked };
}

/** Returns `monitor` with the integration's current settings. */
export function applyIntegrationSettings(
  monitor: ExternalMonitor,
  integration: Integration,
): ExternalMonitor {
  const { serverId } = monitor.config.hasOwnServer ? monitor : integration;
  return { ...monitor, ...getInheritedFields(integration), serverId };
}

/** Returns a row that has no status yet. */
export function createExternalMonitor(
  integration: Integration,
  { remoteId, name, target }: Pick<ObservedMonitor, 'remoteId' | 'name' | 'target'>,
  now: number,
): ExternalMonitor {
  return {
    ...getInheritedFields(integration),
    id: createId(),
    name,
    config: { type: 'external', integrationId: integration.id, remoteId, target },
    intervalSec: MIN_INTERVAL_SEC,
    groupId: integration.id,
    serverId: integration.serverId,
    fixTarget: null,
    dependsOnMonitorId: null,
    checkLocation: PHONE_LOCATION,
    previousCheckLocation: null,
    historyCursor: null,
    isUnverified: false,
    allowedNetworks: null,
    isPaused: false,
    mutedUntil: null,
    createdAt: now,
    state: INITIAL_MONITOR_STATE,
  };
}

/** The row stores `observedAt` as `state.checkedAt`. */
export function convertToObservedMonitor({ name, config, state }: ExternalMonitor): ObservedMonitor {
  return {
    remoteId: config.remoteId,
    name,
    target: config.target,
    status: state.status === 'unknown' ? 'pending' : state.status,
    latencyMs: state.latencyMs,
    detail: state.detail,
    statusChangedAt: state.statusChangedAt ?? 0,
    observedAt: state.checkedAt ?? 0,
    hideAfterDays: config.hideAfterDays,
    absence: config.absence,
  };
}

function formatSummary({ absence, latencyMs }: ObservedMonitor): string {
  if (absence !== undefined) return absence.isHidden ? 'Hidden' : 'Not listed';
  return latencyMs === null ? '' : `${latencyMs === 0 ? '<1' : latencyMs} ms`;
}

function buildObservedState(observed: ObservedMonitor, aggregatedUntil: number | null): MonitorState {
  const { status, statusChangedAt, observedAt, latencyMs, detail } = observed;
  return {
    ...INITIAL_MONITOR_STATE,
    status,
    confirmedStatus: status,
    statusChangedAt,
    checkedAt: observedAt,
    lastKnownAt: observedAt,
    aggregatedUntil,
    latencyMs,
    summary: formatSummary(observed),
    detail,
  };
}

function buildHistoryResult(state: MonitorState, checkedAt: number, isStatusChange: boolean): HistoryResult {
  const { status, latencyMs, summary, detail } = state;
  const outcome = status === 'pending' || status === 'paused' ? 'unknown' : status;
  return {
    outcome,
    latencyMs,
    summary,
    detail: detail || `Reported ${status}`,
    cause: null,
    checkedAt,
    isStatusChange,
  };
}

/** The stored status does not show when an outage ended, so downtime is left to a relay that is reachable. */
function listElapsedPeriods(monitor: Monitor, context: StatusContext, now: number): StatusPeriod[] {
  return getUnaggregatedPeriods(monitor, context, now).filter(
    (period) => context.hasRelaySyncFailed || !isStoredByRelaySync(period, monitor, context),
  );
}

/**
 * Time and a history entry are added only when the status changes, after a failed sync and once an hour. Between
 * those, and throughout an absence, an unchanged monitor gives an identical row, which is not written.
 */
export function buildObservedUpdate(
  monitor: ExternalMonitor,
  observed: ObservedMonitor,
  context: StatusContext,
  now: number,
): Omit<MonitorUpdate, 'transition'> {
  const { status, aggregatedUntil } = monitor.state;
  const { name, target, hideAfterDays, absence } = observed;
  const isStatusChange = observed.status !== status;
  const isNewHour = (aggregatedUntil ?? 0) < getBucketStart(now, HOUR_MS);
  const isHistoryDue = isStatusChange || (isNewHour && absence === undefined);
  const state = { ...buildObservedState(observed, aggregatedUntil), outage: monitor.state.outage };
  const row = {
    ...monitor,
    name,
    config: { ...monitor.config, target, hideAfterDays, absence },
    state,
  };
  if (!isHistoryDue) return { monitor: row, periods: [], results: [] };

  const outage =
    advanceOutage(monitor.state, getStatusValidUntil(monitor, context, now), now) ??
    (isStatusChange && observed.status === 'down' ? { startAt: now, observedMs: 0 } : undefined);
  // The relay has seen the change when it happened, which can be long before this sync.
  const isDatedByRelay = isStatusChange && getEvaluator(monitor, context.integrations) === 'relay';
  const previousRange = { startAt: 0, endAt: isDatedByRelay ? observed.statusChangedAt : now };
  const hasOutageEnded = observed.status === 'up' || observed.status === 'paused';
  return {
    monitor: {
      ...row,
      state: { ...state, aggregatedUntil: now, outage: hasOutageEnded ? undefined : outage },
    },
    outage: outage && summarizeOutage(outage, now),
    periods: clipPeriods(listElapsedPeriods(monitor, context, now), previousRange),
    results: [buildHistoryResult(state, now, isStatusChange)],
  };
}

/** Ends the time that counts toward uptime, so that the history has a gap until the next complete sync. */
export function buildStaleUpdate(monitor: Monitor, context: StatusContext, now: number): MonitorUpdate {
  const outage = advanceOutage(monitor.state, getStatusValidUntil(monitor, context, now), now);
  return {
    monitor: { ...monitor, state: { ...monitor.state, aggregatedUntil: null, outage } },
    transition: 'none',
    periods: listElapsedPeriods(monitor, context, now),
    results: [],
  };
}
