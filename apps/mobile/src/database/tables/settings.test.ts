import { createTestServices } from '@uptime/test/support/sqlite-services';
import { z } from 'zod';

import { applyChanges, putRow } from '../transaction';
import { defineSetting, querySetting, settingsTable } from './settings';

const COUNT_SETTING = defineSetting('count', z.number(), 7);

it.each([
  [3, 3],
  ['3', 7],
  [null, 7],
])('reads the stored value %j as %d', async (value, expected) => {
  const { database } = createTestServices();
  await applyChanges(database, [putRow(settingsTable, { id: 'count', value })]);

  expect(await querySetting(database, COUNT_SETTING).fetch()).toBe(expected);
});
