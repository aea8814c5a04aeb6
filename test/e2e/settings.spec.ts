import { expect } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { skipOnboarding } from '../support/browser/onboarding';

const PASSPHRASE = 'correct horse battery';

test('a purchase survives a reload', async ({ page, app }) => {
  await skipOnboarding(page);
  await app.getByRole('tab', { name: 'Settings' }).click();
  await app.getByRole('button', { name: 'Upgrade' }).click();
  await app.getByRole('button', { name: 'Get Pro' }).click();
  await expect(app.getByText('Pro plan')).toBeVisible();

  await page.goto('/paywall');

  await expect(app.getByText(/You have Pro|Pro is active/)).toBeVisible();
});

test('the user swaps an active monitor for a locked one', async ({ page, app }) => {
  await page.goto('/settings?scenario=settings-lapsed');
  await app.getByRole('button', { name: 'Choose' }).click();

  await app.getByRole('checkbox', { name: 'API' }).click();
  await app.getByRole('checkbox', { name: 'Pi-hole' }).click();
  await app.getByRole('button', { name: 'Save' }).click();

  await app.getByRole('button', { name: 'Choose' }).click();
  await expect(app.getByRole('checkbox', { name: 'Pi-hole' })).toBeChecked();
});

test('a backup brings the monitors back after deleting all data', async ({ page, app }) => {
  await page.goto('/settings?scenario=settings-lapsed');
  await app.getByRole('button', { name: 'Back up or export' }).click();
  await app.getByRole('radio', { name: 'Type my own' }).click();
  await app.getByLabel('Passphrase', { exact: true }).fill(PASSPHRASE);
  await app.getByLabel('Repeat passphrase').fill(PASSPHRASE);
  await app.getByRole('button', { name: 'Create backup' }).click();
  await app.getByRole('button', { name: 'Yes, it’s saved' }).click();
  await expect(app.getByLabel('Repeat passphrase')).toBeEmpty();
  await app.getByRole('button', { name: 'Back', exact: true }).click();
  await app.getByRole('button', { name: 'Delete all data' }).click();
  await app.getByRole('button', { name: 'Delete everything' }).click();
  await skipOnboarding(page);

  await app.getByRole('tab', { name: 'Settings' }).click();
  await app.getByRole('button', { name: 'Restore' }).click();
  await app.getByRole('button', { name: 'Choose a file' }).click();
  await app.getByLabel('Passphrase').fill(PASSPHRASE);
  await app.getByRole('button', { name: 'Open backup' }).click();
  await app.getByRole('button', { name: 'Restore this file' }).click();

  await expect(app.getByText('Storefront')).toBeVisible();
});

test('the generated passphrase opens its backup', async ({ page, app }) => {
  await page.goto('/settings?scenario=settings-lapsed');
  await app.getByRole('button', { name: 'Back up or export' }).click();
  const passphrase = await app.getByText(/^(\w{4}-){5}\w{4}$/).innerText();
  await app.getByLabel('Your saved copy').fill(passphrase);
  await app.getByRole('button', { name: 'Create backup' }).click();
  await app.getByRole('button', { name: 'Yes, it’s saved' }).click();
  await expect(app.getByLabel('Your saved copy')).toBeEmpty();
  await app.getByRole('button', { name: 'Back', exact: true }).click();

  await app.getByRole('button', { name: 'Restore' }).first().click();
  await app.getByRole('button', { name: 'Choose a file' }).click();
  await app.getByLabel('Passphrase').fill(passphrase);
  await app.getByRole('button', { name: 'Open backup' }).click();

  await expect(app.getByRole('button', { name: 'Restore this file' })).toBeVisible();
});

test('a restore asks before it replaces existing data', async ({ page, app }) => {
  await page.goto('/restore?scenario=settings-export-file');
  await app.getByRole('button', { name: 'Choose a file' }).click();

  await app.getByRole('button', { name: 'Restore this file' }).click();

  await expect(app.getByRole('button', { name: 'Replace and restore' })).toBeVisible();
});
