import type { Alert, AlertData } from '@uptime/core/alerting/alert';
import { START_AT } from '@uptime/dev/builders';
import { startHeartbeatFixture, startRelayFixture } from '@uptime/test/support/relay-services';
import { fetchMonitor } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { querySetting } from '../../database/tables/settings';
import { LAST_PUSH_RECEIVED_AT_SETTING } from '../relay/relay-settings';
import { requestTestPush, waitForTestPush } from '../relay/test-push';
import { registerPushHandler } from './background-handlers';

function buildPush(data: AlertData): Alert {
  return {
    title: 'Title',
    body: 'Body',
    data,
    urgency: 'normal',
    collapseId: 'push',
    hasIncidentActions: false,
  };
}

it('syncs when a push arrives', async () => {
  const { services, sendPing } = await startHeartbeatFixture();
  registerPushHandler(services);
  await sendPing('/fail');

  await services.pushTransport.deliverPush(buildPush({ monitorId: 'backup' }));

  expect((await fetchMonitor(services, 'backup')).state.status).toBe('down');
});

it('records when a push arrived', async () => {
  const services = createTestServices();
  registerPushHandler(services);

  await services.pushTransport.deliverPush(buildPush({}));

  expect(await querySetting(services.database, LAST_PUSH_RECEIVED_AT_SETTING).fetch()).toBe(START_AT);
});

describe('a test push', () => {
  it('reaches APNs from a phone that has not registered yet', async () => {
    const { services, relay } = await startRelayFixture();

    await requestTestPush(services, 'test-1');

    expect(relay.apns.pushes).toMatchObject([{ data: { testId: 'test-1' } }]);
  });

  it('fails with no_push_token when the OS gives no token', async () => {
    const { services } = await startRelayFixture();
    services.pushTransport.setDeviceToken(null);

    await expect(requestTestPush(services, 'test-1')).rejects.toMatchObject({ code: 'no_push_token' });
  });

  it.each([
    ['test-1', true],
    ['test-2', false],
  ])('with testId=%s ends the wait for test-1 with %s', async (testId, expected) => {
    const services = createTestServices();
    registerPushHandler(services);
    const isReceived = waitForTestPush(services, 'test-1', 1000);

    await services.pushTransport.deliverPush(buildPush({ testId }));
    services.clock.advanceTime(1000);

    expect(await isReceived).toBe(expected);
  });
});
