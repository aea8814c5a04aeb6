import { concatBytes } from '@noble/curves/utils.js';
import type { SocketTarget, TcpConnector, TcpSocket } from '@uptime/core/network';

import { SshError } from '../shared/errors';

// TcpSocket cannot pause. Channel windows bound what a conforming server sends; this bounds any other.
const MAX_BUFFERED_BYTES = 16 * 2 ** 20;

/** Turns a socket's events into sequential reads by one reader. */
export class ByteStream {
  private socket: TcpSocket | null = null;
  private buffer: Uint8Array = new Uint8Array(0);
  private closeError: SshError | null = null;
  private resumeReader: (() => void) | null = null;
  private rejectWaiter: ((error: SshError) => void) | null = null;

  async open(connector: TcpConnector, target: SocketTarget): Promise<void> {
    const socketPromise = connector.openSocket(target, {
      onData: (chunk) => this.appendChunk(chunk),
      onClose: (error) =>
        this.markClosed(new SshError('connection_lost', `The socket closed: ${error?.code ?? 'EOF'}`)),
    });
    await this.rejectOnClose(
      socketPromise.then((socket) => {
        this.socket = socket;
        if (this.closeError) socket.close();
      }),
    );
  }

  /** Settles like `promise`, unless the stream closes first. */
  rejectOnClose<T>(promise: Promise<T>): Promise<T> {
    return new Promise((resolve, reject) => {
      if (this.closeError) reject(this.closeError);
      this.rejectWaiter = reject;
      promise.then(resolve, reject);
    });
  }

  /** Bytes that arrived before the server closed the socket stay readable. */
  async readBytes(length: number): Promise<Uint8Array> {
    while (this.buffer.length < length) {
      if (this.closeError) throw this.closeError;
      await new Promise<void>((resolve) => (this.resumeReader = resolve));
    }
    const bytes = this.buffer.subarray(0, length);
    this.buffer = this.buffer.subarray(length);
    return bytes;
  }

  writeBytes(bytes: Uint8Array): void {
    if (!this.closeError) this.socket?.write(bytes);
  }

  /** Discards unread bytes. Reads reject with `error`. */
  close(error: SshError): void {
    this.buffer = new Uint8Array(0);
    if (this.closeError) return;
    this.markClosed(error);
    this.socket?.close();
  }

  private markClosed(error: SshError): void {
    this.closeError ??= error;
    this.resumeReader?.();
    this.rejectWaiter?.(this.closeError);
  }

  private appendChunk(chunk: Uint8Array): void {
    if (this.closeError) return;
    if (this.buffer.length + chunk.length > MAX_BUFFERED_BYTES) {
      this.close(new SshError('protocol_error', `More than ${MAX_BUFFERED_BYTES} bytes are unread`));
      return;
    }
    this.buffer = concatBytes(this.buffer, chunk);
    this.resumeReader?.();
  }
}
