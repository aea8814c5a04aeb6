import { randomUUID } from 'node:crypto';

import type { Alert } from '@uptime/core/alerting/alert';
import { canAlertAt } from '@uptime/core/alerting/alert-policy';
import {
  type ConnectionFailure,
  type ConnectionPlanInput,
  planConnectionMessages,
} from '@uptime/core/contacts/connection-failure';
import type { TimeRange } from '@uptime/core/monitors/maintenance-window';
import { SYNC_VALIDITY_MS } from '@uptime/core/monitors/monitor';
import { SECOND_MS } from '@uptime/core/time';
import { applyPollResult } from '@uptime/providers/connection-state';
import { diffListing } from '@uptime/providers/monitor-diff';
import type { PollResult } from '@uptime/providers/poll';

import { enqueueContactMessages } from '../database/contact-outbox';
import { listContacts } from '../database/contacts';
import { type IntegrationSummary, lockIntegration, updateIntegration } from '../database/integrations';
import { enqueueAlerts } from '../database/outbox';
import type { Database, IntegrationRow } from '../database/schema';
import { buildAlertPolicy } from '../incidents/build-alert-policy';
import type { RelayContext } from '../runtime/context';
import { loadStoredListing, storeMonitorDiff } from './store-monitors';

const POLL_INTERVAL_MS = 30 * SECOND_MS;

interface CompletedPoll {
  result: PollResult;
  startedAt: number;
  /** False when the poll failed while the relay had no internet access. */
  isOnline: boolean;
  hasLargeResponses: boolean;
}

/** `sentAlert` is the connection alert of this poll. Returns the integration's next `connectionFailure`. */
async function notifyContacts(
  transaction: Database,
  integration: IntegrationRow,
  sentAlert: Alert | null,
  input: Pick<ConnectionPlanInput, 'policy' | 'isConnected' | 'now'>,
): Promise<ConnectionFailure | null> {
  const failure =
    integration.connectionFailure ??
    (sentAlert && {
      id: randomUUID(),
      title: sentAlert.title,
      body: sentAlert.body,
      alertedAt: input.now,
      notifiedContactIds: [],
    });
  if (failure === null) return null;
  const plan = planConnectionMessages(failure, {
    ...input,
    contacts: await listContacts(transaction, [integration.deviceId]),
    isPushUndelivered: integration.undeliveredAt !== null,
  });
  await enqueueContactMessages(transaction, plan.messages, input.now);
  return plan.failure;
}

/** A poll stays valid for as long as one by the phone. */
function extendPolledRange(range: TimeRange | null, now: number): TimeRange {
  const isContinued = range !== null && now - range.endAt <= SYNC_VALIDITY_MS;
  return { startAt: isContinued ? range.startAt : now, endAt: now };
}

/** Commits `result` with its incidents and alerts, and ends the lease. Does nothing when `claimed` lost it. */
export function storePollResult(
  { database, clock }: RelayContext,
  claimed: IntegrationSummary,
  { result, startedAt, isOnline, hasLargeResponses }: CompletedPoll,
): Promise<void> {
  return database.transaction().execute(async (transaction) => {
    const integration = await lockIntegration(transaction, claimed);
    if (integration?.pollLeaseId !== claimed.pollLeaseId) return;

    const now = clock.now();
    const { id, name, alertSettings } = integration;
    const policy = buildAlertPolicy({ monitorId: id, name, group: null }, alertSettings);
    const { connectionState, alert } = applyPollResult(integration.connectionState, result, {
      integration: { ...integration, isCritical: policy.isCritical },
      isOnline,
      now,
    });
    const isAlertSent = alert !== null && canAlertAt(policy, now);
    const connectionFailure = await notifyContacts(transaction, integration, isAlertSent ? alert : null, {
      policy,
      isConnected: result.isSuccess,
      now,
    });
    const nextPollAt = integration.isPollRequested ? now : startedAt + POLL_INTERVAL_MS;
    await updateIntegration(transaction, integration, {
      connectionState: isAlertSent ? { ...connectionState, isAlertSent } : connectionState,
      connectionFailure,
      lastPolledAt: now,
      pollDueAt: Math.max(nextPollAt, connectionState.nextRequestAt),
      pollLeaseId: null,
      hasLargeResponses,
      ...(result.isSuccess && {
        undeliveredAlert: null,
        undeliveredAt: null,
        polledRange: extendPolledRange(integration.polledRange, now),
      }),
    });
    if (isAlertSent) await enqueueAlerts(transaction, [{ deviceId: integration.deviceId, alert }], now);
    if (!result.isSuccess) return;
    const diff = diffListing(await loadStoredListing(transaction, integration), result.listing, now);
    await storeMonitorDiff(transaction, integration, diff, now);
  });
}
