import type { Field, FieldReader, Message } from '../shared/encoding';
import { SshError, type SshErrorCode } from '../shared/errors';
import { MessageType } from '../shared/message-type';
import type { ChannelResult } from '../shared/types';
import type { Transport } from '../transport/transport';

const MAX_DATA_LENGTH = 32_768;
// RFC 4254 section 5.1.
const OPEN_CONNECT_FAILED = 2;

export type ChannelType = 'session' | 'direct-tcpip';

export interface ChannelOptions {
  /** How many bytes the server may send that `onData` has not finished with. */
  windowSize: number;
  onData(chunk: Uint8Array, isStderr: boolean): Promise<void> | void;
  onEof?(): void;
}

interface PendingReply {
  requestName: string;
  resolve(): void;
  reject(error: SshError): void;
}

function getOpenFailureCode(type: ChannelType, reasonCode: number): SshErrorCode {
  if (type === 'session') return 'channel_refused';
  return reasonCode === OPEN_CONNECT_FAILED ? 'forwarding_failed' : 'forwarding_refused';
}

/** RFC 4254 sections 5 and 6. */
export class Channel {
  readonly closed: Promise<ChannelResult>;
  isClosed = false;
  private type: ChannelType = 'session';
  private resolveClosed: ((result: ChannelResult) => void) | undefined;
  private closeError: SshError | null = null;
  private exitStatus: number | null = null;
  private remoteId: number | null = null;
  /** Replies arrive in the order of their requests (section 5.4). */
  private readonly pendingReplies: PendingReply[] = [];

  private receiveWindow: number;
  private consumedByteCount = 0;

  private sendWindow = 0;
  private maxSendLength = 0;
  private readonly sendQueue: (Uint8Array | 'eof')[] = [];

  constructor(
    private readonly transport: Pick<Transport, 'sendMessage'>,
    readonly localId: number,
    private readonly options: ChannelOptions,
  ) {
    this.receiveWindow = options.windowSize;
    this.closed = new Promise((resolve) => (this.resolveClosed = resolve));
  }

  /** Sends nothing for a channel that is already closed. */
  open(type: ChannelType = 'session', ...fields: Field[]): Promise<void> {
    this.type = type;
    const header = [type, this.localId, this.receiveWindow, MAX_DATA_LENGTH];
    if (!this.isClosed) this.transport.sendMessage(MessageType.CHANNEL_OPEN, ...header, ...fields);
    return this.waitForReply(type);
  }

  sendRequest(name: string, ...fields: Field[]): Promise<void> {
    this.sendMessage(MessageType.CHANNEL_REQUEST, name, true, ...fields);
    return this.waitForReply(name);
  }

  /** Sends a request that has no reply. */
  sendNotification(name: string, ...fields: Field[]): void {
    this.sendMessage(MessageType.CHANNEL_REQUEST, name, false, ...fields);
  }

  write(data: Uint8Array | 'eof'): void {
    if (this.isClosed || data.length === 0) return;
    this.sendQueue.push(data);
    this.flushSendQueue();
  }

  /** Takes effect at once, without waiting for the server's CHANNEL_CLOSE. */
  close(error: SshError | null): void {
    if (this.isClosed) return;
    this.sendMessage(MessageType.CHANNEL_CLOSE);
    this.isClosed = true;
    this.closeError = error;
    this.rejectPendingReplies();
    this.resolveClosed?.({ exitStatus: this.exitStatus, error });
  }

