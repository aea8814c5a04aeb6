import { Q } from '@nozbe/watermelondb';
import { monitorSchema } from '@uptime/core/monitors/monitor';
import { openVersion1Database } from '@uptime/test/support/sqlite-services';

import { queryMonitors } from '../tables/monitors';
import { TABLES } from './schema';

const VERSION_1_TABLE_NAMES = [
  'check_results',
  'daily_totals',
  'groups',
  'hourly_aggregates',
  'incidents',
  'integrations',
  'maintenance_windows',
  'monitors',
  'nfc_tags',
  'profiles',
  'servers',
  'settings',
];

describe('a database of version 1', () => {
  it('keeps its monitors of every type valid', async () => {
    const monitors = await queryMonitors(openVersion1Database()).fetch();

    expect(monitorSchema.array().parse(monitors)).toHaveLength(9);
  });

  it.each(TABLES)('has every current column of $name', async ({ name, columns }) => {
    const sql = `select name from pragma_table_info('${name}')`;

    const rows = await openVersion1Database().get(name).query(Q.unsafeSqlQuery(sql)).unsafeFetchRaw();

    expect(rows).toEqual(
      expect.arrayContaining(Object.keys(columns).map((columnName) => ({ name: columnName }))),
    );
  });

  it.each(VERSION_1_TABLE_NAMES)('keeps the rows of %s', async (name) => {
    expect(await openVersion1Database().get(name).query().fetchCount()).toBeGreaterThan(0);
  });
});
