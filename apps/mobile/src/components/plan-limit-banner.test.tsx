import { act, screen, waitFor } from '@testing-library/react-native';
import { buildMonitor } from '@uptime/dev/builders';
import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { integrationsTable } from '../database/tables/integrations';
import { monitorsTable } from '../database/tables/monitors';
import { serversTable } from '../database/tables/servers';

let services: TestServices;
beforeEach(async () => {
  services = await createScreenServices();
  const monitors = [1, 2, 3, 4, 5].map((number) => buildMonitor({ id: `monitor-${number}` }));
  await insertRows(services, monitorsTable, monitors);
  await insertRows(services, integrationsTable, [buildIntegration()]);
  await insertRows(services, serversTable, [buildServer()]);
});

it.each([
  ['/server-form', 'Another server needs Pro'],
  ['/jump-server-form', 'Another server needs Pro'],
  ['/integration-form', 'Another connected service needs Pro'],
  ['/monitor-form', 'Another monitor needs Pro'],
  ['/monitor-form?duplicateId=monitor-1', 'Another monitor needs Pro'],
])('names the limit when %s opens', async (path, expectedText) => {
  await renderApp(services, path);

  expect(await screen.findByText(expectedText)).toBeOnTheScreen();
});

it.each(['/server-form?id=db-01', '/monitor-form?id=monitor-1'])('names no limit at %s', async (path) => {
  await renderApp(services, path);
  await screen.findByRole('button', { name: 'Save' });

  expect(screen.queryByText(/^Another .* needs Pro$/)).toBeNull();
});

it('disappears after an upgrade', async () => {
  await renderApp(services, '/server-form');
  await screen.findByText('Another server needs Pro');

  await act(() => setPlan(services, 'pro'));

  await waitFor(() => expect(screen.queryByText('Another server needs Pro')).toBeNull());
});
