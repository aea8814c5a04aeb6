// Jest runs this file twice: for iOS in the `screens` project, and for Android in the `android` project.

import { once } from 'node:events';
import { setImmediate } from 'node:timers/promises';

import { applySilentModeSound } from '@uptime/core/alerting/alert';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';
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
import { registerBackgroundTask } from '@uptime/test/support/native/modules';
import {
  fireDueAlarms,
  notificationCenter,
  pressNotificationAction,
  receiveRelayPush,
  timeOutNextHandling,
} from '@uptime/test/support/native/notifications';
import { nativeEvents, nativeState, runNativeTask } from '@uptime/test/support/native/runtime';
import { waitUntil } from '@uptime/test/support/relay/wait-until';
import { Platform } from 'react-native';

import { queryUnresolvedIncidents } from './src/database/tables/incidents';
import { putSetting, querySetting } from './src/database/tables/settings';
import { applyChanges } from './src/database/transaction';
import { SILENT_MODE_SOUND_SETTING } from './src/engine/delivery/silent-mode';
import { PENDING_ACKNOWLEDGEMENTS_SETTING } from './src/engine/incidents/pending-responses';
import { LAST_PUSH_RECEIVED_AT_SETTING } from './src/engine/relay/relay-settings';
import { IS_ONBOARDED_SETTING } from './src/features/onboarding/actions/complete-onboarding';

const CRITICAL_INCIDENT_FIELDS = {
  categoryIdentifier: 'incident',
  ...Platform.select<object>({
    ios: { interruptionLevel: 'timeSensitive' },
    android: { channelId: 'critical-incidents' },
  }),
};

function waitForScheduledReminders(): Promise<void> {
  return waitUntil(() => notificationCenter.scheduledRequests.size === 4);
}

function fetchPendingAcknowledgements(): Promise<string[]> {
  return querySetting(openAppDatabase(), PENDING_ACKNOWLEDGEMENTS_SETTING).fetch();
}

beforeEach(installApp);

describe('after a cold start in the background', () => {
  it('alerts for a failing target', async () => {
    await insertFailingMonitor();

    await runColdBackgroundCycle();

    expect(getShownAlerts()).toMatchObject([{ title: 'NAS is down', ...CRITICAL_INCIDENT_FIELDS }]);
  });

  it('does not repeat a reminder that the user dismissed', async () => {
    await insertFailingMonitor();
    await runColdBackgroundCycle();
    advanceSystemTime(6 * MINUTE_MS);
    fireDueAlarms();
    notificationCenter.presentedRequests.clear();

    await runColdBackgroundCycle();

    expect(getShownTitles()).toEqual(['NAS is down', 'NAS is still down']);
  });

  it("acknowledges an incident from its notification's action", async () => {
    await insertFailingMonitor();
    await runColdBackgroundCycle();

    await pressNotificationAction('NAS is down', 'acknowledge');
    await waitUntil(() => notificationCenter.scheduledRequests.size === 0);

    expect(await queryUnresolvedIncidents(openAppDatabase()).fetch()).toMatchObject([
      { acknowledgedAt: expect.any(Number) },
    ]);
  });

  it('shows a relay push once', async () => {
    launchInBackground();

    await receiveRelayPush(RELAY_ALERT);

    expect(getShownTitles()).toEqual(['Backup is down']);
  });

  it('records when a relay push arrived', async () => {
    launchInBackground();

    await receiveRelayPush(RELAY_ALERT);

    expect(await querySetting(openAppDatabase(), LAST_PUSH_RECEIVED_AT_SETTING).fetch()).not.toBeNull();
  });
});

