import { type Database, Q } from '@nozbe/watermelondb';
import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { yieldToEventLoop } from '@uptime/core/event-loop';

import { fetchUncachedRows } from '../live-query';
import { incidentsTable, queryIncidentsById } from '../tables/incidents';

const PAGE_ROW_COUNT = 500;

export interface IncidentSearch {
  minResolvedAt: number;
  /** Null searches every monitor's incidents. */
  monitorId: string | null;
  /** Receives monitors' own incidents. Text is compared here, because SQLite's `like` cannot ignore accents. */
  isMatch: (incident: PhoneIncident) => boolean;
  maxCount: number;
}

export interface SearchResult {
  /** Ended incidents without a parent or a cause, most recently resolved first. */
  roots: PhoneIncident[];
  /** `truncated` means that the search stopped at `maxCount`, and that older incidents may match too. */
  state: 'running' | 'truncated' | 'complete';
}

function fetchPage(
  database: Database,
  { minResolvedAt, monitorId }: IncidentSearch,
  lastRow: PhoneIncident | undefined,
): Promise<PhoneIncident[]> {
  const clauses: Q.Clause[] = [Q.where('resolvedAt', Q.gte(minResolvedAt))];
  if (monitorId !== null) clauses.push(Q.where('monitorId', monitorId));
  if (lastRow !== undefined) {
    const resolvedAt = lastRow.resolvedAt ?? 0;
    clauses.push(
      Q.where('resolvedAt', Q.lte(resolvedAt)),
      Q.or(Q.where('resolvedAt', Q.lt(resolvedAt)), Q.where('id', Q.lt(lastRow.id))),
    );
  }
  clauses.push(Q.sortBy('resolvedAt', Q.desc), Q.sortBy('id', Q.desc), Q.take(PAGE_ROW_COUNT));
  return fetchUncachedRows(database, incidentsTable, ...clauses);
}

async function fetchIncident(database: Database, id: string | null): Promise<PhoneIncident | undefined> {
  return id === null ? undefined : (await queryIncidentsById(database, [id]).fetch())[0];
}

/** Returns the incident under which the history lists `incident`: its root cause, or the parent of that. */
async function fetchRoot(database: Database, incident: PhoneIncident): Promise<PhoneIncident> {
  const visitedIds = new Set([incident.id]);
  let rootCause = incident;
  let cause = await fetchIncident(database, incident.causeIncidentId);
  while (cause !== undefined && !visitedIds.has(cause.id)) {
    visitedIds.add(cause.id);
    rootCause = cause;
    cause = await fetchIncident(database, cause.causeIncidentId);
  }
  return (await fetchIncident(database, rootCause.parentIncidentId)) ?? rootCause;
}

/**
 * Reads the ended incidents from the newest, one page per task. Calls `reportResult` after each page that adds a
 * match and at the end, but never after `signal` has aborted.
 */
export async function searchEndedIncidents(
  database: Database,
  search: IncidentSearch,
  signal: AbortSignal,
  reportResult: (result: SearchResult) => void,
): Promise<void> {
  const rootsById = new Map<string, PhoneIncident>();
  function reportState(state: SearchResult['state']): void {
    const roots = [...rootsById.values()].sort(
      (first, second) => (second.resolvedAt ?? 0) - (first.resolvedAt ?? 0),
    );
    if (!signal.aborted) reportResult({ roots, state });
  }

  let page: PhoneIncident[] = [];
  do {
    await yieldToEventLoop();
    if (signal.aborted) return;
    page = await fetchPage(database, search, page.at(-1));
    const previousCount = rootsById.size;
    for (const incident of page.filter((row) => row.monitorId !== null && search.isMatch(row))) {
      const root = await fetchRoot(database, incident);
      if (root.resolvedAt === null || rootsById.has(root.id)) continue;
      if (rootsById.size === search.maxCount) return reportState('truncated');
      rootsById.set(root.id, root);
    }
    if (rootsById.size > previousCount) reportState('running');
  } while (page.length === PAGE_ROW_COUNT);
  reportState('complete');
}
