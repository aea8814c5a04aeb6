import { startFcmServer } from '@uptime/dev/servers/push/fcm-server';
import { deliverAlerts } from '@uptime/relay/src/jobs/deliver-alerts';

import { addCleanup } from '../support/cleanup';
import { listPushTitles, startTestRelay } from '../support/relay/start-test-relay';
import { buildInboundMonitor, registerTestDevice, sendPing } from '../support/relay/test-device';
import { waitUntil } from '../support/relay/wait-until';

const OTHER_MONITOR = buildInboundMonitor({ id: 'mail', name: 'Mail' });

it('sends one copy when APNs and FCM answer after 6 s', async () => {
  const fcm = await startFcmServer();
  addCleanup(fcm.stop);
  const relay = await startTestRelay({ clock: Date, environment: fcm.environment });
  await registerTestDevice(relay);
  const androidDevice = await registerTestDevice(relay, [OTHER_MONITOR]);
  await androidDevice.registerTokens({ apnsToken: null, fcmToken: 'android-token' });
  relay.apns.setResponseDelay(6000);
  fcm.setResponseDelay(6000);
  await sendPing(relay, 'backup', '/fail');
  await sendPing(relay, 'mail', '/fail');

  await relay.runJobs();
  await relay.advanceTime(60_000);

  expect({ apns: relay.apns.pushes.length, fcm: fcm.messages.length }).toEqual({ apns: 1, fcm: 1 });
});

it("sends a device's next alert while another device's push of the same batch is unanswered", async () => {
  const relay = await startTestRelay();
  await registerTestDevice(relay);
  await registerTestDevice(relay, [OTHER_MONITOR]);
  await sendPing(relay, 'backup', '/fail');
  await sendPing(relay, 'mail', '/fail');
  relay.apns.queueFailures('no_response');
  const batch = deliverAlerts(relay.jobContext).then(() => 'timeout');
  await waitUntil(() => relay.apns.pushes.length === 1);
  await sendPing(relay, String(relay.apns.pushes[0]?.data.monitorId));

  const recovery = waitUntil(async () => (await deliverAlerts(relay.jobContext)) > 0).then(() => 'recovery');
  const firstEvent = await Promise.race([batch, recovery]);
  await relay.apns.stop();
  await Promise.all([batch, recovery]);

  expect(firstEvent).toBe('recovery');
});

it("does not repeat a push that is in flight when another device's times out", async () => {
  const relay = await startTestRelay();
  await registerTestDevice(relay);
  await registerTestDevice(relay, [OTHER_MONITOR]);
  relay.apns.queueFailures('no_response');
  await sendPing(relay, 'backup', '/fail');
  const unansweredBatch = deliverAlerts(relay.jobContext);
  await waitUntil(() => relay.apns.requests.length === 1);
  // The second of these pushes is in flight from 7 s to 14 s, across the timeout.
  relay.apns.setResponseDelay(7000);
  await sendPing(relay, 'mail', '/fail');
  await sendPing(relay, 'mail');

  await Promise.all([unansweredBatch, relay.runJobs()]);
  relay.apns.setResponseDelay(0);
  await relay.advanceTime(1000);

  expect(listPushTitles(relay)).toEqual(['Mail is down', 'Mail is back up', 'Backup is down']);
});
