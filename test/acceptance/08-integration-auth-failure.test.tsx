import { fireEvent, screen } from '@testing-library/react-native';
import { type ProviderId, providerIdSchema } from '@uptime/core/monitors/integration';
import { queryIntegrations } from '@uptime/mobile/src/database/tables/integrations';
import { CONNECTION_FIELD_NAMES } from '@uptime/providers/connection-form';
import { PROVIDERS } from '@uptime/providers/registry';

import { startTestProviders } from '../support/integration-fixture';
import { createScreenServices, renderApp } from '../support/render-app';
import type { TestServices } from '../support/test-services';

const WRONG_KEY = 'wrong-key';

async function submitWrongKey(provider: ProviderId): Promise<TestServices> {
  const services = await createScreenServices();
  const connection = { ...(await startTestProviders(services)).getConnection(provider), apiKey: WRONG_KEY };
  const { displayName, form } = PROVIDERS[provider];
  await renderApp(services, '/integration-form');
  fireEvent.press(await screen.findByText(displayName));
  for (const name of CONNECTION_FIELD_NAMES) {
    const field = form[name];
    if (field !== null) fireEvent.changeText(await screen.findByLabelText(field.label), connection[name]);
  }
  fireEvent.press(screen.getByLabelText('Connect'));
  await screen.findByText(/Couldn’t connect/);
  return services;
}

describe.each(providerIdSchema.options)('adding %s with a wrong key', (provider) => {
  it('says that authentication failed', async () => {
    await submitWrongKey(provider);

    expect(screen.getByText(/Authentication failed/)).toBeOnTheScreen();
  });

  it('saves nothing', async () => {
    const { database, secretStore } = await submitWrongKey(provider);

    expect(await queryIntegrations(database).fetch()).toEqual([]);
    expect([...secretStore.entries.values()].join()).not.toContain(WRONG_KEY);
  });
});
