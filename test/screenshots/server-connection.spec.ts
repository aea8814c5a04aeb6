import type { Locator } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { startSshServerForEachTest } from '../support/browser/sample-ssh';
import { limitYields } from '../support/browser/limit-yields';
import { captureScreenState } from '../support/browser/screenshots';

function pressButton(app: Locator, name: string | RegExp): Promise<void> {
  return app.getByRole('button', { name }).click();
}

async function openKeyMenu(app: Locator, name: string): Promise<void> {
  await app.getByRole('radio', { name: 'Key' }).click();
  await pressButton(app, name);
}

captureScreenState('connection-key-progress', {
  scenario: 'servers-protected-key',
  path: '/server-form',
  async prepare(app, page) {
    await openKeyMenu(app, 'Paste a private key');
    await app.getByRole('textbox', { name: 'Passphrase' }).fill('sample');
    await page.evaluate(limitYields, 14);
    await pressButton(app, 'Unlock key');
  },
  expectedText: 'Unlocking the key',
});

test.describe(() => {
  startSshServerForEachTest();

  for (const [name, expectedText] of [
    ['jump-down', 'Jump server bastion: It'],
    ['jump-locked', 'Jump server bastion: It is locked'],
    ['jump-untrusted', 'Trust this jump server?'],
    ['jump-changed-key', 'The host key has changed'],
  ] as const) {
    captureScreenState(`connection-${name}`, {
      scenario: `servers-${name}`,
      path: '/server/db-01',
      expectedText,
    });
  }

  captureScreenState('connection-jump-picker', {
    scenario: 'servers-jump',
    path: '/server-form?id=db-01',
    prepare: (app) => pressButton(app, /^Connect through/),
    expectedText: 'Connect directly',
  });

  captureScreenState('connection-jump-missing', {
    scenario: 'servers',
    path: '/server-form',
    prepare: (app) =>
      app.getByRole('textbox', { name: 'Host' }).fill('ssh -J admin@gate.example.com ops@10.0.0.5'),
    expectedText: 'Add the jump server first',
  });

  captureScreenState('connection-key-type', {
    scenario: 'servers',
    path: '/server-form',
    prepare: (app) => openKeyMenu(app, 'Generate a new key'),
    expectedText: 'ECDSA P-256',
  });

  captureScreenState('connection-saved-key', {
    scenario: 'servers-saved-key',
    path: '/server-form',
    prepare: (app) => openKeyMenu(app, 'Use a saved key'),
    expectedText: 'Key of db-01',
  });
});

test.describe(() => {
  startSshServerForEachTest({
    banner: '********\nAuthorized use only. Maintenance on Friday at 22:00.\n********',
  });

  captureScreenState('connection-message', {
    scenario: 'servers',
    path: '/server/db-01',
    prepare: (app) => pressButton(app, /^Sign-in message/),
    expectedText: 'Message from the server',
  });
});

test.describe(() => {
  startSshServerForEachTest({
    banner: 'This login needs an approval.\nTo authenticate, visit: https://login.example.com/a/1b2c3d4e',
    requiresApproval: true,
  });

  captureScreenState('connection-approval', {
    scenario: 'servers',
    path: '/server/db-01',
    expectedText: 'Open login.example.com',
  });
});
