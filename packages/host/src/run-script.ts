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

/**
 * Runs a POSIX shell script. The login shell sees only `sh -s` and the script travels on stdin, so the quoting
 * rules of fish or csh never apply to it.
 */
export function runScript(
  client: CommandRunner,
  script: string,
  options: Omit<CommandOptions, 'stdin'>,
): Promise<CommandResult> {
  const stdin = [
    `for directory in ${EXTRA_PATH_DIRECTORIES}; do PATH="$PATH:$directory"; done`,
    'export PATH LC_ALL=C',
    // The redirection keeps a command from reading the rest of the script as its input.
    `{\n${script}\n} </dev/null\n`,
  ].join('\n');
  return client.runCommand('sh -s', { ...options, stdin });
}
