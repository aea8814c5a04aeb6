import { type Database, Q } from '@nozbe/watermelondb';
import type { PhoneIncident } from '@uptime/core/alerting/incident';
import type { IncidentNote } from '@uptime/core/alerting/incident-note';
import { isYieldDue, yieldToEventLoop } from '@uptime/core/event-loop';
import type { Configuration } from '@uptime/core/export/export-format';
import type { HourlyAggregate } from '@uptime/core/history/hourly-aggregate';

import { fetchUncachedRows } from '../live-query';
import type { Row, Table } from '../table';
import { checkResultsTable, type StoredResult } from '../tables/check-results';
import { queryContacts } from '../tables/contacts';
import { queryGroups } from '../tables/groups';
import { hourlyAggregatesTable } from '../tables/hourly-aggregates';
import { incidentNotesTable } from '../tables/incident-notes';
import { incidentsTable } from '../tables/incidents';
import { queryIntegrations } from '../tables/integrations';
import { queryMaintenanceWindows } from '../tables/maintenance-windows';
import { queryMonitors } from '../tables/monitors';
import { queryNfcTags } from '../tables/nfc-tags';
import { queryProfiles } from '../tables/profiles';
import { querySavedCommands } from '../tables/saved-commands';
import { queryServers } from '../tables/servers';

const PAGE_ROW_COUNT = 200;

export async function fetchConfiguration(database: Database): Promise<Configuration> {
  return {
    groups: await queryGroups(database).fetch(),
    monitors: await queryMonitors(database).fetch(),
    integrations: await queryIntegrations(database).fetch(),
    servers: await queryServers(database).fetch(),
    profiles: await queryProfiles(database).fetch(),
    nfcTags: await queryNfcTags(database).fetch(),
    maintenanceWindows: await queryMaintenanceWindows(database).fetch(),
    contacts: await queryContacts(database).fetch(),
    savedCommands: await querySavedCommands(database).fetch(),
  };
}

/** Pages by key instead of by offset, so that concurrent writes neither skip nor repeat a row. */
export async function forEachPage<T extends Row>(
  database: Database,
  table: Table<T>,
  buildClauses: (lastRow: T | undefined) => Q.Clause[],
  handlePage: (rows: T[]) => Promise<void>,
): Promise<void> {
  let rows: T[] = [];
  do {
    if (isYieldDue()) await yieldToEventLoop();
    rows = await fetchUncachedRows(database, table, ...buildClauses(rows.at(-1)), Q.take(PAGE_ROW_COUNT));
    if (rows.length > 0) await handlePage(rows);
  } while (rows.length === PAGE_ROW_COUNT);
}

function buildIdClauses(lastRow: Row | undefined): Q.Clause[] {
  return [Q.where('id', Q.gt(lastRow?.id ?? '')), Q.sortBy('id')];
}

export function forEachNotePage(
  database: Database,
  handlePage: (notes: IncidentNote[]) => Promise<void>,
): Promise<void> {
  return forEachPage(database, incidentNotesTable, buildIdClauses, handlePage);
}

export function forEachIncidentPage(
  database: Database,
  handlePage: (incidents: PhoneIncident[]) => Promise<void>,
): Promise<void> {
  return forEachPage(database, incidentsTable, buildIdClauses, handlePage);
}

export function countIncidents(database: Database): Promise<number> {
  return database.get(incidentsTable.name).query().fetchCount();
}

/** In the order of the partial index, so that the other results are never read. */
export function forEachStatusChangePage(
  database: Database,
  handlePage: (results: StoredResult[]) => Promise<void>,
): Promise<void> {
  const buildClauses = (
    { monitorId, checkedAt, id } = { monitorId: '', checkedAt: 0, id: '' },
  ): Q.Clause[] => [
    Q.where('isStatusChange', true),
    Q.where('monitorId', Q.gte(monitorId)),
    Q.or(
      Q.where('monitorId', Q.gt(monitorId)),
      Q.where('checkedAt', Q.gt(checkedAt)),
      Q.and(Q.where('checkedAt', checkedAt), Q.where('id', Q.gt(id))),
    ),
    Q.sortBy('monitorId'),
    Q.sortBy('checkedAt'),
    Q.sortBy('id'),
  ];
  return forEachPage(database, checkResultsTable, buildClauses, handlePage);
}

export function countStatusChanges(database: Database): Promise<number> {
  return database.get(checkResultsTable.name).query(Q.where('isStatusChange', true)).fetchCount();
}

export function countResults(database: Database): Promise<number> {
  return database.get(checkResultsTable.name).query().fetchCount();
}

/** Oldest first. */
export function forEachResultPage(
  database: Database,
  handlePage: (results: StoredResult[]) => Promise<void>,
): Promise<void> {
  const buildClauses = ({ checkedAt, id } = { checkedAt: 0, id: '' }): Q.Clause[] => [
    Q.where('checkedAt', Q.gte(checkedAt)),
    Q.or(Q.where('checkedAt', Q.gt(checkedAt)), Q.where('id', Q.gt(id))),
    Q.sortBy('checkedAt'),
    Q.sortBy('id'),
  ];
  return forEachPage(database, checkResultsTable, buildClauses, handlePage);
}

/** Oldest first. */
export function fetchMonitorAggregates(database: Database, monitorId: string): Promise<HourlyAggregate[]> {
  return fetchUncachedRows(
    database,
    hourlyAggregatesTable,
    Q.where('monitorId', monitorId),
    Q.sortBy('startAt'),
  );
}

/** Oldest first. */
export function fetchMonitorStatusChanges(database: Database, monitorId: string): Promise<StoredResult[]> {
  const clauses = [Q.where('monitorId', monitorId), Q.where('isStatusChange', true), Q.sortBy('checkedAt')];
  return fetchUncachedRows(database, checkResultsTable, ...clauses);
}
