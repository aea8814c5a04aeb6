import { fireEventAsync, screen } from '@testing-library/react-native';
import { buildMonitor } from '@uptime/dev/builders';
import { connectTestProvider } from '@uptime/test/support/integration-fixture';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { insertSshServer } from '@uptime/test/support/seed-servers';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable, queryMonitors } from '../../../database/tables/monitors';
import { linkMonitor } from '../actions/link-monitor';

const TCP_CONFIG = { type: 'tcp', host: '127.0.0.1', port: 5432, latencyThresholdMs: null } as const;

let services: TestServices;
beforeEach(async () => {
  services = await createScreenServices();
  await setPlan(services, 'pro');
  await insertSshServer(services);
});

it('leads from a connected service’s incident to its unit', async () => {
  const fixture = await connectTestProvider(services);
  const [monitor] = await queryMonitors(services.database).fetch();
  await linkMonitor(services, monitor?.id ?? '', {
    serverId: 'db-01',
    fixTarget: { kind: 'unit', name: 'logrotate' },
  });
  fixture.setStatuses('down');
  await fixture.syncAfter();
  await renderApp(services, '/incidents');

  await pressButton('Open logrotate');

  expect(await screen.findByText('Failed 7m ago')).toBeOnTheScreen();
});

it('suggests the container that publishes the monitor’s port', async () => {
  await insertRows(services, monitorsTable, [
    buildMonitor({ name: 'Pool', config: TCP_CONFIG, serverId: 'db-01', isPaused: true }),
  ]);
  await renderApp(services, '/server/db-01');
  await screen.findByText('3 of 5 running');
  await pressButton(/^Pool/);

  await pressButton('Link pgbouncer on db-01');

  expect(await screen.findByText('Logs of pgbouncer')).toBeOnTheScreen();
});

it('refuses a pattern as a name', async () => {
  await insertRows(services, monitorsTable, [
    buildMonitor({ id: 'pool', config: TCP_CONFIG, serverId: 'db-01', isPaused: true }),
  ]);
  await renderApp(services, '/monitor/pool');
  await pressButton(/^Container or unit/);

  await fireEventAsync.changeText(await screen.findByLabelText('Name'), 'pg*');
  await pressButton('Save');

  expect(await screen.findByText(/^Enter the name as/)).toBeOnTheScreen();
});
