import type { TcpConnector } from '@uptime/core/network';

import type { SshError } from './errors';

export interface HostKey {
  /** The key type: `ssh-ed25519`, `ecdsa-sha2-nistp256`, `-nistp384`, `-nistp521` or `ssh-rsa`. */
  algorithm: string;
  /** `SHA256:` and unpadded base64, as `ssh-keygen -l` prints it. */
  fingerprint: string;
}

/** `fraction` is from 0 to 1. The work pauses until the promise resolves, and ends with its error. */
export type ProgressListener = (fraction: number) => Promise<void>;

/** The result of `importKeyPair` and `generateKeyPair` in key-pair.ts. */
export interface KeyPair extends HostKey {
  /** An unencrypted OpenSSH private key. Store it only in the keychain. */
  privateKey: string;
  /** One line for `authorized_keys`. */
  publicKey: string;
}

export type Credential =
  | { type: 'password'; password: string }
  /** `requestPassword` is called at most once, and only when the server asks for a password. */
  | { type: 'password_prompt'; requestPassword(): Promise<string> }
  | { type: 'key'; privateKey: string };

/** Questions that the credential cannot answer, such as a one-time code. All text comes from the server, without its control characters. */
export interface Challenge {
  name: string;
  instruction: string;
  prompts: { text: string; isSecret: boolean }[];
}

/** The parameter of `connectSsh` in client.ts. */
export interface ConnectOptions {
  connector: TcpConnector;
  host: string;
  port: number;
  username: string;
  credential: Credential;
  /** The saved host key's `algorithm`, so that a server with several keys presents the saved one. */
  preferredHostKeyAlgorithm?: string;
  /** Neither the username nor the credential is sent unless this resolves with true. */
  verifyHostKey(hostKey: HostKey): Promise<boolean>;
  /** Resolves with one answer per prompt, or with null to cancel. */
  answerChallenge?(challenge: Challenge): Promise<string[] | null>;
  /** Receives the banners and the instructions without a prompt so far, without control characters. */
  onBanner?(text: string): void;
  /** Default 15 s, and 10 minutes after a banner. The timer stops while a callback is pending, then restarts. */
  timeoutMs?: number;
  /** Default 15 s. Three unanswered keepalives close the connection. */
  keepaliveIntervalMs?: number;
  /** Default 1 GiB. */
  rekeyAfterBytes?: number;
  /** Cancels the connection attempt. It has no effect once the client is connected. */
  signal?: AbortSignal;
}

export interface CommandOptions {
  stdin?: string;
  /** Sends no EOF after `stdin`, so the command reads EOF only once its channel or connection has closed. */
  keepsStdinOpen?: boolean;
  /** With `keepsStdinOpen`, it is sent when `signal` aborts, before the channel closes. */
  stdinOnAbort?: string;
  /** Default 30 s, counted from the call. */
  timeoutMs?: number;
  /** Covers stdout and stderr together. Default 4 MiB. */
  maxOutputBytes?: number;
  signal?: AbortSignal;
}

export interface CommandResult {
  stdout: string;
  stderr: string;
  /** Null when a signal ended the command. */
  exitStatus: number | null;
}

export interface TerminalSize {
  columnCount: number;
  rowCount: number;
}

export interface ShellOptions extends TerminalSize {
  /**
   * Resolve the returned promise once `chunk` is rendered. Further chunks arrive in the meantime, until
   * 128 KiB are unresolved; then the server pauses. A chunk may end inside a UTF-8 sequence.
   */
  onData(chunk: Uint8Array): Promise<void> | void;
}

export interface ChannelResult {
  exitStatus: number | null;
  /** Null when the remote program ended or `Shell.close` was called. `SshClient.close` gives `cancelled`. */
  error: SshError | null;
}

export interface Shell {
  /** Never rejects. */
  readonly closed: Promise<ChannelResult>;
  /** Like `resize` and `close`, does nothing once the shell is closed. */
  write(data: string | Uint8Array): void;
  resize(size: TerminalSize): void;
  close(): void;
}

/**
 * One connection. Any number of commands and shells can use it at once. The server makes the TCP connections of
 * `openSocket`, which rejects with SshError, so a client can be the `connector` of another.
 */
export interface SshClient extends TcpConnector {
  readonly hostKey: HostKey;
  /** False when the login succeeded without the credential's password, because it was unused, rejected or replaced. */
  readonly wasPasswordAccepted: boolean;
  /** The last text that `onBanner` received. May be empty. */
  readonly banner: string;
  /** Resolves with null after `close()`, and otherwise with the cause. Never rejects. */
  readonly closed: Promise<SshError | null>;
  /** Returns the cause that `closed` resolves with, or null while the connection is open. */
  getCloseError(): SshError | null;
  runCommand(command: string, options?: CommandOptions): Promise<CommandResult>;
  openShell(options: ShellOptions): Promise<Shell>;
  /** Keepalives start enabled. Without them, an idle connection has no timer. */
  setKeepaliveEnabled(isEnabled: boolean): void;
  close(): void;
}
