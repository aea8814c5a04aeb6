import { expect, type Locator, type Page } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { skipOnboarding } from '../support/browser/onboarding';
import { startSshServerForEachTest } from '../support/browser/sample-ssh';

const getSshServer = startSshServerForEachTest();

function pressButton(container: Locator | Page, name: string | RegExp): Promise<void> {
  return container.getByRole('button', { name, exact: true }).click();
}

async function addServer(app: Locator, host: string): Promise<void> {
  const { port, password } = getSshServer();
  await app.getByRole('tab', { name: 'Servers' }).click();
  await app
    .getByRole('button', { name: /^(Add server|New server)$/ })
    .last()
    .click();
  await app.getByRole('textbox', { name: 'Host' }).fill(`ops@${host}:${port}`);
  await app.getByRole('textbox', { name: 'Password' }).fill(password);
  await pressButton(app, 'Save');
  await pressButton(app, 'Trust and connect');
}

async function writeTerminalTag(page: Page, tagName: string, serverName: string): Promise<void> {
  await page.getByRole('tab', { name: 'Automation' }).click();
  await pressButton(page, 'Write tag');
  await page.getByRole('radio', { name: serverName }).click();
  await page.getByRole('radio', { name: 'Open the terminal' }).click();
  await pressButton(page, 'Write');
  await page.getByText('Hold your phone near the tag').waitFor();
  await pressButton(page, `Tap ${tagName}`);
  await page.getByText('The tag is ready.').waitFor();
}

test('a tag asks before it closes another server’s shell to return to its own', async ({ page, app }) => {
  const connectedLabels = app.getByText('Connected', { exact: true });
  await skipOnboarding(page);
  await app.getByRole('tab', { name: 'Automation' }).click();
  await pressButton(app, 'Write tag');
  await pressButton(app, /^Get Pro/);
  await addServer(app, '127.0.0.1');
  await addServer(app, 'localhost');
  await writeTerminalTag(page, 'tag A', '127.0.0.1');
  await writeTerminalTag(page, 'tag B', 'localhost');
  await pressButton(page, 'Tap tag A');
  await expect(connectedLabels).toHaveCount(1);
  await pressButton(page, 'Tap tag B');
  await expect(connectedLabels).toHaveCount(2);

  await pressButton(page, 'Tap tag A');
  await pressButton(app, 'Close terminal');

  await expect(connectedLabels).toHaveCount(1);
  await expect(app.getByRole('heading', { name: '127.0.0.1' })).toBeVisible();
});

test.describe('a link to a tab, with a shell open,', () => {
  test.beforeEach(async ({ page, app }) => {
    await skipOnboarding(page);
    await addServer(app, '127.0.0.1');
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
