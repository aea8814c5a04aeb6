import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import path from 'node:path';

import { expect, type Locator, type Page } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { getTerminalRows, typeInTerminal } from '../support/browser/terminal';
import { openTerminalForEachTest } from '../support/ssh/browser-terminal';

const MIB = 1024 * 1024;
const PORTRAIT_SIZE = { width: 375, height: 667 };
const LANDSCAPE_SIZE = { width: 667, height: 375 };

const getSshServer = openTerminalForEachTest();

async function selectMenuItem(app: Locator, name: string): Promise<void> {
  await app.getByRole('button', { name: 'Terminal options' }).click();
  await app.getByRole('button', { name }).click();
  await expect(app.getByRole('dialog', { name: 'Terminal' })).toBeHidden();
}

async function getCenter(locator: Locator): Promise<{ x: number; y: number }> {
  const box = await locator.boundingBox();
  if (box === null) throw new Error('locator is not visible');
  return { x: box.x + box.width / 2, y: box.y + box.height / 2 };
}

async function dragDown(page: Page, locator: Locator): Promise<void> {
  const { x, y } = await getCenter(locator);
  // A paused clock keeps a slow machine from turning the drag into a long press.
  await page.clock.install();
  await page.clock.pauseAt(Date.now() + 10_000);
  await page.mouse.move(x, y);
  await page.mouse.down();
  await page.mouse.move(x, y + 200, { steps: 5 });
  await page.mouse.up();
  await page.clock.resume();
}

async function readServerColumnCount(app: Locator): Promise<number> {
  const marker = randomUUID().slice(0, 4);
  const pattern = new RegExp(`${marker}=\\d+\\s(\\d+)\\.`);
  await typeInTerminal(app, `echo ${marker}=$(stty size).\n`);
  await expect(getTerminalRows(app)).toContainText(pattern);
  return Number(pattern.exec(await getTerminalRows(app).innerText())?.[1]);
}

/** Includes typed arrays, which hold queued output and are outside the JavaScript heap. */
async function measureMemoryBytes(page: Page): Promise<number> {
  const session = await page.context().newCDPSession(page);
  await session.send('HeapProfiler.collectGarbage');
  const { usedSize, backingStorageSize } = await session.send('Runtime.getHeapUsage');
  return usedSize + backingStorageSize;
}

/** Returns how many bytes the process in the account's `yes.pid` has written. */
function readWrittenByteCount(): number {
  const pid = readFileSync(path.join(getSshServer().homeDirectory, 'yes.pid'), 'utf8').trim();
  return Number(/wchar: (\d+)/.exec(readFileSync(`/proc/${pid}/io`, 'utf8'))?.[1]);
}

test('renders ANSI colors', async ({ app }) => {
  await typeInTerminal(app, "printf '\\e[31m%s\\e[0m\\n' fail$((1+1))\n");

  await expect(getTerminalRows(app).getByText('fail2')).toHaveCSS('color', 'rgb(255, 107, 107)');
});

test('sends and renders UTF-8', async ({ app }) => {
  await typeInTerminal(app, 'word=é日本; echo ${word^^}=${#word}\n');

  await expect(getTerminalRows(app)).toContainText('É日本=3');
});

test('shows top', async ({ app }) => {
  await typeInTerminal(app, 'top -p $$\n');

  await expect(getTerminalRows(app)).toContainText(/PID\s+USER/);
});

test.describe('vim', () => {
  async function openVim(app: Locator, content = ''): Promise<void> {
    getSshServer().writeFile('note', content);
    // Without these options, vim writes files on SIGHUP while its home directory is being removed.
    await typeInTerminal(app, 'vim -n -i NONE note\n');
    // The ruler shows one of these scroll positions.
    await expect(getTerminalRows(app)).toContainText(/All|Top/);
  }

  async function leaveInsertMode(app: Locator): Promise<void> {
    await expect(getTerminalRows(app)).toContainText('INSERT');
    await app.getByRole('button', { name: 'esc' }).click();
    await expect(getTerminalRows(app)).not.toContainText('INSERT');
  }

  function readNote(): string {
    return readFileSync(path.join(getSshServer().homeDirectory, 'note'), 'utf8');
  }

  test('edits a file with Esc and an arrow key', async ({ app }) => {
    await openVim(app);

    await typeInTerminal(app, 'ié本');
    await app.getByRole('button', { name: 'Left arrow' }).click();
    await typeInTerminal(app, '日');
    await leaveInsertMode(app);
    await typeInTerminal(app, ':wq\n');

    await expect.poll(readNote).toBe('é日本\n');
  });

  test('receives application cursor keys', async ({ app }) => {
    await openVim(app);

    // With noesckeys, Ctrl-V inserts the bytes of the next key.
    await typeInTerminal(app, ':set noesckeys\ni');
    await app.getByRole('switch', { name: 'ctrl' }).click();
    await typeInTerminal(app, 'v');
    await app.getByRole('button', { name: 'Up arrow' }).click();

    await expect(getTerminalRows(app)).toContainText('^[OA');
  });

  test('restores the shell’s screen on exit', async ({ app }) => {
    await openVim(app, 'content\n');

    await typeInTerminal(app, ':q\n');

    await expect(getTerminalRows(app)).toHaveText(/^\$\svim.+note\s*\$\s*$/);
  });

  test('inserts a bracketed paste as text in normal mode', async ({ app }) => {
    await selectMenuItem(app, 'Copy all');
    await openVim(app);

    await selectMenuItem(app, 'Paste');
    await typeInTerminal(app, ':wq\n');

    await expect.poll(readNote).toBe('$\n');
  });

  test('detects the background and the mouse protocol from the terminal’s replies', async ({ app }) => {
    await openVim(app);

    await typeInTerminal(app, ':set laststatus=2 statusline=%{&bg}/%{&ttym}\n');

    await expect(getTerminalRows(app)).toContainText('dark/sgr');
  });

  test('scrolls with a drag', async ({ page, app }) => {
    await openVim(app, 'line\n'.repeat(100));
    await typeInTerminal(app, ':set mouse=a\nG');
    await expect(getTerminalRows(app)).toContainText('Bot');

    await dragDown(page, getTerminalRows(app));

    await expect(getTerminalRows(app)).toContainText(/\d%/);
  });

  test('gets the new size after a rotation', async ({ page, app }) => {
    await page.setViewportSize(PORTRAIT_SIZE);
    await openVim(app, `${'x'.repeat(60)}end\n`);

    await page.setViewportSize(LANDSCAPE_SIZE);

    await expect(getTerminalRows(app).locator('div').first()).toContainText('end');
  });
});

