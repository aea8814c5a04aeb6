import type { Locator } from '@playwright/test';
import type { HostFault } from '@uptime/dev/servers/ssh/fake-host';

import { startSshServerForEachTest } from '../support/browser/sample-ssh';
import { captureScreenState } from '../support/browser/screenshots';

const WATCH_PATH = '/watch-server?id=db-01';
const STOP_BUTTONS = [/^Watching/, 'Stop watching'];

const getSshServer = startSshServerForEachTest();

async function pressButtons(app: Locator, names: readonly (string | RegExp)[]): Promise<void> {
  for (const name of names) await app.getByRole('button', { name, exact: true }).last().click();
}

const STATES: [
  name: string,
  scenario: string,
  path: string,
  expectedText: string,
  buttons?: (string | RegExp)[],
][] = [
  ['list', 'watch', '/servers', '24 containers running'],
  ['offer', 'watch-new', '/server/db-01', 'Watch this server'],
  ['checklist', 'watch-new', WATCH_PATH, 'pgbouncer'],
  ['checklist-free', 'watch-free', WATCH_PATH, 'Add 5 monitors'],
  ['checklist-more', 'watch', WATCH_PATH, 'Watched'],
  ['script', 'watch-new', WATCH_PATH, '#!/bin/sh', [/^Read the script/]],
  ['consent', 'watch-new', WATCH_PATH, 'Install and watch', [/^Add \d+ monitors/]],
  ['waiting', 'watch-waiting', '/server/db-01', 'Waiting for cron'],
  ['watching', 'watch', '/server/db-01', 'Last report 20s ago'],
  ['no-cron', 'watch-no-cron', '/server/db-01', 'Reinstall and test'],
  ['no-crontab', 'watch-no-crontab', '/server/db-01', 'no crontab program'],
  ['silent', 'watch-silent', '/servers', 'Stopped reporting'],
  ['outdated', 'watch-outdated', '/monitor/jellyfin', 'Not updated on the server yet'],
  ['stop', 'watch', '/server/db-01', 'Deleted with their history', STOP_BUTTONS],
  [
    'stop-unreachable',
    'watch',
    '/server/docker-01',
    'I have removed it',
    [...STOP_BUTTONS, 'Remove script and monitors'],
  ],
  [
    'delete-unreachable',
    'watch',
    '/server/docker-01',
    'The app couldn’t connect',
    ['Server options', 'Delete server', 'Delete'],
  ],
  ['dashboard', 'watch', '/', 'Reporting'],
  ['incident', 'watch', '/incident/postgres', 'Logs of postgres'],
  ['disk', 'watch', '/monitor/disk', 'Full in about'],
  ['container', 'watch', '/monitor/postgres', 'Restarts an hour'],
  ['report-monitor', 'watch', '/monitor/db-01-report', 'Receives a server’s reports'],
  ['form-disk', 'watch', '/monitor-form?id=disk', 'Mount point'],
  ['form-http', 'watch', '/monitor-form?id=jellyfin', 'A server doesn’t apply'],
];

for (const [name, scenario, path, expectedText, buttons = []] of STATES)
  captureScreenState(`watch-${name}`, {
    scenario,
    path,
    expectedText,
    prepare: (app) => pressButtons(app, buttons),
  });

captureScreenState('watch-checklist-over-limit', {
  scenario: 'watch-free',
  path: '/server/db-01',
  async prepare(app) {
    getSshServer().fakeHost.setSections({ unresponsiveMounts: ['/mnt/nas'] });
    await pressButtons(app, [/^Watch this server/]);
    await app.getByRole('checkbox', { checked: false }).first().click();
  },
  expectedText: 'Untick 1',
});

const DIAGNOSTICS_STATES: [name: string, fault: HostFault | null, expectedText: string][] = [
  ['storage', null, 'Not responding'],
  ['no-shell', 'no_posix_shell', 'no POSIX shell'],
];

for (const [name, fault, expectedText] of DIAGNOSTICS_STATES) {
  captureScreenState(`watch-diagnostics-${name}`, {
    scenario: 'watch-new',
    path: '/server/db-01',
    async prepare(app) {
      const { fakeHost } = getSshServer();
      fakeHost.setFault(fault);
      fakeHost.setDiskPercent('/', 41);
      fakeHost.setSections({
        inodes: [
          'Filesystem Inodes IUsed IFree IUse% Mounted on',
          '/dev/nvme0n1p2 1000000 980000 20000 98% /',
        ],
        unresponsiveMounts: ['/mnt/nas'],
        load: ['48.02 41.10 30.55 2/412 88213'],
        cpu: ['cpu  9000 100 3000 50000 800 0 200 0 0 0', 'cpu  9004 100 3004 50004 1188 0 200 0 0 0'],
      });
      await pressButtons(app, ['Diagnostics']);
    },
    expectedText,
  });
}
