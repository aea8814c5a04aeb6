import { HOUR_MS } from '@uptime/core/time';
import { buildMonitor, START_AT } from '@uptime/dev/builders';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { monitorsTable } from '../../database/tables/monitors';
import { extendMutes, moveMonitors } from './update-monitors';

it('refuses to move a monitor into a deleted group', async () => {
  const services = createTestServices();
  await insertRows(services, monitorsTable, [buildMonitor()]);

  await expect(moveMonitors(services, ['storefront'], 'production')).rejects.toThrow(
    'This group has been deleted.',
  );
});

it.each([
  [null, START_AT + HOUR_MS],
  [START_AT + 8 * HOUR_MS, START_AT + 8 * HOUR_MS],
])('extends a mute that ends at %s without shortening it', async (mutedUntil, expectedEndAt) => {
  const services = createTestServices();
  await insertRows(services, monitorsTable, [buildMonitor({ mutedUntil })]);

  await extendMutes(services, ['storefront'], START_AT + HOUR_MS);

  expect((await fetchMonitor(services)).mutedUntil).toBe(expectedEndAt);
});
