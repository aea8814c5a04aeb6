import type { SocketTarget, TcpConnector, TcpSocket } from '@uptime/core/network';

import { SshError } from '../shared/errors';

// TcpSocket cannot pause. Channel windows bound what a conforming server sends; this bounds any other.
const MAX_BUFFERED_BYTES = 16 * 2 ** 20;

/** Turns a socket's events into sequential reads by one reader. */
export class ByteStream {
  receivedByteCount = 0;
  private socket: TcpSocket | null = null;
  /** Holds the unread bytes from `readIndex` to `writeIndex`. Reads return views, so no byte is overwritten. */
  private buffer = new Uint8Array(0);
  private readIndex = 0;
  private writeIndex = 0;
  private closeError: SshError | null = null;
  private resumeReader: (() => void) | null = null;
  private rejectWaiter: ((error: SshError) => void) | null = null;

  async open(connector: TcpConnector, target: SocketTarget): Promise<void> {
    const socketPromise = connector.openSocket(target, {
      onData: (chunk) => this.appendChunk(chunk),
      onClose: (error) =>
        this.markClosed(new SshError('connection_lost', `The socket closed: ${error?.code ?? 'EOF'}`)),
    });
    try {
      await this.rejectOnClose(
        socketPromise.then((socket) => {
          this.socket = socket;
          if (this.closeError) socket.close();
        }),
      );
    } catch (error) {
      // A server that closes at once may have sent its reason first.
      if (this.unreadByteCount === 0) throw error;
    }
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
    while (this.unreadByteCount < length) {
      if (this.closeError) throw this.closeError;
      await new Promise<void>((resolve) => (this.resumeReader = resolve));
    }
    this.readIndex += length;
    return this.buffer.subarray(this.readIndex - length, this.readIndex);
  }

  writeBytes(bytes: Uint8Array): void {
    if (!this.closeError) this.socket?.write(bytes);
  }

  /** Discards unread bytes. Reads reject with `error`. */
  close(error: SshError): void {
    this.readIndex = this.writeIndex;
    if (this.closeError) return;
    this.markClosed(error);
    this.socket?.close();
  }

  private get unreadByteCount(): number {
    return this.writeIndex - this.readIndex;
  }

  private markClosed(error: SshError): void {
    this.closeError ??= error;
    this.resumeReader?.();
    this.rejectWaiter?.(this.closeError);
  }

  private appendChunk(chunk: Uint8Array): void {
    if (this.closeError) return;
    if (this.unreadByteCount + chunk.length > MAX_BUFFERED_BYTES) {
      this.close(new SshError('protocol_error', `More than ${MAX_BUFFERED_BYTES} bytes are unread`));
      return;
    }
    if (this.writeIndex + chunk.length > this.buffer.length) this.growBuffer(chunk.length);
    this.buffer.set(chunk, this.writeIndex);
    this.writeIndex += chunk.length;
    this.receivedByteCount += chunk.length;
    this.resumeReader?.();
  }

  /** Doubles the unread part, so that copying stays linear while nothing reads. */
  private growBuffer(chunkLength: number): void {
    const unreadBytes = this.buffer.subarray(this.readIndex, this.writeIndex);
    this.buffer = new Uint8Array(2 * unreadBytes.length + chunkLength);
    this.buffer.set(unreadBytes);
    this.readIndex = 0;
    this.writeIndex = unreadBytes.length;
  }
}
