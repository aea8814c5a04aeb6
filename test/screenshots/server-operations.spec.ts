import type { Locator } from '@playwright/test';
import type { SystemdMode } from '@uptime/dev/servers/ssh/fake-systemd';

import { startSshServerForEachTest } from '../support/browser/sample-ssh';
import { captureScreenState } from '../support/browser/screenshots';

const UNIT_PATH = '/server/db-01/unit?name=logrotate.service';
const LOGS_PATH = '/server/db-01/logs?container=postgres';

const getSshServer = startSshServerForEachTest();

async function pressButtons(app: Locator, names: (string | RegExp)[]): Promise<void> {
  for (const name of names) await app.getByRole('button', { name, exact: true }).click({ delay: 100 });
}

const STATES: [
  name: string,
  path: string,
  expectedText: string,
  buttonNames?: (string | RegExp)[],
  mode?: SystemdMode,
][] = [
  ['units', '/server/db-01/units', '1 failed'],
  ['unit', UNIT_PATH, 'Last 5 lines'],
  ['unit-not-found', '/server/db-01/unit?name=removed', 'Unit not found'],
  ['unit-no-systemd', UNIT_PATH, 'No systemd on this server', [], 'no_systemd'],
  ['unit-restricted', UNIT_PATH, 'journal is hidden', ['Unit options', 'Refresh'], 'restricted_journal'],
  ['unit-sudo', UNIT_PATH, 'Used once, and never saved', ['Restart', 'Use sudo']],
  ['unit-no-sudo', UNIT_PATH, 'This server has no sudo', ['Restart', 'Use sudo'], 'no_sudo'],
  ['unit-stop-ssh', '/server/db-01/unit?name=ssh', 'This can lock you out', ['Unit options', 'Stop']],
  ['command-form', UNIT_PATH, 'Delete command', ['Disk space', 'Edit command']],
  ['command-output', UNIT_PATH, 'Exit status 0', ['Disk space', 'Run on db-01']],
  [
    'command-insert',
    '/server/db-01/terminal',
    'A tap types the command',
    ['Terminal options', 'Saved commands'],
  ],
  ['link', '/monitor/postgresql', 'Open the server’s page once', [/^Container or unit/]],
];

for (const [name, path, expectedText, buttonNames = [], mode = 'password'] of STATES) {
  captureScreenState(`operations-${name}`, {
    scenario: 'servers',
    path,
    expectedText,
    async prepare(app) {
      getSshServer().fakeSystemd.setMode(mode);
      await pressButtons(app, buttonNames);
    },
  });
}

captureScreenState('operations-server-page', {
  scenario: 'servers',
  path: '/server/db-01',
  async prepare(app) {
    await app.getByText('3 of 5 running').waitFor();
    await app.getByRole('button', { name: 'New command' }).scrollIntoViewIfNeeded();
  },
  expectedText: 'All services',
});

captureScreenState('operations-command-running', {
  scenario: 'servers',
  path: UNIT_PATH,
  async prepare(app) {
    await app.getByText('Last 5 lines').waitFor();
    getSshServer().holdCommands();
    await pressButtons(app, ['Disk space', 'Run on db-01', 'Close sheet']);
  },
  expectedText: 'Disk space is running',
});

captureScreenState('operations-link-section', {
  scenario: 'servers',
  path: '/monitor/postgresql',
  prepare: (app) => app.getByRole('button', { name: 'Open db-01' }).last().scrollIntoViewIfNeeded(),
  expectedText: 'Where to fix it',
});

for (const [name, subcommand, buttonName] of [
  ['restart-failed', 'restart', 'Restart'],
  ['logs-failed', 'logs', 'Refresh logs'],
] as const) {
  captureScreenState(`operations-${name}`, {
    scenario: 'servers',
    path: LOGS_PATH,
    async prepare(app) {
      await app.getByText('Last 200 lines').waitFor();
      getSshServer().fakeDocker.setFailure(
        subcommand,
        'Error response from daemon: write /var/lib/docker/containers/3f9a1c07be52/hostconfig.json: no space left on device',
      );
      await pressButtons(app, [buttonName]);
    },
    expectedText: 'Error response from daemon',
  });
}

captureScreenState('operations-restart-interrupted', {
  scenario: 'servers',
  path: UNIT_PATH,
  async prepare(app) {
    await app.getByText('Last 5 lines').waitFor();
    getSshServer().holdCommands();
    await pressButtons(app, ['Restart']);
    await getSshServer().stop();
  },
  expectedText: 'Tried to restart',
});
