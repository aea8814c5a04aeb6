import type { Locator } from '@playwright/test';

import { pickTime } from '../support/browser/pickers';
import { captureScreenState } from '../support/browser/screenshots';

const DASHBOARD = { scenario: 'monitoring-healthy', path: '/' };

async function openGroupPicker(app: Locator): Promise<void> {
  await app.getByRole('button', { name: /^Home lab/ }).click();
  await app.getByRole('button', { name: 'Depends on', exact: true }).click();
}

async function selectAllMonitors(app: Locator): Promise<void> {
  await app.getByRole('button', { name: /^API/ }).click({ delay: 900 });
  await app.getByRole('button', { name: 'Select all' }).click();
}

captureScreenState('alert-settings-form', {
  ...DASHBOARD,
  path: '/monitor-form?id=api',
  expectedText: 'Flap damping',
  async prepare(app) {
    await app.getByRole('button', { name: /^Depends on/ }).click();
    await app.getByRole('radio', { name: /^PostgreSQL/ }).click();
    await app.getByText('Flap damping').scrollIntoViewIfNeeded();
  },
});

captureScreenState('alert-settings-picker', {
  ...DASHBOARD,
  path: '/groups',
  expectedText: 'you get only its alert',
  prepare: openGroupPicker,
});

captureScreenState('alert-settings-group', {
  ...DASHBOARD,
  path: '/groups',
  expectedText: 'monitors · Depends on NAS',
  async prepare(app) {
    await openGroupPicker(app);
    await app.getByRole('radio', { name: /^NAS/ }).click();
  },
});

captureScreenState('alert-settings-bulk', {
  ...DASHBOARD,
  expectedText: 'Only what you change is saved',
  async prepare(app) {
    await selectAllMonitors(app);
    await app.getByRole('button', { name: 'Edit' }).click();
  },
});

captureScreenState('alert-settings-mute-until', {
  ...DASHBOARD,
  expectedText: 'No alerts for 21 h 49 min.',
  async prepare(app) {
    await selectAllMonitors(app);
    await app.getByRole('button', { name: 'Mute' }).click();
    await app.getByRole('button', { name: 'Mute until…' }).click();
    await pickTime(app, 'End time', '07:30');
  },
});
