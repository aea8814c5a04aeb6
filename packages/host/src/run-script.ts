import type { CommandOptions, CommandResult, SshClient } from '@uptime/ssh/shared/types';

export type CommandRunner = Pick<SshClient, 'runCommand'>;

// An exec request starts no login shell, so PATH lacks the directories that a profile would add.
const EXTRA_PATH_DIRECTORIES = [
  '"$HOME/bin" "$HOME/.docker/bin" "$HOME/.orbstack/bin"',
  '/usr/local/bin /usr/sbin /sbin /snap/bin /run/current-system/sw/bin',
  // Synology and QNAP
  '/var/packages/ContainerManager/target/usr/bin /var/packages/Docker/target/usr/bin',
  '/share/*/.qpkg/container-station/bin',
  // macOS
  '/opt/homebrew/bin /opt/podman/bin /Applications/Docker.app/Contents/Resources/bin',
].join(' ');

export const EXTEND_PATH_COMMAND = `for directory in ${EXTRA_PATH_DIRECTORIES}; do PATH="$PATH:$directory"; done`;

export const NO_POSIX_SHELL_MESSAGE =
  'This server has no POSIX shell, so the app cannot read it. The terminal may still work.';

// Takes a PID and a signal name. A parent is stopped first, so that it starts no further command meanwhile.
export const KILL_TREE_FUNCTION = `kill_tree() {
  kill -STOP "$1"
  for child_pid in $(pgrep -P "$1" || grep -l "^PPid:.$1\\$" /proc/[0-9]*/status | cut -d/ -f3); do
    kill_tree "$child_pid" "$2"
  done
  kill -"$2" "$1"
  kill -CONT "$1"
}`;

/** The last line of the text that `runScript` sends. */
export const SCRIPT_END = '} # end of script\n';

export interface ScriptOptions extends Omit<CommandOptions, 'stdin' | 'keepsStdinOpen' | 'stdinOnAbort'> {
  /** The script's input, such as a password for `sudo -S`. It appears in no argument list and no file. */
  stdin?: string;
  /**
   * Set it for a script that changes the server: a timeout or a lost connection then only ends the wait, and
   * `signal` sends SIGTERM to it and its descendants. Any other script gets SIGKILL in all three cases.
   */
  mustComplete?: boolean;
}

/** Quotes `text` as one word of a POSIX shell. */
export function quoteShellWord(text: string): string {
  if (text.includes('\0')) throw new Error('text must not contain a NUL character');
  return `'${text.replaceAll("'", `'\\''`)}'`;
}

/**
 * Ends `pipeline` when a line arrives on the channel's stdin and, unless `mustComplete`, when that stdin ends. A
 * "signal" request cannot do that: OpenSSH before 9.8 refuses it for root, and Dropbear signals only the shell.
 */
function addWatchdog(pipeline: string, mustComplete: boolean): string {
  const watchdog = mustComplete
    ? 'read -r line <&3 && kill_tree "$script_pid" TERM'
    : 'read -r line <&3; kill_tree "$script_pid" KILL';
  return [
    KILL_TREE_FUNCTION,
    'exec 3<&0',
    `( ${pipeline} ) 3<&- &`,
    'script_pid=$!',
    `{ ${watchdog}; } >/dev/null 2>&1 &`,
    'watchdog_pid=$!',
    'wait "$script_pid"',
    'exit_status=$?',
    'kill "$watchdog_pid" 2>/dev/null',
    'exit "$exit_status"',
  ].join('\n');
}

/**
 * Runs a POSIX shell script. The login shell sees only `sh -s` and the script travels on stdin, so the quoting
 * rules of fish or csh never apply to it.
 */
export function runScript(
  client: CommandRunner,
  script: string,
  { stdin = '', mustComplete = false, ...options }: ScriptOptions,
): Promise<CommandResult> {
  // printf is a shell builtin.
  const pipeline = `printf %s ${quoteShellWord(stdin)} 2>/dev/null | {\n${script}\n}`;
  const lines = [
    // The shell parses the whole group before it runs any of it, so a truncated script never runs.
    '{',
    EXTEND_PATH_COMMAND,
    'export PATH LC_ALL=C',
    // A write to a closed channel raises SIGPIPE.
    mustComplete ? `trap '' HUP PIPE` : '',
    addWatchdog(pipeline, mustComplete),
    SCRIPT_END,
  ];
  return client.runCommand('sh -s', {
    ...options,
    stdin: lines.join('\n'),
    keepsStdinOpen: true,
    stdinOnAbort: '\n',
  });
}
