import { expect, type Locator, type Page } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { skipOnboarding } from '../support/browser/onboarding';
import { startSshServerForEachTest } from '../support/browser/sample-ssh';

const getSshServer = startSshServerForEachTest();

function pressButton(container: Locator | Page, name: string | RegExp): Promise<void> {
  return container.getByRole('button', { name, exact: true }).click();
}

test.describe('a link to a tab, with a shell open,', () => {
  test.beforeEach(async ({ page, app }) => {
    const { port, password } = getSshServer();
    await skipOnboarding(page);
    await app.getByRole('tab', { name: 'Servers' }).click();
    await app.getByRole('button', { name: 'Add server' }).last().click();
    await app.getByRole('textbox', { name: 'Host' }).fill(`ops@127.0.0.1:${port}`);
    await app.getByRole('textbox', { name: 'Password' }).fill(password);
    await pressButton(app, 'Save');
    await pressButton(app, 'Trust and connect');
    await pressButton(app, 'Terminal on 127.0.0.1');
    await app.getByLabel('Type in the terminal').waitFor({ state: 'attached' });
    // Without monitors, the widget links to the Dashboard.
    await pressButton(page, 'Tap the widget’s first row');
  });

  test('keeps the shell on “Cancel”', async ({ app }) => {
    await pressButton(app, 'Cancel');

    await expect(app.getByText('Connected', { exact: true })).toBeVisible();
  });

  test('shows the tab on “Close terminal”', async ({ app }) => {
    await pressButton(app, 'Close terminal');

    await expect(app.getByRole('heading', { name: 'Dashboard' })).toBeVisible();
  });
});
