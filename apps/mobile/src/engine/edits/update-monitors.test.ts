import { buildMonitor } from '@uptime/dev/builders';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { monitorsTable } from '../../database/tables/monitors';
import { moveMonitors } from './update-monitors';

it('refuses to move a monitor into a deleted group', async () => {
  const services = createTestServices();
  await insertRows(services, monitorsTable, [buildMonitor()]);

  await expect(moveMonitors(services, ['storefront'], 'production')).rejects.toThrow(
    'This group has been deleted.',
  );
});
