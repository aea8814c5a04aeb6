import { NetworkError } from '@uptime/core/network';
import { waitUntil } from '@uptime/test/support/relay/wait-until';
import { startRelayFixture } from '@uptime/test/support/relay-services';
import { getDeliveredTitles } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { querySetting } from '../../../database/tables/settings';
import { RELAY_STATUS_SETTING } from '../../../engine/context/relay-status';
import { syncWithRelay } from '../../../engine/relay/relay-sync';
import { reportTestPush } from '../../../engine/relay/test-push';
import { sendTestNotification } from './test-notification';

it('reports how long the push through the relay took', async () => {
  const { services, relay } = await startRelayFixture();
  const result = sendTestNotification(services);
  await waitUntil(() => relay.apns.pushes.length === 1);

  services.clock.advanceTime(1200);
  reportTestPush(services, String(relay.apns.pushes[0]?.data.testId));

  expect(await result).toEqual({ kind: 'pushed', durationMs: 1200 });
});

it('falls back when the push does not arrive', async () => {
  const { services, relay } = await startRelayFixture();
  const result = sendTestNotification(services);
  await waitUntil(() => relay.apns.pushes.length === 1);

  services.clock.advanceTime(20_000);

  expect(await result).toEqual({ kind: 'local', cause: 'timeout' });
});

it('names the push service when the relay reports its failure after 12 s', async () => {
  const { services, relay } = await startRelayFixture();
  const { httpClient } = services;
  relay.apns.setAvailable(false);
  services.httpClient = {
    sendRequest: (request) =>
      request.url.endsWith('/notifications/test') && request.timeoutMs <= 12_000
        ? Promise.reject(new NetworkError('timeout'))
        : httpClient.sendRequest(request),
  };

  expect(await sendTestNotification(services)).toEqual({ kind: 'local', cause: 'push_failed' });
});

it('falls back when the phone has no push token', async () => {
  const { services } = await startRelayFixture();
  services.pushTransport.setDeviceToken(null);

  expect(await sendTestNotification(services)).toEqual({ kind: 'local', cause: 'no_push_token' });
});

it('presents a local notification when the relay is unreachable', async () => {
  const { services } = await startRelayFixture();
  services.networkInfo.setNetworkState({ isConnected: false, wifi: null });

  await sendTestNotification(services);

  expect(getDeliveredTitles(services)).toEqual(['Test notification']);
});

it('stores that the relay is unreachable', async () => {
  const { services } = await startRelayFixture();
  await syncWithRelay(services);
  services.httpClient = { sendRequest: () => Promise.reject(new NetworkError('timeout')) };

  await sendTestNotification(services);

  expect(await querySetting(services.database, RELAY_STATUS_SETTING).fetch()).toBe('unreachable');
});

it('does not call the relay unavailable when only the test request has failed', async () => {
  const { services } = await startRelayFixture();
  const { httpClient } = services;
  services.httpClient = {
    sendRequest: (request) =>
      request.url.endsWith('/notifications/test')
        ? Promise.reject(new NetworkError('timeout'))
        : httpClient.sendRequest(request),
  };

  expect(await sendTestNotification(services)).toEqual({ kind: 'local', cause: 'test_failed' });
});

it('reports a denied permission', async () => {
  const services = createTestServices();
  services.notifications.permission = 'denied';

  expect(await sendTestNotification(services)).toEqual({ kind: 'denied' });
});

it('names a channel that is turned off', async () => {
  const services = createTestServices();
  services.notifications.blockedChannels = [{ id: 'critical-incidents', name: 'Critical incidents' }];

  expect(await sendTestNotification(services)).toEqual({
    kind: 'blocked',
    channelNames: ['Critical incidents'],
  });
});