  handleMessage({ type, reader }: Message): void {
    switch (type) {
      case MessageType.CHANNEL_OPEN_CONFIRMATION:
        return this.handleOpenConfirmation(reader);
      case MessageType.CHANNEL_OPEN_FAILURE: {
        const reasonCode = reader.readUint32();
        const message = `CHANNEL_OPEN failed with reason ${reasonCode}`;
        return this.close(
          new SshError(getOpenFailureCode(this.type, reasonCode), message, reader.readText()),
        );
      }
      case MessageType.CHANNEL_WINDOW_ADJUST:
        this.sendWindow += reader.readUint32();
        return this.flushSendQueue();
      case MessageType.CHANNEL_DATA:
        return this.handleData(reader.readBytes(), false);
      case MessageType.CHANNEL_EXTENDED_DATA:
        // Section 5.2 defines one data type code, stderr.
        reader.readUint32();
        return this.handleData(reader.readBytes(), true);
      case MessageType.CHANNEL_EOF:
        return this.options.onEof?.();
      case MessageType.CHANNEL_REQUEST:
        return this.handleRequest(reader);
      case MessageType.CHANNEL_SUCCESS:
        return this.pendingReplies.shift()?.resolve();
      // Every request that expects a reply is essential, so a failure closes the channel.
      case MessageType.CHANNEL_FAILURE:
      case MessageType.CHANNEL_CLOSE:
        return this.close(null);
    }
  }

  private sendMessage(type: number, ...fields: Field[]): void {
    if (!this.isClosed && this.remoteId !== null) this.transport.sendMessage(type, this.remoteId, ...fields);
  }

  private waitForReply(requestName: string): Promise<void> {
    return new Promise((resolve, reject) => {
      this.pendingReplies.push({ requestName, resolve, reject });
      if (this.isClosed) this.rejectPendingReplies();
    });
  }

  private rejectPendingReplies(): void {
    for (const { requestName, reject } of this.pendingReplies.splice(0)) {
      reject(
        this.closeError ?? new SshError('channel_refused', `The server refused the ${requestName} request`),
      );
    }
  }

  private handleOpenConfirmation(reader: FieldReader): void {
    this.remoteId = reader.readUint32();
    this.sendWindow = reader.readUint32();
    this.maxSendLength = Math.min(reader.readUint32(), MAX_DATA_LENGTH);
    // A channel that was closed while it was opening had no remoteId to send CHANNEL_CLOSE to.
    if (this.isClosed) this.transport.sendMessage(MessageType.CHANNEL_CLOSE, this.remoteId);
    this.pendingReplies.shift()?.resolve();
  }

  private handleRequest(reader: FieldReader): void {
    const name = reader.readText();
    const expectsReply = reader.readBoolean();
    // Section 6.10.
    if (name === 'exit-status') this.exitStatus = reader.readUint32();
    if (expectsReply) this.sendMessage(MessageType.CHANNEL_FAILURE);
  }

  private handleData(chunk: Uint8Array, isStderr: boolean): void {
    if (chunk.length > this.receiveWindow) {
      throw new SshError(
        'protocol_error',
        `Received ${chunk.length} bytes with a window of ${this.receiveWindow}`,
      );
    }
    const byteCount = chunk.length;
    this.receiveWindow -= byteCount;
    if (this.isClosed || byteCount === 0) return;
    // A rejection is an error in the consumer. It stays unhandled, so that it is reported.
    void Promise.resolve(this.options.onData(chunk, isStderr)).finally(() => this.extendWindow(byteCount));
  }

  private extendWindow(byteCount: number): void {
    this.consumedByteCount += byteCount;
    if (this.consumedByteCount < this.options.windowSize / 4) return;
    this.sendMessage(MessageType.CHANNEL_WINDOW_ADJUST, this.consumedByteCount);
    this.receiveWindow += this.consumedByteCount;
    this.consumedByteCount = 0;
  }

  private flushSendQueue(): void {
    for (let data = this.sendQueue[0]; data !== undefined; data = this.sendQueue[0]) {
      if (data === 'eof') {
        this.sendMessage(MessageType.CHANNEL_EOF);
        this.sendQueue.shift();
        continue;
      }
      const length = Math.min(data.length, this.sendWindow, this.maxSendLength);
      if (length === 0) return;
      this.sendMessage(MessageType.CHANNEL_DATA, data.subarray(0, length));
      this.sendWindow -= length;
      if (length === data.length) this.sendQueue.shift();
      else this.sendQueue[0] = data.subarray(length);
    }
  }
}
