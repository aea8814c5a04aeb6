import { PlanLimitError } from '@uptime/core/entitlements';
import { buildMonitor } from '@uptime/dev/builders';
import { CAFE_NETWORK, HOME_WIFI, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { startFakeProviders } from '@uptime/dev/servers/providers/fake-providers';
import { buildFakeMonitor } from '@uptime/dev/servers/providers/sample-monitors';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import { connectTestProvider, fetchDisplayStatuses } from '@uptime/test/support/integration-fixture';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { queryRows } from '../../../database/live-query';
import { StorageError } from '../../../database/storage-error';
import { queryGroups } from '../../../database/tables/groups';
import { queryIncidents } from '../../../database/tables/incidents';
import { queryIntegrations } from '../../../database/tables/integrations';
import { monitorsTable, queryMonitors } from '../../../database/tables/monitors';
import { settingsTable } from '../../../database/tables/settings';
import { enforcePlanLimits } from '../../../engine/plan/item-locks';
import { readCredentials } from '../../../engine/secrets/provider-credentials';
import type { Services } from '../../../services/services';
import { createIntegration, editIntegration, UnconfirmedOriginError } from './save-integration';
import { removeIntegration } from './update-integration';

async function fetchAllRows({ database }: Services): Promise<object[]> {
  const queries = [queryIntegrations, queryGroups, queryMonitors, queryIncidents].map((createQuery) =>
    createQuery(database),
  );
  const rowLists = await Promise.all(
    [...queries, queryRows(database, settingsTable)].map((query) => query.fetch()),
  );
  return rowLists.flat();
}

/** Returns its `baseUrl`. */
async function startOtherKumaServer(apiKey = 'uk1_sample'): Promise<string | null> {
  const providers = await stopAfterTest(startFakeProviders());
  providers.accounts.uptime_kuma.apiKey = apiKey;
  providers.accounts.uptime_kuma.monitors = [buildFakeMonitor()];
  return providers.getConnection('uptime_kuma').baseUrl;
}

function rejectIntegrationWrites({ database: { adapter } }: Services): void {
  const writeBatch = adapter.batch.bind(adapter);
  jest.spyOn(adapter, 'batch').mockImplementation((operations) => {
    const writesIntegration = operations.some(([, tableName]) => tableName === 'integrations');
    return writesIntegration ? Promise.reject(new Error('disk is full')) : writeBatch(operations);
  });
}

describe('createIntegration', () => {
  it('imports the monitors of the connection test', async () => {
    const { services } = await connectTestProvider(createTestServices(), {
      statuses: ['up', 'degraded', 'down'],
    });

    expect(await fetchDisplayStatuses(services)).toEqual(['up', 'degraded', 'down']);
  });

  it('sends one summary notification for the monitors that are already down', async () => {
    const { services } = await connectTestProvider(createTestServices(), {
      statuses: ['down', 'up', 'down', 'down'],
    });

    expect(services.notifications.deliveredAlerts).toMatchObject([
      { title: 'Uptime Kuma is down', body: expect.stringMatching(/^3 monitors: /) as string },
    ]);
  });

  it('keeps the key out of the database', async () => {
    const { services } = await connectTestProvider(createTestServices());

    expect(JSON.stringify(await fetchAllRows(services))).not.toContain('uk1_sample');
  });

  it('refuses a second integration on the free plan', async () => {
    const { services, draft } = await connectTestProvider(createTestServices());

    await expect(createIntegration(services, draft)).rejects.toThrow(PlanLimitError);
  });

  it('refuses to test from a network that is not allowed', async () => {
    const services = createTestServices();
    services.networkInfo.setNetworkState(CAFE_NETWORK);

    await expect(connectTestProvider(services, { allowedNetworks: [HOME_WIFI] })).rejects.toThrow(
      'Check from',
    );
  });
});

describe('editIntegration', () => {
  it('copies the alert settings to the monitors without a network', async () => {
    const { services, integrationId, draft } = await connectTestProvider(createTestServices());
    const settings = { profileIds: ['away'], isCritical: false, escalationEnabled: false };
    services.networkInfo.setNetworkState(NO_NETWORK);

    await editIntegration(services, integrationId, { ...draft, ...settings });

    expect(await queryMonitors(services.database).fetch()).toMatchObject([settings]);
  });

  it('renames the group', async () => {
    const { services, integrationId, draft } = await connectTestProvider(createTestServices());

    await editIntegration(services, integrationId, { ...draft, name: 'Home lab' });

    expect(await queryGroups(services.database).fetch()).toMatchObject([{ name: 'Home lab' }]);
  });

  it('keeps the saved key when the new one is rejected', async () => {
    const { services, integrationId, draft } = await connectTestProvider(createTestServices());

    await editIntegration(services, integrationId, { ...draft, apiKey: 'wrong' }).catch(() => undefined);

    expect(await readCredentials(services, integrationId)).toEqual({ apiKey: 'uk1_sample', username: null });
  });

  it('sends no request with the saved key to an unconfirmed origin', async () => {
    const { services, integrationId } = await connectTestProvider(createTestServices());
    const sendRequest = jest.spyOn(services.httpClient, 'sendRequest');

    const edit = editIntegration(services, integrationId, { baseUrl: await startOtherKumaServer() });

    await expect(edit).rejects.toThrow(UnconfirmedOriginError);
    expect(sendRequest).not.toHaveBeenCalled();
  });

  it("keeps the old host's key when the edit cannot be committed", async () => {
    const { services, integrationId } = await connectTestProvider(createTestServices());
    const changes = { baseUrl: await startOtherKumaServer('new-key'), apiKey: 'new-key' };
    rejectIntegrationWrites(services);

    const edit = editIntegration(services, integrationId, changes);

    await expect(edit).rejects.toThrow(StorageError);
    expect(await readCredentials(services, integrationId)).toEqual({ apiKey: 'uk1_sample', username: null });
  });

  it('keeps the old dependency when the edit cannot be committed', async () => {
    const { services, integrationId } = await connectTestProvider(createTestServices());
    await insertRows(services, monitorsTable, [buildMonitor({ id: 'router' })]);
    rejectIntegrationWrites(services);

    const edit = editIntegration(services, integrationId, { name: 'Home lab', dependsOnMonitorId: 'router' });

    await expect(edit).rejects.toThrow(StorageError);
    expect(await queryGroups(services.database).fetch()).toMatchObject([{ dependsOnMonitorId: null }]);
  });

  it('saves no other field with a refused dependency', async () => {
    const { services, integrationId } = await connectTestProvider(createTestServices());

    const edit = editIntegration(services, integrationId, {
      alertDelaySec: 60,
      dependsOnMonitorId: 'deleted',
    });

    await expect(edit).rejects.toThrow('has been deleted');
    expect(await queryIntegrations(services.database).fetch()).toMatchObject([{ alertDelaySec: 0 }]);
  });

  it("refuses a server whose monitors have the stored ones' ids", async () => {
    const { services, integrationId, account } = await connectTestProvider(createTestServices());
    account.apiKey = 'uk1_other';
    account.monitors = [buildFakeMonitor({ name: 'Printer', url: 'https://printer.example.org' })];

    const edit = editIntegration(services, integrationId, { apiKey: 'uk1_other' });

    await expect(edit).rejects.toThrow('This is another server');
  });

  it.each([{ name: 'Renamed' }, { url: 'https://moved.example.org' }])(
    'accepts a server whose monitor differs only by %j',
    async (fields) => {
      const { services, integrationId, account } = await connectTestProvider(createTestServices());
      account.apiKey = 'uk1_other';
      account.monitors = [buildFakeMonitor(fields)];

      await editIntegration(services, integrationId, { apiKey: 'uk1_other' });

      expect(await readCredentials(services, integrationId)).toMatchObject({ apiKey: 'uk1_other' });
    },
  );

  it('syncs with a new key after the old one was revoked', async () => {
    const fixture = await connectTestProvider(createTestServices(), { provider: 'hetrixtools' });
    fixture.account.apiKey = 'new-key';
    await fixture.syncAfter();

    await editIntegration(fixture.services, fixture.integrationId, { ...fixture.draft, apiKey: 'new-key' });

    expect(await fetchDisplayStatuses(fixture.services)).toEqual(['up']);
  });
});

describe('removeIntegration', () => {
  it('deletes its rows', async () => {
    const { services, integrationId } = await connectTestProvider(createTestServices(), {
      statuses: ['down', 'down'],
    });

    await removeIntegration(services, integrationId);

    expect(JSON.stringify(await fetchAllRows(services))).not.toContain(integrationId);
  });

  it('deletes its key', async () => {
    const { services, integrationId } = await connectTestProvider(createTestServices());

    await removeIntegration(services, integrationId);

    expect(await readCredentials(services, integrationId)).toBeNull();
  });

  it('leaves no monitor when a sync runs at the same time', async () => {
    const { services, integrationId, syncAfter } = await connectTestProvider(createTestServices());

    await Promise.all([syncAfter(), removeIntegration(services, integrationId)]);

    expect(await fetchDisplayStatuses(services)).toEqual([]);
  });

  it('unlocks the integration that now fits the free plan', async () => {
    const { services, integrationId, providers } = await connectTestProvider(createTestServices());
    await setPlan(services, 'pro');
    await connectTestProvider(services, { provider: 'gatus', isCritical: false }, providers);
    await setPlan(services, 'free');
    await enforcePlanLimits(services);

    await removeIntegration(services, integrationId);

    expect(await queryIntegrations(services.database).fetch()).toMatchObject([{ isLocked: false }]);
  });
});
