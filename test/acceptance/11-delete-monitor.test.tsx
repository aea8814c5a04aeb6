import { screen } from '@testing-library/react-native';
import { queryRecentResults } from '@uptime/mobile/src/database/tables/check-results';
import { queryIncidents } from '@uptime/mobile/src/database/tables/incidents';
import { queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { runDueChecks } from '@uptime/mobile/src/engine/checks/run-checks';

import { pressButton } from '../support/press-button';
import { createScreenServices, renderApp } from '../support/render-app';
import { insertHttpMonitor } from '../support/seed';
import type { TestServices } from '../support/test-services';

let services: TestServices;

async function countRows(): Promise<Record<'monitors' | 'results' | 'incidents', number>> {
  const { database } = services;
  return {
    monitors: (await queryMonitors(database).fetch()).length,
    results: (await queryRecentResults(database, 'storefront', 10).fetch()).length,
    incidents: (await queryIncidents(database).fetch()).length,
  };
}

beforeEach(async () => {
  services = await createScreenServices();
  await insertHttpMonitor(services, 500);
  await runDueChecks(services);
  await renderApp(services, '/monitor/storefront');
  await pressButton('More actions');
  await pressButton('Delete');
});

it.each(['monitors', 'results', 'incidents'] as const)(
  'leaves no %s after the confirmation',
  async (rowKind) => {
    await pressButton('Delete monitor');
    await screen.findByText('The monitor was deleted.');

    expect((await countRows())[rowKind]).toBe(0);
  },
);

it('deletes nothing when the confirmation is cancelled', async () => {
  await pressButton('Cancel');

  expect(await countRows()).toEqual({ monitors: 1, results: 2, incidents: 1 });
});
