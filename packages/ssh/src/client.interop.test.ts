import { randomUUID } from 'node:crypto';
import { setTimeout as delay } from 'node:timers/promises';

import {
  createFaultyConnector,
  createSlowConnector,
  editHandshakeMessage,
  flipLastBit,
} from '@uptime/test/support/ssh/faulty-connector';
import { startDropbearServer, startOpenSshServer } from '@uptime/test/support/ssh/real-servers';
import { KEY_TYPES, runSshKeygen } from '@uptime/test/support/ssh/ssh-keygen';
import { connectTestClient, openTestShell, stopAfterTest } from '@uptime/test/support/ssh/test-client';

import { generateKeyPair } from './key-pair';
import { MessageType } from './shared/message-type';
import type { ConnectOptions } from './shared/types';

describe.each([
  ['OpenSSH', startOpenSshServer],
  ['Dropbear', startDropbearServer],
])('against %s', (_name, startServer) => {
  async function connectToNewServer(overrides?: Partial<ConnectOptions>) {
    return connectTestClient(await stopAfterTest(startServer()), overrides);
  }

  describe('login', () => {
    it.each(KEY_TYPES)(
      'reports the fingerprint that ssh-keygen prints for a host key of type %s',
      async (keyType) => {
        const server = await stopAfterTest(startServer({ hostKeyTypes: [keyType] }));

        const client = await connectTestClient(server);

        expect(client.hostKey).toEqual({ algorithm: keyType, fingerprint: server.hostKeys[0]?.fingerprint });
      },
    );

    it.each(KEY_TYPES)('rejects a bad signature by a host key of type %s', async (keyType) => {
      const server = await stopAfterTest(startServer({ hostKeyTypes: [keyType] }));
      const connector = createFaultyConnector(
        editHandshakeMessage(MessageType.KEX_ECDH_REPLY, (payload) => [flipLastBit(payload)]),
      );

      await expect(connectTestClient(server, { connector })).rejects.toMatchObject({ code: 'bad_signature' });
    });

    it('prefers the algorithm of the saved host key', async () => {
      const server = await stopAfterTest(startServer({ hostKeyTypes: ['ssh-ed25519', 'ssh-rsa'] }));

      const client = await connectTestClient(server, { preferredHostKeyAlgorithm: 'ssh-rsa' });

      expect(client.hostKey.algorithm).toBe('ssh-rsa');
    });

    it.each(KEY_TYPES)('logs in with a user key of type %s', async (keyType) => {
      const server = await stopAfterTest(startServer({ userKey: runSshKeygen(keyType) }));

      const client = await connectTestClient(server);

      expect((await client.runCommand('echo ok')).stdout).toBe('ok\n');
    });

    it('logs in with a generated key', async () => {
      const server = await stopAfterTest(startServer({ userKey: generateKeyPair() }));

      const client = await connectTestClient(server);

      expect((await client.runCommand('echo ok')).stdout).toBe('ok\n');
    });

    it('logs in with a password that is not ASCII', async () => {
      const password = `pässword ${randomUUID()}`;
      const server = await stopAfterTest(startServer({ password }));

      const client = await connectTestClient({ ...server, password });

      expect((await client.runCommand('echo ok')).stdout).toBe('ok\n');
    });

    it('reports a key that is not authorized', async () => {
      const connection = connectToNewServer({
        credential: { type: 'key', privateKey: generateKeyPair().privateKey },
      });

      await expect(connection).rejects.toMatchObject({ code: 'authentication_failed' });
    });
  });

  describe('commands', () => {
    it('returns stdout, stderr and the exit status', async () => {
      const client = await connectToNewServer();

      const result = await client.runCommand('echo grüße; echo failure >&2; exit 3');

      expect(result).toEqual({ stdout: 'grüße\n', stderr: 'failure\n', exitStatus: 3 });
    });

    it('returns no exit status for a command that a signal ended', async () => {
      const client = await connectToNewServer();

      expect((await client.runCommand('kill -KILL $$')).exitStatus).toBeNull();
    });

    it('keeps the output of concurrent commands apart', async () => {
      const client = await connectToNewServer();

      const results = await Promise.all(['a', 'b', 'c'].map((text) => client.runCommand(`echo ${text}`)));

      expect(results.map(({ stdout }) => stdout)).toEqual(['a\n', 'b\n', 'c\n']);
    });

    it('runs a command that is requested shortly before another one exits', async () => {
      const client = await connectToNewServer({ connector: createSlowConnector(200) });
      const firstCommand = client.runCommand('true');
      await delay(100);

      const [, { stdout }] = await Promise.all([firstCommand, client.runCommand('echo ok')]);

      expect(stdout).toBe('ok\n');
    });

    it('transfers more than a window in both directions while the client rekeys', async () => {
      const client = await connectToNewServer({ rekeyAfterBytes: 512 * 1024 });
      const stdin = '€'.repeat(800_000);

      const { stdout } = await client.runCommand('cat', { stdin, timeoutMs: 100_000 });

      expect(stdout === stdin).toBe(true);
    });

    it('stops endless output at maxOutputBytes', async () => {
      const client = await connectToNewServer();

      await expect(client.runCommand('yes', { maxOutputBytes: 1000 })).rejects.toMatchObject({
        code: 'output_too_large',
      });
    });

    it('times out a command', async () => {
      const client = await connectToNewServer();

      await expect(
        client.runCommand('while echo; do sleep 1; done', { timeoutMs: 50 }),
      ).rejects.toMatchObject({ code: 'timeout' });
    });

    it('stays usable after a cancelled command', async () => {
      const client = await connectToNewServer();
      const controller = new AbortController();
      const cancelledCommand = client.runCommand('yes', { signal: controller.signal });
      controller.abort();
      await Promise.allSettled([cancelledCommand]);

      expect((await client.runCommand('echo ok')).stdout).toBe('ok\n');
    });
  });

  describe('shell', () => {
    it('opens a PTY of the requested size', async () => {
      const shell = await openTestShell(await connectToNewServer());

      shell.write('echo "size=$(stty size)."\r');

      expect(await shell.waitForOutput(/size=\d+ \d+\./)).toBe('size=24 80.');
    });

    it('resizes the PTY', async () => {
      const shell = await openTestShell(await connectToNewServer());

      shell.resize({ columnCount: 132, rowCount: 43 });
      shell.write('echo "size=$(stty size)."\r');

      expect(await shell.waitForOutput(/size=\d+ \d+\./)).toBe('size=43 132.');
    });

    it('reports the exit status', async () => {
      const shell = await openTestShell(await connectToNewServer());

      shell.write('exit 7\r');

      expect(await shell.closed).toEqual({ exitStatus: 7, error: null });
    });

    it('receives at most 128 KiB from yes while the view renders nothing', async () => {
      const client = await connectToNewServer();
      const shell = await openTestShell(client, () => new Promise(() => undefined));

      shell.write('yes\r');
      await shell.waitForOutput(/^[^]{131072}/);
      await client.runCommand('true');

      expect(shell.getOutput()).toHaveLength(131_072);
    });

    it('interrupts yes with Ctrl-C while the window is full', async () => {
      let resumeRendering = (): void => undefined;
      const rendering = new Promise<void>((resolve) => (resumeRendering = resolve));
      const shell = await openTestShell(await connectToNewServer(), () => rendering);
      shell.write('yes\r');
      await shell.waitForOutput(/^[^]{131072}/);

      shell.write('\x03');
      resumeRendering();
      await shell.waitForOutput(/\$ $/);
      shell.write('echo "status=$?."\r');

      expect(await shell.waitForOutput(/status=\d+\./)).toBe('status=130.');
    });
  });

  describe('failures', () => {
    it('closes on a corrupted packet', async () => {
      const connector = createFaultyConnector();
      const client = await connectToNewServer({ connector });

      connector.setTransform(flipLastBit);

      await expect(client.runCommand('true')).rejects.toMatchObject({ code: 'corrupted_packet' });
    });

    it('ends an open shell when the connection drops', async () => {
      const server = await stopAfterTest(startServer());
      const shell = await openTestShell(await connectTestClient(server));

      await server.dropConnections();

      expect((await shell.closed).error?.code).toBe('connection_lost');
    });
  });
});
