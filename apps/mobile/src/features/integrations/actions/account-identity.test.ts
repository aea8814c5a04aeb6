import { type ProviderId, providerIdSchema } from '@uptime/core/monitors/integration';
import { buildIntegrationDraft } from '@uptime/dev/scenarios/sample-integrations';
import { buildFakeMonitor } from '@uptime/dev/servers/providers/sample-monitors';
import {
  connectTestProvider,
  type IntegrationFixture,
  startTestProviders,
} from '@uptime/test/support/integration-fixture';
import { setPlan } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { queryIntegrations } from '../../../database/tables/integrations';
import { DuplicateAccountError } from './account-identity';
import { createIntegration, editIntegration } from './save-integration';

async function connectOnProPlan(provider: ProviderId): Promise<IntegrationFixture> {
  const services = createTestServices();
  await setPlan(services, 'pro');
  return connectTestProvider(services, { provider });
}

/** Makes the fake provider serve another account, and connects it. Returns the new id. */
function connectOtherAccount({ services, account, draft }: IntegrationFixture): Promise<string> {
  account.apiKey = 'other-key';
  account.monitors = [buildFakeMonitor({ name: 'Printer', url: 'https://printer.example.org' })];
  return createIntegration(services, { ...draft, apiKey: 'other-key' });
}

it.each(providerIdSchema.options)('refuses the same connection to %s twice', async (provider) => {
  const { services, draft } = await connectOnProPlan(provider);

  await expect(createIntegration(services, draft)).rejects.toThrow(DuplicateAccountError);
});

it.each(providerIdSchema.options)('refuses another key of the same %s account', async (provider) => {
  const { services, draft, account } = await connectOnProPlan(provider);
  account.apiKey = 'second-key';

  const creation = createIntegration(services, { ...draft, apiKey: 'second-key' });

  await expect(creation).rejects.toThrow(DuplicateAccountError);
});

it('refuses the same key and monitors at another address', async () => {
  const { services } = await connectOnProPlan('uptime_kuma');

  await expect(connectTestProvider(services)).rejects.toThrow(DuplicateAccountError);
});

it('accepts the same key at another server with other monitors', async () => {
  const { services } = await connectOnProPlan('uptime_kuma');
  const providers = await startTestProviders(services);
  providers.accounts.uptime_kuma.monitors = [
    buildFakeMonitor({ name: 'Printer', url: 'https://printer.example.org' }),
  ];

  await createIntegration(services, buildIntegrationDraft(providers));

  expect(await queryIntegrations(services.database).fetch()).toHaveLength(2);
});

it('accepts a second Gatus server with the same password and monitors', async () => {
  const { services } = await connectOnProPlan('gatus');

  await connectTestProvider(services, { provider: 'gatus' });

  expect(await queryIntegrations(services.database).fetch()).toHaveLength(2);
});

it('accepts another account of the same provider', async () => {
  const fixture = await connectOnProPlan('uptimerobot');

  await connectOtherAccount(fixture);

  expect(await queryIntegrations(fixture.services.database).fetch()).toHaveLength(2);
});

it('refuses an edit to the key of another integration', async () => {
  const fixture = await connectOnProPlan('uptimerobot');
  const otherId = await connectOtherAccount(fixture);

  const edit = editIntegration(fixture.services, fixture.integrationId, { apiKey: 'other-key' });

  await expect(edit).rejects.toMatchObject({ integrationId: otherId });
});
