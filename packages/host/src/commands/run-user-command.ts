import { MINUTE_MS } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';

import { EXIT_MARKER } from '../diagnostics/sections';
import { formatFailureOutput } from '../failure-output';
import { type CommandRunner, quoteShellWord, runScript } from '../run-script';

const TIMEOUT_MS = 10 * MINUTE_MS;
const MAX_OUTPUT_BYTES = 16_384;

// `tail` reads to the end, so the command never writes to a closed channel. Its own pipelines need SIGPIPE.
const SCRIPT = `trap - PIPE
unset LC_ALL
case $SHELL in */bash | */zsh | */ksh) user_shell=$SHELL ;; *) user_shell=sh ;; esac
{ "$user_shell" -s 2>&1; printf '\\n${EXIT_MARKER}%s\\n' "$?"; } | tail -c ${MAX_OUTPUT_BYTES}`;

export interface UserCommandResult {
  /** The end of stdout and stderr together. */
  output: string;
  isTruncated: boolean;
  exitStatus: number;
}

/**
 * Runs `commandText` without a terminal or input, until it ends or `signal` aborts. The shell reads it from stdin,
 * so it is not in the shell's arguments.
 */
export async function runUserCommand(
  client: CommandRunner,
  commandText: string,
  signal?: AbortSignal,
): Promise<UserCommandResult> {
  const stdin = `eval ${quoteShellWord(commandText)} </dev/null\n`;
  const { stdout, stderr } = await runScript(client, SCRIPT, {
    stdin,
    signal,
    timeoutMs: TIMEOUT_MS,
    mustComplete: true,
  });
  const markerIndex = stdout.lastIndexOf(`\n${EXIT_MARKER}`);
  if (markerIndex === -1) throw new UserFacingError(formatFailureOutput(stderr || stdout));
  return {
    output: stdout.slice(0, markerIndex).trimEnd(),
    isTruncated: new TextEncoder().encode(stdout).length >= MAX_OUTPUT_BYTES,
    exitStatus: Number.parseInt(stdout.slice(markerIndex + 1 + EXIT_MARKER.length), 10),
  };
}
