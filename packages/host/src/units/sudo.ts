import { UserFacingError } from '@uptime/core/user-error';
import type { CommandResult } from '@uptime/ssh/shared/types';

const COMMAND_NOT_FOUND_STATUS = 127;

/** A null `password` tries sudo without one. */
export interface SudoLogin {
  password: string | null;
}

export type PrivilegeFailure =
  'denied' | 'password_required' | 'wrong_password' | 'not_installed' | 'tty_required' | 'not_allowed';

const FAILURE_MESSAGES: Record<PrivilegeFailure, string> = {
  denied: 'This user is not allowed to do that without sudo.',
  password_required: 'sudo needs your password.',
  wrong_password: 'sudo did not accept that password.',
  not_installed: 'This server has no sudo. Use su or doas in the terminal.',
  tty_required: 'This server allows sudo only in a terminal (requiretty).',
  not_allowed: 'This user may not run that command with sudo.',
};

// The texts of sudo and of sudo-rs, in the C locale. A refusal that follows a password prompt comes first.
const SUDO_PATTERNS: [PrivilegeFailure, RegExp][] = [
  ['tty_required', /must have a tty/],
  [
    'not_allowed',
    /not in the sudoers file|is not allowed to (execute|run)|may not run sudo|afraid I can't do that/,
  ],
  [
    'wrong_password',
    /Sorry, try again|incorrect (password|authentication) attempt|Authentication failed|no password was provided/i,
  ],
  ['password_required', /^sudo(-rs)?: (a password|interactive authentication) is required/m],
];

export class PrivilegeError extends UserFacingError {
  readonly failure: PrivilegeFailure;

  constructor(failure: PrivilegeFailure) {
    super(FAILURE_MESSAGES[failure]);
    this.failure = failure;
  }
}

/** With `-k`, sudo neither uses nor leaves a cached authentication. `-S` reads the password from stdin. */
export function addSudo(command: string, { password }: SudoLogin): { command: string; stdin: string } {
  return password === null
    ? { command: `sudo -n -- ${command}`, stdin: '' }
    : { command: `sudo -k -S -p '' -- ${command}`, stdin: `${password}\n` };
}

/** Returns null when sudo ran the command. */
export function classifySudoFailure({ exitStatus, stderr }: CommandResult): PrivilegeFailure | null {
  if (exitStatus === 0) return null;
  if (exitStatus === COMMAND_NOT_FOUND_STATUS) return 'not_installed';
  return SUDO_PATTERNS.find(([, pattern]) => pattern.test(stderr))?.[0] ?? null;
}
