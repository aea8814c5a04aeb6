import { expect, type Locator } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { PORTS } from '../support/browser/ports';

async function previewText(app: Locator, text: string): Promise<void> {
  await app.getByLabel('URLs or hosts, one per line').fill(text);
  await app.getByRole('button', { name: 'Preview' }).click();
}

async function previewUrls(app: Locator, urlCount: number): Promise<void> {
  const urls = Array.from(
    { length: urlCount },
    (_, index) => `http://localhost:${PORTS.http}/page-${index + 1}`,
  );
  await previewText(app, urls.join('\n'));
}

test('imports forty pasted URLs', async ({ page, app }) => {
  await page.goto('/import?scenario=import-pro');
  await previewUrls(app, 40);

  await app.getByRole('button', { name: 'Import 40 monitors' }).click();
  await app.getByRole('button', { name: 'Show the Dashboard' }).click();

  await expect(app.getByText('All 40 monitors are up')).toBeVisible();
});

test('imports the chosen monitors on the free plan', async ({ page, app }) => {
  await page.goto('/import?scenario=empty');
  await previewUrls(app, 6);
  await app.getByRole('checkbox', { name: 'page-1' }).click();
  await app.getByRole('checkbox', { name: 'page-6' }).click();

  await app.getByRole('button', { name: 'Import 5 monitors' }).click();
  await app.getByRole('button', { name: 'Show the Dashboard' }).click();

  await expect(app.getByRole('button', { name: 'page-6' })).toBeVisible();
});

test('selects every monitor after an upgrade', async ({ page, app }) => {
  await page.goto('/import?scenario=empty');
  await previewUrls(app, 7);
  await app.getByRole('button', { name: 'Upgrade' }).click();

  await app.getByRole('button', { name: 'Get Pro' }).click();

  await expect(app.getByRole('button', { name: 'Import 7 monitors', exact: true })).toBeVisible();
});

test('names the dropped conditions of a picked file', async ({ page, app }) => {
  await page.goto('/import?scenario=import-gatus');

  await app.getByRole('button', { name: 'Choose a file' }).click();

  await expect(app.getByText('“[IP] == 192.0.2.8” is not checked.')).toBeVisible();
});

test('hides the query values of a URL in the preview', async ({ page, app }) => {
  await page.goto('/import?scenario=empty');

  await previewText(app, 'https://example.com/health?token=secret');

  await expect(app.getByRole('checkbox')).toContainText('example.com/health?token=…');
});

test('selects the monitors that were left unticked', async ({ page, app }) => {
  await page.goto('/import?scenario=import-gatus');
  await app.getByRole('button', { name: 'Choose a file' }).click();

  await app.getByRole('button', { name: 'Select all' }).click();

  await expect(app.getByRole('button', { name: 'Import 3 monitors' })).toBeVisible();
});

test('previews a file with the values of its variables', async ({ page, app }) => {
  await page.goto('/import?scenario=import-variables');
  await app.getByRole('button', { name: 'Choose a file' }).click();
  await app.getByLabel('BASE_DOMAIN').fill('example.org');
  await app.getByLabel('API_TOKEN').fill('secret');

  await app.getByRole('button', { name: 'Preview' }).click();

  await expect(app.getByRole('checkbox')).toContainText('photos.example.org/ping');
});

test('lists an imported monitor that fails, with its cause', async ({ page, app }) => {
  await page.goto('/import?scenario=import-pro');
  await previewText(app, `url,expected status\nhttp://localhost:${PORTS.http}/,204`);

  await app.getByRole('button', { name: 'Import 1 monitor' }).click();

  await expect(app.getByRole('button', { name: 'HTTP 200, expected 204' })).toBeVisible();
});
