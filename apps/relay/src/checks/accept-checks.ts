import type { RefusedCheck, UploadedCheck } from '@uptime/core/relay/checks';
import {
  MAX_RELAY_CHECK_COUNT,
  MAX_RELAY_CHECK_COUNT_PER_HOST,
  MAX_SERVER_CHECK_COUNT,
} from '@uptime/core/relay/limits';

import { listChecks } from '../database/checks';
import type { RelayContext } from '../runtime/context';
import type { AcceptedCheck } from './replace-checks';
import { decryptTarget } from './target-encryption';
import { type TargetValidation, validateAddress, validateTarget } from './target-validation';

interface Candidate {
  check: UploadedCheck;
  /** In the upload. */
  index: number;
  /** Null for a server's check. */
  validation: TargetValidation | null;
  /** True when the relay already checks this id on this host, or from a server. */
  isStored: boolean;
}

/** A check of the upload that is past a limit. `message` is user-facing. */
export interface ExcessCheck {
  index: number;
  message: string;
}

export type CheckAcceptance =
  | { isWithinLimits: true; checks: AcceptedCheck[]; refusedChecks: RefusedCheck[] }
  | { isWithinLimits: false; excessChecks: ExcessCheck[] };

async function listCandidates(
  { database, encryptionKey, checkRunner }: RelayContext,
  deviceId: number,
  checks: readonly UploadedCheck[],
): Promise<Candidate[]> {
  const storedRows = new Map((await listChecks(database, deviceId)).map((row) => [row.id, row]));
  return checks.map((check, index) => {
    const stored = storedRows.get(check.id);
    if (check.source.kind === 'server')
      return { check, index, validation: null, isStored: stored?.source.kind === 'server' };
    const validation = validateTarget(check.source, checkRunner.settings);
    const storedTarget = stored === undefined ? null : decryptTarget(encryptionKey, stored);
    const storedValidation = storedTarget && validateTarget(storedTarget, checkRunner.settings);
    const isStored =
      validation.isValid && storedValidation?.isValid === true && storedValidation.host === validation.host;
    return { check, index, validation, isStored };
  });
}

/** Each limit has its own message, which also identifies its count. */
function listLimits({ validation }: Candidate): { maxCount: number; message: string }[] {
  if (validation === null) {
    const message = `Servers can check at most ${MAX_SERVER_CHECK_COUNT} monitors`;
    return [{ maxCount: MAX_SERVER_CHECK_COUNT, message }];
  }
  if (!validation.isValid) return [];
  return [
    {
      maxCount: MAX_RELAY_CHECK_COUNT_PER_HOST,
      message: `The relay checks at most ${MAX_RELAY_CHECK_COUNT_PER_HOST} monitors on ${validation.host}`,
    },
    {
      maxCount: MAX_RELAY_CHECK_COUNT,
      message: `The relay checks at most ${MAX_RELAY_CHECK_COUNT} monitors`,
    },
  ];
}

/** Stored checks count first, so that a new monitor never displaces one that is being checked. */
function findExcessChecks(candidates: readonly Candidate[]): ExcessCheck[] {
  const counts = new Map<string, number>();
  return [...candidates]
    .sort((first, second) => Number(second.isStored) - Number(first.isStored))
    .flatMap((candidate) => {
      const limits = listLimits(candidate);
      const reachedLimit = limits.find(({ maxCount, message }) => (counts.get(message) ?? 0) >= maxCount);
      if (reachedLimit !== undefined) return [{ index: candidate.index, message: reachedLimit.message }];
      for (const { message } of limits) counts.set(message, (counts.get(message) ?? 0) + 1);
      return [];
    });
}

/**
 * Decides which checks of an upload to store. It resolves names, so call it outside a transaction. A stored name that
 * has turned private is kept, because its checks are then down and alert.
 */
export async function acceptChecks(
  context: RelayContext,
  deviceId: number,
  uploadedChecks: readonly UploadedCheck[],
): Promise<CheckAcceptance> {
  const candidates =
    uploadedChecks.length === 0 ? [] : await listCandidates(context, deviceId, uploadedChecks);
  const excessChecks = findExcessChecks(candidates);
  if (excessChecks.length > 0) return { isWithinLimits: false, excessChecks };

  const validations = await Promise.all(
    candidates.map(async ({ validation, isStored }) =>
      validation === null || isStored
        ? validation
        : validateAddress(validation, context.checkRunner.addressPolicy),
    ),
  );
  const checks: AcceptedCheck[] = [];
  const refusedChecks: RefusedCheck[] = [];
  uploadedChecks.forEach((check, index) => {
    const validation = validations[index];
    if (validation?.isValid === false) refusedChecks.push({ id: check.id, message: validation.message });
    else checks.push({ ...check, target: validation?.target ?? null });
  });
  return { isWithinLimits: true, checks, refusedChecks };
}
