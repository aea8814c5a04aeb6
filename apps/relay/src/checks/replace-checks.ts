import { isDeepStrictEqual } from 'node:util';

import type { CloseReason } from '@uptime/core/alerting/incident';
import { buildUnknownReport } from '@uptime/core/monitors/check-result';
import { DOMAIN_INTERVAL_SEC, MIN_INTERVAL_SEC } from '@uptime/core/monitors/monitor';
import { getTimeoutSec, isSameTarget } from '@uptime/core/monitors/monitor-config';
import { INITIAL_MONITOR_STATE, type MonitorState } from '@uptime/core/monitors/monitor-state';
import { PAUSED_REPORT, type UploadedCheck } from '@uptime/core/relay/checks';
import type { ServerSource } from '@uptime/core/relay/server-reports';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';

import { insertStatusChanges } from '../database/check-history';
import type { CheckProgress, CheckRow, StatusChangeRow } from '../database/check-schema';
import { deleteChecks, saveChecks } from '../database/checks';
import { addToCounter } from '../database/rate-counters';
import type { Database } from '../database/schema';
import { getReferencedMonitorId } from '../incidents/internal-ids';
import { createPhaseMs, getGapStartAt, getNextStartAt } from './check-schedule';
import { decryptTarget, encryptTarget } from './target-encryption';
import type { CheckTarget } from '../runtime/context';

/** The other new and edited checks of a device start within a minute, so that uploads cannot flood a target. */
const IMMEDIATE_STARTS_PER_MINUTE = 40;
/** One lost report leaves no gap, and the gap of a silent server has begun when its heartbeat goes down. */
const SERVER_TIMEOUT_MS = 50 * SECOND_MS;

const RESET_REPORTS = {
  target_changed: buildUnknownReport(null, 'Not checked', 'The target was changed'),
  moved: buildUnknownReport(null, 'Not checked', 'The check was moved'),
};

export interface AcceptedCheck extends UploadedCheck {
  /** Null for a server's check. */
  target: CheckTarget | null;
}

interface UploadContext {
  deviceId: number;
  encryptionKey: Buffer;
  now: number;
}

export interface ReplacedCheck {
  row: CheckRow;
  /** Set when the stored results no longer describe the monitor. */
  closeReason: CloseReason | null;
  statusChange: StatusChangeRow | null;
  /** True when the relay has no result for the current settings. */
  needsCheck: boolean;
}

function isSameServerTarget({ config: first }: ServerSource, { config: second }: ServerSource): boolean {
  if ('targetRevision' in first)
    return (
      first.type === second.type &&
      'targetRevision' in second &&
      first.targetRevision === second.targetRevision
    );
  return !('targetRevision' in second) && isSameTarget(first, second);
}

function getResetReason(
  stored: CheckRow,
  storedTarget: CheckTarget | null,
  { source, target }: AcceptedCheck,
): keyof typeof RESET_REPORTS | null {
  if (stored.source.kind === 'server' && source.kind === 'server') {
    if (stored.source.reportMonitorId !== source.reportMonitorId) return 'moved';
    return isSameServerTarget(stored.source, source) ? null : 'target_changed';
  }
  if (stored.source.kind !== source.kind) return 'moved';
  // A target that another ENCRYPTION_KEY encrypted is sent again unchanged.
  if (storedTarget === null || target === null) return null;
  return isSameTarget(storedTarget.config, target.config) ? null : 'target_changed';
}

function getUploadedState(
  stored: CheckRow | undefined,
  isPaused: boolean,
  isReset: boolean,
  now: number,
): MonitorState {
  if (stored !== undefined && !isReset && (stored.state.status === 'paused') === isPaused)
    return stored.state;
  const status = isPaused ? 'paused' : 'pending';
  return {
    ...INITIAL_MONITOR_STATE,
    status,
    confirmedStatus: status,
    statusChangedAt: now,
    // Without it, a check that was up while the app was closed would be unverified again.
    lastKnownAt: stored?.state.lastKnownAt ?? null,
    isWarningSent: !isReset && stored?.state.isWarningSent === true,
  };
}

type Schedule = Pick<CheckProgress, 'expectedAt' | 'dueAt' | 'leaseId'>;
const NO_SCHEDULE: Schedule = { expectedAt: null, dueAt: null, leaseId: null };

/** Revokes the lease, so that the result of a check in flight is discarded. A gap in progress keeps its start. */
function scheduleCheck(row: CheckRow, dueAt: number, now: number): CheckRow {
  return { ...row, expectedAt: getGapStartAt(row, now) ?? dueAt, dueAt, leaseId: null };
}

