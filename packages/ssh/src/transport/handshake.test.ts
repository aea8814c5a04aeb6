import type { TcpConnector } from '@uptime/core/network';
import { createHandshakeConnector } from '@uptime/test/support/ssh/scripted-server';

import { encodeMessage, encodeUtf8 } from '../shared/encoding';
import { MessageType } from '../shared/message-type';
import { ByteStream } from './byte-stream';
import { PacketCodec } from './packets';
import { Transport } from './transport';

async function runHandshake(connector: TcpConnector): Promise<Uint8Array> {
  const stream = new ByteStream();
  await stream.open(connector, { host: '127.0.0.1', port: 22, timeoutMs: 1000 });
  return new Transport(stream).runHandshake(undefined);
}

/** Delivers `bytes` and closes before `openSocket` resolves. */
function createClosingConnector(...chunks: Uint8Array[]): TcpConnector {
  return {
    async openSocket(_target, listener) {
      for (const chunk of chunks) listener.onData(chunk);
      listener.onClose(null);
      return { write: jest.fn(), close: jest.fn() };
    },
  };
}

it('ignores the packet that follows a wrong guess', async () => {
  const connector = createHandshakeConnector({
    keyExchangeNames: 'diffie-hellman-group14-sha256,curve25519-sha256',
    guessedPayload: encodeMessage(MessageType.KEX_ECDH_REPLY, 'guess'),
  });

  await expect(runHandshake(connector)).resolves.toHaveLength(51);
});

describe.each(['KEXINIT', 'KEX_ECDH_REPLY', 'NEWKEYS'] as const)('IGNORE before %s', (typeName) => {
  const ignoreBeforeType = MessageType[typeName];

  it('ends a strict key exchange', async () => {
    const keyExchangeNames = 'curve25519-sha256,kex-strict-s-v00@openssh.com';
    const connector = createHandshakeConnector({ keyExchangeNames, ignoreBeforeType });

    await expect(runHandshake(connector)).rejects.toMatchObject({ code: 'protocol_error' });
  });

  it('is skipped in any other key exchange', async () => {
    await expect(runHandshake(createHandshakeConnector({ ignoreBeforeType }))).resolves.toHaveLength(51);
  });
});

it('hashes a version that is not UTF-8 as it was sent', async () => {
  const connector = createHandshakeConnector({ version: Buffer.from('SSH-2.0-Router caf\xe9', 'latin1') });

  await expect(runHandshake(connector)).resolves.toHaveLength(51);
});

it('reports throttling that arrives before the socket is returned', async () => {
  const connector = createClosingConnector(encodeUtf8('Exceeded MaxStartups\r\n'));

  await expect(runHandshake(connector)).rejects.toMatchObject({ code: 'throttled' });
});

it('writes only its version until the server has sent one', async () => {
  const write = jest.fn();
  const connector: TcpConnector = {
    async openSocket(_target, listener) {
      setImmediate(() => listener.onClose(null));
      return { write, close: jest.fn() };
    },
  };

  await Promise.allSettled([runHandshake(connector)]);

  expect(write).toHaveBeenCalledTimes(1);
});

it('removes control characters from a disconnect text', async () => {
  const payload = encodeMessage(MessageType.DISCONNECT, 2, '\x1b[31mGo\x07 \u202eaway\r', '');
  const connector = createClosingConnector(
    encodeUtf8('SSH-2.0-Test\r\n'),
    new PacketCodec().encodePacket(payload),
  );

  await expect(runHandshake(connector)).rejects.toMatchObject({ serverText: 'Go away' });
});
