import { act, screen, userEvent } from '@testing-library/react-native';
import type { ReportedStatus } from '@uptime/core/monitors/monitor-state';
import { CAFE_NETWORK, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { scenarios } from '@uptime/dev/scenarios/integrations.scenarios';
import { connectTestProvider } from '@uptime/test/support/integration-fixture';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import type { TestServices } from '@uptime/test/support/test-services';

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
});

it.each<[ReportedStatus[], string]>([
  [['up', 'up'], 'All up'],
  [['down', 'degraded', 'down'], '2 down'],
  [['up', 'degraded'], '1 degraded'],
  [['up', 'paused'], '1 up'],
  [[], 'No monitors'],
])('labels a card whose monitors are %j with "%s"', async (statuses, expectedLabel) => {
  await connectTestProvider(services, { provider: 'uptimerobot', statuses });

  await renderApp(services, '/integrations');

  expect(await screen.findByText(expectedLabel)).toBeOnTheScreen();
});

it('stops saying that the phone is offline before the next sync', async () => {
  const { integrationId, syncAfter } = await connectTestProvider(services);
  services.networkInfo.setNetworkState(NO_NETWORK);
  await syncAfter();
  await renderApp(services, `/integration/${integrationId}`);
  await screen.findByText('This phone is offline');

  await act(async () => services.networkInfo.setNetworkState(CAFE_NETWORK));

  expect(screen.queryByText('This phone is offline')).toBeNull();
});

it('leads from a webhook conflict to the setup of a new URL', async () => {
  services.config = { ...services.config, relayUrl: 'http://127.0.0.1:1' };
  await scenarios['integrations-real-time']?.(services);
  await renderApp(services, '/integration/kuma');

  await userEvent.press(await screen.findByText('Create new URL'));

  expect(await screen.findByText('Set up the webhook')).toBeOnTheScreen();
});
