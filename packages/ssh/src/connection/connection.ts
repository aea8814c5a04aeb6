import type { Field, Message } from '../shared/encoding';
import { convertToSshError, SshError } from '../shared/errors';
import { MessageType } from '../shared/message-type';
import type { Transport } from '../transport/transport';
import { Channel, type ChannelOptions, type ChannelType } from './channel';

const MAX_UNANSWERED_KEEPALIVE_COUNT = 3;
const OPEN_ADMINISTRATIVELY_PROHIBITED = 1;

/** The connection protocol of RFC 4254: routes messages to channels and detects a dead connection. */
export class Connection {
  readonly closed: Promise<SshError | null>;
  private readonly channels = new Map<number, Channel>();
  private keepaliveTimer: ReturnType<typeof setInterval> | undefined;
  private nextChannelId = 0;
  private unansweredKeepaliveCount = 0;
  private byteCountAtLastKeepalive: number;
  private closeError: SshError | null = null;

  constructor(
    private readonly transport: Transport,
    private readonly keepaliveIntervalMs: number,
  ) {
    this.byteCountAtLastKeepalive = transport.receivedByteCount;
    this.setKeepaliveEnabled(true);
    this.closed = this.receiveMessages();
  }

  setKeepaliveEnabled(isEnabled: boolean): void {
    clearInterval(this.keepaliveTimer);
    if (!isEnabled || this.closeError) return;
    this.keepaliveTimer = setInterval(() => this.sendKeepalive(), this.keepaliveIntervalMs);
  }

  createChannel(options: ChannelOptions): Channel {
    return new Channel(this.transport, this.nextChannelId++, options);
  }

  /** Rejects when `channel` or the connection is already closed. */
  openChannel(channel: Channel, type: ChannelType, ...fields: Field[]): Promise<void> {
    if (this.closeError) channel.close(this.closeError);
    if (!channel.isClosed) this.channels.set(channel.localId, channel);
    return channel.open(type, ...fields);
  }

  /** Returns null while the connection is open, and after `close()`. */
  getCloseError(): SshError | null {
    return this.closeError?.code === 'cancelled' ? null : this.closeError;
  }

  /** True while the server has not answered a CHANNEL_CLOSE. */
  hasUnconfirmedClose(): boolean {
    return this.closeError === null && [...this.channels.values()].some(({ isClosed }) => isClosed);
  }

  close(error = new SshError('cancelled', 'The client was closed')): void {
    if (this.closeError) return;
    this.closeError = error;
    clearInterval(this.keepaliveTimer);
    this.transport.close(error);
    for (const channel of this.channels.values()) channel.close(error);
  }

  private async receiveMessages(): Promise<SshError | null> {
    while (!this.closeError) {
      try {
        this.handleMessage(await this.transport.receiveMessage());
      } catch (error) {
        this.close(convertToSshError(error));
      }
    }
    return this.getCloseError();
  }

  private sendKeepalive(): void {
    // Any byte shows that the server is alive, also of a packet that is incomplete or that the transport ignores.
    if (this.transport.receivedByteCount > this.byteCountAtLastKeepalive) this.unansweredKeepaliveCount = 0;
    this.byteCountAtLastKeepalive = this.transport.receivedByteCount;
    if (this.unansweredKeepaliveCount === MAX_UNANSWERED_KEEPALIVE_COUNT) {
      this.close(
        new SshError('connection_lost', `${MAX_UNANSWERED_KEEPALIVE_COUNT} keepalives were not answered`),
      );
      return;
    }
    this.unansweredKeepaliveCount++;
    // Section 4: a server answers also a request that it does not know.
    this.transport.sendMessage(MessageType.GLOBAL_REQUEST, 'keepalive@openssh.com', true);
  }

  private handleMessage(message: Message): void {
    const { type, reader } = message;
    if (type > MessageType.CHANNEL_OPEN && type <= MessageType.CHANNEL_FAILURE) {
      this.routeChannelMessage(message);
    } else if (type === MessageType.GLOBAL_REQUEST) {
      reader.readText();
      if (reader.readBoolean()) this.transport.sendMessage(MessageType.REQUEST_FAILURE);
    } else if (type === MessageType.CHANNEL_OPEN) {
      // The client requests no remote forwarding, so it refuses every channel type.
      reader.readText();
      const remoteId = reader.readUint32();
      this.transport.sendMessage(
        MessageType.CHANNEL_OPEN_FAILURE,
        remoteId,
        OPEN_ADMINISTRATIVELY_PROHIBITED,
        '',
        '',
      );
    } else if (type !== MessageType.REQUEST_SUCCESS && type !== MessageType.REQUEST_FAILURE) {
      this.transport.rejectLastMessage();
    }
  }

  private routeChannelMessage(message: Message): void {
    const id = message.reader.readUint32();
    const channel = this.channels.get(id);
    if (!channel) {
      // Some servers still reply to a request after they have closed its channel.
      if (id < this.nextChannelId) return;
      throw new SshError('protocol_error', `Message type ${message.type} names unknown channel ${id}`);
    }
    channel.handleMessage(message);
    if (message.type === MessageType.CHANNEL_CLOSE || message.type === MessageType.CHANNEL_OPEN_FAILURE) {
      this.channels.delete(id);
    }
  }
}
