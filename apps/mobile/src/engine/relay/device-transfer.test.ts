import {
  buildHeartbeatMonitor,
  createRelayServices,
  fetchOnlyIncident,
  type RelayServices,
  startHeartbeatFixture,
  startIncidentFixture,
} from '@uptime/test/support/relay-services';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';

import { monitorsTable } from '../../database/tables/monitors';
import { querySetting } from '../../database/tables/settings';
import { reconnectToRelay } from '../edits/reconnect-to-relay';
import { rotatePingToken } from '../edits/update-monitors';
import { getDeviceUuid } from '../secrets/device-uuid';
import { deleteDevice } from './device-deletion';
import { transferDevice } from './device-transfer';
import { RELAY_STATUS_SETTING } from '../context/relay-status';
import { CONFLICTING_MONITOR_IDS_SETTING } from './relay-settings';
import { syncWithRelay } from './relay-sync';

it('disables the URLs of a deleted device', async () => {
  const { services, sendPing } = await startHeartbeatFixture();

  await deleteDevice(services, await getDeviceUuid(services));

  expect(await sendPing()).toBe(404);
});

describe('a second phone with the same monitor', () => {
  let oldPhone: RelayServices;
  let newPhone: RelayServices;

  beforeEach(async () => {
    const { services, relay } = await startIncidentFixture();
    oldPhone = services;
    newPhone = createRelayServices(relay.url, services.clock);
    await insertRows(newPhone, monitorsTable, [buildHeartbeatMonitor()]);
    await syncWithRelay(newPhone);
  });

  it('shows that the monitor needs a new URL', async () => {
    expect((await fetchMonitor(newPhone, 'backup')).state).toMatchObject({
      status: 'unknown',
      summary: 'Needs new URL',
    });
  });

  it('has no conflict after a rotation', async () => {
    await rotatePingToken(newPhone, 'backup');

    expect(await querySetting(newPhone.database, CONFLICTING_MONITOR_IDS_SETTING).fetch()).toEqual([]);
  });

  describe('after a transfer', () => {
    beforeEach(async () => {
      await transferDevice(newPhone, await getDeviceUuid(oldPhone));
      await syncWithRelay(oldPhone);
    });

    it('receives the open incident', async () => {
      await syncWithRelay(newPhone);

      expect(await fetchOnlyIncident(newPhone)).toMatchObject({ monitorId: 'backup', resolvedAt: null });
    });

    it('marks the old phone as transferred', async () => {
      expect(await querySetting(oldPhone.database, RELAY_STATUS_SETTING).fetch()).toBe('transferred');
    });

    it('stops the requests of the old phone', async () => {
      oldPhone.requestLog.length = 0;

      await syncWithRelay(oldPhone);

      expect(oldPhone.requestLog).toEqual([]);
    });

    it('lets the old phone start over', async () => {
      await reconnectToRelay(oldPhone);

      expect(await querySetting(oldPhone.database, RELAY_STATUS_SETTING).fetch()).toBe('connected');
    });

    it('lets the old phone take the monitors back', async () => {
      await transferDevice(oldPhone, await getDeviceUuid(newPhone));
      await syncWithRelay(newPhone);

      expect(await querySetting(newPhone.database, RELAY_STATUS_SETTING).fetch()).toBe('transferred');
    });

    it('treats the deletion of the old UUID as done', async () => {
      await expect(deleteDevice(oldPhone, await getDeviceUuid(oldPhone))).resolves.toBeUndefined();
    });
  });
});
