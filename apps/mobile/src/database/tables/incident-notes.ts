import { type Database, Q } from '@nozbe/watermelondb';
import type { IncidentNote } from '@uptime/core/alerting/incident-note';

import { type LiveQuery, queryRow, queryRows, sortQuery } from '../live-query';
import { NUMBER, OPTIONAL_NUMBER, STRING, type Table } from '../table';

export const incidentNotesTable: Table<IncidentNote> = {
  name: 'incident_notes',
  columns: {
    incidentId: { ...STRING, isIndexed: true },
    monitorId: STRING,
    text: STRING,
    createdAt: NUMBER,
    editedAt: OPTIONAL_NUMBER,
  },
};

export function queryAllNotes(database: Database): LiveQuery<IncidentNote[]> {
  return queryRows(database, incidentNotesTable);
}

export function queryNote(database: Database, id: string): LiveQuery<IncidentNote | null> {
  return queryRow(database, incidentNotesTable, id);
}

/** Oldest first. */
export function queryIncidentNotes(
  database: Database,
  incidentIds: readonly string[],
): LiveQuery<IncidentNote[]> {
  return sortQuery(
    queryRows(database, incidentNotesTable, Q.where('incidentId', Q.oneOf([...incidentIds]))),
    ({ createdAt }) => createdAt,
  );
}

export function queryMonitorNotes(
  database: Database,
  monitorIds: readonly string[],
): LiveQuery<IncidentNote[]> {
  return queryRows(database, incidentNotesTable, Q.where('monitorId', Q.oneOf([...monitorIds])));
}
