import { randomBytes } from '@noble/hashes/utils.js';
import type { Endpoint } from '@uptime/core/endpoint';
import {
  type DnsQuery,
  NetworkError,
  type NetworkProbe,
  type SocketTarget,
  type TcpConnector,
} from '@uptime/core/network';
import { runWithTimeout } from '@uptime/core/timeout';
import { Buffer } from 'buffer';
import { encode, type RecordType, RECURSION_DESIRED, TRUNCATED_RESPONSE } from 'dns-packet';

const HEADER_LENGTH = 12;
const FLAGS_OFFSET = 2;
const TCP_PREFIX_LENGTH = 2;
const UDP_ATTEMPT_COUNT = 3;

interface DnsNetwork {
  networkProbe: Pick<NetworkProbe, 'sendDatagram'>;
  tcpConnector: TcpConnector;
  signal?: AbortSignal;
}

function encodeQuery({ name, typeCode }: DnsQuery): Buffer {
  return encode({
    type: 'query',
    id: Buffer.from(randomBytes(2)).readUInt16BE(0),
    flags: RECURSION_DESIRED,
    // dns-packet takes a numeric record type in this form, which its type declarations omit.
    questions: [{ name, type: `UNKNOWN_${typeCode}` as RecordType }],
  });
}

/** Sends `payload` again after a timeout, because UDP does not recover a lost datagram. */
async function sendOverUdp(payload: Buffer, target: SocketTarget, network: DnsNetwork): Promise<Buffer> {
  const timeoutMs = Math.ceil(target.timeoutMs / UDP_ATTEMPT_COUNT);
  const request = { ...target, timeoutMs, payload, expectsResponse: true };
  for (let attemptNumber = 1; ; attemptNumber += 1) {
    try {
      return Buffer.from(await network.networkProbe.sendDatagram(request));
    } catch (error) {
      const isTimeout = error instanceof NetworkError && error.code === 'timeout';
      if (!isTimeout || attemptNumber === UDP_ATTEMPT_COUNT || network.signal?.aborted) throw error;
    }
  }
}

function sendOverTcp(payload: Buffer, target: SocketTarget, network: DnsNetwork): Promise<Uint8Array> {
  return runWithTimeout({ timeoutMs: target.timeoutMs, signal: network.signal }, (signal) => {
    return new Promise((resolve, reject) => {
      let received = Buffer.alloc(0);
      const connection = network.tcpConnector.openSocket(target, {
        onData(chunk) {
          received = Buffer.concat([received, Buffer.from(chunk)]);
          if (received.length < TCP_PREFIX_LENGTH) return;
          const endOffset = TCP_PREFIX_LENGTH + received.readUInt16BE(0);
          if (received.length >= endOffset) resolve(received.subarray(TCP_PREFIX_LENGTH, endOffset));
        },
        onClose: (error) => reject(error ?? new NetworkError('connection_reset')),
      });
      connection
        .then((socket) => {
          if (signal.aborted) return socket.close();
          signal.addEventListener('abort', () => socket.close());
          const prefix = Buffer.alloc(TCP_PREFIX_LENGTH);
          prefix.writeUInt16BE(payload.length, 0);
          socket.write(Buffer.concat([prefix, payload]));
        })
        .catch(reject);
    });
  });
}

/** Returns the response of `resolver` in wire format. Repeats the query over TCP when it is truncated. */
export async function queryResolver(
  resolver: Endpoint,
  query: DnsQuery,
  network: DnsNetwork,
): Promise<Uint8Array> {
  const payload = encodeQuery(query);
  const target = { ...resolver, timeoutMs: query.timeoutMs };
  const response = await sendOverUdp(payload, target, network);
  if (response.length < HEADER_LENGTH || response.readUInt16BE(0) !== payload.readUInt16BE(0)) {
    throw new NetworkError('unclassified', 'The datagram is not a DNS response with the query id');
  }
  // A truncated message may end inside a record, so only its header is read.
  const isTruncated = (response.readUInt16BE(FLAGS_OFFSET) & TRUNCATED_RESPONSE) !== 0;
  return isTruncated ? sendOverTcp(payload, target, network) : response;
}
