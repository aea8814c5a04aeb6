import { type Database, Q } from '@nozbe/watermelondb';
import { getFailedAt, type PhoneIncident } from '@uptime/core/alerting/incident';
import { CORRELATION_WINDOW_MS } from '@uptime/core/alerting/incident-transitions';
import { isSameOutage } from '@uptime/core/alerting/outages';
import type { TimeRange } from '@uptime/core/monitors/maintenance-window';

import { fetchUncachedRows, type LiveQuery, queryRows } from '../live-query';
import { checkResultsTable, type StoredResult } from '../tables/check-results';
import {
  incidentsTable,
  queryChildIncidents,
  queryDependentIncidents,
  queryIncidentsById,
} from '../tables/incidents';

/** Runs `fetchValue` again after each write to the incidents table. */
function observeIncidentsTable<T>(database: Database, fetchValue: () => Promise<T>): LiveQuery<T> {
  return {
    fetch: fetchValue,
    subscribe(listener) {
      let latestFetch: Promise<T> | null = null;
      async function emitValue(): Promise<void> {
        const ownFetch = fetchValue();
        latestFetch = ownFetch;
        const value = await ownFetch;
        if (ownFetch === latestFetch) listener(value);
      }
      const subscription = database
        .withChangesForTables([incidentsTable.name])
        .subscribe(() => void emitValue());
      return () => {
        latestFetch = null;
        subscription.unsubscribe();
      };
    },
  };
}

/** Returns the other evaluator's part of each outage that one of the `incidents` of `owner` belongs to. */
async function fetchCorrelatedRoots(
  database: Database,
  incidents: readonly PhoneIncident[],
  owner: PhoneIncident['owner'],
): Promise<PhoneIncident[]> {
  const roots = incidents.filter(
    (incident) => incident.owner === owner && incident.parentIncidentId === null && incident.groupId !== null,
  );
  if (roots.length === 0) return [];
  const startTimes = roots.map(({ startedAt }) => startedAt);
  const candidates = await queryRows(
    database,
    incidentsTable,
    Q.where('owner', Q.notEq(owner)),
    Q.where('groupId', Q.oneOf(roots.flatMap(({ groupId }) => groupId ?? []))),
    Q.where('startedAt', Q.gte(Math.min(...startTimes) - CORRELATION_WINDOW_MS)),
    Q.where('startedAt', Q.lte(Math.max(...startTimes) + CORRELATION_WINDOW_MS)),
  ).fetch();
  return candidates.filter(
    (candidate) => candidate.parentIncidentId === null && roots.some((root) => isSameOutage(root, candidate)),
  );
}

/** `incidents` must not be empty. */
async function fetchLinkedIncidents(
  database: Database,
  incidents: readonly PhoneIncident[],
): Promise<PhoneIncident[]> {
  const referencedIds = incidents
    .flatMap(({ parentIncidentId, causeIncidentId }) => [parentIncidentId, causeIncidentId])
    .filter((id) => id !== null);
  const groupIncidentIds = incidents.filter(({ monitorId }) => monitorId === null).map(({ id }) => id);
  const linkedIncidents = await Promise.all([
    queryIncidentsById(database, referencedIds).fetch(),
    queryChildIncidents(database, groupIncidentIds).fetch(),
    queryDependentIncidents(
      database,
      incidents.map(({ id }) => id),
    ).fetch(),
    fetchCorrelatedRoots(database, incidents, 'phone'),
    fetchCorrelatedRoots(database, incidents, 'relay'),
  ]);
  return linkedIncidents.flat();
}

/** The result of `initialQuery`, with every incident that a group, a root cause or a shared outage links to it. */
export function queryRelatedIncidents(
  database: Database,
  initialQuery: LiveQuery<PhoneIncident[]>,
): LiveQuery<PhoneIncident[]> {
  return observeIncidentsTable(database, async () => {
    const incidentsById = new Map<string, PhoneIncident>();
    let newIncidents = await initialQuery.fetch();
    while (newIncidents.length > 0) {
      for (const incident of newIncidents) incidentsById.set(incident.id, incident);
      const linkedIncidents = await fetchLinkedIncidents(database, newIncidents);
      newIncidents = linkedIncidents.filter(({ id }) => !incidentsById.has(id));
    }
    return [...incidentsById.values()];
  });
}

/** The children of `parentIds` that have no root cause. */
export function queryIndependentChildren(
  database: Database,
  parentIds: readonly string[],
): LiveQuery<PhoneIncident[]> {
  return queryRows(
    database,
    incidentsTable,
    Q.where('parentIncidentId', Q.oneOf([...parentIds])),
    Q.where('causeIncidentId', null),
  );
}

/** The results of `monitorIds` within `range`, as of the last change of an incident. */
export function queryIncidentResults(
  database: Database,
  monitorIds: readonly string[],
  range: TimeRange,
): LiveQuery<StoredResult[]> {
  return observeIncidentsTable(database, () =>
    fetchUncachedRows(
      database,
      checkResultsTable,
      Q.where('monitorId', Q.oneOf([...monitorIds])),
      Q.where('checkedAt', Q.between(range.startAt, range.endAt)),
    ),
  );
}

/**
 * The first and the latest `maxCount` failed results of the monitor of `incident`, as of the last change of an
 * incident. Both are missing once the results have been pruned.
 */
export function queryFailedResults(
  database: Database,
  incident: PhoneIncident,
  maxCount: number,
): LiveQuery<{ first: StoredResult | undefined; latest: StoredResult[] }> {
  const clauses = [
    Q.where('monitorId', incident.monitorId),
    Q.where('checkedAt', Q.between(getFailedAt(incident), incident.resolvedAt ?? Number.MAX_SAFE_INTEGER)),
    Q.where('outcome', 'down'),
  ];
  const fetchResults = (order: Q.SortOrder, count: number): Promise<StoredResult[]> =>
    fetchUncachedRows(database, checkResultsTable, ...clauses, Q.sortBy('checkedAt', order), Q.take(count));
  return observeIncidentsTable(database, async () => ({
    first: (await fetchResults(Q.asc, 1))[0],
    latest: (await fetchResults(Q.desc, maxCount)).reverse(),
  }));
}
