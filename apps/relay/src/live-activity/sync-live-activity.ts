import type { Incident } from '@uptime/core/alerting/incident';
import type { LiveActivityInput } from '@uptime/core/alerting/live-activity';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';

import { loadAlertPolicies } from '../database/alert-policies';
import { dropPushToken } from '../database/devices';
import { findCriticalIncidents, loadIncidents } from '../database/incidents';
import {
  type ClaimedLiveActivity,
  listUpMonitors,
  type LiveActivityChanges,
  releaseLiveActivity,
} from '../database/live-activities';
import type { Database } from '../database/schema';
import { buildInternalMonitorId, getPublicIds, loadIntegrationIds } from '../incidents/internal-ids';
import { PUSH_RETRY_DELAYS_MS } from '../push/push-sender';
import type { RelayContext } from '../runtime/context';
import { recordPushAttempt } from '../runtime/send-to-device';
import { type LiveActivityStep, planLiveActivityStep, type PushStep } from './plan-step';
import { recordStartAttempt, replaceUpdateToken } from './update-tokens';

/** Notices the restart age and the start of a maintenance window, which change no row. */
const RECHECK_INTERVAL_MS = MINUTE_MS;
/** Further failures are only counted. */
const MAX_LOADED_FAILURE_COUNT = 200;

async function sendPush(
  context: RelayContext,
  row: ClaimedLiveActivity,
  { token, push, state }: PushStep,
): Promise<LiveActivityChanges> {
  const { database, clock, pushSender } = context;
  const isStart = push.event === 'start';
  if (isStart && state !== null) await recordStartAttempt(database, row.deviceId, state);

  const sentAt = clock.now();
  // iOS orders an activity's pushes by a timestamp in whole seconds.
  const pushedAt = Math.max(sentAt, row.pushedAt + SECOND_MS);
  const target = { service: 'apns', token, environment: row.apnsEnvironment } as const;
  const result = await recordPushAttempt(
    context,
    target,
    pushSender.sendLiveActivity(target, push, pushedAt),
  );
  if (result.outcome === 'unavailable') {
    const delayMs = PUSH_RETRY_DELAYS_MS[row.failureCount] ?? RECHECK_INTERVAL_MS;
    return { dueAt: clock.now() + delayMs, failureCount: row.failureCount + 1 };
  }

  const completed = { dueAt: clock.now(), failureCount: 0, pushedAt };
  if (push.event === 'end') return { ...completed, ...replaceUpdateToken(row, null), state: null };
  if (result.outcome === 'accepted') return { ...completed, state, ...(isStart && { phase: 'running' }) };
  if (isStart && result.outcome === 'unregistered') {
    await dropPushToken(database, row.deviceId, { column: 'laToken', token }, sentAt);
    return completed;
  }
  // `state` is not stored, so the next step still sees a new incident, which calls for a new activity.
  return { ...completed, phase: 'dismissed' };
}

async function runStep(
  context: RelayContext,
  row: ClaimedLiveActivity,
  step: LiveActivityStep,
): Promise<LiveActivityChanges> {
  const now = context.clock.now();
  switch (step.kind) {
    case 'push':
      return sendPush(context, row, step);
    case 'discard':
      return { state: null, dueAt: now };
    case 'wait':
      return { dueAt: row.state === null ? null : now + RECHECK_INTERVAL_MS };
  }
}

async function loadUpMonitorIds(
  database: Database,
  deviceId: number,
  incidents: readonly Incident[],
): Promise<Set<string>> {
  const integrationIds = (await loadIntegrationIds(database, [deviceId]))(deviceId);
  const publicIds = incidents
    .filter(({ resolvedAt }) => resolvedAt !== null)
    .map((incident) => getPublicIds(incident, integrationIds))
    .flatMap(({ monitorId, remoteId }) => monitorId ?? remoteId ?? []);
  if (publicIds.length === 0) return new Set();
  const monitors = await listUpMonitors(database, deviceId, publicIds);
  return new Set(
    monitors.map(({ integrationId, id }) =>
      integrationId === null ? id : buildInternalMonitorId(integrationId, id),
    ),
  );
}

async function loadLiveActivityInput(
  { database, clock }: RelayContext,
  { deviceId, state }: ClaimedLiveActivity,
): Promise<LiveActivityInput> {
  const now = clock.now();
  const { ids, omittedCount } = await findCriticalIncidents(
    database,
    deviceId,
    now,
    MAX_LOADED_FAILURE_COUNT,
  );
  // Version 1.0 stored the id of every failure.
  const displayedIds = state?.incidentIds.slice(0, MAX_LOADED_FAILURE_COUNT) ?? [];
  const incidents = (await loadIncidents(database, [...new Set([...ids, ...displayedIds])])).filter(
    ({ id, resolvedAt }) => resolvedAt !== null || ids.includes(id),
  );
  const keys = incidents.flatMap(({ monitorId }) => (monitorId === null ? [] : [{ deviceId, monitorId }]));
  const policyRows = await loadAlertPolicies(database, keys);
  return {
    incidents,
    upMonitorIds: await loadUpMonitorIds(database, deviceId, incidents),
    policies: new Map(policyRows.map(({ monitorId, policy }) => [monitorId, policy])),
    omittedFailureCount: omittedCount,
    now,
  };
}

/** Sends at most one push. Each attempt is planned from the current incidents, so a retry is never outdated. */
export async function syncLiveActivity(context: RelayContext, row: ClaimedLiveActivity): Promise<void> {
  const step = planLiveActivityStep(row, await loadLiveActivityInput(context, row));
  await releaseLiveActivity(context.database, row, await runStep(context, row, step));
}
