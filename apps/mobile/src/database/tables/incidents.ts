import { type Database, Q } from '@nozbe/watermelondb';
import type { PhoneIncident } from '@uptime/core/alerting/incident';

import { type LiveQuery, queryRow, queryRows, queryRowsById, sortQuery } from '../live-query';
import { BOOLEAN, JSON_TEXT, NUMBER, OPTIONAL_NUMBER, OPTIONAL_STRING, STRING, type Table } from '../table';

export const incidentsTable: Table<PhoneIncident> = {
  name: 'incidents',
  columns: {
    monitorId: OPTIONAL_STRING,
    groupId: OPTIONAL_STRING,
    parentIncidentId: OPTIONAL_STRING,
    name: STRING,
    detail: STRING,
    evidence: OPTIONAL_STRING,
    startedAt: { ...NUMBER, isIndexed: true },
    failedAt: OPTIONAL_NUMBER,
    unobservedMs: NUMBER,
    acknowledgedAt: OPTIONAL_NUMBER,
    resolvedAt: { ...OPTIONAL_NUMBER, isIndexed: true },
    closeReason: OPTIONAL_STRING,
    causeIncidentId: OPTIONAL_STRING,
    suppressedUntil: OPTIONAL_NUMBER,
    flapState: OPTIONAL_STRING,
    escalationStep: NUMBER,
    collapseId: STRING,
    alertedAt: OPTIONAL_NUMBER,
    alertedMonitorIds: JSON_TEXT,
    wasAlertCritical: BOOLEAN,
    owner: STRING,
    scheduledAlertRecords: JSON_TEXT,
  },
  compositeIndexes: [
    ['monitorId', 'startedAt'],
    ['monitorId', 'resolvedAt'],
    ['parentIncidentId', 'resolvedAt'],
  ],
  sparseIndexColumn: 'causeIncidentId',
};

export function queryIncidents(database: Database): LiveQuery<PhoneIncident[]> {
  return sortQuery(queryRows(database, incidentsTable), ({ startedAt }) => startedAt);
}

export function queryIncident(database: Database, id: string): LiveQuery<PhoneIncident | null> {
  return queryRow(database, incidentsTable, id);
}

export function queryUnresolvedIncidents(database: Database): LiveQuery<PhoneIncident[]> {
  return sortQuery(
    queryRows(database, incidentsTable, Q.where('resolvedAt', null)),
    ({ startedAt }) => startedAt,
  );
}

export function queryIncidentsById(database: Database, ids: readonly string[]): LiveQuery<PhoneIncident[]> {
  return queryRowsById(database, incidentsTable, ids);
}

export function queryMonitorIncidents(
  database: Database,
  monitorIds: readonly string[],
): LiveQuery<PhoneIncident[]> {
  return queryRows(database, incidentsTable, Q.where('monitorId', Q.oneOf([...monitorIds])));
}

export function queryChildIncidents(
  database: Database,
  parentIds: readonly string[],
): LiveQuery<PhoneIncident[]> {
  return queryRows(database, incidentsTable, Q.where('parentIncidentId', Q.oneOf([...parentIds])));
}

export function queryDependentIncidents(
  database: Database,
  causeIds: readonly string[],
): LiveQuery<PhoneIncident[]> {
  return queryRows(database, incidentsTable, Q.where('causeIncidentId', Q.oneOf([...causeIds])));
}

/** Pass a rounded `minResolvedAt`, because WatermelonDB keeps a prepared statement for each value. */
export function queryRecentlyResolvedIncidents(
  database: Database,
  minResolvedAt: number,
): LiveQuery<PhoneIncident[]> {
  return queryRows(database, incidentsTable, Q.where('resolvedAt', Q.gte(minResolvedAt)));
}
