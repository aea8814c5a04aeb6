import { equalBytes } from '@noble/curves/utils.js';

import { parsePublicKey } from '../keys/public-key';
import { verifySignature } from '../keys/signature';
import {
  assertMessageType,
  decodeMessage,
  decodeUtf8,
  encodeMessage,
  type Field,
  type FieldReader,
  type Message,
} from '../shared/encoding';
import { convertToSshError, SshError } from '../shared/errors';
import { MessageType } from '../shared/message-type';
import type { ByteStream } from './byte-stream';
import { createPacketCipher } from './ciphers';
import { computeExchangeHash, deriveKeys } from './key-exchange';
import { encodeKexInit, negotiateAlgorithms } from './negotiation';
import { PacketCodec } from './packets';
import { CLIENT_VERSION, readServerVersion, sendClientVersion } from './version';

// RFC 4253 section 11.
const IGNORED_TYPES: number[] = [MessageType.IGNORE, MessageType.DEBUG, MessageType.UNIMPLEMENTED];
const DISCONNECT_BY_APPLICATION = 11;

/** The transport layer of RFC 4253: encrypted messages, with key exchanges hidden from the layers above. */
export class Transport {
  /** The first exchange hash. Empty until `runHandshake` resolves. */
  sessionId: Uint8Array = new Uint8Array(0);
  /** Empty until `runHandshake` resolves. */
  serverVersion: Uint8Array = new Uint8Array(0);
  /** RFC 8308 section 3.1. Empty when the server sent no list. */
  serverSignatureAlgorithms: string[] = [];

  private readonly incoming = new PacketCodec();
  private readonly outgoing = new PacketCodec();
  private hostKeyBlob: Uint8Array | null = null;
  private preferredKeyType: string | undefined;
  private isStrict = false;
  private rekeyAfterBytes = Infinity;
  /** Set from the client's KEXINIT to its NEWKEYS, when RFC 4253 section 7.1 forbids other messages. */
  private pendingKexInit: Uint8Array | null = null;
  private readonly deferredPayloads: Uint8Array[] = [];

  constructor(private readonly stream: ByteStream) {}

  /** Returns the host key that the server proved it holds. The caller decides whether to trust it. */
  async runHandshake(preferredKeyType: string | undefined): Promise<Uint8Array> {
    this.preferredKeyType = preferredKeyType;
    sendClientVersion(this.stream);
    // A second write to a server that has already closed fails, which discards the reason that it sent.
    this.serverVersion = await readServerVersion(this.stream);
    this.sendKexInit();
    try {
      return await this.exchangeKeys(await this.readKeyExchangeMessage(MessageType.KEXINIT));
    } catch (error) {
      throw convertToSshError(error);
    }
  }

  get receivedByteCount(): number {
    return this.stream.receivedByteCount;
  }

  /** Call after authentication: OpenSSH refuses to rekey before it. */
  enableRekeying(rekeyAfterBytes: number): void {
    this.rekeyAfterBytes = rekeyAfterBytes;
  }

  sendMessage(type: number, ...fields: Field[]): void {
    const payload = encodeMessage(type, ...fields);
    if (this.pendingKexInit) this.deferredPayloads.push(payload);
    else this.writePacket(payload);
  }

  /** Only one call may be pending at a time. */
  async receiveMessage(): Promise<Message> {
    for (;;) {
      if (this.incoming.byteCount + this.outgoing.byteCount >= this.rekeyAfterBytes) this.sendKexInit();
      const message = await this.readMessage();
      if (message.type === MessageType.KEXINIT) await this.exchangeKeys(message);
      else if (message.type === MessageType.EXT_INFO) this.readExtensions(message.reader);
      else if (!IGNORED_TYPES.includes(message.type)) return message;
    }
  }

  /** RFC 4253 section 11.4. */
  rejectLastMessage(): void {
    this.sendMessage(MessageType.UNIMPLEMENTED, this.incoming.sequenceNumber - 1);
  }

  /** A pending `receiveMessage` rejects with `error`. */
  close(error: SshError): void {
    this.writePacket(
      encodeMessage(MessageType.DISCONNECT, DISCONNECT_BY_APPLICATION, 'Closed by client', ''),
    );
    this.stream.close(error);
  }

  private get isFirstExchange(): boolean {
    return this.hostKeyBlob === null;
  }

  private writePacket(payload: Uint8Array): void {
    this.stream.writeBytes(this.outgoing.encodePacket(payload));
  }

