import type { Alert } from '@uptime/core/alerting/alert';
import { type Integration, integrationStateSchema } from '@uptime/core/monitors/integration';
import { MINUTE_MS } from '@uptime/core/time';
import { z } from 'zod';

import type { PollResult } from './poll';
import { PROVIDERS } from './registry';
import type { ProviderError } from './shared/provider-error';
import { MAX_RATE_LIMIT_DELAY_MS } from './shared/rate-limit';
import { seriesHistorySchema } from './shared/series-history';

const AUTH_CONFIRMATION_DELAY_MS = MINUTE_MS;
const UNREACHABLE_ALERT_DELAY_MS = 2 * MINUTE_MS;
const MAX_COLLAPSE_ID_LENGTH = 64;
const RATE_LIMIT_DETAIL = 'The service keeps limiting requests. Check what else uses this key.';

export const connectionStateSchema = z.object({
  state: integrationStateSchema,
  /** User-facing cause of the last failed poll. Empty after a successful one. */
  detail: z.string(),
  hasKeyWorked: z.boolean(),
  /** Time of the first rejection of the key since the last successful poll. */
  keyRejectedSince: z.number().nullable(),
  /** Time of the first failure in the current series of `unreachable` or rate-limited results. */
  unreachableSince: z.number().nullable(),
  /** True from the alert until the next successful poll. */
  isAlertSent: z.boolean(),
  nextRequestAt: z.number(),
  /** The next poll's option of the same name. */
  seriesHistory: seriesHistorySchema.optional(),
});
export type ConnectionState = z.infer<typeof connectionStateSchema>;

/** Also the state to store after the key or the base URL changes. */
export const INITIAL_CONNECTION_STATE: ConnectionState = {
  state: 'ok',
  detail: '',
  hasKeyWorked: false,
  keyRejectedSince: null,
  unreachableSince: null,
  isAlertSent: false,
  nextRequestAt: 0,
};

export interface PollContext {
  integration: Pick<Integration, 'id' | 'provider' | 'name' | 'isCritical'>;
  /** False when the caller's own connectivity is unconfirmed. A failure is then not the provider's. */
  isOnline: boolean;

  now: number;
}

interface PollOutcome {
  connectionState: ConnectionState;
  alert: Alert | null;
}

export function isPollAllowed({ nextRequestAt }: ConnectionState, now: number): boolean {
  const wasClockSetBack = nextRequestAt - now > MAX_RATE_LIMIT_DELAY_MS;
  return now >= nextRequestAt || wasClockSetBack;
}

function applyKeyRejection(previous: ConnectionState, detail: string, context: PollContext): ConnectionState {
  const keyRejectedSince = Math.min(previous.keyRejectedSince ?? Infinity, context.now);
  const mayBeRateLimit =
    PROVIDERS[context.integration.provider].rateLimitsWithAuthFailure === true &&
    previous.hasKeyWorked &&
    context.now - keyRejectedSince < AUTH_CONFIRMATION_DELAY_MS;
  const rejected = { ...previous, keyRejectedSince, unreachableSince: null };
  return mayBeRateLimit ? rejected : { ...rejected, state: 'auth_failed', detail };
}

function applyFailure(
  previous: ConnectionState,
  error: ProviderError,
  context: PollContext,
): ConnectionState {
  if (error.code === 'auth_failed') return applyKeyRejection(previous, error.message, context);
  const unreachableSince = Math.min(previous.unreachableSince ?? Infinity, context.now);
  return { ...previous, state: 'unreachable', detail: error.message, unreachableSince };
}

/** A rate limit becomes a failure once it has lasted, or is announced to last, `UNREACHABLE_ALERT_DELAY_MS`. */
function applyRateLimit(previous: ConnectionState, detail: string, context: PollContext): PollOutcome {
  const unreachableSince = Math.min(previous.unreachableSince ?? Infinity, context.now);
  const limited = { ...previous, unreachableSince };
  if (Math.max(context.now, previous.nextRequestAt) - unreachableSince < UNREACHABLE_ALERT_DELAY_MS)
    return { connectionState: { ...limited, detail }, alert: null };

  const failed: ConnectionState = { ...limited, state: 'unreachable', detail: RATE_LIMIT_DETAIL };
  const alert = {
    ...buildConnectionAlert(failed, context),
    title: `${context.integration.name} is limiting requests`,
  };
  return { connectionState: failed, alert: failed.isAlertSent ? null : alert };
}

function isFailureConfirmed({ state, unreachableSince }: ConnectionState, now: number): boolean {
  if (state === 'auth_failed') return true;
  return unreachableSince !== null && now - unreachableSince >= UNREACHABLE_ALERT_DELAY_MS;
}

function buildConnectionAlert({ state, detail }: ConnectionState, { integration }: PollContext): Alert {
  return {
    title: `${integration.name} ${state === 'auth_failed' ? 'rejected the key' : 'is unreachable'}`,
    body: `Its monitors are not being updated. ${detail}`,
    data: { integrationId: integration.id },
    urgency: integration.isCritical ? 'critical' : 'normal',
    collapseId: `integration-${integration.id}`.slice(0, MAX_COLLAPSE_ID_LENGTH),
    hasIncidentActions: false,
  };
}

/** Each failed poll returns `alert` again, until the caller has sent it and stored `isAlertSent`. */
export function applyPollResult(
  previous: ConnectionState,
  result: PollResult,
  context: PollContext,
): PollOutcome {
  const { nextRequestAt } = result;
  if (result.isSuccess) {
    const { seriesHistory } = result;
    return {
      connectionState: { ...INITIAL_CONNECTION_STATE, hasKeyWorked: true, nextRequestAt, seriesHistory },
      alert: null,
    };
  }

  const { code, message } = result.error;
  if (!context.isOnline) {
    // Time without connectivity must not count toward `UNREACHABLE_ALERT_DELAY_MS`.
    return { connectionState: { ...previous, unreachableSince: null, nextRequestAt }, alert: null };
  }
  if (code === 'cancelled') {
    return { connectionState: { ...previous, nextRequestAt }, alert: null };
  }
  if (code === 'rate_limited') return applyRateLimit({ ...previous, nextRequestAt }, message, context);
  if (code === 'local_network_denied') {
    return { connectionState: { ...previous, detail: message, nextRequestAt }, alert: null };
  }

  const failed = { ...applyFailure(previous, result.error, context), nextRequestAt };
  const isAlertDue = !failed.isAlertSent && isFailureConfirmed(failed, context.now);
  return { connectionState: failed, alert: isAlertDue ? buildConnectionAlert(failed, context) : null };
}
