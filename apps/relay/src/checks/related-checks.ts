// A first failure checks its ancestors and the rest of its group. Once confirmed, it waits for their results, so that
// one cause gives one notification.
import { MAX_TIMEOUT_SEC } from '@uptime/core/monitors/monitor-config';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';

import type { CheckRow } from '../database/check-schema';
import { lockRelatedChecks, type RelatedCheck, updateChecks } from '../database/checks';
import type { Database } from '../database/schema';
import type { DeviceTransition } from '../incidents/update-incidents';
import { buildCheckTransition } from './check-incidents';
import { hasUnconfirmedFailure } from './check-schedule';

// The least time between two extra checks of one monitor, so that a flapping monitor cannot multiply its requests.
const ANCESTOR_COOLDOWN_MS = 10 * SECOND_MS;
const GROUP_COOLDOWN_MS = MINUTE_MS;
/** A member that fails later updates the notification. */
const MAX_GROUP_HOLD_MS = SECOND_MS;
/** Adds to the two timeouts of an ancestor that hangs. */
const ANCESTOR_HOLD_MARGIN_MS = 5 * SECOND_MS;
export const MAX_HOLD_MS = 2 * MAX_TIMEOUT_SEC * SECOND_MS + ANCESTOR_HOLD_MARGIN_MS;

type Relations = Pick<CheckRow, 'id' | 'groupId' | 'dependsOnId'>;
/** The checks of one device by their id. */
type DeviceChecks = Map<string | null, RelatedCheck>;

export function hasRelations({ groupId, dependsOnId }: Relations): boolean {
  return groupId !== null || dependsOnId !== null;
}

async function lockChecksByDevice(
  transaction: Database,
  deviceIds: readonly number[],
): Promise<Map<number, DeviceChecks>> {
  const checksByDevice = new Map(deviceIds.map((deviceId): [number, DeviceChecks] => [deviceId, new Map()]));
  for (const check of await lockRelatedChecks(transaction, deviceIds))
    checksByDevice.get(check.deviceId)?.set(check.id, check);
  return checksByDevice;
}

/** An upload can contain a cycle, so the walk ends at the first repetition. */
function listAncestors({ id, dependsOnId }: Relations, checks: DeviceChecks): RelatedCheck[] {
  const ancestors = new Set<RelatedCheck>();
  let ancestor = checks.get(dependsOnId);
  while (ancestor !== undefined && ancestor.id !== id && !ancestors.has(ancestor)) {
    ancestors.add(ancestor);
    ancestor = checks.get(ancestor.dependsOnId);
  }
  return [...ancestors];
}

function listGroupMembers({ id, groupId }: Relations, checks: DeviceChecks): RelatedCheck[] {
  return groupId === null
    ? []
    : [...checks.values()].filter((check) => check.groupId === groupId && check.id !== id);
}

function canRequest({ type, state, requestedAt }: RelatedCheck, cooldownMs: number, now: number): boolean {
  // Registries limit the rate of the relay's address, which every device shares.
  if (type === 'domain') return false;
  const isFailing = state.consecutiveFailureCount > 0;
  return !isFailing && (state.checkedAt ?? 0) < now && (requestedAt ?? 0) <= now - cooldownMs;
}

/** Makes the ancestors and group members of `failures` due. `transaction` must hold the lock of each device. */
export async function requestRelatedChecks(
  transaction: Database,
  failures: readonly CheckRow[],
  now: number,
): Promise<void> {
  const checksByDevice = await lockChecksByDevice(
    transaction,
    failures.map(({ deviceId }) => deviceId),
  );
  const requestedChecks = failures.flatMap((failure) => {
    const checks = checksByDevice.get(failure.deviceId) ?? new Map();
    return [
      ...listAncestors(failure, checks).filter((check) => canRequest(check, ANCESTOR_COOLDOWN_MS, now)),
      ...listGroupMembers(failure, checks).filter((check) => canRequest(check, GROUP_COOLDOWN_MS, now)),
    ];
  });
  const rows = [...new Set(requestedChecks)].map(({ deviceId, id, dueAt, leaseId }) => ({
    deviceId,
    id,
    requestedAt: now,
    dueAt: leaseId === null ? now : dueAt,
  }));
  await updateChecks(transaction, rows);
}

function isAwaitingResult({ state, requestedAt }: RelatedCheck): boolean {
  return hasUnconfirmedFailure(state) || (requestedAt ?? 0) > (state.checkedAt ?? 0);
}

function getGroupHoldEndAt(failure: RelatedCheck, checks: DeviceChecks): number {
  const isAwaiting = listGroupMembers(failure, checks).some(isAwaitingResult);
  return isAwaiting ? (failure.state.checkedAt ?? 0) + MAX_GROUP_HOLD_MS : 0;
}

function getHoldEndAt(
  failure: RelatedCheck,
  checks: DeviceChecks,
  groupHoldEnds: Map<string, number>,
): number {
  const ancestorEndTimes = listAncestors(failure, checks).map((ancestor) =>
    isAwaitingResult(ancestor)
      ? (failure.state.checkedAt ?? 0) + 2 * ancestor.timeoutMs + ANCESTOR_HOLD_MARGIN_MS
      : (groupHoldEnds.get(ancestor.id) ?? 0),
  );
  return Math.max(groupHoldEnds.get(failure.id) ?? 0, ...ancestorEndTimes);
}

/**
 * Ends the hold of each failure of `deviceIds` that has nothing left to wait for, and returns their transitions.
 * `transaction` must hold the lock of each device.
 */
export async function releaseHeldFailures(
  transaction: Database,
  deviceIds: readonly number[],
  now: number,
): Promise<DeviceTransition[]> {
  const failures = [...(await lockChecksByDevice(transaction, deviceIds)).values()].flatMap((checks) => {
    const heldChecks = [...checks.values()].filter(({ heldUntil }) => heldUntil !== null);
    const groupHoldEnds = new Map(heldChecks.map((check) => [check.id, getGroupHoldEndAt(check, checks)]));
    return heldChecks.map((check) => {
      const endAt = Math.min(check.heldUntil ?? now, getHoldEndAt(check, checks, groupHoldEnds));
      return { ...check, heldUntil: endAt > now ? endAt : null };
    });
  });
  await updateChecks(
    transaction,
    failures.map(({ deviceId, id, heldUntil, heldEvidence }) => ({
      deviceId,
      id,
      heldUntil,
      heldEvidence: heldUntil === null ? null : heldEvidence,
    })),
  );
  return failures.filter(({ heldUntil }) => heldUntil === null).map(buildCheckTransition);
}
