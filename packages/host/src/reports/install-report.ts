import { truncateText } from '@uptime/core/text';
import { UserFacingError } from '@uptime/core/user-error';

import { type CommandRunner, NO_POSIX_SHELL_MESSAGE, quoteShellWord, runScript } from '../run-script';
import { SCHEDULED_ARGUMENT } from './report-format';
import { LOCK_TIMEOUT_STATUS } from './report-script';
import { computeRevision } from './script-checks';

const DIRECTORY = '$HOME/.uptime-console';
/** cron starts every server's job in the same second. Each server waits its own part of this time. */
const MAX_START_DELAY_SEC = 50;
const RUN_TIMEOUT_MS = 120_000;
const MAX_CAUSE_LENGTH = 200;
export const RESULT_MARKER = '@@result ';

export type InstallResult =
  | { status: 'scheduled' }
  | {
      status: 'needs_scheduler';
      /** User-facing: why the crontab was not changed. */
      reason: string;
      /** What the server's own scheduler must run each minute. */
      command: string;
    };

// A failed "crontab -l" must never pass for an empty crontab. The dots keep trailing line breaks, which a command
// substitution removes. The new line goes first, where none of the crontab's variables apply to it.
const CRONTAB_FUNCTIONS = `finish() {
  printf '\\n${RESULT_MARKER}%s %s\\n' "$1" "\${2-}"
  exit
}

# replace_crontab_line MARKER [LINE]
replace_crontab_line() {
  if table=$(crontab -l 2>/dev/null && echo .); then
    table=\${table%.}
  else
    message=$(crontab -l 2>&1)
    case $message in
      *'no crontab'* | *"can't open"*'No such file'*) table= ;;
      *) finish crontab_unreadable "$message" ;;
    esac
  fi
  rest=$(printf '%s.\\n' "$table" | awk -v marker="$1" '!index($0, marker) { print; next } /[.]$/ { print "." }') ||
    finish crontab_unreadable
  new_table=\${2:+$2
}\${rest%.}
  [ "$new_table" = "$table" ] || message=$(printf %s "$new_table" | crontab - 2>&1) ||
    finish crontab_failed "$message"
}`;

/** Two phones can watch one account, so each has its own file and line. */
function getScriptName(serverId: string): string {
  return `report-${computeRevision([serverId]).slice(0, 8)}`;
}

function getScriptPath(serverId: string): string {
  return `${DIRECTORY}/${getScriptName(serverId)}.sh`;
}

function getCrontabMarker(serverId: string): string {
  return `# uptime-console ${getScriptName(serverId)}`;
}

function getStartDelaySec(serverId: string): number {
  return parseInt(computeRevision([serverId]).slice(-4), 16) % MAX_START_DELAY_SEC;
}

function formatScheduledCommand(serverId: string, quotedPath: string): string {
  return `/bin/sh ${quotedPath} ${SCHEDULED_ARGUMENT} ${getStartDelaySec(serverId)} >/dev/null 2>&1`;
}

/** Runs a script that ends by calling `finish`, and returns that call's arguments. */
async function runStep(
  client: CommandRunner,
  stepName: 'install' | 'run' | 'remove',
  script: string,
  stdin?: string,
): Promise<{ result: string; detail: string; output: string }> {
  const text = `# uptime-console: ${stepName}\n${CRONTAB_FUNCTIONS}\n${script}`;
  const { stdout } = await runScript(client, text, { stdin, mustComplete: true, timeoutMs: RUN_TIMEOUT_MS });
  const [, result, detail = ''] = new RegExp(`^${RESULT_MARKER}(\\w+) ?([^]*)`, 'm').exec(stdout) ?? [];
  if (result === undefined) throw new UserFacingError(NO_POSIX_SHELL_MESSAGE);
  return {
    result,
    detail: truncateText(detail.trim().replace(/\s+/g, ' '), MAX_CAUSE_LENGTH),
    output: stdout,
  };
}

function appendCause(sentence: string, cause: string): string {
  return cause === '' ? `${sentence}.` : `${sentence}: ${cause}`;
}

