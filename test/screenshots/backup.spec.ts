import type { Locator } from '@playwright/test';

import { captureScreenState } from '../support/browser/screenshots';

type Step = (app: Locator) => Promise<void>;

const PASSPHRASE = '7k2m qx90 1btd 4hzr w8nc 5fgv';

function pressButton(name: string): Step {
  return (app) => app.getByRole('button', { name }).click();
}

function fillField(label: string, text: string): Step {
  return (app) => app.getByLabel(label, { exact: true }).fill(text);
}

function captureSteps(
  name: string,
  scenario: string,
  path: string,
  expectedText: string,
  steps: Step[] = [],
): void {
  captureScreenState(name, {
    scenario,
    path,
    expectedText,
    async prepare(app) {
      for (const runStep of steps) await runStep(app);
    },
  });
}

const chooseFile = pressButton('Choose a file');
const openBackup = [chooseFile, fillField('Passphrase', PASSPHRASE), pressButton('Open backup')];

captureSteps('backup', 'empty', '/backup', 'No backup recorded');
captureSteps('backup-recorded', 'backup-recorded', '/backup', 'Last backup');
captureSteps('backup-unsaved-passphrase', 'empty', '/backup', 'Save the passphrase above', [
  pressButton('Create backup'),
]);
captureSteps('backup-typed-passphrase', 'empty', '/backup', 'Repeat passphrase', [
  (app) => app.getByRole('radio', { name: 'Type my own' }).click(),
  fillField('Passphrase', 'correct horse battery'),
  pressButton('Show what you typed'),
]);
captureSteps('backup-confirmation', 'empty', '/backup', 'Did you save the backup?', [
  async (app) => fillField('Your saved copy', await app.getByText(/^(\w{4}-){5}\w{4}$/).innerText())(app),
  pressButton('Create backup'),
]);

captureSteps('restore', 'empty', '/restore', 'Bring your setup back');
captureSteps('restore-progress', 'backup-slow-file', '/restore', '40%', [chooseFile]);
captureSteps('restore-refused', 'backup-unknown-file', '/restore', 'Nothing was restored', [chooseFile]);
captureSteps('restore-wrong-passphrase', 'backup-unused', '/restore', 'That is not the passphrase', [
  chooseFile,
  fillField('Passphrase', '7K2M-QX90'),
  pressButton('Show what you typed'),
  pressButton('Open backup'),
]);
captureSteps('restore-backup', 'backup-unused', '/restore', 'Alerts move to this phone', openBackup);
captureSteps(
  'restore-used-backup',
  'backup-used',
  '/restore',
  'Its URLs stay with another phone',
  openBackup,
);
captureSteps(
  'restore-relay-down',
  'backup-relay-down',
  '/restore',
  'Couldn’t ask the alert relay',
  openBackup,
);
captureSteps('restore-export', 'settings-export-file', '/restore', '2 new URLs', [chooseFile]);
captureSteps('restore-running', 'backup-slow-restore', '/restore', 'Restoring history', [
  ...openBackup,
  pressButton('Restore this file'),
  pressButton('Replace and restore'),
]);
captureSteps('restore-stop', 'backup-slow-restore', '/restore', 'Stop the restore?', [
  ...openBackup,
  pressButton('Restore this file'),
  pressButton('Replace and restore'),
  (app) => app.getByRole('button', { name: 'Back', exact: true }).click(),
]);
