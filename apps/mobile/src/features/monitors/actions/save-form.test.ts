import type { Monitor } from '@uptime/core/monitors/monitor';
import type { HttpConfig } from '@uptime/core/monitors/monitor-config';
import { buildGroup, buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { FAKE_APP_CONFIG } from '@uptime/dev/fakes/device-fakes';
import { CAFE_NETWORK, HOME_NETWORK, HOME_WIFI } from '@uptime/dev/fakes/network-info';
import { buildProfile } from '@uptime/dev/scenarios/sample-automation';
import { fetchMonitor, insertRows, setPlan, startTestHttpServer } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { groupsTable } from '../../../database/tables/groups';
import { monitorsTable } from '../../../database/tables/monitors';
import { profilesTable } from '../../../database/tables/profiles';
import { checkMonitorsNow } from '../../../engine/checks/run-checks';
import { deleteMonitors } from '../../../engine/edits/delete-monitors';
import { readCheckTarget } from '../../../engine/secrets/http-secrets';
import { monitorFormSchema } from './form-schema';
import type { MonitorFormValues } from './form-values';
import { loadMonitorForm, type MonitorFormParameters } from './load-form';
import { saveMonitorForm } from './save-form';

const SCRIPT_CONFIG = { type: 'script', pingToken: 'Hn5cRw9eUj2Ao6Vx4GzM1g', graceSec: 60 } as const;
const HIDDEN_SSID_NETWORK = { isConnected: true, wifi: { ...HOME_WIFI, ssid: null } };

let services: TestServices;
beforeEach(() => {
  services = createTestServices({ config: { ...FAKE_APP_CONFIG, relayUrl: 'https://relay.invalid' } });
});

/** Returns the function that saves the open form with `values`. */
async function openForm(parameters: MonitorFormParameters) {
  const form = await loadMonitorForm(services, parameters);
  if (form === null) throw new Error(`No form for parameters=${JSON.stringify(parameters)}`);
  return async (values: Partial<MonitorFormValues>) => {
    const parsed = monitorFormSchema.parse({ ...form.values, ...values });
    return fetchMonitor(services, await saveMonitorForm(services, form, parsed));
  };
}

async function submitForm(parameters: MonitorFormParameters, values: Partial<MonitorFormValues>) {
  return (await openForm(parameters))(values);
}

describe('default networks', () => {
  it.each([
    ['192.168.1.10', [HOME_WIFI]],
    ['nas.local', [HOME_WIFI]],
    ['127.0.0.1', null],
    ['100.101.102.103', null],
    ['example.com', null],
  ])('saves %s on Wi-Fi with its default', async (address, expectedNetworks) => {
    expect((await submitForm({}, { address })).allowedNetworks).toEqual(expectedNetworks);
  });

  it('stores the SSID that the permission reveals', async () => {
    const { networkInfo } = services;
    networkInfo.setNetworkState(HIDDEN_SSID_NETWORK);
    networkInfo.requestSsidPermission = async () => networkInfo.setNetworkState(HOME_NETWORK);

    expect((await submitForm({}, { address: 'nas.lan' })).allowedNetworks).toEqual([HOME_WIFI]);
  });

  it('asks for no permission for a public target', async () => {
    services.networkInfo.setNetworkState(HIDDEN_SSID_NETWORK);
    const requestPermission = jest.spyOn(services.networkInfo, 'requestSsidPermission');

    await submitForm({}, { address: 'example.com' });

    expect(requestPermission).not.toHaveBeenCalled();
  });

  it('keeps the networks of a monitor that is edited elsewhere', async () => {
    const { id } = await submitForm({}, { address: 'nas.lan' });
    services.networkInfo.setNetworkState(CAFE_NETWORK);

    expect((await submitForm({ id }, { address: 'nas2.lan' })).allowedNetworks).toEqual([HOME_WIFI]);
  });

  it('applies the default again when a public target becomes a LAN target', async () => {
    const { id } = await submitForm({}, { address: 'example.com' });

    expect((await submitForm({ id }, { address: 'nas.lan' })).allowedNetworks).toEqual([HOME_WIFI]);
  });
});

describe('secrets', () => {
  const values = { address: 'https://ops:url-secret@example.com', headers: 'X-Key: header-secret' };

  it('stores no secret in the monitor', async () => {
    expect(JSON.stringify(await submitForm({}, values))).not.toContain('-secret');
  });

  it('copies the secrets to a duplicate', async () => {
    const { id } = await submitForm({ duplicateId: (await submitForm({}, values)).id }, {});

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
      const { id } = await submitForm({}, values);
      services.secretStore.entries.clear();

      const { config } = await submitForm({ [name]: id }, { keyword: 'ok' });

      expect(config).toMatchObject({ keyword: 'ok', hasSecrets: true });
    },
  );

  it('keeps an entry that was unreadable when only the name is edited', async () => {
    const { id } = await submitForm({}, values);
    services.secretStore.isUnreadable = true;
    const saveForm = await openForm({ id });
    services.secretStore.isUnreadable = false;

    await saveForm({ name: 'Renamed' });

    expect((await loadMonitorForm(services, { id }))?.values.password).toBe('url-secret');
  });

  it('gives no secrets to a check that was queued before a change of host', async () => {
    const { id, config } = await submitForm({}, values);

    await submitForm({ id }, { address: 'example.org', password: 'new-secret' });

    expect(await readCheckTarget(services, { id, config: config as HttpConfig })).toBeNull();
  });
});

describe('a URL with a token', () => {
  const PATH = '/botSECRET/getMe?apikey=SECRET';
  const address = `https://example.com${PATH}`;

  it('is masked in the row and the suggested name', async () => {
    expect(await submitForm({}, { address })).toMatchObject({
      name: 'example.com/…/getMe',
      config: { url: 'https://example.com/…/getMe?apikey=…' },
    });
  });

  it('is masked when it is pasted as the name', async () => {
    expect((await submitForm({}, { address, name: address })).name).toBe(
      'https://example.com/…/getMe?apikey=…',
    );
  });

  it('is whole in the edit form', async () => {
    const { id } = await submitForm({}, { address });

    expect((await loadMonitorForm(services, { id }))?.values.address).toBe(address);
  });

  it('is deleted from the keychain with its monitor', async () => {
    const { id } = await submitForm({}, { address });

    await deleteMonitors(services, [id]);

    expect([...services.secretStore.entries.values()]).not.toContain(address);
  });

  it.each([
    ['resets the status when only the token changes', `${PATH}2`, 'pending'],
    ['keeps the status when only the password changes', PATH, 'down'],
  ])('%s', async (_description, editedPath, expectedStatus) => {
    const { url } = await startTestHttpServer({ status: 401 });
    const { id } = await submitForm({}, { address: url + PATH, password: 'old' });
    await checkMonitorsNow(services, [id]);

    const { state } = await submitForm({ id }, { address: url + editedPath, password: 'new' });

    expect(state.status).toBe(expectedStatus);
  });

  it('is not requested while it is missing from the keychain', async () => {
    const server = await startTestHttpServer();
    const { id } = await submitForm({}, { address: server.url + PATH });
    services.secretStore.entries.clear();

    await checkMonitorsNow(services, [id]);

    expect(server.requests).toEqual([]);
  });

  it('must be entered again when it is missing from the keychain', async () => {
    const { id } = await submitForm({}, { address });
    services.secretStore.entries.clear();

    await expect(submitForm({ id }, {})).rejects.toThrow('Replace each “…”');
  });
});

describe('a change made while the form is open', () => {
  const OFFICE_WIFI = { ssid: 'Office', ipAddress: '10.0.0.5' };
  const STUDIO_WIFI = { ssid: 'Studio', ipAddress: '10.0.1.5' };

  async function saveAfterChange(
    initialFields: Partial<Monitor>,
    changedFields: Partial<Monitor>,
    values: Partial<MonitorFormValues>,
  ) {
    await insertRows(services, groupsTable, [buildGroup({ id: 'lab' })]);
    await insertRows(services, profilesTable, [buildProfile({ id: 'away' }), buildProfile({ id: 'home' })]);
    await insertRows(services, monitorsTable, [buildMonitor(initialFields)]);
    const saveForm = await openForm({ id: 'storefront' });
    await insertRows(services, monitorsTable, [buildMonitor({ ...initialFields, ...changedFields })]);
    return saveForm(values);
  }

  it.each<Partial<Monitor>>([
    { isPaused: true },
    { groupId: 'lab' },
    { profileIds: ['away'] },
    { allowedNetworks: [HOME_WIFI, OFFICE_WIFI] },
  ])('keeps %j', async (fields) => {
    expect(await saveAfterChange({ allowedNetworks: [HOME_WIFI] }, fields, { keyword: 'OK' })).toMatchObject(
      fields,
    );
  });

  it('keeps a replaced ping token', async () => {
    const config = { ...SCRIPT_CONFIG, pingToken: 'q3ZpX0mBv8Ls1Kd7TfYh2w' };

    const saved = await saveAfterChange({ config: SCRIPT_CONFIG }, { config }, { graceSec: 300 });

    expect(saved.config).toEqual({ ...config, graceSec: 300 });
  });

  it('keeps a trusted certificate', async () => {
    const config = buildHttpConfig({ pinnedFingerprint: 'ab'.repeat(32) });

    expect((await saveAfterChange({}, { config }, { keyword: 'OK' })).config).toEqual({
      ...config,
      keyword: 'OK',
    });
  });

  it('merges with the profiles that the user chose', async () => {
    const saved = await saveAfterChange({}, { profileIds: ['away'] }, { profileIds: ['home'] });

    expect(saved.profileIds).toEqual(['away', 'home']);
  });

  it('merges with the networks that the user chose', async () => {
    const saved = await saveAfterChange(
      { allowedNetworks: [HOME_WIFI] },
      { allowedNetworks: [HOME_WIFI, OFFICE_WIFI] },
      { networkChoice: { allowedNetworks: [STUDIO_WIFI], hostScope: null } },
    );

    expect(saved.allowedNetworks).toEqual([STUDIO_WIFI, OFFICE_WIFI]);
  });

  it.each([{}, { id: 'storefront' }])(
    'drops references to deleted items in the form %j',
    async (parameters) => {
      await insertRows(services, monitorsTable, [buildMonitor()]);
      const values = {
        address: 'example.com',
        groupId: 'deleted',
        serverId: 'deleted',
        profileIds: ['deleted'],
      };

      expect(await submitForm(parameters, values)).toMatchObject({
        groupId: null,
        serverId: null,
        profileIds: [],
      });
    },
  );
});

describe('inbound monitors', () => {
  async function insertScripts(monitorCount: number): Promise<void> {
    await setPlan(services, 'pro');
    const ids = Array.from({ length: monitorCount }, (_, index) => `script-${index}`);
    await insertRows(
      services,
      monitorsTable,
      ids.map((id) => buildMonitor({ id, config: SCRIPT_CONFIG })),
    );
  }

  it('keeps the token on edit', async () => {
    await insertScripts(1);

    expect((await submitForm({ id: 'script-0' }, { name: 'Renamed' })).config).toEqual(SCRIPT_CONFIG);
  });

  it('gives a duplicate a new token', async () => {
    await insertScripts(1);

    expect((await submitForm({ duplicateId: 'script-0' }, {})).config).not.toHaveProperty(
      'pingToken',
      SCRIPT_CONFIG.pingToken,
    );
  });

  it('rejects one more than the relay accepts', async () => {
    await insertScripts(1000);

    await expect(submitForm({ type: 'heartbeat' }, { name: 'Backup' })).rejects.toThrow('at most 1,000');
  });

  it('rejects a new one in a build without a relay', async () => {
    services = createTestServices();

    await expect(submitForm({ type: 'heartbeat' }, { name: 'Backup' })).rejects.toThrow('has none');
  });
});

describe('name after a change of target', () => {
  it('follows the target when it was suggested', async () => {
    const { id } = await submitForm({}, { address: 'old.example.com' });

    expect((await submitForm({ id }, { address: 'new.example.com' })).name).toBe('new.example.com');
  });

  it('follows the target of a duplicate when it was suggested', async () => {
    const { id } = await submitForm({}, { address: 'old.example.com' });

    expect((await submitForm({ duplicateId: id }, { address: 'new.example.com' })).name).toBe(
      'new.example.com',
    );
  });

  it('stays when the user chose it', async () => {
    const { id } = await submitForm({}, { address: 'old.example.com', name: 'Shop' });

    expect((await submitForm({ id }, { address: 'new.example.com' })).name).toBe('Shop');
  });
});

describe('dependencies', () => {
  beforeEach(() =>
    insertRows(services, monitorsTable, [
      buildMonitor({ id: 'router', name: 'Router' }),
      buildMonitor({ id: 'nas', name: 'NAS', dependsOnMonitorId: 'router' }),
    ]),
  );

  it('copies the dependency to a duplicate', async () => {
    expect((await submitForm({ duplicateId: 'nas' }, {})).dependsOnMonitorId).toBe('router');
  });

  it('refuses a cycle', async () => {
    await expect(submitForm({ id: 'router' }, { dependsOnMonitorId: 'nas' })).rejects.toThrow(
      'would depend on each other.',
    );
  });

  it.each([{ id: 'nas' }, { duplicateId: 'nas' }])(
    'refuses a heartbeat that depends on a phone monitor, opened with %j',
    async (parameters) => {
      await expect(submitForm(parameters, { type: 'heartbeat' })).rejects.toThrow('can’t depend on “Router”');
    },
  );

  it('refuses a type change that moves the dependency of a script to the phone', async () => {
    await insertRows(services, monitorsTable, [
      buildMonitor({ id: 'dump', name: 'Dump', config: SCRIPT_CONFIG }),
      buildMonitor({ id: 'upload', name: 'Upload', config: SCRIPT_CONFIG, dependsOnMonitorId: 'dump' }),
    ]);

    await expect(submitForm({ id: 'dump' }, { type: 'ping', address: 'example.com' })).rejects.toThrow(
      '“Upload” can’t depend on “Dump”',
    );
  });

  it('refuses a chosen monitor that was deleted while the form was open', async () => {
    const saveForm = await openForm({});
    await deleteMonitors(services, ['router']);

    await expect(saveForm({ address: 'example.com', dependsOnMonitorId: 'router' })).rejects.toThrow(
      'The monitor under “Depends on” has been deleted.',
    );
  });
});
