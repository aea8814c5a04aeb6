import { type Database, Q } from '@nozbe/watermelondb';
import type { PhoneIncident } from '@uptime/core/alerting/incident';
import type { TimeRange } from '@uptime/core/monitors/maintenance-window';

import { fetchUncachedRows, type LiveQuery, queryRows } from '../live-query';
import { incidentsTable } from '../tables/incidents';

function buildResolvedClauses(minResolvedAt: number): Q.Clause[] {
  return [Q.where('resolvedAt', Q.gte(minResolvedAt)), Q.where('parentIncidentId', null)];
}

/** Incidents without a parent, most recently resolved first. */
export function queryResolvedIncidents(database: Database, maxCount: number): LiveQuery<PhoneIncident[]> {
  return queryRows(
    database,
    incidentsTable,
    ...buildResolvedClauses(0),
    Q.sortBy('resolvedAt', Q.desc),
    Q.take(maxCount),
  );
}

/** Incidents without a parent, in no order. */
export function queryIncidentsResolvedSince(
  database: Database,
  minResolvedAt: number,
): LiveQuery<PhoneIncident[]> {
  return queryRows(database, incidentsTable, ...buildResolvedClauses(minResolvedAt));
}

/** Newest first. */
export function queryRecentMonitorIncidents(
  database: Database,
  monitorId: string,
  maxCount: number,
): LiveQuery<PhoneIncident[]> {
  return queryRows(
    database,
    incidentsTable,
    Q.where('monitorId', monitorId),
    Q.sortBy('startedAt', Q.desc),
    Q.take(maxCount),
  );
}

/** The incidents that are unresolved or were resolved at `minResolvedAt` or later, in no order. */
export function queryMonitorIncidentsSince(
  database: Database,
  monitorId: string,
  minResolvedAt: number,
): LiveQuery<PhoneIncident[]> {
  // Each alternative repeats this clause, so that SQLite searches the index by both columns.
  const monitorClause = Q.where('monitorId', monitorId);
  return queryRows(
    database,
    incidentsTable,
    Q.or(
      Q.and(monitorClause, Q.where('resolvedAt', null)),
      Q.and(monitorClause, Q.where('resolvedAt', Q.gte(minResolvedAt))),
    ),
  );
}

/** The phone's own incidents that are unresolved or were resolved at `minResolvedAt` or later, in no order. */
export function fetchLocalMonitorIncidents(
  database: Database,
  monitorId: string,
  minResolvedAt: number,
): Promise<PhoneIncident[]> {
  return fetchUncachedRows(
    database,
    incidentsTable,
    Q.where('monitorId', monitorId),
    Q.where('owner', 'phone'),
    Q.or(Q.where('resolvedAt', null), Q.where('resolvedAt', Q.gte(minResolvedAt))),
  );
}

/** The monitors' own incidents whose outage has a part in `range`, in no order. */
export function fetchOverlappingIncidents(
  database: Database,
  monitorIds: readonly string[],
  { startAt, endAt }: TimeRange,
): Promise<PhoneIncident[]> {
  // Each alternative repeats this clause, so that SQLite searches the index by both columns.
  const monitorClause = Q.where('monitorId', Q.oneOf([...monitorIds]));
  return fetchUncachedRows(
    database,
    incidentsTable,
    Q.or(
      Q.and(monitorClause, Q.where('resolvedAt', null)),
      Q.and(monitorClause, Q.where('resolvedAt', Q.gt(startAt))),
    ),
    Q.or(Q.where('startedAt', Q.lt(endAt)), Q.where('failedAt', Q.lt(endAt))),
  );
}

/**
 * Dates each of version 1's incidents at the failure that its status change confirmed, as far as that result is still
 * stored. It is the second latest result before the incident that is not `unknown`. An integration's failure needed no confirmation.
 */
export const SET_VERSION_1_FAILURE_TIMES_SQL = `update "incidents" set "failedAt" = (
    select case when "outcome" = 'down' and "isStatusChange" is 0 then "checkedAt" end from "check_results"
    where "monitorId" = "incidents"."monitorId" and "checkedAt" <= "incidents"."startedAt" and "outcome" != 'unknown'
    order by "checkedAt" desc limit 1 offset 1
  ) where "owner" = 'phone' and "startedAt" >= (select min("checkedAt") from "check_results")
    and "monitorId" in (select "id" from "monitors" where "config" not like '%"type":"external"%');`;
