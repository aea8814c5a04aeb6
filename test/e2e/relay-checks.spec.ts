import { expect } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { skipOnboarding } from '../support/browser/onboarding';
import { PORTS } from '../support/browser/ports';

test('a monitor added for the relay is tested and checked there', async ({ page, app }) => {
  await skipOnboarding(page);
  await app.getByRole('button', { name: 'Add monitor' }).click();
  await app.getByLabel('URL', { exact: true }).fill(`http://shop.example.com:${PORTS.http}/health`);
  await app.getByLabel('Name', { exact: true }).fill('Shop');
  await app.getByRole('radio', { name: /^The relay/ }).click();
  await app.getByRole('button', { name: 'Use the relay' }).click();
  await app.getByRole('button', { name: 'Test now' }).click();
  await app.getByText(/^HTTP 200 in/).waitFor();
  await app.getByRole('button', { name: 'Save' }).click();
  await app.getByRole('button', { name: /^Shop/ }).click();

  await app.getByRole('button', { name: 'Check now' }).click();

  await expect(
    app
      .getByText(/^Up( for .+)?$/)
      .filter({ visible: true })
      .first(),
  ).toBeVisible();
  await expect(app.getByText('The relay', { exact: true })).toBeVisible();
});
