import { PHONE_LOCATION, RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { listPushTitles } from '@uptime/test/support/relay/start-test-relay';
import { moveCheck, startPhoneCheckFixture, startRelayCheckFixture } from '@uptime/test/support/relay-checks';
import { buildHeartbeatMonitor } from '@uptime/test/support/relay-services';
import { insertRows } from '@uptime/test/support/seed';

import { monitorsTable } from '../../database/tables/monitors';
import { updateMonitors } from '../edits/update-monitors';
import { uploadPendingChanges } from './relay-sync';

it('refuses to move a monitor to the relay without its dependency', async () => {
  const { services } = await startPhoneCheckFixture({ dependsOnMonitorId: 'router' });
  await insertRows(services, monitorsTable, [buildMonitor({ id: 'router', name: 'Router' })]);

  await expect(moveCheck(services, RELAY_LOCATION)).rejects.toThrow('“Storefront” can’t depend on “Router”');
});

it('refuses to move the dependency of a heartbeat to the phone', async () => {
  const { services } = await startRelayCheckFixture();
  await insertRows(services, monitorsTable, [buildHeartbeatMonitor({ dependsOnMonitorId: 'storefront' })]);

  await expect(moveCheck(services, PHONE_LOCATION)).rejects.toThrow('“Backup” can’t depend on “Storefront”');
});

it('applies a dependency on the relay after both monitors have moved together', async () => {
  const { services, relay, targetUrl, changeStatus } = await startPhoneCheckFixture({
    dependsOnMonitorId: 'proxy',
  });
  await insertRows(services, monitorsTable, [
    buildMonitor({ id: 'proxy', name: 'Proxy', config: buildHttpConfig({ url: targetUrl }) }),
  ]);

  await updateMonitors(services, ['storefront', 'proxy'], () => ({ checkLocation: RELAY_LOCATION }));
  await uploadPendingChanges(services);
  await changeStatus(500);

  expect(listPushTitles(relay)).toEqual(['Proxy is down']);
});
