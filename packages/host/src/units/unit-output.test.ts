import { formatDiagnosticsOutput } from '@uptime/dev/servers/ssh/sample-diagnostics';

import { getUnitStatus } from './unit';
import { readUnit, runUnitAction } from './unit-commands';
import { parseJournal, parseUnitDetail, parseUnitList } from './unit-output';

function parseProperties(...properties: string[]): ReturnType<typeof parseUnitDetail> {
  return parseUnitDetail(
    formatDiagnosticsOutput({ now: [String(Date.UTC(2027, 0, 11, 9, 41) / 1000)], properties }),
  );
}

it.each([
  ['nginx.service   loaded    active   running   A web server', ['nginx.service']],
  ['* old.service   not-found failed   failed    old.service', ['old.service']],
  ['session-4.scope loaded    failed   failed    Session 4', ['session-4.scope']],
  ['ntp.service     not-found inactive dead      ntp.service', []],
  ['dev-sda.device  loaded    active   plugged   Disk', []],
])('lists the loaded unit %j as %j', (line, expectedNames) => {
  expect(parseUnitList(formatDiagnosticsOutput({ units: [line] })).map(({ name }) => name)).toEqual(
    expectedNames,
  );
});

it('adds unloaded services, but no template, alias or masked file', () => {
  const files = [
    'backup.service disabled enabled',
    'getty@.service enabled enabled',
    'sshd.service alias -',
    'rc.service masked enabled',
  ];

  expect(parseUnitList(formatDiagnosticsOutput({ files }))).toMatchObject([
    { name: 'backup.service', activeState: 'inactive' },
  ]);
});

it('measures the age of a state by the server’s clock', () => {
  expect(
    parseProperties('ActiveState=failed', 'StateChangeTimestamp=Mon 2027-01-11 09:34:00 UTC')?.stateAgeMs,
  ).toBe(420_000);
});

it.each([
  ['exit-code', 1, 'Exit code 1'],
  ['exit-code', 0, 'A command failed'],
  ['signal', 9, 'Ended by signal 9'],
  ['oom-kill', 9, 'Out of memory'],
  ['success', 0, null],
])('describes the result %s with the status %d', (result, status, expectedText) => {
  expect(
    parseProperties('ActiveState=failed', `Result=${result}`, `ExecMainStatus=${status}`)?.failureText,
  ).toBe(expectedText);
});

it('finds no unit that systemd does not know', () => {
  expect(parseProperties('LoadState=not-found', 'ActiveState=inactive')).toBeNull();
});

it('counts a crash loop as down', () => {
  expect(
    getUnitStatus({
      name: 'a.service',
      description: '',
      activeState: 'activating',
      subState: 'auto-restart',
    }),
  ).toBe('down');
});

it.each([
  [['one', 'two'], 'one\ntwo'],
  [null, ''],
])('reads the journal message %j', (message, expectedText) => {
  expect(parseJournal(JSON.stringify({ __REALTIME_TIMESTAMP: '1000500', MESSAGE: message }))).toEqual([
    { loggedAt: 1000, priority: 6, text: expectedText },
  ]);
});

describe.each(['*', 'a b', 'a;b', '$(id)', ''])('the name %j', (name) => {
  const client = { runCommand: () => Promise.reject(new Error('runCommand must not be called')) };

  it('is not found', async () => {
    expect(await readUnit(client, name)).toEqual({ status: 'not_found' });
  });

  it('is not restarted', async () => {
    await expect(runUnitAction(client, name, 'restart', null)).rejects.toThrow('not the name of one unit');
  });
});
