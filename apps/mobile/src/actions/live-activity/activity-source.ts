import { getStatusValidUntil, type StatusContext } from '@uptime/core/display-status';
import { hasPaidFeatures } from '@uptime/core/entitlements';
import { LIVE_ACTIVITY_LIFETIME_MS, type LiveActivityInput } from '@uptime/core/live-activity';
import { getResultValidityMs, type Monitor } from '@uptime/core/monitor';
import { getBucketStart, MINUTE_MS } from '@uptime/core/time';

import { queryIncidentsById, queryUnresolvedIncidents } from '../../database/tables/incidents';
import { queryMonitorsById } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { loadAlertPolicies } from '../incidents/alert-policies';
import { loadStatusContext } from '../monitors/status-context';
import { getPlan } from '../plan/plan';

// Without rounding, every repeated failure would update the activity.
const STALE_AT_PRECISION_MS = 5 * MINUTE_MS;

export interface ActivitySource extends LiveActivityInput {
  /** When no failing monitor has a valid result any more. */
  staleAt: number;
}

/** A `degraded` result resolves a local incident too. */
function isUp({ state }: Monitor): boolean {
  return state.status === 'up' || state.status === 'degraded';
}

/** An `unknown` result, as on another network, does not confirm that the monitor is still down. */
function getFailureValidUntil(monitor: Monitor, context: StatusContext, now: number): number {
  const { status, lastKnownAt } = monitor.state;
  if (status !== 'unknown') return getStatusValidUntil(monitor, context, now);
  return (lastKnownAt ?? 0) + getResultValidityMs(monitor.intervalSec);
}

/** `displayedIds` are the incidents of the running activity, which may have been resolved since. */
export async function loadActivitySource(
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
  const validUntil = Math.max(
    0,
    ...failingMonitors.map((monitor) => getFailureValidUntil(monitor, context, now)),
  );
  return {
    incidents,
    upMonitorIds: new Set(monitors.filter(isUp).map(({ id }) => id)),
    policies: await loadAlertPolicies(services, monitors),
    now,
    staleAt: getBucketStart(Math.min(validUntil, now + LIVE_ACTIVITY_LIFETIME_MS), STALE_AT_PRECISION_MS),
  };
}
