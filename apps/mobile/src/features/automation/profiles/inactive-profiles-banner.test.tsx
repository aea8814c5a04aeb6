import { screen, waitFor } from '@testing-library/react-native';
import { buildMonitor } from '@uptime/dev/builders';
import { buildProfile } from '@uptime/dev/scenarios/sample-automation';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows } from '@uptime/test/support/seed';

import { monitorsTable } from '../../../database/tables/monitors';
import { profilesTable } from '../../../database/tables/profiles';

beforeEach(async () => {
  const services = await createScreenServices();
  await insertRows(services, profilesTable, [
    buildProfile({ geofence: null }),
    buildProfile({ id: 'office', name: 'Office', geofence: null, isActive: true }),
  ]);
  await insertRows(services, monitorsTable, [buildMonitor({ profileIds: ['away'] })]);
  await renderApp(services, '/monitor/storefront');
});

it('says on a monitor’s page that its profile is off', async () => {
  expect(await screen.findByText('No alerts while “Away” is off')).toBeVisible();
});

it('disappears once the profile is turned on', async () => {
  await pressButton('Turn on “Away”');

  await waitFor(() => expect(screen.queryByText(/^No alerts while/)).toBeNull());
});
