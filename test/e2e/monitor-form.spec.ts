import { expect, type Locator } from '@playwright/test';
import { startHttpServer } from '@uptime/dev/servers/targets/http-server';

import { test } from '../support/browser/fixtures';
import { skipOnboarding } from '../support/browser/onboarding';
import { PORTS } from '../support/browser/ports';

const NEW_FORM_PATH = '/monitor-form?scenario=empty';
const SAMPLE_URL = `http://localhost:${PORTS.http}`;

function pressButton(app: Locator, name: string | RegExp): Promise<void> {
  return app.getByRole('button', { name, exact: true }).click();
}

function fillField(app: Locator, label: string, text: string): Promise<void> {
  return app.getByRole('textbox', { name: label, exact: true }).fill(text);
}

test('checks a saved monitor at once', async ({ page, app }) => {
  await page.goto(NEW_FORM_PATH);
  await fillField(app, 'URL', SAMPLE_URL);

  await pressButton(app, 'Save');

  await expect(app.getByText('1 monitor is up')).toBeVisible();
});

test('saves a monitor whose test failed', async ({ page, app }) => {
  await page.goto(NEW_FORM_PATH);
  await fillField(app, 'URL', SAMPLE_URL);
  await pressButton(app, /^Advanced/);
  await fillField(app, 'Required keyword', 'Checkout');
  await pressButton(app, 'Test now');
  await app.getByText('“Checkout” is not in the response').waitFor();

  await pressButton(app, 'Save');

  await expect(app.getByText('was added.')).toBeVisible();
});

test('sends the chosen method and headers', async ({ page, app }) => {
  const server = await startHttpServer();
  try {
    await page.goto(NEW_FORM_PATH);
    await fillField(app, 'URL', server.url);
    await pressButton(app, /^Advanced/);
    await fillField(app, 'Headers', 'X-Api-Key: 1234');
    await pressButton(app, /^Method/);
    await app.getByRole('radio', { name: 'POST' }).click();

    await pressButton(app, 'Test now');

    await expect
      .poll(() => server.requests)
      .toMatchObject([{ method: 'POST', headers: { 'x-api-key': '1234' } }]);
  } finally {
    await server.stop();
  }
});

test('focuses an invalid field inside the collapsed Advanced card', async ({ page, app }) => {
  await page.goto(NEW_FORM_PATH);
  await fillField(app, 'URL', SAMPLE_URL);
  await pressButton(app, /^Advanced/);
  await fillField(app, 'Headers', 'no colon');
  await pressButton(app, /^Advanced/);

  await pressButton(app, 'Save');

  await expect(app.getByLabel('Headers', { exact: true })).toBeFocused();
});

test('passes the test once a self-signed certificate is trusted', async ({ page, app }) => {
  // The sample certificate is valid at the real time, which only the live preview uses.
  await skipOnboarding(page);
  await pressButton(app, 'Add monitor');
  await fillField(app, 'URL', `https://localhost:${PORTS.https}`);
  await pressButton(app, 'Test now');
  await pressButton(app, 'Review certificate');

  await pressButton(app, 'Trust this certificate');

  await expect(app.getByText(/^Certificate valid, \d+ days left/)).toBeVisible();
});

test('clears the error of the port when the host gets one', async ({ page, app }) => {
  await page.goto(`${NEW_FORM_PATH}&type=tcp`);
  await fillField(app, 'Host', 'localhost');
  await pressButton(app, 'Save');
  await app.getByText('Add a port').waitFor();

  await fillField(app, 'Host', 'localhost:22');

  await expect(app.getByText('Add a port')).toBeHidden();
});

test('discards the test result when the target changes', async ({ page, app }) => {
  await page.goto(NEW_FORM_PATH);
  await fillField(app, 'URL', SAMPLE_URL);
  await pressButton(app, 'Test now');
  await app.getByText(/^HTTP 200 in/).waitFor();

  await fillField(app, 'URL', `${SAMPLE_URL}/other`);

  await expect(app.getByText('Not tested yet')).toBeVisible();
});

test('accepts a custom interval', async ({ page, app }) => {
  await page.goto(NEW_FORM_PATH);
  await pressButton(app, /^Check every/);
  await pressButton(app, 'Custom');
  await fillField(app, 'Custom value', '90 min');

  await pressButton(app, 'Done');

  await expect(app.getByRole('button', { name: 'Check every' })).toContainText('1 hour 30 minutes');
});

test('selects a group that is created in the picker', async ({ page, app }) => {
  await page.goto(NEW_FORM_PATH);
  await pressButton(app, 'Group None');
  await pressButton(app, 'New group');
  await fillField(app, 'Group name', 'Staging');

  await pressButton(app, 'Create group');

  await expect(app.getByRole('button', { name: 'Group Staging' })).toBeVisible();
});

test('lists the next three runs of a cron schedule in its time zone', async ({ page, app }) => {
  await page.goto(NEW_FORM_PATH);
  await app.getByRole('button', { name: 'Change type' }).click();
  await app.getByRole('radio', { name: /^Heartbeat/ }).click();
  await pressButton(app, /^Advanced/);
  await fillField(app, 'Cron schedule', '0 12 * * mon-fri');
  await pressButton(app, /^Time zone/);
  await app.getByLabel('Search for a city').fill('tokyo');

  await app.getByRole('radio', { name: 'Asia/Tokyo' }).click();

  await expect(app.getByText(/Mon,? 11 Jan, 12:00\sTue,? 12 Jan, 12:00\sWed,? 13 Jan, 12:00/)).toBeVisible();
});

test('asks before it discards a draft', async ({ page, app }) => {
  await page.goto(NEW_FORM_PATH);
  await fillField(app, 'Name', 'Wiki');

  await pressButton(app, 'Close');

  await expect(app.getByText('Discard changes?')).toBeVisible();
});
