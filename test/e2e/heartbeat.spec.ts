import { expect, type Locator, type Page } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { skipOnboarding } from '../support/browser/onboarding';

function readPingUrl(app: Locator): Promise<string> {
  return app
    .getByText(/^http:\S+\/hb\/[\w-]+$/)
    .filter({ visible: true })
    .innerText();
}

/** Ends on the Dashboard, and returns the monitor's URL once the relay knows it. */
async function addHeartbeat(page: Page, app: Locator): Promise<string> {
  await skipOnboarding(page);
  await app.getByRole('button', { name: 'Add monitor' }).click();
  await app.getByRole('button', { name: 'Change type' }).click();
  await app.getByRole('radio', { name: /^Heartbeat/ }).click();
  await app.getByLabel('Name', { exact: true }).fill('Offsite copy');
  const pingUrl = await readPingUrl(app);
  await app.getByRole('button', { name: 'Save' }).click();
  // A start ping changes no status.
  await expect.poll(async () => (await page.request.get(`${pingUrl}/start`)).status()).toBe(200);
  return pingUrl;
}

test('a failed job shows up as a notification that opens its incident', async ({
  page,
  app,
  notifications,
}) => {
  const pingUrl = await addHeartbeat(page, app);

  await page.request.get(`${pingUrl}/3`);
  await notifications
    .filter({ hasText: 'Offsite copy is down' })
    .getByRole('button', { name: 'Open' })
    .click();

  await expect(page).toHaveURL(/\/incident\//);
  await expect(app.getByText('Exit code 3').filter({ visible: true }).first()).toBeVisible();
});

test('the first ping shows up without a refresh', async ({ page, app }) => {
  const pingUrl = await addHeartbeat(page, app);
  await app.getByRole('button', { name: /^Offsite copy/ }).click();

  await page.request.get(pingUrl);

  await expect(app.getByText('Ping received').filter({ visible: true }).first()).toBeVisible();
});

test('only the new URL works after it is replaced', async ({ page, app }) => {
  const oldUrl = await addHeartbeat(page, app);
  await app.getByRole('button', { name: /^Offsite copy/ }).click();

  await app.getByRole('button', { name: 'Replace URL' }).click();
  await app.getByRole('button', { name: 'Replace', exact: true }).click();
  await app.getByText('The new URL is ready').waitFor();

  expect((await page.request.get(oldUrl)).status()).toBe(404);
  expect((await page.request.get(await readPingUrl(app))).status()).toBe(200);
});
