import { expect } from '@playwright/test';

import { test } from '../support/browser/fixtures';

const MONITOR_PATH = '/monitor/storefront?scenario=monitoring-healthy';

test.use({ viewport: { width: 390, height: 500 } });

for (const [path, title] of [
  [MONITOR_PATH, 'Storefront'],
  ['/incident/incident?scenario=checks', 'API'],
  ['/server/db-01?scenario=watch', 'db-01'],
  ['/integration/kuma?scenario=monitoring-healthy', 'Uptime Kuma'],
] as const) {
  test(`keeps "${title}" in the bar after scrolling`, async ({ page, app }) => {
    await page.goto(path);
    await app.getByRole('heading').nth(1).hover();

    await page.mouse.wheel(0, 3000);

    await expect(app.getByRole('heading', { name: title, exact: true }).first()).toBeInViewport();
  });
}

test('shows the current value again when a touch on the chart ends', async ({ page, app }) => {
  await page.goto(MONITOR_PATH);
  const currentLabel = app.getByText('Response time', { exact: true });
  await app.getByRole('img', { name: /^Response time/ }).hover();
  await page.mouse.down();
  await currentLabel.waitFor({ state: 'hidden' });

  await page.mouse.up();

  await expect(currentLabel).toBeVisible();
});

test('opens the copy after Duplicate', async ({ page, app }) => {
  await page.goto(MONITOR_PATH);
  await app.getByRole('button', { name: 'More actions' }).click();
  await app.getByRole('button', { name: 'Duplicate' }).click();

  await app.getByRole('button', { name: 'Save' }).click();

  await expect(app.getByRole('heading', { name: 'Storefront copy' })).toBeVisible();
});

test('shows the URL of a heartbeat that has had a ping on request', async ({ page, app }) => {
  await page.goto('/monitor/offsite?scenario=relay-job-finished');

  await app.getByRole('button', { name: 'Ping URL and setup', expanded: false }).click();

  await expect(app.getByRole('button', { name: 'Copy Ping URL' })).toBeVisible();
});

test('hides the setup text of a heartbeat that has had a ping', async ({ page, app }) => {
  await page.goto('/monitor/offsite?scenario=relay-job-finished');

  await app.getByRole('heading', { name: 'Details' }).waitFor();

  await expect(app.getByText('Add it to your job')).toHaveCount(0);
});
