import { expect, type Locator } from '@playwright/test';
import type { ContainerMode } from '@uptime/dev/servers/ssh/fake-docker';

import { startSshServerForEachTest } from '../support/browser/sample-ssh';
import { captureScreenState } from '../support/browser/screenshots';
import { getTerminalRows, typeInTerminal } from '../support/browser/terminal';

const LOGS_PATH = '/server/db-01/logs?container=postgres';

const getSshServer = startSshServerForEachTest();

function pressButton(app: Locator, name: string): Promise<void> {
  return app.getByRole('button', { name, exact: true }).click();
}

const STATES: [name: string, scenario: string, path: string, expectedText: string, buttonName?: string][] = [
  ['list', 'servers', '/servers', 'Down: API, PostgreSQL'],
  ['list-empty', 'empty', '/servers', 'No servers yet'],
  ['list-locked', 'servers-free', '/servers', 'Locked on the free plan'],
  ['list-offline', 'servers-offline', '/servers', 'No network'],
  ['page', 'servers', '/server/db-01', '3 of 5 running'],
  ['page-connecting', 'servers-connecting', '/server/db-01', 'Loading…'],
  ['page-permission-denied', 'servers-local-network-denied', '/server/nas', 'No permission'],
  ['page-free', 'servers-free', '/server/db-01', 'Containers are part of Pro'],
  ['page-locked', 'servers-free', '/server/nas', 'This server is locked'],
  ['page-offline', 'servers-offline', '/server/nas', 'Connect this phone to a network'],
  ['page-unreachable', 'servers', '/server/nas', 'Can’t reach the server'],
  ['page-key-missing', 'servers', '/server/runner', 'Key needed'],
  ['page-fingerprint', 'servers-untrusted', '/server/db-01', 'Trust this server?'],
  ['page-changed-key', 'servers-changed-key', '/server/db-01', 'The host key has changed'],
  ['page-password', 'servers-no-password', '/server/db-01', 'The password is not on this phone'],
  ['page-stop', 'servers', '/server/db-01', 'Stop redis?', 'Stop redis'],
  ['wake', 'servers', '/server/nas', 'Waking NAS', 'Wake'],
  ['wake-no-mac', 'servers', '/server/db-01', 'Waking needs a MAC address', 'Wake'],
  ['wake-timeout', 'servers-wake-timeout', '/server/nas', 'No answer after 3 min', 'Wake'],
  ['containers', 'servers', '/server/db-01/containers', 'Failing: postgres, pgbouncer'],
  ['containers-connecting', 'servers-connecting', '/server/db-01/containers', 'Connecting…'],
  ['containers-free', 'servers-free', '/server/db-01/containers', 'Containers are part of Pro'],
  ['logs', 'servers', LOGS_PATH, 'Last 200 lines'],
  ['logs-not-found', 'servers', '/server/db-01/logs?container=removed', 'Container not found'],
  ['diagnostics', 'servers', '/server/db-01/diagnostics', 'Disk / is 97% full'],
  ['diagnostics-unreachable', 'servers', '/server/nas/diagnostics', 'No answer'],
  ['form', 'empty', '/server-form', 'New server'],
  ['form-limit', 'servers-free', '/server-form', 'Another server needs Pro'],
  ['form-monitor-limit', 'servers-free', '/monitor-form', 'Another monitor needs Pro'],
  ['form-integration-limit', 'servers-free', '/integration-form', 'Another connected service needs Pro'],
  [
    'form-replace-key',
    'servers-changed-key',
    '/server-form?id=db-01',
    'Trust the new key',
    'Replace host key',
  ],
  ['terminal-locked', 'servers-owner-denied', '/server/db-01/terminal', 'Confirm it’s you'],
  ['terminal-changed-key', 'servers-changed-key', '/server/db-01/terminal', 'The host key has changed'],
  ['terminal-long-name', 'servers', '/server/runner/terminal', 'Key needed'],
  ['terminal-menu', 'servers', '/server/db-01/terminal', 'Copy all', 'Terminal options'],
];

for (const [name, scenario, path, expectedText, buttonName] of STATES) {
  const prepare = buttonName === undefined ? undefined : (app: Locator) => pressButton(app, buttonName);
  captureScreenState(`servers-${name}`, { scenario, path, expectedText, prepare });
}

