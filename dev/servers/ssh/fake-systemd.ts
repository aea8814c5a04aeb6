import type { CommandResult } from '@uptime/ssh/shared/types';

import { SAMPLE_PASSWORD } from './sample-authentication';
import { formatDiagnosticsOutput } from './sample-diagnostics';
import { createSampleUnits, type SampleUnit } from './sample-units';

export type SystemdMode = 'password' | 'root' | 'nopasswd' | 'no_sudo' | 'restricted_journal' | 'no_systemd';

/** The sample server's systemd, journal and sudo. By default, a change needs sudo with the sample password. */
export interface FakeSystemd {
  setMode(mode: SystemdMode): void;
  listFailedUnitLines(): string[];
  /** Returns null for a script that is not one of the app's unit scripts. */
  runScript(script: string, stdin: string): CommandResult | null;
}

const JOURNAL_HINT = 'Hint: You are currently not seeing messages from other users and the system.';

function createResult(stdout: string, stderr = '', exitStatus = 0): CommandResult {
  return { stdout, stderr, exitStatus };
}

function formatUnitLine({ name, activeState, subState, description }: SampleUnit): string {
  return `${name} loaded ${activeState} ${subState} ${description}`;
}

function formatProperties(name: string, unit: SampleUnit | undefined): string[] {
  if (unit === undefined)
    return [`Id=${name}`, 'LoadState=not-found', 'ActiveState=inactive', 'SubState=dead'];
  const hasFailed = unit.activeState === 'failed';
  return [
    `Id=${unit.name}`,
    `Description=${unit.description}`,
    'LoadState=loaded',
    `ActiveState=${unit.activeState}`,
    `SubState=${unit.subState}`,
    `Result=${hasFailed ? 'exit-code' : 'success'}`,
    `ExecMainStatus=${hasFailed ? 1 : 0}`,
    `StateChangeTimestamp=Mon ${new Date(unit.changedAt).toISOString().slice(0, 19).replace('T', ' ')} UTC`,
  ];
}

function formatJournal({ journal }: SampleUnit): string {
  return journal
    .map(({ loggedAt, priority, text }) => ({
      __REALTIME_TIMESTAMP: `${loggedAt}000`,
      PRIORITY: String(priority),
      MESSAGE: text,
    }))
    .map((entry) => `${JSON.stringify(entry)}\n`)
    .join('');
}

function applyAction(unit: SampleUnit, action: string): CommandResult {
  const isRunning = action !== 'stop';
  unit.changedAt = Date.now();
  if (isRunning && unit.startError !== undefined) {
    unit.journal.push({ loggedAt: unit.changedAt, priority: 3, text: unit.startError });
    return createResult(
      '',
      `Job for ${unit.name} failed because the control process exited with error code.\n`,
      1,
    );
  }
  Object.assign(
    unit,
    isRunning
      ? { activeState: 'active', subState: 'running' }
      : { activeState: 'inactive', subState: 'dead' },
  );
  unit.journal.push({
    loggedAt: unit.changedAt,
    priority: 6,
    text: `${isRunning ? 'Started' : 'Stopped'} ${unit.name} - ${unit.description}.`,
  });
  return createResult('');
}

export function createFakeSystemd(): FakeSystemd {
  const units = createSampleUnits();
  let mode: SystemdMode = 'password';

  function checkSudo(command: string, stdin: string): CommandResult | null {
    if (mode === 'no_sudo') return createResult('', 'sh: 9: sudo: not found\n', 127);
    if (mode === 'nopasswd' || stdin === `${SAMPLE_PASSWORD}\n`) return null;
    const isInteractive = command.includes(' -S ');
    return createResult(
      '',
      isInteractive
        ? 'Sorry, try again.\nsudo: 1 incorrect password attempt\n'
        : 'sudo: a password is required\n',
      1,
    );
  }

  function runCommand(command: string, isRoot: boolean): CommandResult {
    if (command.includes('list-units'))
      return createResult(formatDiagnosticsOutput({ units: units.map(formatUnitLine) }));
    const name = /'([^']+)'/.exec(command)?.[1] ?? '';
    const unit = units.find((row) => row.name === name || row.name === `${name}.service`);
    if (command.includes(' show ')) {
      const now = [String(Math.floor(Date.now() / 1000))];
      return createResult(formatDiagnosticsOutput({ now, properties: formatProperties(name, unit) }));
    }
    if (command.startsWith('journalctl'))
      return mode === 'restricted_journal' && !isRoot
        ? createResult('', JOURNAL_HINT)
        : createResult(unit ? formatJournal(unit) : '');
    const action = / (start|stop|restart) /.exec(command)?.[1] ?? '';
    if (!isRoot)
      return createResult('', `Failed to ${action} ${name}: Interactive authentication required.\n`, 1);
    return unit
      ? applyAction(unit, action)
      : createResult('', `Failed to ${action} ${name}: Unit ${name} not found.\n`, 5);
  }

  return {
    setMode(nextMode) {
      mode = nextMode;
    },
    listFailedUnitLines: () =>
      units.filter(({ activeState }) => activeState === 'failed').map(formatUnitLine),
    runScript(script, stdin) {
      const noSystemdStatus = /^\[ -d \/run\/systemd\/system \] \|\| exit (\d+)$/m.exec(script)?.[1];
      const [, sudoPrefix, command] =
        /^(?:TZ=UTC )?(sudo .*?-- )?((?:systemctl|journalctl) .*)$/m.exec(script) ?? [];
      if (noSystemdStatus === undefined || command === undefined) return null;
      if (mode === 'no_systemd') return createResult('', '', Number(noSystemdStatus));
      if (sudoPrefix === undefined) return runCommand(command, mode === 'root');
      return checkSudo(sudoPrefix, stdin) ?? runCommand(command, true);
    },
  };
}
