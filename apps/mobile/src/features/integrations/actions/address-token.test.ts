import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';
import { seedSecrets } from '@uptime/dev/scenarios/sample-secrets';
import {
  connectTestProvider,
  fetchDisplayStatuses,
  startTestProviders,
} from '@uptime/test/support/integration-fixture';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { integrationsTable } from '../../../database/tables/integrations';
import { URL_MIGRATION_SETTING } from '../../../database/tables/secrets';
import { putSetting, querySetting } from '../../../database/tables/settings';
import { applyChanges } from '../../../database/transaction';
import { fetchIntegration } from '../../../engine/integrations/integration-snapshot';
import { loadRelayConfig } from '../../../engine/relay/integration-requests';
import { buildCredentialsEntry } from '../../../engine/secrets/provider-credentials';
import { migrateUrlSecrets } from '../../../engine/secrets/url-migration';
import { editIntegration } from './save-integration';

const BASE_URL = 'https://kuma.example.com/9f86d081884c7d659a2feaa0c55ad015';
const MASKED_URL = 'https://kuma.example.com/…';

let services: TestServices;

beforeEach(() => {
  services = createTestServices();
});

describe('a new integration', () => {
  /** Only requests for `BASE_URL` reach the fake provider. */
  async function connectBehindToken(): ReturnType<typeof connectTestProvider> {
    const providers = await startTestProviders(services);
    const { httpClient } = services;
    const providerUrl = String(providers.getConnection('uptime_kuma').baseUrl);
    services.httpClient = {
      sendRequest: (request) =>
        httpClient.sendRequest({ ...request, url: request.url.replace(BASE_URL, providerUrl) }),
    };
    return connectTestProvider(services, { baseUrl: BASE_URL }, providers);
  }

  it('has a masked address in its row', async () => {
    const { integrationId } = await connectBehindToken();

    expect((await fetchIntegration(services, integrationId)).baseUrl).toBe(MASKED_URL);
  });

  it('keeps the mask after an edit that repeats the address', async () => {
    const { integrationId, draft } = await connectBehindToken();

    await editIntegration(services, integrationId, { ...draft, name: 'Home lab' });

    expect((await fetchIntegration(services, integrationId)).baseUrl).toBe(MASKED_URL);
  });

  it('polls the whole address after its key has changed', async () => {
    const { integrationId, account, setStatuses, syncAfter } = await connectBehindToken();
    account.apiKey = 'uk1_other';
    await editIntegration(services, integrationId, { apiKey: 'uk1_other' });
    setStatuses('down');

    await syncAfter();

    expect(await fetchDisplayStatuses(services)).toEqual(['down']);
  });
});

describe('the migration of a version 1 row', () => {
  beforeEach(async () => {
    await insertRows(services, integrationsTable, [
      buildIntegration({ baseUrl: BASE_URL, isKeyShared: true }),
    ]);
    await seedSecrets(services, [buildCredentialsEntry('kuma', { apiKey: 'uk1_sample', username: null })]);
    await migrateUrlSecrets(services);
  });

  it('masks the row', async () => {
    expect((await fetchIntegration(services, 'kuma')).baseUrl).toBe(MASKED_URL);
  });

  it('keeps the whole address for the relay', async () => {
    expect(await loadRelayConfig(services, 'kuma')).toMatchObject({
      baseUrl: BASE_URL,
      apiKey: 'uk1_sample',
    });
  });
});

describe('the migration of a version 1 row whose key is unreadable', () => {
  beforeEach(async () => {
    await insertRows(services, integrationsTable, [buildIntegration({ baseUrl: BASE_URL })]);
    await seedSecrets(services, [buildCredentialsEntry('kuma', { apiKey: 'uk1_sample', username: null })]);
    await applyChanges(services.database, [putSetting(URL_MIGRATION_SETTING, 'history')]);
    services.secretStore.unreadableKeyPattern = /^providerCredentials/;
  });

  it('does not hold up the masking of the history', async () => {
    await migrateUrlSecrets(services);

    expect(await querySetting(services.database, URL_MIGRATION_SETTING).fetch()).toBeNull();
  });

  it('masks the row once the key is readable', async () => {
    await migrateUrlSecrets(services);
    services.secretStore.unreadableKeyPattern = null;

    await migrateUrlSecrets(services);

    expect((await fetchIntegration(services, 'kuma')).baseUrl).toBe(MASKED_URL);
  });
});