captureScreenState('servers-page-disconnected', {
  scenario: 'servers',
  path: '/server/db-01',
  async prepare(app) {
    await app.getByText('3 of 5 running').waitFor();
    await getSshServer().restart();
  },
  expectedText: 'The connection was lost',
});

captureScreenState('servers-logs-search', {
  scenario: 'servers',
  path: LOGS_PATH,
  prepare: (app) => app.getByLabel('Search logs').fill('panic'),
  expectedText: '1 of 200 lines',
});

captureScreenState('servers-form-key', {
  scenario: 'empty',
  path: '/server-form?host=nas.home.arpa',
  async prepare(app) {
    await app.getByRole('radio', { name: 'Key' }).click();
    await pressButton(app, 'Generate a new key');
    await app.getByRole('button', { name: /^Ed25519/ }).click();
  },
  expectedText: 'Use another key',
});

for (const [name, host, expectedText] of [
  ['unreachable', 'nas.home.arpa', 'Save anyway'],
  ['wrong-password', '127.0.0.1', 'Authentication failed'],
] as const) {
  captureScreenState(`servers-form-${name}`, {
    scenario: 'empty',
    path: '/server-form',
    async prepare(app) {
      await app.getByRole('textbox', { name: 'Host' }).fill(`ssh ops@${host} -p ${getSshServer().port}`);
      await app.getByRole('textbox', { name: 'Password' }).fill('mistyped');
      await pressButton(app, 'Save');
      if (name === 'wrong-password') await pressButton(app, 'Trust and connect');
    },
    expectedText,
  });
}

const EDIT_FORM = { scenario: 'servers', path: '/server-form?id=db-01' };

captureScreenState('servers-form-edit-deletion', {
  ...EDIT_FORM,
  async prepare(app) {
    await app.getByRole('radio', { name: 'Key' }).click();
    await pressButton(app, 'Generate a new key');
    await app.getByRole('button', { name: /^Ed25519/ }).click();
    await pressButton(app, 'Save');
  },
  expectedText: 'Delete password and save',
});

captureScreenState('servers-form-rejected-key', {
  ...EDIT_FORM,
  async prepare(app) {
    await app.getByRole('radio', { name: 'Key' }).click();
    await pressButton(app, 'Generate a new key');
    await app.getByRole('button', { name: /^Ed25519/ }).click();
    await pressButton(app, 'Save');
    await pressButton(app, 'Keep editing');
    await app.getByText('Use another key').scrollIntoViewIfNeeded();
  },
  expectedText: 'Authentication failed',
});

for (const [name, host, expectedText] of [
  ['unreachable', 'nas.home.arpa', 'Save anyway'],
  ['other-host', 'localhost', 'Trust and send password'],
] as const) {
  captureScreenState(`servers-form-edit-${name}`, {
    ...EDIT_FORM,
    async prepare(app) {
      await app.getByRole('textbox', { name: 'Host' }).fill(host);
      await pressButton(app, 'Save');
    },
    expectedText,
  });
}

for (const [name, lastCommand, expectedText] of [
  ['terminal', 'docker start postgres', 'Connected'],
  ['terminal-ended', 'exit', 'Session ended'],
] as const) {
  captureScreenState(`servers-${name}`, {
    scenario: 'servers',
    path: '/server/db-01/terminal',
    async prepare(app) {
      await typeInTerminal(app, `df -h\ndocker logs --tail 2 postgres\n${lastCommand}\n`);
      await expect(getTerminalRows(app)).toContainText('PANIC');
    },
    expectedText,
  });
}

const RUNTIME_STATES: [mode: ContainerMode, expectedText: string][] = [
  ['not_installed', 'No Docker or Podman'],
  ['permission_denied', 'Not allowed to use Docker'],
  ['daemon_stopped', 'The container service is stopped'],
  ['empty', 'No containers'],
  ['outdated_client', 'The server reported a problem'],
  ['podman_beside_stopped_docker', 'Docker’s containers are not shown'],
];

for (const [mode, expectedText] of RUNTIME_STATES) {
  captureScreenState(`servers-containers-${mode.replaceAll('_', '-')}`, {
    scenario: 'servers',
    path: '/server/db-01',
    async prepare(app) {
      getSshServer().setContainerMode(mode);
      await pressButton(app, 'Containers');
      await app.getByRole('button', { name: 'Server options' }).waitFor({ state: 'hidden' });
    },
    expectedText,
  });
}
