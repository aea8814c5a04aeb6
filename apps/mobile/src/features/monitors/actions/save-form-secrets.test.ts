import type { HttpConfig } from '@uptime/core/monitors/monitor-config';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { FAKE_APP_CONFIG } from '@uptime/dev/fakes/device-fakes';
import { openForm, submitForm } from '@uptime/test/support/monitor-form';
import { insertRows, startTestHttpServer } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable } from '../../../database/tables/monitors';
import { checkMonitorsNow } from '../../../engine/checks/run-checks';
import { deleteMonitors } from '../../../engine/edits/delete-monitors';
import { readCheckTarget } from '../../../engine/secrets/http-secrets';
import { loadMonitorForm } from './load-form';

let services: TestServices;
beforeEach(() => {
  services = createTestServices({ config: { ...FAKE_APP_CONFIG, relayUrl: 'https://relay.invalid' } });
});

describe('secrets', () => {
  const values = { address: 'https://ops:url-secret@example.com', headers: 'X-Key: header-secret' };

  it('stores no secret in the monitor', async () => {
    expect(JSON.stringify(await submitForm(services, {}, values))).not.toContain('-secret');
  });

  it('copies the secrets to a duplicate', async () => {
    const { id } = await submitForm(
      services,
      { duplicateId: (await submitForm(services, {}, values)).id },
      {},
    );

    expect((await loadMonitorForm(services, { id }))?.values).toMatchObject({
      password: 'url-secret',
      headers: 'X-Key: header-secret',
    });
  });

  it('reports a missing keychain entry', async () => {
    await insertRows(services, monitorsTable, [
      buildMonitor({ config: buildHttpConfig({ hasSecrets: true }) }),
    ]);

    expect((await loadMonitorForm(services, { id: 'storefront' }))?.areSecretsMissing).toBe(true);
  });

  it.each(['id', 'duplicateId'])(
    'still requires a missing entry that is left blank, opened by %s',
    async (name) => {
      const { id } = await submitForm(services, {}, values);
      services.secretStore.entries.clear();

      const { config } = await submitForm(services, { [name]: id }, { keyword: 'ok' });

      expect(config).toMatchObject({ keyword: 'ok', hasSecrets: true });
    },
  );

  it('keeps an entry that was unreadable when only the name is edited', async () => {
    const { id } = await submitForm(services, {}, values);
    services.secretStore.isUnreadable = true;
    const saveForm = await openForm(services, { id });
    services.secretStore.isUnreadable = false;

    await saveForm({ name: 'Renamed' });

    expect((await loadMonitorForm(services, { id }))?.values.password).toBe('url-secret');
  });

  it('gives no secrets to a check that was queued before a change of host', async () => {
    const { id, config } = await submitForm(services, {}, values);

    await submitForm(services, { id }, { address: 'example.org', password: 'new-secret' });

    expect(await readCheckTarget(services, { id, config: config as HttpConfig })).toBeNull();
  });
});

describe('a URL with a token', () => {
  const PATH = '/botSECRET/getMe?apikey=SECRET';
  const address = `https://example.com${PATH}`;

  it('is masked in the row and the suggested name', async () => {
    expect(await submitForm(services, {}, { address })).toMatchObject({
      name: 'example.com/…/getMe',
      config: { url: 'https://example.com/…/getMe?apikey=…' },
    });
  });

  it('is masked when it is pasted as the name', async () => {
    expect((await submitForm(services, {}, { address, name: address })).name).toBe(
      'https://example.com/…/getMe?apikey=…',
    );
  });

  it('is whole in the edit form', async () => {
    const { id } = await submitForm(services, {}, { address });

    expect((await loadMonitorForm(services, { id }))?.values.address).toBe(address);
  });

  it('is deleted from the keychain with its monitor', async () => {
    const { id } = await submitForm(services, {}, { address });

    await deleteMonitors(services, [id]);

    expect([...services.secretStore.entries.values()]).not.toContain(address);
  });

  it.each([
    ['resets the status when only the token changes', `${PATH}2`, 'pending'],
    ['keeps the status when only the password changes', PATH, 'down'],
  ])('%s', async (_description, editedPath, expectedStatus) => {
    const { url } = await startTestHttpServer({ status: 401 });
    const { id } = await submitForm(services, {}, { address: url + PATH, password: 'old' });
    await checkMonitorsNow(services, [id]);

    const { state } = await submitForm(services, { id }, { address: url + editedPath, password: 'new' });

    expect(state.status).toBe(expectedStatus);
  });

  it('is not requested while it is missing from the keychain', async () => {
    const server = await startTestHttpServer();
    const { id } = await submitForm(services, {}, { address: server.url + PATH });
    services.secretStore.entries.clear();

    await checkMonitorsNow(services, [id]);

    expect(server.requests).toEqual([]);
  });

  it('must be entered again when it is missing from the keychain', async () => {
    const { id } = await submitForm(services, {}, { address });
    services.secretStore.entries.clear();

    await expect(submitForm(services, { id }, {})).rejects.toThrow('Replace each “…”');
  });
});
