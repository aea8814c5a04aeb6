import { expect, type Locator } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { getTerminalRows, typeInTerminal } from '../support/browser/terminal';
import { openTerminalForEachTest } from '../support/ssh/browser-terminal';

const getSshServer = openTerminalForEachTest();

async function readRows(app: Locator): Promise<string[]> {
  return (await getTerminalRows(app).locator('> div').allInnerTexts()).map((row) => row.trim());
}

test('asks before the close button ends the shell', async ({ app }) => {
  await app.getByRole('button', { name: 'Close', exact: true }).click();

  await expect(app.getByText('Close the terminal?')).toBeVisible();
});

test('keeps the earlier text after a reconnect from vim', async ({ app }) => {
  await typeInTerminal(app, 'seq -f line%g 5; vim -n -i NONE\n');
  await expect(getTerminalRows(app)).toContainText('All');
  await getSshServer().dropConnections();

  await app.getByRole('button', { name: 'Reconnect' }).click();
  await typeInTerminal(app, 'echo again$((1+1))\n');
  await expect(getTerminalRows(app)).toContainText('again2');

  expect((await readRows(app)).join(' ')).toMatch(/line1 line2 line3 line4 line5 +\$ echo again/);
});

test('erases an emoji with Backspace', async ({ app }) => {
  await typeInTerminal(app, 'echo a😀');
  await app.getByLabel('Type in the terminal').press('Backspace');
  await typeInTerminal(app, 'b\n');

  await expect.poll(() => readRows(app)).toContain('$ echo ab');
});

test('moves by a word with Ctrl and an arrow', async ({ app }) => {
  await typeInTerminal(app, 'echo one two');
  await app.getByRole('switch', { name: 'ctrl' }).click();
  await app.getByRole('button', { name: 'Left arrow' }).click();
  await typeInTerminal(app, 'x\n');

  await expect.poll(() => readRows(app)).toContain('one xtwo');
});

test('repeats a key until it is released', async ({ page, app }) => {
  await app.getByRole('button', { name: '|' }).hover();
  await page.mouse.down();
  await expect(getTerminalRows(app)).toContainText('||||');
  await page.mouse.up();
  await typeInTerminal(app, 'done');

  await expect(getTerminalRows(app)).toContainText('|done');
});

test('inserts a saved command without running it', async ({ app }) => {
  await app.getByRole('button', { name: 'Close', exact: true }).click();
  await app.getByRole('button', { name: 'Close terminal' }).click();
  await app.getByText('127.0.0.1', { exact: true }).click();
  await app.getByRole('button', { name: 'New command' }).click();
  await app.getByRole('textbox', { name: 'Name' }).fill('Sum');
  await app.getByRole('textbox', { name: 'Command' }).fill('echo sum$((1+1))\n');
  await app.getByRole('button', { name: 'Save command' }).click();
  await app.getByRole('button', { name: 'Terminal', exact: true }).click();
  await expect(getTerminalRows(app)).toContainText('$');

  await app.getByRole('button', { name: 'Terminal options' }).click();
  await app.getByRole('button', { name: 'Saved commands' }).click();
  await app.getByRole('button', { name: /^Sum echo/ }).click();
  await expect(getTerminalRows(app)).toContainText('echo sum');
  await typeInTerminal(app, 'x\n');

  await expect.poll(() => readRows(app)).toContain('sum2x');
});
