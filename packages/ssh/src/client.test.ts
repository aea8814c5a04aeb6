import type { TcpConnector } from '@uptime/core/network';
import { findClosedEndpoint, startTcpServer } from '@uptime/dev/servers/targets/tcp-server';
import {
  createFaultyConnector,
  editHandshakeMessage,
  flipLastBit,
} from '@uptime/test/support/ssh/faulty-connector';
import {
  connectTestClient,
  openTestShell,
  startTestSshServer,
  stopAfterTest,
} from '@uptime/test/support/ssh/test-client';
import fc from 'fast-check';

import { encodeFields, encodeMessage, encodeUtf8 } from './shared/encoding';
import { SshError } from './shared/errors';
import { MessageType } from './shared/message-type';
import { encodeKexInit } from './transport/negotiation';
import { PacketCodec } from './transport/packets';

const LOGIN = { host: '127.0.0.1', port: 0, username: 'ops', password: 'secret' };

function enableFakeTimers(): void {
  jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate', 'queueMicrotask'] });
}

/** Delivers `chunks` and closes, without a socket. */
function createScriptedConnector(chunks: Uint8Array[]): TcpConnector {
  return {
    async openSocket(_target, listener) {
      setImmediate(() => {
        for (const chunk of chunks) listener.onData(chunk);
        listener.onClose(null);
      });
      return { write: jest.fn(), close: jest.fn() };
    },
  };
}

afterEach(() => jest.useRealTimers());

describe('host key verification', () => {
  it('passes the server’s key to verifyHostKey', async () => {
    const verifyHostKey = jest.fn(async () => true);

    await connectTestClient(await startTestSshServer(), { verifyHostKey });

    expect(verifyHostKey.mock.calls).toEqual([
      [{ algorithm: 'ssh-ed25519', fingerprint: 'SHA256:9/qSUjsHIEeV4L5+DlUYU2CoLL5kInBkV1mzxEHvG1w' }],
    ]);
  });

  it('fails when verifyHostKey rejects the key', async () => {
    const connection = connectTestClient(await startTestSshServer(), { verifyHostKey: async () => false });

    await expect(connection).rejects.toMatchObject({ code: 'host_key_rejected' });
  });

  it('sends no authentication request to a server whose key changed', async () => {
    const server = await startTestSshServer();
    const savedFingerprint = server.getHostKey().fingerprint;
    server.replaceHostKey();

    await Promise.allSettled([
      connectTestClient(server, { verifyHostKey: async (key) => key.fingerprint === savedFingerprint }),
    ]);

    expect(server.authenticationAttempts).toEqual([]);
  });

  it('does not offer a key to verifyHostKey when its signature is bad', async () => {
    const connector = createFaultyConnector(
      editHandshakeMessage(MessageType.KEX_ECDH_REPLY, (payload) => [flipLastBit(payload)]),
    );
    const verifyHostKey = jest.fn(async () => true);

    await Promise.allSettled([connectTestClient(await startTestSshServer(), { connector, verifyHostKey })]);

    expect(verifyHostKey).not.toHaveBeenCalled();
  });

  it('stops the timeout while the user decides', async () => {
    const server = await startTestSshServer();
    enableFakeTimers();

    const connection = connectTestClient(server, {
      timeoutMs: 1000,
      async verifyHostKey() {
        await jest.advanceTimersByTimeAsync(5000);
        return true;
      },
    });

    await expect(connection).resolves.toMatchObject({ hostKey: { algorithm: 'ssh-ed25519' } });
  });

  it('can be cancelled while the user decides', async () => {
    const controller = new AbortController();

    const connection = connectTestClient(await startTestSshServer(), {
      signal: controller.signal,
      verifyHostKey: () => new Promise(() => setImmediate(() => controller.abort())),
    });

    await expect(connection).rejects.toMatchObject({ code: 'cancelled' });
  });
});

