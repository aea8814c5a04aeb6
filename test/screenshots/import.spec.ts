import type { Locator } from '@playwright/test';

import { limitYields } from '../support/browser/limit-yields';
import { captureScreenState } from '../support/browser/screenshots';

const path = '/import';

function chooseFile(app: Locator): Promise<void> {
  return app.getByRole('button', { name: 'Choose a file' }).click();
}

captureScreenState('import-source', { scenario: 'empty', path, expectedText: 'From a list' });
captureScreenState('import-preview', {
  scenario: 'import-gatus',
  path,
  prepare: chooseFile,
  expectedText: 'Import 2 monitors',
});
captureScreenState('import-progress', {
  scenario: 'import-slow-file',
  path,
  prepare: chooseFile,
  expectedText: 'Opening the file',
});
captureScreenState('import-unreadable', {
  scenario: 'import-unreadable',
  path,
  prepare: chooseFile,
  expectedText: 'no header row',
});

captureScreenState('import-free-plan', {
  scenario: 'empty',
  path,
  expectedText: '5 free monitors left',
  async prepare(app) {
    const hosts = ['shop', 'api', 'wiki', 'git', 'mail', 'status', 'cdn'].map(
      (name) => `${name}.example.com`,
    );
    await app.getByLabel('URLs or hosts, one per line').fill(hosts.join('\n'));
    await app.getByRole('button', { name: 'Preview' }).click();
  },
});

captureScreenState('import-saving', {
  scenario: 'import-pro',
  path,
  expectedText: 'Saving the monitors',
  async prepare(app, page) {
    const hosts = Array.from({ length: 500 }, (_, index) => `host-${index + 1}.example.com`);
    await app.getByLabel('URLs or hosts, one per line').fill(hosts.join('\n'));
    await app.getByRole('button', { name: 'Preview' }).click();
    const importButton = app.getByRole('button', { name: 'Import 500 monitors' });
    await importButton.waitFor();
    await page.evaluate(limitYields, 4);
    await importButton.click();
  },
});

captureScreenState('import-variables', {
  scenario: 'import-variables',
  path,
  prepare: chooseFile,
  expectedText: 'This file uses 3 variables',
});
captureScreenState('import-containers', {
  scenario: 'import-containers',
  path,
  prepare: chooseFile,
  expectedText: 'For 1 container',
});
captureScreenState('import-own-backup', {
  scenario: 'import-backup',
  path,
  prepare: chooseFile,
  expectedText: 'Open Restore',
});
captureScreenState('import-attention', {
  scenario: 'import-unverified',
  path: '/imported',
  expectedText: 'Review certificate',
});
captureScreenState('import-attention-none', {
  scenario: 'empty',
  path: '/imported',
  expectedText: 'Nothing needs attention',
});
captureScreenState('import-attention-dashboard', {
  scenario: 'import-unverified',
  path: '/',
  expectedText: '3 imported monitors have not been up',
});
