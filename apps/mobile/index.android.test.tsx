import { MINUTE_MS } from '@uptime/core/time';
import {
  advanceSystemTime,
  getShownAlerts,
  getShownTitles,
  insertFailingMonitor,
  installApp,
  launchInBackground,
  launchInForeground,
  openAppDatabase,
  pressText,
  RELAY_ALERT,
  runColdBackgroundCycle,
  terminateApp,
} from '@uptime/test/support/native/app';
import {
  blockAndroidChannel,
  fireDueAlarms,
  notificationCenter,
  receiveRelayPush,
  restoreAndroidAlarms,
  unblockAndroidChannel,
} from '@uptime/test/support/native/notifications';
import { nativeState } from '@uptime/test/support/native/runtime';

import { putSetting } from './src/database/tables/settings';
import { applyChanges } from './src/database/transaction';
import { SILENT_MODE_SOUND_SETTING } from './src/engine/delivery/silent-mode';
import { IS_ONBOARDED_SETTING } from './src/features/onboarding/actions/complete-onboarding';

/** A shutdown has the same effect. expo-notifications keeps its own list of the scheduled notifications. */
function forceStopApp(): void {
  terminateApp();
  notificationCenter.alarmIds.clear();
  notificationCenter.presentedRequests.clear();
}

function restartPhone(downtimeMs: number): void {
  forceStopApp();
  advanceSystemTime(downtimeMs);
  restoreAndroidAlarms();
}

beforeEach(installApp);

describe('during an incident', () => {
  beforeEach(async () => {
    await insertFailingMonitor();
    await runColdBackgroundCycle();
  });

  it('sends the reminder that came due while the phone was off', async () => {
    restartPhone(6 * MINUTE_MS);

    await runColdBackgroundCycle();

    expect(getShownTitles()).toEqual(['NAS is down', 'NAS is still down']);
  });

  it('sets the alarms of unchanged reminders again after a force-stop', async () => {
    forceStopApp();
    await runColdBackgroundCycle();

    advanceSystemTime(6 * MINUTE_MS);
    fireDueAlarms();

    expect(getShownTitles()).toEqual(['NAS is down', 'NAS is still down']);
  });
});

it('shows a relay push that arrives while the opened app is still loading', async () => {
  await runColdBackgroundCycle();
  terminateApp();
  nativeState.isInForeground = true;

  await Promise.all([receiveRelayPush(RELAY_ALERT), launchInForeground()]);

  expect(getShownTitles()).toEqual(['Backup is down']);
});

it('shows a relay push that arrives just after the user left the app', async () => {
  launchInBackground();
  // expo-notifications asks ProcessLifecycleOwner, which reports the background later than `AppState` does.
  nativeState.isInForeground = true;

  await receiveRelayPush(RELAY_ALERT);

  expect(getShownTitles()).toEqual(['Backup is down']);
});

it('fails the notification test when the channel for critical incidents is turned off', async () => {
  await applyChanges(openAppDatabase(), [putSetting(IS_ONBOARDED_SETTING, true)]);
  const screen = await launchInForeground();
  blockAndroidChannel('critical-incidents');

  await pressText('Settings');
  await pressText('Alerts and contacts');
  await pressText('Send a test');

  expect(await screen.findByText(/^Turn on/)).toHaveTextContent(/“Critical incidents”/);
});

describe('with a blocked channel', () => {
  it('sends the first alert once the channel is turned on again', async () => {
    await runColdBackgroundCycle();
    blockAndroidChannel('critical-incidents');
    await insertFailingMonitor();
    await runColdBackgroundCycle();
    unblockAndroidChannel('critical-incidents');

    await runColdBackgroundCycle();

    expect(getShownTitles()).toEqual(['NAS is down']);
  });

  it('sends a discarded reminder once the channel is turned on again', async () => {
    await insertFailingMonitor();
    await runColdBackgroundCycle();
    blockAndroidChannel('critical-incidents');
    advanceSystemTime(6 * MINUTE_MS);
    fireDueAlarms();
    await runColdBackgroundCycle();
    unblockAndroidChannel('critical-incidents');

    await runColdBackgroundCycle();

    expect(getShownTitles()).toEqual(['NAS is down', 'NAS is still down']);
  });

  it('sends a reminder that the alarm channel discarded on the channel for critical incidents', async () => {
    await applyChanges(openAppDatabase(), [putSetting(SILENT_MODE_SOUND_SETTING, true)]);
    await insertFailingMonitor();
    await runColdBackgroundCycle();
    blockAndroidChannel('critical-alarms');
    advanceSystemTime(6 * MINUTE_MS);
    fireDueAlarms();

    await runColdBackgroundCycle();

    expect(getShownAlerts().at(-1)).toMatchObject({
      title: 'NAS is still down',
      channelId: 'critical-incidents',
    });
  });
});
