import { type Database, Q } from '@nozbe/watermelondb';
import type { PhoneIncident } from '@uptime/core/alerting/incident';
import type { IncidentNote } from '@uptime/core/alerting/incident-note';
import { mapWithYields, yieldToEventLoop } from '@uptime/core/event-loop';
import type { HistoryBatch, StatusChange } from '@uptime/core/export/export-history';
import { getCoveredMs, type MonitorDay } from '@uptime/core/history/daily-total';
import type { HourlyAggregate } from '@uptime/core/history/hourly-aggregate';

import { deleteInBatches } from '../delete-in-batches';
import { fetchUncachedRows, queryRowsById } from '../live-query';
import type { Row, Table } from '../table';
import { checkResultsTable } from '../tables/check-results';
import { hourlyAggregatesTable } from '../tables/hourly-aggregates';
import { incidentNotesTable } from '../tables/incident-notes';
import { incidentsTable } from '../tables/incidents';
import { monitorDaysTable } from '../tables/monitor-days';
import { type Change, deleteRow, putRow, runTransaction } from '../transaction';
import { forEachPage } from './export-rows';
import { HISTORY_TABLES } from './replace-rows';

// A phone keeps a prepared statement for each distinct query, so one query covers many monitors.
const MONITORS_PER_DELETION = 50;

function buildMonitorClause(rows: readonly { monitorId: string }[]): Q.Clause {
  return Q.where('monitorId', Q.oneOf([...new Set(rows.map(({ monitorId }) => monitorId))]));
}

/** Matches from the least to the greatest of `values`, which must not be empty. */
function buildRangeClause(columnName: string, values: readonly (string | number)[]): Q.Clause {
  return Q.and(
    Q.where(columnName, Q.gte(values.reduce((least, value) => (value < least ? value : least)))),
    Q.where(columnName, Q.lte(values.reduce((greatest, value) => (value > greatest ? value : greatest)))),
  );
}

/** Inserts one of `rows` for each key that `storedKeys` lacks, bypassing the record cache, which never evicts. */
function buildInsertions<T extends Row>(
  table: Table<T>,
  rows: readonly T[],
  getKey: (row: T) => string,
  storedKeys: readonly string[],
): Promise<Change[]> {
  const rowsByKey = new Map(rows.map((row) => [getKey(row), row]));
  for (const key of storedKeys) rowsByKey.delete(key);
  return mapWithYields([...rowsByKey.values()], (row) => ({ ...putRow(table, row), isUncached: true }));
}

async function buildIncidentInsertions(
  database: Database,
  incidents: readonly PhoneIncident[],
): Promise<Change[]> {
  if (incidents.length === 0) return [];
  // A file lists its incidents by id, so the range is narrow.
  const clause = buildRangeClause(
    'id',
    incidents.map(({ id }) => id),
  );
  const storedIds = await database.get(incidentsTable.name).query(clause).fetchIds();
  return buildInsertions(incidentsTable, incidents, ({ id }) => id, storedIds);
}

/** Of two versions of one note, the one that was edited last remains. */
async function buildNoteChanges(database: Database, notes: readonly IncidentNote[]): Promise<Change[]> {
  const storedNotes = await queryRowsById(
    database,
    incidentNotesTable,
    notes.map(({ id }) => id),
  ).fetch();
  const storedEditTimes = new Map(storedNotes.map(({ id, editedAt }) => [id, editedAt ?? 0]));
  return notes
    .filter(({ id, editedAt }) => (editedAt ?? 0) > (storedEditTimes.get(id) ?? -Infinity))
    .map((note) => putRow(incidentNotesTable, note));
}

async function buildAggregateInsertions(
  database: Database,
  aggregates: readonly HourlyAggregate[],
): Promise<Change[]> {
  if (aggregates.length === 0) return [];
  const storedIds = await database
    .get(hourlyAggregatesTable.name)
    .query(buildMonitorClause(aggregates))
    .fetchIds();
  return buildInsertions(hourlyAggregatesTable, aggregates, ({ id }) => id, storedIds);
}

