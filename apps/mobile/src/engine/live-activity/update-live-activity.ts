import {
  LIVE_ACTIVITY_LIFETIME_MS,
  LIVE_ACTIVITY_RESTART_AGE_MS,
  type LiveActivityInput,
  liveActivityStateSchema,
  planLiveActivity,
} from '@uptime/core/alerting/live-activity';
import { hasPaidFeatures } from '@uptime/core/entitlements';
import { getStatusValidUntil } from '@uptime/core/monitors/display-status';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { getBucketStart, MINUTE_MS } from '@uptime/core/time';
import { z } from 'zod';

import { queryIncidentsById, queryUnresolvedIncidents } from '../../database/tables/incidents';
import { queryMonitorsById } from '../../database/tables/monitors';
import { defineSetting, putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import type { Services } from '../../services/services';
import { loadAlertPolicies } from '../context/alert-policies';
import { getPlan } from '../context/plan';
import { loadStatusContext } from '../context/status-context';
import { RELAY_STATUS_SETTING } from '../context/relay-status';
import { runCoalesced } from '../runtime/concurrency';

// Without rounding, every repeated failure would update the activity.
const STALE_AT_PRECISION_MS = 5 * MINUTE_MS;

const runningActivitySchema = liveActivityStateSchema.extend({ staleAt: z.number() });
type RunningActivity = z.infer<typeof runningActivitySchema>;

const activityRecordSchema = z.object({
  running: runningActivitySchema.nullable(),
  /** The incidents of the activity that the user dismissed. Only another incident starts a new activity. */
  dismissedIncidentIds: z.array(z.string()),
});
type ActivityRecord = z.infer<typeof activityRecordSchema>;

const EMPTY_RECORD: ActivityRecord = { running: null, dismissedIncidentIds: [] };
const ACTIVITY_RECORD_SETTING = defineSetting('liveActivity', activityRecordSchema, EMPTY_RECORD);

/** Corrects `record` by what the OS shows, which can change while the app is not running. */
async function reconcileRecord(
  { liveActivities, clock }: Services,
  record: ActivityRecord,
): Promise<ActivityRecord> {
  const isRunning = await liveActivities.isRunning();
  // Deleting all data leaves an activity without a record.
  if (isRunning && record.running === null) await liveActivities.dismissActivity();
  if (isRunning || record.running === null) return record;
  // The OS does not say who ended the activity, so its age decides.
  const hasExpired = clock.now() - record.running.activityStartedAt >= LIVE_ACTIVITY_RESTART_AGE_MS;
  return { running: null, dismissedIncidentIds: hasExpired ? [] : record.running.incidentIds };
}

function canStartActivity({ liveActivities, appLifecycle }: Services): boolean {
  return liveActivities.platform === 'android' || appLifecycle.isInForeground();
}

async function startActivity(services: Services, running: RunningActivity): Promise<ActivityRecord> {
  const hasStarted = await services.liveActivities.startActivity(running);
  return hasStarted ? { ...EMPTY_RECORD, running } : EMPTY_RECORD;
}

async function updateActivity(services: Services, running: RunningActivity): Promise<ActivityRecord> {
  await services.liveActivities.updateActivity(running);
  return { ...EMPTY_RECORD, running };
}

export interface ActivitySource extends LiveActivityInput {
  /** When no failing monitor has a valid result any more. */
  staleAt: number;
}

/** A `degraded` result resolves a local incident too. */
function isUp({ state }: Monitor): boolean {
  return state.status === 'up' || state.status === 'degraded';
}

/** `displayedIds` are the incidents of the running activity, which may have been resolved since. */
async function loadActivitySource(
  services: Services,
  displayedIds: readonly string[],
): Promise<ActivitySource> {
  const { database, liveActivities, clock } = services;
  const unresolvedIncidents = await queryUnresolvedIncidents(database).fetch();
  const displayedIncidents = await queryIncidentsById(database, displayedIds).fetch();
  const incidentsById = new Map(
    [...unresolvedIncidents, ...displayedIncidents].map((incident) => [incident.id, incident]),
  );
  // On iOS, the relay shows its incidents in an activity of its own.
  const incidents = [...incidentsById.values()].filter(
    ({ owner }) => owner === 'phone' || liveActivities.platform === 'android',
  );
  const now = clock.now();
  if (incidents.length === 0 || !hasPaidFeatures(await getPlan(services)))
    return { incidents, upMonitorIds: new Set(), policies: new Map(), now, staleAt: now };

  const monitorIds = incidents.flatMap(({ monitorId }) => monitorId ?? []);
  const monitors = await queryMonitorsById(database, monitorIds).fetch();
  const failingIds = new Set(unresolvedIncidents.map(({ monitorId }) => monitorId));
  const failingMonitors = monitors.filter(({ id }) => failingIds.has(id));
  const context = await loadStatusContext(services);
  const policies = await loadAlertPolicies(services, monitors);
  // The timer of a monitor that cannot be checked stops at once, because the outage may have ended.
  const validityEndTimes = failingMonitors.map((monitor) =>
    policies.get(monitor.id)?.unknownReason === undefined
      ? getStatusValidUntil(monitor, context, now)
      : (monitor.state.lastKnownAt ?? 0),
  );
  const validUntil = Math.max(0, ...validityEndTimes);
  return {
    incidents,
    upMonitorIds: new Set(monitors.filter(isUp).map(({ id }) => id)),
    policies,
    now,
    staleAt: getBucketStart(Math.min(validUntil, now + LIVE_ACTIVITY_LIFETIME_MS), STALE_AT_PRECISION_MS),
  };
}

async function applyPlan(services: Services, record: ActivityRecord): Promise<ActivityRecord> {
  const { running, dismissedIncidentIds } = record;
  const source = await loadActivitySource(services, running?.incidentIds ?? []);
  const { staleAt } = source;
  const plan = planLiveActivity(running, source);

  if (plan.action === 'start') {
    const isDismissed = plan.state.incidentIds.every((id) => dismissedIncidentIds.includes(id));
    if (isDismissed || !canStartActivity(services)) return record;
    return startActivity(services, { ...plan.state, staleAt });
  }
  if (running === null) return record;

  switch (plan.action) {
    case 'none':
      return staleAt === running.staleAt ? record : updateActivity(services, { ...running, staleAt });
    case 'update':
      return updateActivity(services, { ...plan.state, staleAt });
    case 'restart':
      if (!canStartActivity(services)) {
        const { activityStartedAt } = running;
        return updateActivity(services, { ...plan.state, activityStartedAt, staleAt });
      }
      await services.liveActivities.dismissActivity();
      return startActivity(services, { ...plan.state, staleAt });
    case 'dismiss':
      await services.liveActivities.dismissActivity();
      return EMPTY_RECORD;
    case 'resolve':
      await services.liveActivities.endActivity(plan.props, plan.dismissAt);
      return EMPTY_RECORD;
  }
}

/** After a transfer, this phone can no longer upload the token with which the relay ends its activity. */
async function dismissTransferredActivity({ database, liveActivities }: Services): Promise<void> {
  const relayStatus = await querySetting(database, RELAY_STATUS_SETTING).fetch();
  if (relayStatus === 'transferred') await liveActivities.dismissRelayActivity();
}

/** Starts, updates or ends the app's own activity so that it matches the open critical incidents. */
export function updateLiveActivity(services: Services): Promise<void> {
  const { database } = services;
  return runCoalesced(services, 'updateLiveActivity', async () => {
    const storedRecord = await querySetting(database, ACTIVITY_RECORD_SETTING).fetch();
    const record = await applyPlan(services, await reconcileRecord(services, storedRecord));
    if (record !== storedRecord) await applyChanges(database, [putSetting(ACTIVITY_RECORD_SETTING, record)]);
    await dismissTransferredActivity(services);
  });
}
