import type { TcpConnector } from '@uptime/core/network';
import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import { MessageType } from '@uptime/ssh/shared/message-type';
import { PacketCodec } from '@uptime/ssh/transport/packets';

type ChunkTransform = (chunk: Uint8Array) => Uint8Array;

export interface FaultyConnector extends TcpConnector {
  /** Applies `transform` to every later chunk from the server. */
  setTransform(transform: ChunkTransform): void;
}

export function createFaultyConnector(initialTransform: ChunkTransform = (chunk) => chunk): FaultyConnector {
  let transformChunk = initialTransform;
  return {
    openSocket: (target, listener) =>
      createLoopbackClients().tcpConnector.openSocket(target, {
        ...listener,
        onData: (chunk) => listener.onData(transformChunk(chunk)),
      }),
    setTransform(transform) {
      transformChunk = transform;
    },
  };
}

/** Delays every chunk from the server, as a slow network does. */
export function createSlowConnector(delayMs: number): TcpConnector {
  return {
    openSocket: (target, listener) =>
      createLoopbackClients().tcpConnector.openSocket(target, {
        onData: (chunk) => void setTimeout(() => listener.onData(chunk), delayMs),
        onClose: (error) => void setTimeout(() => listener.onClose(error), delayMs),
      }),
  };
}

export function flipLastBit(bytes: Uint8Array): Uint8Array {
  return bytes.map((byte, index) => (index === bytes.length - 1 ? byte ^ 1 : byte));
}

/** Replaces the server's unencrypted message of `messageType` with the payloads that `edit` returns. */
export function editHandshakeMessage(
  messageType: number,
  edit: (payload: Uint8Array) => Uint8Array[],
): ChunkTransform {
  let phase: 'version' | 'plaintext' | 'encrypted' = 'version';
  let buffer = Buffer.alloc(0);

  function takeBytes(length: number): Buffer {
    const bytes = buffer.subarray(0, length);
    buffer = buffer.subarray(length);
    return bytes;
  }

  return (chunk) => {
    buffer = Buffer.concat([buffer, chunk]);
    const output: Uint8Array[] = [];
    if (phase === 'version' && buffer.includes('\n')) {
      output.push(takeBytes(buffer.indexOf('\n') + 1));
      phase = 'plaintext';
    }
    while (phase === 'plaintext' && buffer.length >= 4 && buffer.length >= 4 + buffer.readUInt32BE()) {
      const packet = takeBytes(4 + buffer.readUInt32BE());
      const payload = packet.subarray(5, -packet.readUInt8(4));
      const payloads = payload[0] === messageType ? edit(payload) : [payload];
      output.push(...payloads.map((editedPayload) => new PacketCodec().encodePacket(editedPayload)));
      if (payload[0] === MessageType.NEWKEYS) phase = 'encrypted';
    }
    if (phase === 'encrypted') output.push(takeBytes(buffer.length));
    return Buffer.concat(output);
  };
}
