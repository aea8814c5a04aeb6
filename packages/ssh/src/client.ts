import { authenticateUser, type LoginCredential } from './authentication';
import { createChannelQueue } from './connection/channel-queue';
import { runCommand } from './connection/command';
import { Connection } from './connection/connection';
import { openShell } from './connection/shell';
import { openTunnel } from './connection/tunnel';
import { parseKeyFile } from './keys/key-file';
import { describePublicKey } from './keys/public-key';
import { Deadline } from './shared/deadline';
import { decodeUtf8 } from './shared/encoding';
import { convertToSshError, SshError } from './shared/errors';
import type { Challenge, ConnectOptions, Credential, SshClient } from './shared/types';
import { ByteStream } from './transport/byte-stream';
import { Transport } from './transport/transport';

const DEFAULT_TIMEOUT_MS = 15_000;
// A banner can ask for an approval in a browser or another app, as Tailscale SSH and Duo do.
const BANNER_TIMEOUT_MS = 600_000;
const MAX_BANNER_LENGTH = 4000;
const DEFAULT_KEEPALIVE_INTERVAL_MS = 15_000;
// RFC 4253 section 9.
const DEFAULT_REKEY_AFTER_BYTES = 2 ** 30;

function createLoginCredential(
  credential: Credential,
  waitForUser: (answer: Promise<string>) => Promise<string>,
): LoginCredential {
  switch (credential.type) {
    case 'key':
      return { type: 'key', privateKey: parseKeyFile(credential.privateKey) };
    case 'password':
      return { type: 'password', getPassword: async () => credential.password };
    case 'password_prompt': {
      let answer: Promise<string> | undefined;
      return { type: 'password', getPassword: () => (answer ??= waitForUser(credential.requestPassword())) };
    }
  }
}

/**
 * Connects, verifies the host key, then authenticates. Rejects with NetworkError when the TCP connection
 * fails, with KeyImportError for an unreadable `credential.privateKey`, with whatever a callback in
 * `options` throws, and otherwise with SshError.
 */
export async function connectSsh(options: ConnectOptions): Promise<SshClient> {
  const { host, port, username, timeoutMs = DEFAULT_TIMEOUT_MS } = options;
  const credential = createLoginCredential(options.credential, waitForUser);

  const stream = new ByteStream();
  const deadline = new Deadline(timeoutMs, options.signal, (error) => stream.close(error));

  async function waitForUser<T>(answer: Promise<T>): Promise<T> {
    deadline.stopTimer();
    const result = await stream.rejectOnClose(answer);
    deadline.restartTimer();
    return result;
  }

  let banner = '';
  function appendBanner(text: string): void {
    if (text.trim() === '') return;
    banner = `${banner}\n${text}`.trim().slice(-MAX_BANNER_LENGTH);
    deadline.extendTimeout(BANNER_TIMEOUT_MS);
    options.onBanner?.(banner);
  }

  async function answerChallenge(challenge: Challenge): Promise<string[]> {
    if (!options.answerChallenge) {
      throw new SshError('challenge_required', 'The server sent a challenge and answerChallenge is not set');
    }
    const answers = await waitForUser(options.answerChallenge(challenge));
    if (answers === null) throw new SshError('cancelled', 'answerChallenge returned null');
    return answers;
  }

  try {
    await stream.open(options.connector, { host, port, timeoutMs });
    const transport = new Transport(stream);
    const hostKey = describePublicKey(await transport.runHandshake(options.preferredHostKeyAlgorithm));
    if (!(await waitForUser(options.verifyHostKey(hostKey)))) {
      throw new SshError('host_key_rejected', `verifyHostKey rejected ${hostKey.fingerprint}`);
    }
    const { wasPasswordAccepted } = await authenticateUser(transport, {
      username,
      credential,
      answerChallenge,
      appendBanner,
    });

    transport.enableRekeying(options.rekeyAfterBytes ?? DEFAULT_REKEY_AFTER_BYTES);
    const connection = new Connection(
      transport,
      options.keepaliveIntervalMs ?? DEFAULT_KEEPALIVE_INTERVAL_MS,
    );
    const enqueueTask = createChannelQueue(connection, decodeUtf8(transport.serverVersion));
    return {
      hostKey,
      wasPasswordAccepted,
      banner,
      closed: connection.closed,
      getCloseError: () => connection.getCloseError(),
      runCommand: (command, commandOptions = {}) =>
        runCommand(connection, enqueueTask, command, commandOptions),
      openSocket: (target, listener) => openTunnel(connection, target, listener),
      openShell: (shellOptions) => enqueueTask(() => openShell(connection, shellOptions, timeoutMs)),
      setKeepaliveEnabled: (isEnabled) => connection.setKeepaliveEnabled(isEnabled),
      close: () => connection.close(),
    };
  } catch (error) {
    stream.close(convertToSshError(error));
    if (error instanceof SshError) error.banner = banner;
    throw error;
  } finally {
    deadline.dispose();
  }
}
