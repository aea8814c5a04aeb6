import { expect, type Locator } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { PORTS } from '../support/browser/ports';

const TAP_INTERVAL_MS = 250;

/** Pauses the page's clock, so that the interval between the taps does not depend on the machine's load. */
async function doubleTap(target: Locator, waitForResult?: () => Promise<void>): Promise<void> {
  const page = target.page();
  await target.hover();
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 60_000);
  await page.mouse.down();
  await page.mouse.up();
  await page.clock.runFor(TAP_INTERVAL_MS);
  await waitForResult?.();
  await page.mouse.down();
  await page.mouse.up();
  await page.clock.runFor(TAP_INTERVAL_MS);
  await page.clock.resume();
}

test.beforeEach(({ page }) => page.clock.install());

test('a double tap on Delete leaves its confirmation open', async ({ page, app }) => {
  await page.goto('/?scenario=monitoring-healthy');
  await app.getByRole('button', { name: 'Dashboard options' }).click();
  await app.getByRole('button', { name: 'Select monitors' }).click();
  await app.getByRole('button', { name: 'Select all' }).click();

  await doubleTap(app.getByRole('button', { name: 'Delete', exact: true }));

  await expect(app.getByRole('dialog', { name: 'Delete 8 monitors?' })).toBeVisible();
});

test('a double tap on Continue advances Onboarding by one step', async ({ page, app }) => {
  await page.goto('/');

  await doubleTap(app.getByRole('button', { name: 'Continue' }));

  await expect(app.getByRole('progressbar', { name: 'Step 2 of 3' })).toBeVisible();
});

test('a double tap on Save does not press + on the Dashboard', async ({ page, app }) => {
  await page.goto('/?scenario=monitoring-new-monitor');
  await app.getByRole('button', { name: 'Add monitor' }).click();
  await app.getByRole('textbox', { name: 'URL' }).fill(`http://localhost:${PORTS.http}`);

  await doubleTap(app.getByRole('button', { name: 'Save' }), () => app.getByText('was added.').waitFor());

  await expect(app.getByRole('heading', { name: 'Dashboard' })).toBeVisible();
});

test('a double tap on + does not press Save in the form', async ({ page, app }) => {
  await page.goto('/?scenario=monitoring-new-monitor');
  const urlField = app.getByRole('textbox', { name: 'URL' });

  await doubleTap(app.getByRole('button', { name: 'Add monitor' }), () => urlField.waitFor());

  await expect(app.getByRole('alert')).toHaveCount(0);
});

test('a double tap on Pause leaves the monitor paused', async ({ page, app }) => {
  await page.goto('/monitor/storefront?scenario=monitoring-healthy');
  const resumeButton = app.getByRole('button', { name: 'Resume' }).first();

  await doubleTap(app.getByRole('button', { name: 'Pause' }), () => resumeButton.waitFor());

  await expect(resumeButton).toBeVisible();
});

test('a double tap on Acknowledge in the banner stays on the Dashboard', async ({ page, app }) => {
  await page.goto('/?scenario=dashboard-list-outage');
  const acknowledgeButton = app.getByRole('button', { name: 'Acknowledge', exact: true });

  await doubleTap(acknowledgeButton, () => acknowledgeButton.waitFor({ state: 'detached' }));

  await expect(app.getByRole('heading', { name: 'Dashboard' })).toBeVisible();
});

test('a double tap on "Acknowledge all" stays on Incidents', async ({ page, app }) => {
  await page.goto('/incidents?scenario=monitoring-incidents');
  const acknowledgeButton = app.getByRole('button', { name: 'Acknowledge all' });

  await doubleTap(acknowledgeButton, () => acknowledgeButton.waitFor({ state: 'detached' }));

  await expect(app.getByRole('heading', { name: 'Incidents' })).toBeVisible();
});
