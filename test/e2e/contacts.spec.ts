import { expect } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { skipOnboarding } from '../support/browser/onboarding';
import { PORTS } from '../support/browser/ports';

test('the user tests and saves a contact at the sample receiver', async ({ page, app }) => {
  await skipOnboarding(page);
  await app.getByRole('tab', { name: 'Settings' }).click();
  await app.getByRole('button', { name: /^Alerts and contacts/ }).click();
  await app.getByRole('button', { name: /^Add a contact/ }).click();

  await app.getByLabel('Webhook URL or ntfy topic').fill(`http://hooks.example.com:${PORTS.contact}/alerts`);
  await app.getByRole('button', { name: 'Send a test' }).last().click();
  await expect(app.getByText(/^Test delivered/)).toBeVisible();
  await app.getByRole('button', { name: 'Save' }).click();
  await app.getByRole('button', { name: 'Share and save' }).click();

  await expect(app.getByText('Webhook · at once')).toBeVisible();
});
