import type { Monitor } from '@uptime/core/monitors/monitor';
import { buildGroup, buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { FAKE_APP_CONFIG } from '@uptime/dev/fakes/device-fakes';
import { CAFE_NETWORK, HOME_NETWORK, HOME_WIFI } from '@uptime/dev/fakes/network-info';
import { buildProfile } from '@uptime/dev/scenarios/sample-automation';
import { openForm, submitForm } from '@uptime/test/support/monitor-form';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { groupsTable } from '../../../database/tables/groups';
import { monitorsTable } from '../../../database/tables/monitors';
import { profilesTable } from '../../../database/tables/profiles';
import { deleteMonitors } from '../../../engine/edits/delete-monitors';
import type { MonitorFormValues } from './form-values';

const SCRIPT_CONFIG = { type: 'script', pingToken: 'Hn5cRw9eUj2Ao6Vx4GzM1g', graceSec: 60 } as const;
const HIDDEN_SSID_NETWORK = { isConnected: true, wifi: { ...HOME_WIFI, ssid: null } };

let services: TestServices;
beforeEach(() => {
  services = createTestServices({ config: { ...FAKE_APP_CONFIG, relayUrl: 'https://relay.invalid' } });
});

describe('default networks', () => {
  it.each([
    ['192.168.1.10', [HOME_WIFI]],
    ['nas.local', [HOME_WIFI]],
    ['127.0.0.1', null],
    ['100.101.102.103', null],
    ['example.com', null],
  ])('saves %s on Wi-Fi with its default', async (address, expectedNetworks) => {
    expect((await submitForm(services, {}, { address })).allowedNetworks).toEqual(expectedNetworks);
  });

  it('stores the SSID that the permission reveals', async () => {
    const { networkInfo } = services;
    networkInfo.setNetworkState(HIDDEN_SSID_NETWORK);
    networkInfo.requestSsidPermission = async () => networkInfo.setNetworkState(HOME_NETWORK);

    expect((await submitForm(services, {}, { address: 'nas.lan' })).allowedNetworks).toEqual([HOME_WIFI]);
  });

  it('asks for no permission for a public target', async () => {
    services.networkInfo.setNetworkState(HIDDEN_SSID_NETWORK);
    const requestPermission = jest.spyOn(services.networkInfo, 'requestSsidPermission');

    await submitForm(services, {}, { address: 'example.com' });

    expect(requestPermission).not.toHaveBeenCalled();
  });

  it('keeps the networks of a monitor that is edited elsewhere', async () => {
    const { id } = await submitForm(services, {}, { address: 'nas.lan' });
    services.networkInfo.setNetworkState(CAFE_NETWORK);

    expect((await submitForm(services, { id }, { address: 'nas2.lan' })).allowedNetworks).toEqual([
      HOME_WIFI,
    ]);
  });

  it('applies the default again when a public target becomes a LAN target', async () => {
    const { id } = await submitForm(services, {}, { address: 'example.com' });

    expect((await submitForm(services, { id }, { address: 'nas.lan' })).allowedNetworks).toEqual([HOME_WIFI]);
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
    const saveForm = await openForm(services, { id: 'storefront' });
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

      expect(await submitForm(services, parameters, values)).toMatchObject({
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

    expect((await submitForm(services, { id: 'script-0' }, { name: 'Renamed' })).config).toEqual(
      SCRIPT_CONFIG,
    );
  });

  it('gives a duplicate a new token', async () => {
    await insertScripts(1);

    expect((await submitForm(services, { duplicateId: 'script-0' }, {})).config).not.toHaveProperty(
      'pingToken',
      SCRIPT_CONFIG.pingToken,
    );
  });

  it('rejects one more than the relay accepts', async () => {
    await insertScripts(1000);

    await expect(submitForm(services, { type: 'heartbeat' }, { name: 'Backup' })).rejects.toThrow(
      'at most 1,000',
    );
  });

  it('rejects a new one in a build without a relay', async () => {
    services = createTestServices();

    await expect(submitForm(services, { type: 'heartbeat' }, { name: 'Backup' })).rejects.toThrow('has none');
  });
});

describe('name after a change of target', () => {
  it('follows the target when it was suggested', async () => {
    const { id } = await submitForm(services, {}, { address: 'old.example.com' });

    expect((await submitForm(services, { id }, { address: 'new.example.com' })).name).toBe('new.example.com');
  });

  it('follows the target of a duplicate when it was suggested', async () => {
    const { id } = await submitForm(services, {}, { address: 'old.example.com' });

    expect((await submitForm(services, { duplicateId: id }, { address: 'new.example.com' })).name).toBe(
      'new.example.com',
    );
  });

  it('stays when the user chose it', async () => {
    const { id } = await submitForm(services, {}, { address: 'old.example.com', name: 'Shop' });

    expect((await submitForm(services, { id }, { address: 'new.example.com' })).name).toBe('Shop');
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
    expect((await submitForm(services, { duplicateId: 'nas' }, {})).dependsOnMonitorId).toBe('router');
  });

  it('refuses a cycle', async () => {
    await expect(submitForm(services, { id: 'router' }, { dependsOnMonitorId: 'nas' })).rejects.toThrow(
      'would depend on each other.',
    );
  });

  it.each([{ id: 'nas' }, { duplicateId: 'nas' }])(
    'refuses a heartbeat that depends on a phone monitor, opened with %j',
    async (parameters) => {
      await expect(submitForm(services, parameters, { type: 'heartbeat' })).rejects.toThrow(
        'can’t depend on “Router”',
      );
    },
  );

  it('refuses a type change that moves the dependency of a script to the phone', async () => {
    await insertRows(services, monitorsTable, [
      buildMonitor({ id: 'dump', name: 'Dump', config: SCRIPT_CONFIG }),
      buildMonitor({ id: 'upload', name: 'Upload', config: SCRIPT_CONFIG, dependsOnMonitorId: 'dump' }),
    ]);

    await expect(
      submitForm(services, { id: 'dump' }, { type: 'ping', address: 'example.com' }),
    ).rejects.toThrow('“Upload” can’t depend on “Dump”');
  });

  it('refuses a chosen monitor that was deleted while the form was open', async () => {
    const saveForm = await openForm(services, {});
    await deleteMonitors(services, ['router']);

    await expect(saveForm({ address: 'example.com', dependsOnMonitorId: 'router' })).rejects.toThrow(
      'The monitor under “Depends on” has been deleted.',
    );
  });
});