  private async readMessage(): Promise<Message> {
    const message = decodeMessage(await this.incoming.readPacket(this.stream));
    if (message.type !== MessageType.DISCONNECT) return message;
    const reasonCode = message.reader.readUint32();
    throw new SshError(
      'server_disconnected',
      `Received DISCONNECT with reason ${reasonCode}`,
      message.reader.readText(),
    );
  }

  private async readKeyExchangeMessage(expectedType: number): Promise<Message> {
    // Strict key exchange prevents the Terrapin attack, which injects IGNORE to shift the sequence numbers.
    const allowsIgnoredTypes = !(this.isStrict && this.isFirstExchange);
    let message = await this.readMessage();
    while (allowsIgnoredTypes && IGNORED_TYPES.includes(message.type)) message = await this.readMessage();
    assertMessageType(message, expectedType);
    return message;
  }

  private readExtensions(reader: FieldReader): void {
    const extensionCount = reader.readUint32();
    for (let index = 0; index < extensionCount; index++) {
      const name = reader.readText();
      const value = reader.readBytes();
      if (name === 'server-sig-algs') this.serverSignatureAlgorithms = decodeUtf8(value).split(',');
    }
  }

  /** Sends at most one KEXINIT per exchange, and returns its payload. */
  private sendKexInit(): Uint8Array {
    if (!this.pendingKexInit) {
      this.pendingKexInit = encodeKexInit(this.preferredKeyType, this.isFirstExchange);
      this.writePacket(this.pendingKexInit);
    }
    return this.pendingKexInit;
  }

  /** RFC 4253 sections 7 and 9, with the messages of RFC 5656 section 4. Returns the host key. */
  private async exchangeKeys(serverKexInit: Message): Promise<Uint8Array> {
    const clientKexInit = this.sendKexInit();
    const algorithms = negotiateAlgorithms(serverKexInit.reader, this.preferredKeyType);
    if (this.isFirstExchange) {
      this.isStrict = algorithms.isStrict;
      if (this.isStrict && this.incoming.sequenceNumber !== 1) {
        throw new SshError('protocol_error', 'Strict key exchange requires KEXINIT to be the first packet');
      }
    }

    if (algorithms.hasWrongGuess) await this.readMessage();

    const ephemeralKey = algorithms.keyExchange.generateKey();
    this.writePacket(encodeMessage(MessageType.KEX_ECDH_INIT, ephemeralKey.publicKey));
    const { reader } = await this.readKeyExchangeMessage(MessageType.KEX_ECDH_REPLY);
    const hostKeyBlob = reader.readBytes();
    const serverPublicKey = reader.readBytes();
    const signature = reader.readBytes();

    const sharedSecret = ephemeralKey.computeSharedSecret(serverPublicKey);
    const exchangeHash = computeExchangeHash({
      clientVersion: CLIENT_VERSION,
      serverVersion: this.serverVersion,
      clientKexInit,
      serverKexInit: serverKexInit.payload,
      hostKeyBlob,
      clientPublicKey: ephemeralKey.publicKey,
      serverPublicKey,
      sharedSecret,
    });
    const hostKey = parsePublicKey(hostKeyBlob);
    if (!verifySignature(hostKey, algorithms.hostKeyAlgorithm, exchangeHash, signature)) {
      throw new SshError(
        'bad_signature',
        `Invalid ${algorithms.hostKeyAlgorithm} signature of the exchange hash`,
      );
    }
    if (this.hostKeyBlob && !equalBytes(this.hostKeyBlob, hostKeyBlob)) {
      throw new SshError('host_key_rejected', 'The host key changed during rekeying');
    }
    if (this.isFirstExchange) this.sessionId = exchangeHash;

    const keys = deriveKeys(sharedSecret, exchangeHash, this.sessionId);
    this.writePacket(encodeMessage(MessageType.NEWKEYS));
    this.outgoing.setCipher(createPacketCipher(algorithms.outgoing, keys.outgoing), this.isStrict);
    this.pendingKexInit = null;
    for (const payload of this.deferredPayloads.splice(0)) this.writePacket(payload);

    await this.readKeyExchangeMessage(MessageType.NEWKEYS);
    this.incoming.setCipher(createPacketCipher(algorithms.incoming, keys.incoming), this.isStrict);
    this.hostKeyBlob = hostKeyBlob;
    return hostKeyBlob;
  }
}
