import type { Locator } from '@playwright/test';

import { captureScreenState } from '../support/browser/screenshots';

function pressButton(name: string): (app: Locator) => Promise<void> {
  return (app) => app.getByRole('button', { name }).click();
}

function toggleSilentModeSound(app: Locator): Promise<void> {
  return app.getByRole('switch', { name: 'Sound in silent mode' }).click();
}

captureScreenState('paywall', {
  scenario: 'empty',
  path: '/paywall?reason=monitors',
  expectedText: /Get Pro for/,
});
captureScreenState('paywall-pro', { scenario: 'healthy', path: '/paywall', expectedText: 'You have Pro' });
captureScreenState('paywall-unavailable', {
  scenario: 'settings-store-unavailable',
  path: '/paywall?reason=containers',
  expectedText: 'The store is unavailable',
});
captureScreenState('paywall-pending', {
  scenario: 'settings-purchase-pending',
  path: '/paywall',
  prepare: pressButton('Get Pro'),
  expectedText: 'Waiting for approval',
});
captureScreenState('paywall-failed', {
  scenario: 'settings-purchase-failed',
  path: '/paywall?reason=nfc',
  prepare: pressButton('Get Pro'),
  expectedText: 'The purchase didn’t go through',
});

captureScreenState('active-items', {
  scenario: 'settings-lapsed',
  path: '/active-items',
  expectedText: '5 of 5 chosen',
});
captureScreenState('active-items-empty', {
  scenario: 'empty',
  path: '/active-items',
  expectedText: 'Nothing is locked',
});

captureScreenState('settings', { scenario: 'settings-free', path: '/settings', expectedText: 'Free plan' });
captureScreenState('settings-problems', {
  scenario: 'settings-problems',
  path: '/settings',
  expectedText: 'Notifications are off',
});
captureScreenState('settings-lapsed', {
  scenario: 'settings-lapsed',
  path: '/settings',
  expectedText: 'Choose',
});
captureScreenState('alerts-problems', {
  scenario: 'settings-problems',
  path: '/alerts',
  prepare: pressButton('Send a test'),
  expectedText: 'No test was sent',
});
captureScreenState('alerts-silent-mode-on', {
  scenario: 'settings-free',
  path: '/alerts',
  prepare: toggleSilentModeSound,
  expectedText: 'On for critical monitors',
});
captureScreenState('alerts-silent-mode-denied', {
  scenario: 'settings-silent-mode-denied',
  path: '/alerts',
  prepare: toggleSilentModeSound,
  expectedText: 'Silent mode still mutes alerts',
});
captureScreenState('alerts-silent-mode-unsupported', {
  scenario: 'settings-silent-mode-unsupported',
  path: '/alerts',
  expectedText: 'Not available in this version of the app',
});
captureScreenState('alerts-blocked-channels', {
  scenario: 'settings-blocked-channels',
  path: '/alerts',
  prepare: pressButton('Send a test'),
  expectedText: 'Some alerts are turned off',
});
captureScreenState('alerts-lapsed', {
  scenario: 'settings-lapsed',
  path: '/alerts',
  prepare: pressButton('Send a test'),
  expectedText: 'Sent by this phone instead',
});
captureScreenState('alerts-background', {
  scenario: 'settings-free',
  path: '/alerts',
  prepare: pressButton('Background checks are rare'),
  expectedText: 'Open phone settings',
});
captureScreenState('alerts-android-defaults', {
  scenario: 'settings-android-defaults',
  path: '/alerts',
  expectedText: 'Escalations can be late',
});
captureScreenState('settings-privacy', {
  scenario: 'settings-free',
  path: '/settings',
  prepare: (app) => app.getByText('Terms of use').scrollIntoViewIfNeeded(),
  expectedText: 'Device ID',
});
captureScreenState('settings-delete', {
  scenario: 'settings-free',
  path: '/settings',
  prepare: pressButton('Delete all data'),
  expectedText: 'Delete everything',
});
captureScreenState('app-lock', {
  scenario: 'settings-locked',
  path: '/',
  expectedText: 'Uptime Console is locked',
});
captureScreenState('recovery', {
  scenario: 'settings-render-error',
  path: '/paywall',
  expectedText: 'Something went wrong',
});
