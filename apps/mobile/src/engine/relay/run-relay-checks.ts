import { type CheckReport, checkReportSchema } from '@uptime/core/monitors/check-result';
import { isRelayCheck } from '@uptime/core/monitors/evaluator';
import { MAX_TIMEOUT_SEC } from '@uptime/core/monitors/monitor-config';
import { checkStatusSchema, type RelayTarget } from '@uptime/core/relay/checks';
import { SECOND_MS } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';

import { queryMonitorsById } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { sleepUntilSuspended } from '../runtime/suspension';
import { buildRefusal } from './check-sources';
import { RelayError, sendRelayRequest } from './relay-client';
import { runRelaySession } from './relay-session';
import { syncWithRelay, uploadPendingChanges } from './relay-sync';

// A failure is checked again before the relay answers, so a run can take two of the longest timeouts.
const TIMEOUT_MS = (2 * MAX_TIMEOUT_SEC + 10) * SECOND_MS;
// Covers the relay's scheduling and the confirmation of a quick failure.
const FIRST_RESULT_DELAY_MS = 4 * SECOND_MS;
/** The relay words the messages of these errors for users. */
const USER_FACING_CODES: readonly (string | null)[] = ['target_refused', 'rate_limited', 'check_inactive'];

function describeFailure({ code, responseMessage, message }: RelayError): string {
  return USER_FACING_CODES.includes(code) && responseMessage !== null ? responseMessage : message;
}

/** Checks `target` once on the relay, which stores nothing. A refusal or an unreachable relay gives `unknown`. */
export async function testOnRelay(services: Services, target: RelayTarget): Promise<CheckReport> {
  try {
    // The request stays outside the session, because a slow target must not delay uploads.
    await runRelaySession(services, () => Promise.resolve());
    const request = { method: 'POST', path: '/checks/test', body: target, timeoutMs: TIMEOUT_MS } as const;
    return await sendRelayRequest(services, request, checkReportSchema);
  } catch (error) {
    if (!(error instanceof RelayError)) throw error;
    return buildRefusal(describeFailure(error));
  }
}

/**
 * The relay checks a new or changed target at once. This syncs once more after a moment, so that the result shows
 * before the next cycle.
 */
export async function awaitFirstRelayResults(
  services: Services,
  monitorIds: readonly string[],
): Promise<void> {
  await uploadPendingChanges(services);
  const monitors = await queryMonitorsById(services.database, monitorIds).fetch();
  if (!monitors.some((monitor) => isRelayCheck(monitor) && monitor.state.status === 'pending')) return;
  await sleepUntilSuspended(services, undefined, FIRST_RESULT_DELAY_MS);
  await syncWithRelay(services);
}

/** Makes the relay check the monitors now. A sync then brings the results. Rejects with `UserFacingError`. */
export async function runRelayChecks(services: Services, monitorIds: readonly string[]): Promise<void> {
  if (monitorIds.length === 0) return;
  await uploadPendingChanges(services);
  const results = await Promise.allSettled(
    monitorIds.map((id) => {
      const path = `/checks/${encodeURIComponent(id)}/run`;
      return sendRelayRequest(
        services,
        { method: 'POST', path, body: {}, timeoutMs: TIMEOUT_MS },
        checkStatusSchema,
      );
    }),
  );
  const error: unknown = results.find((result) => result.status === 'rejected')?.reason;
  if (error instanceof RelayError) throw new UserFacingError(describeFailure(error));
  if (error instanceof Error) throw error;
}
