import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { CAFE_NETWORK, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { startFakeProviders } from '@uptime/dev/servers/providers/fake-providers';
import { buildFakeMonitor } from '@uptime/dev/servers/providers/sample-monitors';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import { connectTestProvider, type IntegrationFixture } from '@uptime/test/support/integration-fixture';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';

import { fetchIntegration } from '../../../engine/integrations/integration-snapshot';
import { updateIntegration } from '../actions/update-integration';

async function openEditForm(): Promise<IntegrationFixture> {
  const fixture = await connectTestProvider(await createScreenServices());
  await renderApp(fixture.services, `/integration-form?id=${fixture.integrationId}`);
  await screen.findByLabelText('Address');
  return fixture;
}

it('clears the address when the service changes', async () => {
  await renderApp(await createScreenServices(), '/integration-form');
  fireEvent.press(await screen.findByText('Uptime Kuma'));
  fireEvent.changeText(await screen.findByLabelText('Address'), 'kuma.example.com');
  fireEvent.press(screen.getByText('Change'));

  fireEvent.press(await screen.findByText('Healthchecks.io'));

  expect(await screen.findByLabelText('Address')).toHaveDisplayValue('');
});

it('keeps a field that changed while the form was open', async () => {
  const { services, integrationId } = await openEditForm();
  await act(() => updateIntegration(services, integrationId, { isCritical: false }));
  fireEvent.changeText(screen.getByLabelText('Name'), 'Home lab');

  fireEvent.press(screen.getByLabelText('Save'));

  await waitFor(async () =>
    expect(await fetchIntegration(services, integrationId)).toMatchObject({
      name: 'Home lab',
      isCritical: false,
    }),
  );
});

it('saves a new address with the saved key after a confirmation', async () => {
  const providers = await stopAfterTest(startFakeProviders());
  providers.accounts.uptime_kuma.monitors = [buildFakeMonitor()];
  const { baseUrl } = providers.getConnection('uptime_kuma');
  const { services, integrationId } = await openEditForm();
  fireEvent.changeText(screen.getByLabelText('Address'), baseUrl);
  fireEvent.press(screen.getByLabelText('Save'));

  fireEvent.press(await screen.findByText('Send saved key'));

  await waitFor(async () =>
    expect(await fetchIntegration(services, integrationId)).toMatchObject({ baseUrl }),
  );
});

describe('a rejected key', () => {
  beforeEach(async () => {
    await openEditForm();
    fireEvent.changeText(screen.getByLabelText('API key'), 'wrong');
    fireEvent.press(screen.getByLabelText('Save'));
    await screen.findByText(/Authentication failed/);
  });

  it('marks its field', async () => {
    expect(await screen.findByText('The service did not accept this.')).toBeOnTheScreen();
  });

  it('is no longer reported after an edit', async () => {
    await act(async () => fireEvent.changeText(screen.getByLabelText('API key'), 'another'));

    expect(screen.queryByText(/Authentication failed|did not accept/)).toBeNull();
  });
});

it('stops saying that the phone is offline when it reconnects', async () => {
  const { services } = await openEditForm();
  await act(async () => services.networkInfo.setNetworkState(NO_NETWORK));
  fireEvent.changeText(screen.getByLabelText('API key'), 'uk1_other');
  fireEvent.press(screen.getByLabelText('Save'));
  await screen.findByText('This phone is offline.');

  await act(async () => services.networkInfo.setNetworkState(CAFE_NETWORK));

  expect(screen.queryByText('This phone is offline.')).toBeNull();
});