describe('handshake', () => {
  it.each(['KEXINIT', 'KEX_ECDH_REPLY', 'NEWKEYS'] as const)(
    'rejects an IGNORE that is injected before %s',
    async (name) => {
      const connector = createFaultyConnector(
        editHandshakeMessage(MessageType[name], (payload) => [
          encodeMessage(MessageType.IGNORE, ''),
          payload,
        ]),
      );

      await expect(connectTestClient(await startTestSshServer(), { connector })).rejects.toMatchObject({
        code: 'protocol_error',
      });
    },
  );

  it('passes on the NetworkError of a closed port', async () => {
    await expect(connectTestClient({ ...LOGIN, ...(await findClosedEndpoint()) })).rejects.toMatchObject({
      code: 'connection_refused',
    });
  });

  it('times out when the server sends nothing', async () => {
    const connector: TcpConnector = { openSocket: async () => ({ write: jest.fn(), close: jest.fn() }) };

    await expect(connectTestClient(LOGIN, { connector, timeoutMs: 1 })).rejects.toMatchObject({
      code: 'timeout',
    });
  });

  it.each([
    ['HTTP', 'HTTP/1.1 400 Bad Request\r\n\r\n'],
    ['SSH version 1', 'SSH-1.5-Legacy\r\n'],
    ['an endless line', 'x'.repeat(10_000)],
  ])('reports a port that answers with %s', async (_description, response) => {
    const server = await stopAfterTest(
      startTcpServer({ onConnection: (socket) => socket.resume().end(response) }),
    );

    await expect(connectTestClient({ ...LOGIN, ...server })).rejects.toMatchObject({
      code: 'not_ssh_server',
    });
  });

  it.each(['Not allowed at this time', 'Exceeded MaxStartups'])(
    'reports "%s" as throttling',
    async (line) => {
      const connector = createScriptedConnector([encodeUtf8(`${line}\r\n`)]);

      await expect(connectTestClient(LOGIN, { connector })).rejects.toMatchObject({ code: 'throttled' });
    },
  );

  it('reports the reason of a server that disconnects', async () => {
    const packet = new PacketCodec().encodePacket(
      encodeMessage(MessageType.DISCONNECT, 12, 'Too many connections', ''),
    );
    const connector = createScriptedConnector([encodeUtf8('Welcome\r\nSSH-2.0-Test\r\n'), packet]);

    await expect(connectTestClient(LOGIN, { connector })).rejects.toMatchObject({
      code: 'server_disconnected',
      serverText: 'Too many connections',
    });
  });

  it('rejects arbitrary keys and signatures with SshError', async () => {
    const bytes = fc.oneof(fc.uint8Array(), fc.uint8Array({ minLength: 32, maxLength: 32 }));
    const keyTypes = fc.constantFrom('ssh-ed25519', 'ssh-rsa', 'ecdsa-sha2-nistp256', 'ssh-dss');
    const blobs = fc.oneof(
      bytes,
      fc.tuple(keyTypes, bytes, bytes).map((fields) => encodeFields(...fields)),
    );
    await fc.assert(
      fc.asyncProperty(fc.tuple(blobs, bytes, blobs), async (replyFields) => {
        const payloads = [
          encodeKexInit(undefined, false),
          encodeMessage(MessageType.KEX_ECDH_REPLY, ...replyFields),
        ];
        const packets = payloads.map((payload) => new PacketCodec().encodePacket(payload));
        const connector = createScriptedConnector([encodeUtf8('SSH-2.0-Test\r\n'), ...packets]);

        await expect(connectTestClient(LOGIN, { connector })).rejects.toThrow(SshError);
      }),
    );
  });
});

describe('an open connection', () => {
  it('carries UTF-8 through a shell', async () => {
    const shell = await openTestShell(await connectTestClient(await startTestSshServer()));

    shell.write('echo grüße\r');

    expect(await shell.waitForOutput(/^gr.*\r\n/m)).toBe('grüße\r\n');
  });

  it('reports no error after close()', async () => {
    const client = await connectTestClient(await startTestSshServer());

    client.close();

    expect(await client.closed).toBeNull();
  });

  it('refuses a command after close()', async () => {
    const client = await connectTestClient(await startTestSshServer());
    client.close();

    await expect(client.runCommand('docker ps')).rejects.toMatchObject({ code: 'cancelled' });
  });

  it('reports a dropped socket', async () => {
    const server = await startTestSshServer();
    const client = await connectTestClient(server);

    await server.stop();

    expect(await client.closed).toMatchObject({ code: 'connection_lost' });
  });

  it('closes after three unanswered keepalives', async () => {
    const server = await startTestSshServer();
    const connector = createFaultyConnector();
    enableFakeTimers();
    const client = await connectTestClient(server, { connector, keepaliveIntervalMs: 1000 });
    connector.setTransform(() => new Uint8Array(0));

    jest.advanceTimersByTime(4000);

    expect((await client.closed)?.message).toBe('3 keepalives were not answered');
  });

  it('sends no keepalive while they are disabled', async () => {
    const server = await startTestSshServer();
    enableFakeTimers();
    const client = await connectTestClient(server, { keepaliveIntervalMs: 1000 });
    client.setKeepaliveEnabled(false);

    jest.advanceTimersByTime(10_000);

    expect((await client.runCommand('docker ps')).exitStatus).toBe(0);
  });

  it('stays open while the server answers', async () => {
    const server = await startTestSshServer();
    enableFakeTimers();
    const client = await connectTestClient(server, { keepaliveIntervalMs: 1000 });
    jest.advanceTimersByTime(3000);
    await client.runCommand('docker ps');

    jest.advanceTimersByTime(3000);

    expect((await client.runCommand('docker ps')).exitStatus).toBe(0);
  });
});
