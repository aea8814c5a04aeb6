import { createHash, generateKeyPairSync, sign } from 'node:crypto';

import { x25519 } from '@noble/curves/ed25519.js';
import { bytesToNumberBE } from '@noble/curves/utils.js';
import type { TcpConnector } from '@uptime/core/network';
import { decodeMessage, encodeFields, encodeMessage } from '@uptime/ssh/shared/encoding';
import { MessageType } from '@uptime/ssh/shared/message-type';
import { PacketCodec } from '@uptime/ssh/transport/packets';
import { CLIENT_VERSION } from '@uptime/ssh/transport/version';

export interface HandshakeScript {
  /** Without the line ending. */
  version?: Uint8Array;
  /** The server always performs curve25519-sha256. */
  keyExchangeNames?: string;
  /** Sets first_kex_packet_follows, and sends this payload right after KEXINIT. */
  guessedPayload?: Uint8Array;
  /** Sends IGNORE before the message of this type, as the Terrapin attack does. */
  ignoreBeforeType?: number;
}

/** A server without a socket that performs one key exchange, up to its NEWKEYS. */
export function createHandshakeConnector({
  version = Buffer.from('SSH-2.0-Scripted'),
  keyExchangeNames = 'curve25519-sha256',
  guessedPayload,
  ignoreBeforeType,
}: HandshakeScript): TcpConnector {
  const hostKey = generateKeyPairSync('ed25519');
  const hostPoint = hostKey.publicKey.export({ type: 'spki', format: 'der' }).subarray(-32);
  const hostKeyBlob = encodeFields('ssh-ed25519', hostPoint);
  const directionLists = ['aes128-ctr', 'hmac-sha2-256', 'none', ''].flatMap((names) => [names, names]);
  const serverKexInit = Buffer.concat([
    Uint8Array.of(MessageType.KEXINIT),
    new Uint8Array(16),
    encodeFields(keyExchangeNames, 'ssh-ed25519', ...directionLists, guessedPayload !== undefined, 0),
  ]);

  function encodeReply(clientKexInit: Uint8Array, clientPoint: Uint8Array): Uint8Array {
    const { secretKey, publicKey } = x25519.keygen();
    const sharedSecret = bytesToNumberBE(x25519.getSharedSecret(secretKey, clientPoint));
    const transcript = [CLIENT_VERSION, version, clientKexInit, serverKexInit, hostKeyBlob];
    const exchangeHash = createHash('sha256')
      .update(encodeFields(...transcript, clientPoint, publicKey, sharedSecret))
      .digest();
    const signature = encodeFields('ssh-ed25519', sign(null, exchangeHash, hostKey.privateKey));
    return encodeMessage(MessageType.KEX_ECDH_REPLY, hostKeyBlob, publicKey, signature);
  }

  return {
    async openSocket(_target, listener) {
      function sendPayload(payload: Uint8Array): void {
        if (payload[0] === ignoreBeforeType) sendPayload(encodeMessage(MessageType.IGNORE, ''));
        listener.onData(new PacketCodec().encodePacket(payload));
      }
      // The client writes its version, then one packet at a time.
      const writes: Uint8Array[] = [];
      function handleWrite(chunk: Uint8Array): void {
        writes.push(chunk.subarray(5, -(chunk[4] ?? 0)));
        const [, clientKexInit, ecdhInit] = writes;
        if (writes.length === 1) {
          listener.onData(Buffer.concat([version, Buffer.from('\r\n')]));
          sendPayload(serverKexInit);
          if (guessedPayload) sendPayload(guessedPayload);
        } else if (writes.length === 3 && clientKexInit && ecdhInit) {
          sendPayload(encodeReply(clientKexInit, decodeMessage(ecdhInit).reader.readBytes()));
          sendPayload(encodeMessage(MessageType.NEWKEYS));
        }
      }
      return { write: handleWrite, close: () => listener.onClose(null) };
    },
  };
}
