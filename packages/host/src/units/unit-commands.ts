import { unitNameSchema } from '@uptime/core/monitors/reading-config';
import { UserFacingError } from '@uptime/core/user-error';
import type { CommandResult } from '@uptime/ssh/shared/types';

import { SECTION_MARKER } from '../diagnostics/sections';
import { formatFailureOutput } from '../failure-output';
import { type CommandRunner, quoteShellWord, runScript, type ScriptOptions } from '../run-script';
import { addSudo, classifySudoFailure, PrivilegeError, type SudoLogin } from './sudo';
import type { Journal, Unit, UnitAction, UnitDetail } from './unit';
import { parseJournal, parseUnitDetail, parseUnitList } from './unit-output';

const JOURNAL_LINE_COUNT = 200;
// By default, systemd allows 90 s for the stop and 90 s for the start.
const ACTION_TIMEOUT_MS = 190_000;
// Neither systemctl, sudo nor the shell uses this status.
const NO_SYSTEMD_STATUS = 90;
const PROPERTIES = 'Id,Description,LoadState,ActiveState,SubState,Result,ExecMainStatus,StateChangeTimestamp';
const DENIED_PATTERN = /Access denied|authentication required|Permission denied|PolicyKit1 was not provided/i;
const RESTRICTED_PATTERN = /not seeing messages from|insufficient permissions|No journal files were found/;

export type UnitListResult = { status: 'ok'; units: Unit[] } | { status: 'no_systemd' };
export type UnitResult = { status: 'ok'; unit: UnitDetail } | { status: 'no_systemd' | 'not_found' };

function quoteUnitName(name: string): string {
  if (!unitNameSchema.safeParse(name).success) throw new UserFacingError('That is not the name of one unit.');
  return quoteShellWord(name);
}

function formatSectionCommand(name: string): string {
  return `printf '\\n${SECTION_MARKER}${name}\\n'`;
}

function runSystemdScript(
  client: CommandRunner,
  lines: string[],
  options: ScriptOptions,
): Promise<CommandResult> {
  return runScript(
    client,
    [`[ -d /run/systemd/system ] || exit ${NO_SYSTEMD_STATUS}`, ...lines].join('\n'),
    options,
  );
}

function assertSuccess({ exitStatus, stderr }: CommandResult): void {
  if (exitStatus === NO_SYSTEMD_STATUS) throw new UserFacingError('This server does not run systemd.');
  if (exitStatus !== 0) throw new UserFacingError(formatFailureOutput(stderr));
}

/** Rejects with PrivilegeError when sudo refuses. */
async function runOptionalSudo(
  client: CommandRunner,
  command: string,
  sudo: SudoLogin | null,
  options: ScriptOptions,
): Promise<CommandResult> {
  if (sudo === null) return runSystemdScript(client, [command], options);
  const { command: sudoCommand, stdin } = addSudo(command, sudo);
  const result = await runSystemdScript(client, [sudoCommand], { ...options, stdin });
  const failure = classifySudoFailure(result);
  if (failure !== null) throw new PrivilegeError(failure);
  return result;
}

export async function listUnits(client: CommandRunner, signal?: AbortSignal): Promise<UnitListResult> {
  const lines = [
    formatSectionCommand('units'),
    'systemctl list-units --all --plain --full --no-legend --no-pager || exit',
    formatSectionCommand('files'),
    'systemctl list-unit-files --type=service --full --no-legend --no-pager || true',
  ];
  const result = await runSystemdScript(client, lines, { signal });
  if (result.exitStatus === NO_SYSTEMD_STATUS) return { status: 'no_systemd' };
  assertSuccess(result);
  return { status: 'ok', units: parseUnitList(result.stdout) };
}

/** `name` can come from a link. The result has the unit's full name, also for an alias. */
export async function readUnit(
  client: CommandRunner,
  name: string,
  signal?: AbortSignal,
): Promise<UnitResult> {
  if (!unitNameSchema.safeParse(name).success) return { status: 'not_found' };
  const lines = [
    formatSectionCommand('now'),
    'date +%s',
    formatSectionCommand('properties'),
    `TZ=UTC systemctl show --no-pager --property=${PROPERTIES} -- ${quoteUnitName(name)}`,
  ];
  const result = await runSystemdScript(client, lines, { signal });
  if (result.exitStatus === NO_SYSTEMD_STATUS) return { status: 'no_systemd' };
  assertSuccess(result);
  const unit = parseUnitDetail(result.stdout);
  return unit === null ? { status: 'not_found' } : { status: 'ok', unit };
}

export async function readJournal(
  client: CommandRunner,
  name: string,
  sudo: SudoLogin | null,
  signal?: AbortSignal,
): Promise<Journal> {
  const command = `journalctl --unit=${quoteUnitName(name)} --lines=${JOURNAL_LINE_COUNT} --output=json --all --no-pager`;
  const result = await runOptionalSudo(client, command, sudo, { signal });
  const isRestricted = RESTRICTED_PATTERN.test(result.stderr);
  if (!isRestricted) assertSuccess(result);
  return { lines: parseJournal(result.stdout), isRestricted: isRestricted && sudo === null };
}

/** Rejects with PrivilegeError when systemd or sudo refuses, and with UserFacingError when the job fails. */
export async function runUnitAction(
  client: CommandRunner,
  name: string,
  action: UnitAction,
  sudo: SudoLogin | null,
): Promise<void> {
  // A sudoers rule lists exact arguments, so the command has no option that it does not need.
  const command = `systemctl ${action} ${name.startsWith('-') ? '-- ' : ''}${quoteUnitName(name)}`;
  const result = await runOptionalSudo(client, command, sudo, {
    timeoutMs: ACTION_TIMEOUT_MS,
    mustComplete: true,
  });
  if (sudo === null && result.exitStatus !== 0 && DENIED_PATTERN.test(result.stderr))
    throw new PrivilegeError('denied');
  assertSuccess(result);
}
