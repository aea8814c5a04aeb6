import { type AlertPath, isRealTimePath } from '@uptime/core/monitors/alert-path';
import type { ResultCause } from '@uptime/core/monitors/check-result';
import { hasExpiredOnRelay } from '@uptime/core/monitors/display-status';
import { getEvaluator, isRemoteCheck } from '@uptime/core/monitors/evaluator';
import type { Integration } from '@uptime/core/monitors/integration';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { getAbsence } from '@uptime/core/monitors/monitor-config';

import type { RelayStatus } from './relay-status';

const UNCHECKED_CAUSES: readonly (ResultCause | null)[] = [
  'relay_refused',
  'secret_missing',
  'keychain_unreadable',
];
const UNREPORTED_CAUSES: readonly (ResultCause | null)[] = ['script_outdated', 'server_silent'];

export interface Coverage {
  /** The monitors that are evaluated with the app closed, as of the last exchange with the relay. */
  watchedCount: number;
  /** Those that only the phone checks, and those in `uncheckedReasons`. */
  uncoveredMonitors: Monitor[];
  /** By monitor id, why nothing checks a monitor. User-facing. */
  uncheckedReasons: ReadonlyMap<string, string>;
  /** By integration id. */
  alertPaths: ReadonlyMap<string, AlertPath>;
}

/** What the phone knows of the relay's copy of its monitors. */
export interface UploadState {
  hasRelay: boolean;
  relayStatus: RelayStatus;
  relaySyncedAt: number | null;
  conflictingIds: readonly string[];
  /** `subjectId` is the id of a monitor or an integration. */
  unsentChanges: readonly { subjectId: string; kind: string }[];
}

/** True for a monitor that has left the phone, and that the relay has refused or was not given. */
export function isUncheckedOnRelay(monitor: Monitor): boolean {
  return isRemoteCheck(monitor) && UNCHECKED_CAUSES.includes(monitor.state.cause);
}

function findUncheckedReason(monitor: Monitor, uploadState: UploadState): string | null {
  const { id, config, state } = monitor;
  const { hasRelay, relayStatus, conflictingIds, unsentChanges } = uploadState;
  if (!hasRelay) return 'This build of the app has no relay';
  if (relayStatus === 'transferred') return 'Its alerts go to another phone';
  if (conflictingIds.includes(id)) return 'Its URL belongs to another phone';
  if (isUncheckedOnRelay(monitor) || UNREPORTED_CAUSES.includes(state.cause)) return state.detail;
  if (hasExpiredOnRelay(monitor, uploadState)) return 'Its checks have stopped';

  const subjectId = config.type === 'external' ? config.integrationId : id;
  // A resume and a new target reset `checkedAt`.
  const isUnsent = unsentChanges.some(
    (change) => change.subjectId === subjectId && (change.kind === 'addition' || state.checkedAt === null),
  );
  return isUnsent ? 'Not sent to the relay yet' : null;
}

type MonitorCoverage = 'watched' | 'phone_only' | { uncheckedReason: string };

function getMonitorCoverage(
  monitor: Monitor,
  integrations: readonly Integration[],
  alertPaths: Coverage['alertPaths'],
  uploadState: UploadState,
): MonitorCoverage {
  const { config } = monitor;
  const integration = integrations.find(
    ({ id }) => config.type === 'external' && id === config.integrationId,
  );
  const path = integration && alertPaths.get(integration.id);
  if (path === 'none' || path === 'webhook_only') return { uncheckedReason: 'Its service can’t be read' };
  if (getEvaluator(monitor, integrations) === 'phone') return 'phone_only';
  const uncheckedReason = findUncheckedReason(monitor, uploadState);
  if (uncheckedReason !== null) return { uncheckedReason };
  return integration && path && !isRealTimePath(integration, path) ? 'phone_only' : 'watched';
}

/** Paused, locked and hidden monitors are in neither part. */
export function getCoverage(
  monitors: readonly Monitor[],
  integrations: readonly Integration[],
  alertPaths: Coverage['alertPaths'],
  uploadState: UploadState,
): Coverage {
  const activeMonitors = monitors.filter(
    (monitor) => isMonitorActive(monitor) && !getAbsence(monitor.config)?.isHidden,
  );
  const uncoveredMonitors: Monitor[] = [];
  const uncheckedReasons = new Map<string, string>();
  for (const monitor of activeMonitors) {
    const coverage = getMonitorCoverage(monitor, integrations, alertPaths, uploadState);
    if (coverage !== 'watched') uncoveredMonitors.push(monitor);
    if (typeof coverage === 'object') uncheckedReasons.set(monitor.id, coverage.uncheckedReason);
  }
  return {
    watchedCount: activeMonitors.length - uncoveredMonitors.length,
    uncoveredMonitors,
    uncheckedReasons,
    alertPaths,
  };
}
