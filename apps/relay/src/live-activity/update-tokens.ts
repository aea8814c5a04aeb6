import type { LiveActivityState } from '@uptime/core/alerting/live-activity';
import type { RegisterRequest } from '@uptime/core/relay/device';
import { MINUTE_MS } from '@uptime/core/time';

import {
  ensureLiveActivity,
  type LiveActivityChanges,
  lockLiveActivity,
  updateLiveActivity,
} from '../database/live-activities';
import type { Database, LiveActivityRow } from '../database/schema';
import { hashToken } from '../encoding/hash';

// An update token does not name its activity. The relay therefore runs one activity at a time, and remembers
// the tokens of earlier ones, which a delayed registration can repeat.
const MAX_RETIRED_TOKEN_COUNT = 16;
/** A registration this soon after a start may predate the arrival of the push. */
const START_DELIVERY_GRACE_MS = MINUTE_MS;

type LiveActivityTokens = Pick<RegisterRequest, 'laToken' | 'liveActivityUpdateToken'>;

export function replaceUpdateToken(row: LiveActivityRow, updateToken: string | null): LiveActivityChanges {
  if (row.updateToken === null || row.updateToken === updateToken) return { updateToken };
  const hashes = [...row.retiredTokenHashes, hashToken(row.updateToken)];
  return { updateToken, retiredTokenHashes: hashes.slice(-MAX_RETIRED_TOKEN_COUNT) };
}

/** Null reports that the app sees no activity. The stored token is kept, because the end push needs it. */
function applyUpdateToken(
  row: LiveActivityRow,
  updateToken: string | null | undefined,
  now: number,
): LiveActivityChanges {
  if (updateToken === undefined) return {};
  if (updateToken === null) {
    const activityAgeMs = now - (row.state?.activityStartedAt ?? now);
    const hasAppeared = row.updateToken !== null || activityAgeMs > START_DELIVERY_GRACE_MS;
    return row.phase === 'running' && hasAppeared ? { phase: 'dismissed' } : {};
  }
  if (row.state !== null && row.retiredTokenHashes.includes(hashToken(updateToken))) return {};
  return { ...replaceUpdateToken(row, updateToken), phase: 'running' };
}

export async function storeLiveActivityTokens(
  transaction: Database,
  deviceId: number,
  { laToken, liveActivityUpdateToken }: LiveActivityTokens,
  now: number,
): Promise<void> {
  if (laToken) await ensureLiveActivity(transaction, deviceId);
  const row = await lockLiveActivity(transaction, deviceId);
  if (row === undefined) return;
  const changes = applyUpdateToken(row, liveActivityUpdateToken, now);
  await updateLiveActivity(transaction, deviceId, { ...changes, dueAt: now });
}

/** Makes the job end the old phone's activity and start one on the new phone. */
export async function transferLiveActivity(
  transaction: Database,
  deviceId: number,
  now: number,
): Promise<void> {
  await ensureLiveActivity(transaction, deviceId);
  await updateLiveActivity(transaction, deviceId, { phase: 'transferred', dueAt: now });
}

/** Runs before the start push, so that any new token that arrives afterwards belongs to the new activity. */
export function recordStartAttempt(
  database: Database,
  deviceId: number,
  state: LiveActivityState,
): Promise<void> {
  return database.transaction().execute(async (transaction) => {
    const row = await lockLiveActivity(transaction, deviceId);
    if (row === undefined) return;
    await updateLiveActivity(transaction, deviceId, {
      ...replaceUpdateToken(row, null),
      state,
      phase: 'starting',
    });
  });
}
