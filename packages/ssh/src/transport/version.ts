// The protocol version exchange of RFC 4253 section 4.2.

import { decodeUtf8, encodeUtf8 } from '../shared/encoding';
import { SshError } from '../shared/errors';
import type { ByteStream } from './byte-stream';

export const CLIENT_VERSION = 'SSH-2.0-UptimeConsole';
const MAX_PREAMBLE_BYTES = 8192;
const LINE_FEED = 0x0a;
const CARRIAGE_RETURN = 0x0d;
// OpenSSH sends one of these instead of its version when MaxStartups or PerSourcePenalties drops a connection.
const THROTTLING_LINES = ['Exceeded MaxStartups', 'Not allowed at this time'];

export function sendClientVersion(stream: ByteStream): void {
  stream.writeBytes(encodeUtf8(`${CLIENT_VERSION}\r\n`));
}

/** Skips the lines that a server may send before its version. Returns bytes, because they are hashed as sent. */
export async function readServerVersion(stream: ByteStream): Promise<Uint8Array> {
  let lineBytes: number[] = [];
  for (let byteCount = 0; byteCount < MAX_PREAMBLE_BYTES; byteCount++) {
    try {
      lineBytes.push(...(await stream.readBytes(1)));
    } catch (error) {
      // A server that sends other text and then closes or waits speaks another protocol.
      if (byteCount > 0 && error instanceof SshError && error.code !== 'cancelled') break;
      throw error;
    }
    if (lineBytes.at(-1) !== LINE_FEED) continue;

    const bytes = Uint8Array.from(lineBytes.slice(0, lineBytes.at(-2) === CARRIAGE_RETURN ? -2 : -1));
    const line = decodeUtf8(bytes);
    // Section 5.1: version 1.99 means that the server also speaks 2.0.
    if (/^SSH-(2\.0|1\.99)-/.test(line)) return bytes;
    if (line.startsWith('SSH-')) break;
    if (THROTTLING_LINES.includes(line))
      throw new SshError('throttled', 'The server dropped the connection', line);
    lineBytes = [];
  }
  throw new SshError('not_ssh_server', 'The server sent no SSH-2.0 identification string');
}
