import { startHeartbeatFixture } from '@uptime/test/support/relay-services';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { setSilentModeSoundEnabled } from '../../features/settings/actions/notification-settings';
import { syncWithRelay } from '../relay/relay-sync';
import { requestTestPush } from '../relay/test-push';
import { buildNotice, deliverAlert } from './deliver-alert';

it.each([
  { isEnabled: true, permission: 'granted', expectedLevel: 'critical' },
  { isEnabled: false, permission: 'granted', expectedLevel: 'time-sensitive' },
  { isEnabled: true, permission: 'denied', expectedLevel: 'time-sensitive' },
  { isEnabled: true, permission: 'unsupported', expectedLevel: 'time-sensitive' },
] as const)(
  'pushes a failure as $expectedLevel with isEnabled=$isEnabled and permission=$permission',
  async ({ isEnabled, permission, expectedLevel }) => {
    const { services, relay, sendPing } = await startHeartbeatFixture();
    services.notifications.silentModePermission = permission;
    await setSilentModeSoundEnabled(services, isEnabled);
    await syncWithRelay(services);

    await sendPing('/fail');
    await relay.runJobs();

    expect(relay.apns.pushes[0]?.payload.aps['interruption-level']).toBe(expectedLevel);
  },
);

it('gives the test push the critical sound', async () => {
  const { services, relay } = await startHeartbeatFixture();
  await setSilentModeSoundEnabled(services, true);
  await syncWithRelay(services);

  await requestTestPush(services, 'test');

  expect(relay.apns.pushes[0]?.payload.aps.sound).toEqual({ critical: 1, name: 'default', volume: 1 });
});

it('does not apply to an alert that is not critical', async () => {
  const services = createTestServices();
  await setSilentModeSoundEnabled(services, true);

  await deliverAlert(services, buildNotice('nas', 'NAS is down', '', 'normal'), null);

  expect(services.notifications.deliveredAlerts[0]).not.toHaveProperty('bypassesSilentMode');
});
