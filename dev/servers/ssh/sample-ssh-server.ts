import { createHash } from 'node:crypto';

import { EXIT_MARKER } from '@uptime/host/diagnostics/sections';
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
import { getCommandOutput, runFakeShell } from './fake-shell';
import { createFakeSystemd, type FakeSystemd } from './fake-systemd';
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
  fakeDocker: FakeDocker;
  fakeSystemd: FakeSystemd;
  /** Delays the answer to each later command until the returned function is called. */
  holdCommands(): () => void;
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

interface SampleMachine {
  docker: FakeDocker;
  host: FakeHost;
  systemd: FakeSystemd;
  /** Commands are answered once it has resolved. */
  ready: Promise<void>;
}

/** Reverses `quoteShellWord` for the word that follows `prefix` at the start of a line or of a subshell. */
function readQuotedWord(text: string, prefix: string): string {
  const quotedText = new RegExp(`^(?:\\( )?${prefix} '((?:[^']|'\\\\'')*)' `, 'm').exec(text)?.[1] ?? '';
  return quotedText.replaceAll(`'\\''`, `'`);
}

function getContainerResult(script: string, docker: FakeDocker): CommandResult {
  const [, command, redirection] = /^((?:docker|podman) .*?)( 2>&1)?$/m.exec(script) ?? [];
  if (!command) return { stdout: '', stderr: 'sh: command not found\n', exitStatus: 127 };
  const result = docker.runCommand(command.split(' '));
  if (script.includes('docker inspect') && result.exitStatus === 0)
    return { ...result, stdout: result.stdout + docker.formatExitTimes() };
  return redirection ? { ...result, stdout: result.stdout + result.stderr, stderr: '' } : result;
}

/** Recognizes the app's scripts by their text. Nothing is executed. */
async function getScriptResult(
  script: string,
  { docker, host, systemd }: SampleMachine,
): Promise<CommandResult> {
  const stdin = readQuotedWord(script, 'printf %s');
  const savedCommand = readQuotedWord(stdin, 'eval');
  if (savedCommand !== '') {
    const output = getCommandOutput(savedCommand, docker, host);
    const status = output.endsWith('command not found\n') ? 127 : 0;
    return { stdout: `${output}\n${EXIT_MARKER}${status}\n`, stderr: '', exitStatus: 0 };
  }
  const failedLines = systemd.listFailedUnitLines();
  const unitResult = systemd.runScript(script, stdin);
  if (systemd.listFailedUnitLines().length !== failedLines.length)
    host.setSections({
      failedUnits: [
        'UNIT LOAD ACTIVE SUB DESCRIPTION',
        ...systemd.listFailedUnitLines(),
        '',
        '0 loaded units listed.',
      ],
    });
  return unitResult ?? (await host.runScript(script)) ?? getContainerResult(script, docker);
}

function handleCommand(channel: ServerChannel, command: string, machine: SampleMachine): void {
  let stdin = '';
  let isAnswered = false;
  async function sendResult(): Promise<void> {
    if (isAnswered) return;
    isAnswered = true;
    const script = command === 'sh -s' ? stdin : command;
    await machine.ready;
    const { stdout, stderr, exitStatus } = await getScriptResult(script, machine);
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

function handleSession(session: Session, machine: SampleMachine): void {
  session.on('pty', (accept) => accept());
  session.on('shell', (accept) => runFakeShell(accept(), machine.docker, machine.host));
  session.on('exec', (accept, _reject, { command }) => handleCommand(accept(), command, machine));
}

export async function startSampleSshServer(options: SampleSshServerOptions = {}): Promise<SampleSshServer> {
  const docker = createFakeDocker();
  const fakeHost = createFakeHost(docker);
  const machine = { docker, host: fakeHost, systemd: createFakeSystemd(), ready: Promise.resolve() };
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
    connection.on('session', (accept) => handleSession(accept(), machine));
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
    fakeDocker: docker,
    fakeSystemd: machine.systemd,
    holdCommands() {
      let releaseCommands = (): void => {};
      machine.ready = new Promise((resolve) => (releaseCommands = resolve));
      return releaseCommands;
    },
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