/** Writes or replaces the script, and adds its crontab line. Rejects with UserFacingError. */
export async function installReportScript(
  client: CommandRunner,
  serverId: string,
  text: string,
): Promise<InstallResult> {
  const path = getScriptPath(serverId);
  const marker = getCrontabMarker(serverId);
  const line = `* * * * * ${formatScheduledCommand(serverId, `"${path}"`)} ${marker}`;
  // The rename leaves the old script whole when the disk is full, and does not disturb a run of it.
  const script = `command -v curl >/dev/null || finish no_curl
umask 077
path="${path}"
message=$({ mkdir -p "${DIRECTORY}" && cat >"$path.new" && chmod 700 "$path.new" && mv -f "$path.new" "$path"; } 2>&1) ||
  { rm -f "$path.new"; finish write_failed "$message"; }
printf '\\n@@path %s\\n' "$path"
command -v crontab >/dev/null || finish no_crontab
replace_crontab_line ${quoteShellWord(marker)} ${quoteShellWord(line)}
finish ok`;

  const { result, detail, output } = await runStep(client, 'install', script, text);
  if (result === 'ok') return { status: 'scheduled' };
  if (result === 'no_curl') throw new UserFacingError('This server has no curl. Install it and try again.');
  if (result === 'write_failed')
    throw new UserFacingError(appendCause('The script could not be written', detail));
  // Another scheduler may run the command without HOME.
  const absolutePath = /^@@path (.*)/m.exec(output)?.[1];
  return {
    status: 'needs_scheduler',
    reason:
      result === 'no_crontab'
        ? 'This server has no crontab program.'
        : appendCause('The crontab could not be changed', detail),
    command: formatScheduledCommand(serverId, absolutePath ? quoteShellWord(absolutePath) : `"${path}"`),
  };
}

function describeRunFailure(result: string, detail: string): string {
  if (result === 'missing') return 'The report script is no longer on the server.';
  if (result === String(LOCK_TIMEOUT_STATUS))
    return 'An earlier report is still running. Try again in a minute.';
  if (detail === 'HTTP 404') return 'The relay does not know this server yet. Try again in a moment.';
  if (detail === 'HTTP 429') return 'This server has sent too many reports. Try again in a minute.';
  const isRefused = detail.startsWith('HTTP ');
  return appendCause(
    isRefused ? 'The relay refused the report' : 'The server could not reach the relay',
    detail,
  );
}

/** Resolves once the relay has accepted a report. Rejects with UserFacingError. */
export async function runReportScript(client: CommandRunner, serverId: string): Promise<void> {
  const path = getScriptPath(serverId);
  const script = `[ -f "${path}" ] || finish missing
message=$(sh "${path}" 2>&1) && finish ok
finish "$?" "$message"`;
  const { result, detail } = await runStep(client, 'run', script);
  if (result !== 'ok') throw new UserFacingError(describeRunFailure(result, detail));
}

/** Removes the script and its crontab line. Rejects with UserFacingError. */
export async function removeReportScript(client: CommandRunner, serverId: string): Promise<void> {
  const path = getScriptPath(serverId);
  const script = `message=$(rm -f "${path}" "${path}.lock" 2>&1) || finish delete_failed "$message"
rmdir "${DIRECTORY}" 2>/dev/null
! command -v crontab >/dev/null || replace_crontab_line ${quoteShellWord(getCrontabMarker(serverId))}
finish ok`;
  const { result, detail } = await runStep(client, 'remove', script);
  if (result === 'delete_failed')
    throw new UserFacingError(appendCause('The script could not be deleted', detail));
  // An account that may not read its crontab got no line either.
  if (result === 'crontab_failed')
    throw new UserFacingError(appendCause('The crontab could not be changed', detail));
}

/** Returns what the user runs on a server that the app cannot reach. */
export function formatRemovalCommands(serverId: string): [string, string] {
  const marker = quoteShellWord(getScriptName(serverId));
  return [
    `crontab -l | grep -q ${marker} && crontab -l | grep -av ${marker} | crontab -`,
    `rm -f "${getScriptPath(serverId)}"`,
  ];
}
