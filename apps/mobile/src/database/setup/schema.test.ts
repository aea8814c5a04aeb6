import { monitorSchema } from '@uptime/core/monitors/monitor';
import { openVersion1Database } from '@uptime/test/support/sqlite-services';

import { queryMonitors } from '../tables/monitors';
import { TABLES } from './schema';

describe('a database of version 1', () => {
  it('keeps its monitors of every type valid', async () => {
    const monitors = await queryMonitors(openVersion1Database()).fetch();

    expect(monitorSchema.array().parse(monitors)).toHaveLength(9);
  });

  it.each(TABLES)('keeps the rows of $name, with every current column', async ({ name, columns }) => {
    const [row] = await openVersion1Database().get(name).query().unsafeFetchRaw();

    expect(Object.keys(row)).toEqual(expect.arrayContaining(Object.keys(columns)));
  });
});
