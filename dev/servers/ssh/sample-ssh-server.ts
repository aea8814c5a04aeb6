import { createHash } from 'node:crypto';

import { SCRIPT_END } from '@uptime/host/run-script';
import { generateKeyPair, importKeyPair } from '@uptime/ssh/key-pair';
import { formatKeyFile } from '@uptime/ssh/keys/key-file';
import { createCurvePrivateKey } from '@uptime/ssh/keys/private-key';
import type { CommandResult, HostKey } from '@uptime/ssh/shared/types';
import { type Connection, Server, type ServerChannel, type Session, utils } from 'ssh2';

import type { RestartableServer } from '../targets/loopback-server';
import { startTcpServer } from '../targets/tcp-server';
import { type ContainerMode, createFakeDocker, type FakeDocker } from './fake-docker';
import { createFakeHost, type FakeHost } from './fake-host';
import { runFakeShell } from './fake-shell';
import {
  type AuthenticationAttempt,
  type AuthenticationMethod,
  type AuthenticationState,
  createAuthenticationHandler,
  SAMPLE_PASSWORD,
  SAMPLE_USERNAME,
} from './sample-authentication';
import { enableForwarding } from './sample-forwarding';

export interface SampleSshServerOptions {
  /** Default: an ephemeral port. */
  port?: number;
  /** Default: all except `none`. */
  authenticationMethods?: AuthenticationMethod[];
  /** The keyboard-interactive prompt. Default: "Password: ". */
  passwordPrompt?: string;
  /** When set, the server asks for this code after it accepts the password or key. */
  verificationCode?: string;
  banner?: string;
  /** Answers no login request until `approveLogins` is called, like Tailscale SSH in check mode. */
  requiresApproval?: boolean;
}

/** `restart` drops every connection and keeps all state. */
export interface SampleSshServer extends RestartableServer {
  username: string;
  password: string;
  authenticationAttempts: readonly AuthenticationAttempt[];
  fakeHost: FakeHost;
  getHostKey(): HostKey;
  /** Later connections see a new random host key. */
  replaceHostKey(): void;
  authorizeKey(publicKeyLine: string): void;
  approveLogins(): void;
  /** Lets clients use the server as a jump server to this loopback port. Its own port is always allowed. */
  allowForwarding(port: number): void;
  setContainerMode(mode: ContainerMode): void;
}

// A fixed seed keeps the fingerprint that a development build saved valid across restarts.
const HOST_KEY_SEED = createHash('sha256').update('Uptime Console sample host key').digest();

/** Recognizes the app's scripts by their text. Nothing is executed. */
function getScriptResult(script: string, docker: FakeDocker): CommandResult {
  const [, command, redirection] = /^((?:docker|podman) .*?)( 2>&1)?$/m.exec(script) ?? [];
  if (!command) return { stdout: '', stderr: 'sh: command not found\n', exitStatus: 127 };
  const result = docker.runCommand(command.split(' '));
  return redirection ? { ...result, stdout: result.stdout + result.stderr, stderr: '' } : result;
}

function handleCommand(channel: ServerChannel, command: string, docker: FakeDocker, host: FakeHost): void {
  let stdin = '';
  let isAnswered = false;
  async function sendResult(): Promise<void> {
    if (isAnswered) return;
    isAnswered = true;
    const script = command === 'sh -s' ? stdin : command;
    const { stdout, stderr, exitStatus } = (await host.runScript(script)) ?? getScriptResult(script, docker);
    if (!channel.writable) return;
    channel.stderr.write(stderr);
    channel.exit(exitStatus ?? 1);
    channel.end(stdout);
  }
  channel.setEncoding('utf8').on('end', () => void sendResult());
  channel.on('data', (text: string) => {
    stdin += text;
    if (stdin.endsWith(SCRIPT_END)) void sendResult();
  });
}

function handleSession(session: Session, docker: FakeDocker, host: FakeHost): void {
  session.on('pty', (accept) => accept());
  session.on('shell', (accept) => runFakeShell(accept(), docker, host));
  session.on('exec', (accept, _reject, { command }) => handleCommand(accept(), command, docker, host));
}

export async function startSampleSshServer(options: SampleSshServerOptions = {}): Promise<SampleSshServer> {
  const docker = createFakeDocker();
  const fakeHost = createFakeHost(docker);
  const authentication: AuthenticationState = {
    methods: options.authenticationMethods ?? ['publickey', 'password', 'keyboard-interactive'],
    passwordPrompt: options.passwordPrompt ?? 'Password: ',
    verificationCode: options.verificationCode,
    authorizedKeys: [],
    attempts: [],
  };
  let hostKeyPair = importKeyPair(formatKeyFile(createCurvePrivateKey('ssh-ed25519', HOST_KEY_SEED)));

  const forwardedPorts = new Set<number>();
  let approveLogins = (): void => {};
  const approval = options.requiresApproval
    ? new Promise<void>((resolve) => (approveLogins = resolve))
    : Promise.resolve();

  function handleConnection(connection: Connection): void {
    const handleAuthentication = createAuthenticationHandler(authentication);
    connection.on('authentication', (context) => void approval.then(() => handleAuthentication(context)));
    enableForwarding(connection, forwardedPorts);
    connection.on('session', (accept) => handleSession(accept(), docker, fakeHost));
    // ssh2 reports a client that leaves during the handshake as an error.
    connection.on('error', () => connection.end());
  }

  const server = await startTcpServer({
    port: options.port,
    // An ssh2 Server's host keys cannot be replaced, so each socket gets its own.
    onConnection: (socket) =>
      new Server(
        { hostKeys: [hostKeyPair.privateKey], banner: options.banner },
        handleConnection,
      ).injectSocket(socket.setNoDelay()),
  });

  forwardedPorts.add(server.port);

  return {
    ...server,
    fakeHost,
    approveLogins,
    allowForwarding: (port) => void forwardedPorts.add(port),
    username: SAMPLE_USERNAME,
    password: SAMPLE_PASSWORD,
    authenticationAttempts: authentication.attempts,
    getHostKey: () => ({ algorithm: hostKeyPair.algorithm, fingerprint: hostKeyPair.fingerprint }),
    replaceHostKey() {
      hostKeyPair = generateKeyPair();
    },
    authorizeKey(publicKeyLine) {
      const key = utils.parseKey(publicKeyLine);
      if (key instanceof Error) throw key;
      authentication.authorizedKeys.push(key);
    },
    setContainerMode: docker.setMode,
  };
}
