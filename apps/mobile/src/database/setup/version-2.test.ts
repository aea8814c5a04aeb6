import { Q } from '@nozbe/watermelondb';
import { phoneIncidentSchema } from '@uptime/core/alerting/incident';
import { incidentNoteSchema } from '@uptime/core/alerting/incident-note';
import { nfcTagSchema } from '@uptime/core/automation/nfc-tag';
import { profileSchema } from '@uptime/core/automation/profile';
import { contactSchema } from '@uptime/core/contacts/contact';
import { groupSchema } from '@uptime/core/monitors/group';
import { integrationSchema } from '@uptime/core/monitors/integration';
import { maintenanceWindowSchema } from '@uptime/core/monitors/maintenance-window';
import { monitorSchema } from '@uptime/core/monitors/monitor';
import { savedCommandSchema } from '@uptime/core/servers/saved-command';
import { serverSchema } from '@uptime/core/servers/server';
import { dumpTables, exportJson, openFile } from '@uptime/test/support/backup';
import {
  createTestServices,
  openVersion2Database,
  readFixtureRows,
} from '@uptime/test/support/sqlite-services';
import type { z } from 'zod';

import { queryRows } from '../live-query';
import type { Row, TableDefinition } from '../table';
import { contactsTable } from '../tables/contacts';
import { groupsTable } from '../tables/groups';
import { incidentNotesTable } from '../tables/incident-notes';
import { incidentsTable } from '../tables/incidents';
import { integrationsTable } from '../tables/integrations';
import { maintenanceWindowsTable } from '../tables/maintenance-windows';
import { monitorsTable, queryMonitors } from '../tables/monitors';
import { nfcTagsTable } from '../tables/nfc-tags';
import { profilesTable } from '../tables/profiles';
import { savedCommandsTable } from '../tables/saved-commands';
import { serversTable } from '../tables/servers';
import { TABLES } from './schema';

const FIXTURE_ROWS = readFixtureRows(2);
const VERSION_2_TABLE_NAMES = [
  'check_results',
  'contacts',
  'daily_totals',
  'groups',
  'hourly_aggregates',
  'incident_notes',
  'incidents',
  'integrations',
  'keychain_keys',
  'maintenance_windows',
  'monitor_days',
  'monitors',
  'nfc_tags',
  'profiles',
  'saved_commands',
  'secret_references',
  'server_states',
  'servers',
  'settings',
];
const ROW_SCHEMAS: { table: TableDefinition; schema: z.ZodType<Row> }[] = [
  { table: contactsTable, schema: contactSchema },
  { table: groupsTable, schema: groupSchema },
  { table: incidentNotesTable, schema: incidentNoteSchema },
  { table: incidentsTable, schema: phoneIncidentSchema },
  { table: integrationsTable, schema: integrationSchema },
  { table: maintenanceWindowsTable, schema: maintenanceWindowSchema },
  { table: monitorsTable, schema: monitorSchema },
  { table: nfcTagsTable, schema: nfcTagSchema },
  { table: profilesTable, schema: profileSchema },
  { table: savedCommandsTable, schema: savedCommandSchema },
  { table: serversTable, schema: serverSchema },
];

describe('a database of version 2', () => {
  it('has rows in every table', () => {
    expect(Object.keys(FIXTURE_ROWS).sort()).toEqual(VERSION_2_TABLE_NAMES);
  });

  it('keeps every value of every table', async () => {
    const services = createTestServices({ database: openVersion2Database() });

    expect(await dumpTables(services, [])).toMatchObject(FIXTURE_ROWS);
  });

  it.each(TABLES)('has every current column of $name', async ({ name, columns }) => {
    const sql = `select name from pragma_table_info('${name}')`;

    const rows = await openVersion2Database().get(name).query(Q.unsafeSqlQuery(sql)).unsafeFetchRaw();

    expect(rows).toEqual(
      expect.arrayContaining(Object.keys(columns).map((columnName) => ({ name: columnName }))),
    );
  });

  it.each(ROW_SCHEMAS)('keeps the rows of $table.name valid', async ({ table, schema }) => {
    const rows = await queryRows<Row>(openVersion2Database(), table).fetch();

    expect(schema.array().parse(rows)).toEqual(rows);
  });

  it('keeps where each monitor is checked', async () => {
    const monitors = await queryMonitors(openVersion2Database()).fetch();

    expect(Object.fromEntries(monitors.map((monitor) => [monitor.name, monitor]))).toMatchObject({
      Router: { checkLocation: { kind: 'phone' }, fixTarget: { kind: 'unit', name: 'nginx.service' } },
      Shop: { checkLocation: { kind: 'relay' }, state: { status: 'down' } },
      Flaky: { checkLocation: { kind: 'relay' }, previousCheckLocation: { kind: 'phone' } },
      'redis on db-01': { checkLocation: { kind: 'server', serverId: 'db-01' } },
    });
  });

  it('gives an export that opens with every monitor', async () => {
    const services = createTestServices({ database: openVersion2Database() });

    const { content } = await openFile(createTestServices(), await exportJson(services));

    expect(content.monitors).toHaveLength(20);
  });
});
