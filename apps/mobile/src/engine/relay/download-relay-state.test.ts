import { MINUTE_MS } from '@uptime/core/time';
import { startHeartbeatFixture } from '@uptime/test/support/relay-services';
import { getDeliveredTitles } from '@uptime/test/support/seed';

import { updateIncidentAlerts } from '../incidents/incident-alerts';
import { syncWithRelay } from './relay-sync';

it('keeps an undelivered recovery that the OS rejects, although the cursor has passed its incident', async () => {
  const { services, relay, sendPing } = await startHeartbeatFixture();
  await sendPing('/fail');
  await relay.runJobs();
  relay.apns.queueFailures({ status: 400, reason: 'BadDeviceToken' });
  await sendPing('');
  await relay.runJobs();
  services.clock.advanceTime(MINUTE_MS + 1);
  jest.spyOn(services.crashReporter, 'reportError').mockImplementationOnce(() => undefined);
  jest.spyOn(services.notifications, 'presentAlert').mockRejectedValueOnce(new Error('presentAlert failed'));
  await syncWithRelay(services);

  await updateIncidentAlerts(services);

  expect(getDeliveredTitles(services)).toEqual(['Backup is back up']);
});