describe('in the foreground', () => {
  it('opens onboarding', async () => {
    const screen = await launchInForeground();

    expect(await screen.findByRole('button', { name: 'Skip' })).toBeEnabled();
  });

  it('registers the background task', async () => {
    await launchInForeground();

    expect(registerBackgroundTask).toHaveBeenCalledWith('monitoring-cycle');
  });

  it('alerts for a failing target', async () => {
    await insertFailingMonitor();

    await launchInForeground();
    await waitForScheduledReminders();

    expect(getShownAlerts()).toMatchObject([{ title: 'NAS is down', ...CRITICAL_INCIDENT_FIELDS }]);
  });

  it('does not repeat a reminder that came due while the app was loading', async () => {
    await insertFailingMonitor();
    await runColdBackgroundCycle();
    terminateApp();
    nativeState.isInForeground = true;
    advanceSystemTime(6 * MINUTE_MS);
    fireDueAlarms();

    await launchInForeground();
    await runNativeTask('monitoring-cycle');

    expect(getShownTitles()).toEqual(['NAS is down', 'NAS is still down']);
  });

  it('shows an alert that timed out while JavaScript was busy', async () => {
    await insertFailingMonitor();
    const launch = launchInForeground();

    timeOutNextHandling();
    await launch;
    await waitForScheduledReminders();

    expect(getShownAlerts()).toMatchObject([{ title: 'NAS is down', ...CRITICAL_INCIDENT_FIELDS }]);
  });

  it('shows a relay push once', async () => {
    await launchInForeground();

    await receiveRelayPush(RELAY_ALERT);

    expect(getShownAlerts()).toMatchObject([
      { title: 'Backup is down', body: 'Missed its ping', ...CRITICAL_INCIDENT_FIELDS },
    ]);
  });

  it("acknowledges an incident from its relay push's action", async () => {
    await launchInForeground();
    await receiveRelayPush(RELAY_ALERT);

    await pressNotificationAction('Backup is down', 'acknowledge');
    await waitUntil(async () => (await fetchPendingAcknowledgements()).length > 0);

    expect(await fetchPendingAcknowledgements()).toEqual(['backup-incident']);
  });

  it('does not repeat a timed-out alert that a later one has replaced', async () => {
    await launchInForeground();
    const firstHandling = once(nativeEvents, 'onHandleNotification');
    await receiveRelayPush(RELAY_ALERT);
    advanceSystemTime(SECOND_MS);
    await receiveRelayPush({ ...RELAY_ALERT, title: 'Backup is back up' });

    nativeEvents.emit('onHandleNotificationTimeout', ...(await firstHandling));
    await setImmediate();

    expect(getShownTitles()).toEqual(['Backup is down', 'Backup is back up']);
  });
});

describe('Sound in silent mode', () => {
  const ANDROID_ALARM_USAGE = 4;
  const SILENT_MODE_FIELDS = Platform.select<object>({
    ios: { interruptionLevel: 'critical', sound: 'defaultCritical' },
    android: { channelId: 'critical-alarms', audioUsage: ANDROID_ALARM_USAGE },
  });

  async function openAlertsScreen(): ReturnType<typeof launchInForeground> {
    await applyChanges(openAppDatabase(), [putSetting(IS_ONBOARDED_SETTING, true)]);
    const screen = await launchInForeground();
    await pressText('Settings');
    await pressText('Alerts and contacts');
    return screen;
  }

  beforeEach(() => void (process.env.EXPO_PUBLIC_IOS_CRITICAL_ALERTS = 'true'));
  afterEach(() => void (process.env.EXPO_PUBLIC_IOS_CRITICAL_ALERTS = ''));

  it('needs the entitlement only on iOS', async () => {
    process.env.EXPO_PUBLIC_IOS_CRITICAL_ALERTS = '';
    const expectedText = Platform.select({
      ios: 'Not available in this version of the app',
      default: 'For critical monitors',
    });

    const screen = await openAlertsScreen();

    expect(await screen.findByText(expectedText)).toBeVisible();
  });

  it('applies to the test notification once the user has turned it on', async () => {
    const screen = await openAlertsScreen();
    await pressText('Sound in silent mode');
    await screen.findByText('On for critical monitors');

    await pressText('Send a test');
    await screen.findByText('Sent by this phone instead');

    expect(getShownAlerts()).toMatchObject([{ title: 'Test notification', ...SILENT_MODE_FIELDS }]);
  });

  describe('while it is on', () => {
    beforeEach(async () => {
      notificationCenter.allowsCriticalAlerts = true;
      await applyChanges(openAppDatabase(), [putSetting(SILENT_MODE_SOUND_SETTING, true)]);
    });

    it('applies to an alert after a cold start', async () => {
      await insertFailingMonitor();

      await runColdBackgroundCycle();

      expect(getShownAlerts()).toMatchObject([{ title: 'NAS is down', ...SILENT_MODE_FIELDS }]);
    });

    it('applies to a scheduled reminder', async () => {
      await insertFailingMonitor();
      await runColdBackgroundCycle();

      advanceSystemTime(6 * MINUTE_MS);
      fireDueAlarms();

      expect(getShownAlerts().at(-1)).toMatchObject({ title: 'NAS is still down', ...SILENT_MODE_FIELDS });
    });

    it('applies to an alert that timed out while JavaScript was busy', async () => {
      await insertFailingMonitor();
      const launch = launchInForeground();

      timeOutNextHandling();
      await launch;
      await waitForScheduledReminders();

      expect(getShownAlerts()).toMatchObject([{ title: 'NAS is down', ...SILENT_MODE_FIELDS }]);
    });

    it.each<[string, () => unknown]>([
      ['background', runColdBackgroundCycle],
      ['foreground', launchInForeground],
    ])('applies to a relay push in the %s', async (_appState, launchApp) => {
      await launchApp();

      await receiveRelayPush(applySilentModeSound(RELAY_ALERT, true));

      expect(getShownAlerts()).toMatchObject([{ title: 'Backup is down', ...SILENT_MODE_FIELDS }]);
    });
  });
});
