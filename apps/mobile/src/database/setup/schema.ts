import { appSchema, tableSchema } from '@nozbe/watermelondb';
import type { TableSchemaSpec } from '@nozbe/watermelondb/Schema';
import {
  addColumns,
  createTable,
  schemaMigrations,
  unsafeExecuteSql,
} from '@nozbe/watermelondb/Schema/migrations';

import { SET_VERSION_1_FAILURE_TIMES_SQL } from '../queries/incident-history';
import type { TableDefinition } from '../table';
import { checkResultsTable } from '../tables/check-results';
import { contactsTable } from '../tables/contacts';
import { dailyTotalsTable } from '../tables/daily-totals';
import { groupsTable } from '../tables/groups';
import { hourlyAggregatesTable } from '../tables/hourly-aggregates';
import { incidentNotesTable } from '../tables/incident-notes';
import { incidentsTable } from '../tables/incidents';
import { integrationsTable } from '../tables/integrations';
import { maintenanceWindowsTable } from '../tables/maintenance-windows';
import { monitorDaysTable, REQUEST_HISTORY_REBUILD_SQL } from '../tables/monitor-days';
import { monitorsTable } from '../tables/monitors';
import { nfcTagsTable } from '../tables/nfc-tags';
import { profilesTable } from '../tables/profiles';
import { savedCommandsTable } from '../tables/saved-commands';
import { INSERT_VERSION_1_SECRETS_SQL, keychainKeysTable, secretReferencesTable } from '../tables/secrets';
import { serverStatesTable } from '../tables/server-states';
import { serversTable } from '../tables/servers';
import { settingsTable } from '../tables/settings';

export const TABLES: readonly TableDefinition[] = [
  checkResultsTable,
  contactsTable,
  dailyTotalsTable,
  groupsTable,
  hourlyAggregatesTable,
  incidentNotesTable,
  incidentsTable,
  integrationsTable,
  keychainKeysTable,
  maintenanceWindowsTable,
  monitorDaysTable,
  monitorsTable,
  nfcTagsTable,
  profilesTable,
  savedCommandsTable,
  secretReferencesTable,
  serversTable,
  serverStatesTable,
  settingsTable,
];

function buildSparseIndexSql({ name, sparseIndexColumn: column }: TableDefinition): string {
  if (column === undefined) return '';
  return `create index "${name}_${column}" on "${name}" ("${column}") where "${column}" is not null;`;
}

function buildIndexSql({ name, compositeIndexes = [], partialIndex }: TableDefinition): string {
  const buildCreateIndex = (suffix: string, columnNames: string[]): string =>
    `create index "${name}_${suffix}" on "${name}" ("${columnNames.join('", "')}")`;
  const statements = [
    // Only WatermelonDB's sync reads this index, and every insertion and deletion would update it.
    `drop index "${name}__status"`,
    ...compositeIndexes.map((columnNames) => buildCreateIndex(columnNames.join('_'), columnNames)),
  ];
  if (partialIndex !== undefined) {
    const { columnNames, filterColumn } = partialIndex;
    // SQLite uses the index only for a query with the same term, and WatermelonDB writes `is 1`.
    statements.push(`${buildCreateIndex(filterColumn, columnNames)} where "${filterColumn}" is 1`);
  }
  return statements.map((statement) => `${statement};`).join('');
}

function buildTableSpec(table: TableDefinition): TableSchemaSpec {
  return {
    name: table.name,
    columns: Object.entries(table.columns).map(([columnName, column]) => ({
      ...column,
      name: columnName,
      type: column.type === 'json' ? 'string' : column.type,
    })),
    unsafeSql: (sql) => sql + buildIndexSql(table) + buildSparseIndexSql(table),
  };
}

/** A change to a table increments `version` and adds a migration to that version. */
export const schema = appSchema({
  version: 2,
  tables: TABLES.map(buildTableSpec).map(tableSchema),
  // WatermelonDB drops and rebuilds every index around a batch of 1,000 operations, at a cost that grows with history.
  unsafeSql: (sql, kind) => (kind === 'setup' ? sql : ''),
});

function addTableColumns(table: TableDefinition, columnNames: string[]): ReturnType<typeof addColumns> {
  const columns = buildTableSpec(table).columns.filter(({ name }) => columnNames.includes(name));
  return addColumns({ table: table.name, columns });
}

export const migrations = schemaMigrations({
  migrations: [
    {
      toVersion: 2,
      steps: [
        createTable(buildTableSpec(keychainKeysTable)),
        createTable(buildTableSpec(secretReferencesTable)),
        createTable(buildTableSpec(serverStatesTable)),
        unsafeExecuteSql(INSERT_VERSION_1_SECRETS_SQL),
        createTable(buildTableSpec(contactsTable)),
        addTableColumns(monitorsTable, ['alertDelaySec', 'flapDampingEnabled', 'dependsOnMonitorId']),
        addTableColumns(monitorsTable, [
          'checkLocation',
          'previousCheckLocation',
          'historyCursor',
          'isUnverified',
        ]),
        unsafeExecuteSql(
          `update "monitors" set "checkLocation" = '{"kind":"phone"}', "previousCheckLocation" = 'null', "historyCursor" = 'null';`,
        ),
        addTableColumns(integrationsTable, ['alertDelaySec', 'flapDampingEnabled']),
        addTableColumns(serversTable, ['jumpServerId']),
        addTableColumns(integrationsTable, ['serverId']),
        addTableColumns(monitorsTable, ['fixTarget']),
        unsafeExecuteSql(`update "monitors" set "fixTarget" = 'null';`),
        createTable(buildTableSpec(savedCommandsTable)),
        addTableColumns(incidentsTable, ['evidence']),
        addTableColumns(groupsTable, ['dependsOnMonitorId']),
        addTableColumns(incidentsTable, ['closeReason', 'causeIncidentId', 'suppressedUntil', 'flapState']),
        unsafeExecuteSql(buildSparseIndexSql(incidentsTable)),
        unsafeExecuteSql('create index "incidents_startedAt" on "incidents" ("startedAt");'),
        createTable(buildTableSpec(incidentNotesTable)),
        createTable(buildTableSpec(monitorDaysTable)),
        // `addColumns` rewrites every row, once for each column, which would delay the launch.
        unsafeExecuteSql('alter table "incidents" add "failedAt";'),
        unsafeExecuteSql('alter table "incidents" add "unobservedMs" default 0;'),
        unsafeExecuteSql('alter table "hourly_aggregates" add "readingSum" default 0;'),
        unsafeExecuteSql('alter table "hourly_aggregates" add "readingCount" default 0;'),
        unsafeExecuteSql('alter table "hourly_aggregates" add "periods";'),
        unsafeExecuteSql(SET_VERSION_1_FAILURE_TIMES_SQL),
        unsafeExecuteSql(REQUEST_HISTORY_REBUILD_SQL),
        unsafeExecuteSql('update "monitors" set "flapDampingEnabled" = 1;'),
        unsafeExecuteSql('update "integrations" set "flapDampingEnabled" = 1;'),
      ],
    },
  ],
});
