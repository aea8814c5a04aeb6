import { MINUTE_MS } from '@uptime/core/time';
import { advanceSystemTime, installApp, RELAY_ALERT } from '@uptime/test/support/native/app';
import { fireDueAlarms, notificationCenter } from '@uptime/test/support/native/notifications';

import type { ScheduledAlert } from '../../services/notifications';
import { createAlertScheduler } from './alert-requests';

function buildReminder(): ScheduledAlert {
  return { id: 'reminder', dueAt: Date.now() + MINUTE_MS, alert: RELAY_ALERT };
}

beforeEach(installApp);

it('does not schedule an alert again that the OS showed after it was planned', async () => {
  const replaceScheduledAlerts = createAlertScheduler();
  const reminder = buildReminder();
  await replaceScheduledAlerts([reminder]);
  advanceSystemTime(2 * MINUTE_MS);
  fireDueAlarms();

  await replaceScheduledAlerts([reminder]);

  expect([...notificationCenter.scheduledRequests.keys()]).toEqual([]);
});

it('schedules a new alert that came due after it was planned', async () => {
  const reminder = buildReminder();
  advanceSystemTime(2 * MINUTE_MS);

  await createAlertScheduler()([reminder]);

  expect([...notificationCenter.scheduledRequests.keys()]).toEqual(['reminder']);
});

it('schedules a future alert again that the OS has dropped', async () => {
  const replaceScheduledAlerts = createAlertScheduler();
  const reminder = buildReminder();
  await replaceScheduledAlerts([reminder]);
  notificationCenter.scheduledRequests.clear();

  await replaceScheduledAlerts([reminder]);

  expect([...notificationCenter.scheduledRequests.keys()]).toEqual(['reminder']);
});
