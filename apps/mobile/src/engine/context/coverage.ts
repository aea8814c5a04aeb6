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
  /** Those that only the phone evaluates, and those in `uncheckedReasons`. */
  uncoveredMonitors: Monitor[];
  /** By monitor id, why the relay does not evaluate a monitor that it should. User-facing. */
  uncheckedReasons: ReadonlyMap<string, string>;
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

/** Paused, locked and hidden monitors are in neither part. */
export function getCoverage(
  monitors: readonly Monitor[],
  integrations: readonly Integration[],
  uploadState: UploadState,
): Coverage {
  const activeMonitors = monitors.filter(
    (monitor) => isMonitorActive(monitor) && !getAbsence(monitor.config)?.isHidden,
  );
  const uncoveredMonitors: Monitor[] = [];
  const uncheckedReasons = new Map<string, string>();
  for (const monitor of activeMonitors) {
    const isOnPhone = getEvaluator(monitor, integrations) === 'phone';
    const reason = isOnPhone ? null : findUncheckedReason(monitor, uploadState);
    if (reason !== null) uncheckedReasons.set(monitor.id, reason);
    if (isOnPhone || reason !== null) uncoveredMonitors.push(monitor);
  }
  return {
    watchedCount: activeMonitors.length - uncoveredMonitors.length,
    uncoveredMonitors,
    uncheckedReasons,
  };
}
