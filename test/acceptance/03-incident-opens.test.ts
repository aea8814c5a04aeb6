import { queryUnresolvedIncidents } from '@uptime/mobile/src/database/tables/incidents';
import { runDueChecks } from '@uptime/mobile/src/engine/checks/run-checks';

import { fetchMonitor, getDeliveredTitles, insertHttpMonitor } from '../support/seed';
import { createTestServices } from '../support/sqlite-services';
import type { TestServices } from '../support/test-services';

describe('after two checks of a URL that returns 500', () => {
  let services: TestServices;

  beforeEach(async () => {
    services = createTestServices();
    await insertHttpMonitor(services, 500);
    await runDueChecks(services);
    services.clock.advanceTime(60_000);
    await runDueChecks(services);
  });

  it('has the status down', async () => {
    expect((await fetchMonitor(services)).state.status).toBe('down');
  });

  it('has one open incident', async () => {
    expect(await queryUnresolvedIncidents(services.database).fetch()).toHaveLength(1);
  });

  it('has sent one notification', () => {
    expect(getDeliveredTitles(services)).toEqual(['Storefront is down']);
  });
});