function applyUpload(
  stored: CheckRow | undefined,
  check: AcceptedCheck,
  { deviceId, encryptionKey, now }: UploadContext,
): ReplacedCheck {
  const { id, source, target, isPaused } = check;
  // Registries limit the rate of the relay's address, which every device shares.
  const intervalSec =
    source.config.type === 'domain' ? Math.max(check.intervalSec, DOMAIN_INTERVAL_SEC) : check.intervalSec;
  const storedTarget = stored === undefined ? null : decryptTarget(encryptionKey, stored);
  const closeReason = stored === undefined ? null : getResetReason(stored, storedTarget, check);
  const state = getUploadedState(stored, isPaused, closeReason !== null, now);
  const continued = state === stored?.state ? stored : undefined;
  // A server that is already silent misses no further deadline, so only the gap ends a new check's `pending`.
  const reportExpectedAt = source.kind === 'server' && !isPaused ? now + intervalSec * SECOND_MS : null;
  const { expectedAt, dueAt, leaseId } = continued ?? { ...NO_SCHEDULE, expectedAt: reportExpectedAt };
  const isTargetStored = isDeepStrictEqual(storedTarget, JSON.parse(JSON.stringify(target)));
  const row: CheckRow = {
    deviceId,
    id,
    type: source.config.type,
    source: source.kind === 'relay' ? { kind: 'relay' } : source,
    reportMonitorId: source.kind === 'server' ? source.reportMonitorId : null,
    encryptedTarget:
      target &&
      (isTargetStored
        ? (stored?.encryptedTarget ?? null)
        : encryptTarget(encryptionKey, { deviceId, id }, target)),
    intervalSec,
    timeoutMs: target === null ? SERVER_TIMEOUT_MS : getTimeoutSec(target.config) * SECOND_MS,
    phaseMs: stored?.phaseMs ?? createPhaseMs(),
    groupId: check.groupId ?? null,
    dependsOnId: check.dependsOn ? getReferencedMonitorId(check.dependsOn) : null,
    isUnverified: check.isUnverified,
    state,
    currentHour: stored?.currentHour ?? null,
    expectedAt,
    dueAt,
    leaseId,
    requestedAt: continued?.requestedAt ?? null,
    heldUntil: continued?.heldUntil ?? null,
    heldEvidence: continued?.heldEvidence ?? null,
  };

  const isRun = target !== null && !isPaused;
  const needsCheck = isRun && (continued === undefined || !isTargetStored);
  const isRescheduled = needsCheck || (isRun && intervalSec !== stored?.intervalSec);
  const startAt = getNextStartAt(needsCheck ? { ...row, intervalSec: MIN_INTERVAL_SEC } : row, now);
  const hasEndedStatus = stored !== undefined && continued === undefined && stored.state.checkedAt !== null;
  return {
    row: isRescheduled ? scheduleCheck(row, startAt, now) : row,
    closeReason,
    statusChange: hasEndedStatus
      ? {
          deviceId,
          checkId: id,
          changedAt: getGapStartAt(stored, now) ?? now,
          report: closeReason === null ? PAUSED_REPORT : RESET_REPORTS[closeReason],
        }
      : null,
    needsCheck,
  };
}

async function startEditedChecks(
  transaction: Database,
  checks: readonly ReplacedCheck[],
  { deviceId, now }: UploadContext,
): Promise<ReplacedCheck[]> {
  const editedChecks = checks.filter(({ needsCheck }) => needsCheck);
  if (editedChecks.length === 0) return [...checks];
  const totalCount = await addToCounter(
    transaction,
    `start ${deviceId}`,
    editedChecks.length,
    MINUTE_MS,
    now,
  );
  const allowedCount = Math.max(0, IMMEDIATE_STARTS_PER_MINUTE - (totalCount - editedChecks.length));
  const startedChecks = new Set(editedChecks.slice(0, allowedCount));
  return checks.map((check) =>
    startedChecks.has(check) ? { ...check, row: scheduleCheck(check.row, now, now) } : check,
  );
}

/**
 * Replaces `storedRows` by `checks`. One that remains keeps its history, and its state unless its target changed.
 * `transaction` must hold the lock of the device and of `storedRows`.
 */
export async function replaceChecks(
  transaction: Database,
  storedRows: readonly CheckRow[],
  checks: readonly AcceptedCheck[],
  context: UploadContext,
): Promise<ReplacedCheck[]> {
  const storedById = new Map(storedRows.map((row) => [row.id, row]));
  const uploadedChecks = checks.map((check) => applyUpload(storedById.get(check.id), check, context));
  const replacedChecks = await startEditedChecks(transaction, uploadedChecks, context);
  for (const { id } of checks) storedById.delete(id);

  await deleteChecks(transaction, context.deviceId, [...storedById.keys()]);
  await saveChecks(
    transaction,
    replacedChecks.map(({ row }) => row),
  );
  await insertStatusChanges(
    transaction,
    replacedChecks.flatMap(({ statusChange }) => statusChange ?? []),
  );
  return replacedChecks;
}
