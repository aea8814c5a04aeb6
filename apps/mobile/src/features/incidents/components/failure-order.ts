import { CORRELATION_WINDOW_MS } from '@uptime/core/alerting/incident-transitions';
import { SECOND_MS } from '@uptime/core/time';

import { queryIncidentResults } from '../../../database/queries/related-incidents';
import type { StoredResult } from '../../../database/tables/check-results';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { type DisplayedIncident, getMonitorIds } from './displayed-incident';

// An incident starts with the second failed check, which follows the first by a retry delay and a timeout.
const MAX_CONFIRMATION_MS = 15 * SECOND_MS;

function getLaterMemberIds(
  { members, startedAt }: DisplayedIncident,
  results: readonly StoredResult[],
): Set<string> {
  const failureTimes = results
    .filter(({ monitorId, outcome }) => monitorId === members[0]?.monitorId && outcome === 'down')
    .map(({ checkedAt }) => checkedAt);
  const firstFailureAt = Math.min(startedAt, ...failureTimes);
  const successes = results.filter(
    ({ outcome, checkedAt }) => (outcome === 'up' || outcome === 'degraded') && checkedAt >= firstFailureAt,
  );
  const laterMembers = members.filter(
    (member) =>
      member.startedAt - startedAt >= SECOND_MS &&
      successes.some(
        ({ monitorId, checkedAt }) => monitorId === member.monitorId && checkedAt < member.startedAt,
      ),
  );
  return new Set(laterMembers.map(({ id }) => id));
}

/**
 * Returns the ids of the members that passed a check after the first member had failed. A later `startedAt` alone
 * shows only the order of the checks.
 */
export function useLaterMemberIds(incident: DisplayedIncident): Set<string> {
  const { members, startedAt } = incident;
  const monitorIds = getMonitorIds(members);
  const range = { startAt: startedAt - MAX_CONFIRMATION_MS, endAt: startedAt + CORRELATION_WINDOW_MS };
  const results = useLiveQuery(
    (database) => queryIncidentResults(database, monitorIds, range),
    [monitorIds.join(), startedAt],
  );
  return getLaterMemberIds(incident, results ?? []);
}