/** Of two phones' totals for one day, those that cover more time remain. */
async function buildDayChanges(database: Database, days: readonly MonitorDay[]): Promise<Change[]> {
  if (days.length === 0) return [];
  const storedDays = await fetchUncachedRows(database, monitorDaysTable, buildMonitorClause(days));
  const storedById = new Map(storedDays.map((stored) => [stored.id, stored]));
  const longerDays = days.filter((day) => getCoveredMs(day) > getCoveredMs(storedById.get(day.id) ?? day));
  return [
    ...(await buildInsertions(monitorDaysTable, days, ({ id }) => id, [...storedById.keys()])),
    ...longerDays.map((day) => putRow(monitorDaysTable, day)),
  ];
}

/** Two phones store one change that the relay reported under different ids. */
function getStatusChangeKey({ monitorId, checkedAt, outcome }: StatusChange): string {
  return `${monitorId}.${checkedAt}.${outcome}`;
}

async function buildResultInsertions(
  database: Database,
  statusChanges: readonly StatusChange[],
): Promise<Change[]> {
  if (statusChanges.length === 0) return [];
  const storedResults = await fetchUncachedRows(
    database,
    checkResultsTable,
    Q.where('isStatusChange', true),
    buildMonitorClause(statusChanges),
    buildRangeClause(
      'checkedAt',
      statusChanges.map(({ checkedAt }) => checkedAt),
    ),
  );
  const results = statusChanges.map((change) => ({ ...change, isStatusChange: true }));
  return buildInsertions(
    checkResultsTable,
    results,
    getStatusChangeKey,
    storedResults.map(getStatusChangeKey),
  );
}

/** Inserts the rows that are not stored yet, without notifying live queries. */
export function insertMissingHistory(database: Database, batch: HistoryBatch): Promise<void> {
  return runTransaction(database, async () => [
    ...(await buildIncidentInsertions(database, batch.resolvedIncidents)),
    ...(await buildNoteChanges(database, batch.notes)),
    ...(await buildResultInsertions(database, batch.statusChanges)),
    ...(await buildAggregateInsertions(database, batch.aggregates)),
    ...(await buildDayChanges(database, batch.days)),
  ]);
}

function deleteChildlessGroupIncidents(database: Database): Promise<void> {
  const buildClauses = (lastRow?: PhoneIncident): Q.Clause[] => [
    Q.where('monitorId', null),
    Q.where('id', Q.gt(lastRow?.id ?? '')),
    Q.sortBy('id'),
  ];
  return forEachPage(database, incidentsTable, buildClauses, async (groupIncidents) => {
    const ids = groupIncidents.map(({ id }) => id);
    await runTransaction(database, async () => {
      const children = await fetchUncachedRows(
        database,
        incidentsTable,
        buildRangeClause('parentIncidentId', ids),
      );
      const parentIds = new Set(children.map(({ parentIncidentId }) => parentIncidentId));
      return ids.filter((id) => !parentIds.has(id)).map((id) => deleteRow(incidentsTable, id));
    });
    await yieldToEventLoop();
  });
}

/** Deletes results, aggregates, incidents and notes in batches. It does not update the Dashboard's totals. */
export async function deleteMonitorHistory(database: Database, monitorIds: readonly string[]): Promise<void> {
  for (let offset = 0; offset < monitorIds.length; offset += MONITORS_PER_DELETION) {
    const clause = Q.where('monitorId', Q.oneOf(monitorIds.slice(offset, offset + MONITORS_PER_DELETION)));
    for (const table of [incidentNotesTable, incidentsTable, ...HISTORY_TABLES])
      await deleteInBatches(database, table, clause);
  }
  await deleteChildlessGroupIncidents(database);
}