test('starts at the top of the screen in landscape', async ({ page, app }) => {
  await page.setViewportSize(LANDSCAPE_SIZE);

  await expect.poll(async () => (await getTerminalRows(app).boundingBox())?.y).toBeLessThan(8);
});

test('runs no command again after a hardware arrow key', async ({ app }) => {
  await typeInTerminal(app, 'let count++\n');

  await app.getByLabel('Type in the terminal').press('ArrowUp');
  await typeInTerminal(app, '\necho "[$count]"\n');

  await expect(getTerminalRows(app)).toContainText('[1]');
});

test('interrupts yes with Ctrl-C', async ({ app }) => {
  await typeInTerminal(app, 'yes\n');
  await expect(getTerminalRows(app)).toContainText('yyyyy');

  await app.getByRole('switch', { name: 'ctrl' }).click();
  await typeInTerminal(app, 'c');
  await expect(getTerminalRows(app)).toContainText('$');
  await typeInTerminal(app, 'echo status=$?\n');

  await expect(getTerminalRows(app)).toContainText('status=130');
});

test('retains less than 4 MiB while yes writes 16 MiB', async ({ page, app }) => {
  test.slow();
  getSshServer().writeFile('run-yes', `echo $$ > yes.pid; exec yes ${'y'.repeat(200)}\n`);
  await typeInTerminal(app, './run-yes\n');
  await expect(getTerminalRows(app)).toContainText('yyyyy');
  // The first MiB fills the scrollback.
  await expect.poll(readWrittenByteCount, { timeout: 0 }).toBeGreaterThan(MIB);
  const initialMemoryBytes = await measureMemoryBytes(page);

  await expect.poll(readWrittenByteCount, { timeout: 0 }).toBeGreaterThan(readWrittenByteCount() + 16 * MIB);

  expect((await measureMemoryBytes(page)) - initialMemoryBytes).toBeLessThan(4 * MIB);
});

test('resizes the remote terminal when a pinch enlarges the text', async ({ page, app }) => {
  const initialColumnCount = await readServerColumnCount(app);
  const { x, y } = await getCenter(getTerminalRows(app));
  const session = await page.context().newCDPSession(page);

  for (const offset of [40, 60, 70, 80, 90]) {
    const touchPoints = [
      { x: x - offset, y },
      { x: x + offset, y },
    ];
    await session.send('Input.dispatchTouchEvent', {
      type: offset === 40 ? 'touchStart' : 'touchMove',
      touchPoints,
    });
  }
  await session.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });

  expect(await readServerColumnCount(app)).toBeLessThan(initialColumnCount);
});

test('scrolls back with a drag', async ({ page, app }) => {
  await typeInTerminal(app, 'echo first$((1+1)); seq $LINES; echo last$((1+1))\n');
  await expect(getTerminalRows(app)).toContainText('last2');

  await dragDown(page, getTerminalRows(app));

  await expect(getTerminalRows(app)).toContainText('first2');
});

test('reports a drag in the X10 mouse encoding', async ({ page, app }) => {
  await typeInTerminal(app, "printf '\\e[?1049h\\e[?1000h%s' ready$((1+1)); cat\n");
  await expect(getTerminalRows(app)).toContainText('ready2');

  await dragDown(page, getTerminalRows(app));

  await expect(getTerminalRows(app)).toContainText('^[[M`!!');
});

test('pastes a word that a long press copied', async ({ page, app }) => {
  await typeInTerminal(app, 'echo copied$((6*7))\n');
  await expect(getTerminalRows(app)).toContainText(/copied42\s*\$/);
  const { x, y } = await getCenter(getTerminalRows(app).getByText('copied42'));
  await page.mouse.move(x, y);
  await page.mouse.down();
  await app.locator('.xterm-selection div').first().waitFor();
  await page.mouse.up();

  await typeInTerminal(app, 'word=');
  await selectMenuItem(app, 'Paste');
  await typeInTerminal(app, '; echo "[$word]"\n');

  await expect(getTerminalRows(app)).toContainText('[copied42]');
});

test('reconnects after the connection drops', async ({ app }) => {
  await getSshServer().dropConnections();

  await app.getByText('The connection was lost.').waitFor();
  await app.getByRole('button', { name: 'Reconnect' }).click();
  await typeInTerminal(app, 'echo again$((1+1))\n');

  await expect(getTerminalRows(app)).toContainText('again2');
});
