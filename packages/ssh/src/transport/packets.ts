// The binary packet protocol of RFC 4253 section 6.

import { concatBytes, randomBytes } from '@noble/curves/utils.js';

import { encodeFields, FieldReader } from '../shared/encoding';
import { SshError } from '../shared/errors';
import type { ByteStream } from './byte-stream';
import { LENGTH_FIELD_SIZE, NULL_CIPHER, type PacketCipher } from './ciphers';

// OpenSSH's limit. RFC 4253 section 6.1 requires at least 35,000.
const MAX_PACKET_LENGTH = 256 * 1024;
const MIN_PADDING_LENGTH = 4;

/** The cipher and the counters of one direction. */
export class PacketCodec {
  private cipher = NULL_CIPHER;
  /** Of the next packet. */
  sequenceNumber = 0;
  /** Since the last `setCipher`. */
  byteCount = 0;

  setCipher(cipher: PacketCipher, shouldResetSequenceNumber: boolean): void {
    this.cipher = cipher;
    this.byteCount = 0;
    if (shouldResetSequenceNumber) this.sequenceNumber = 0;
  }

  encodePacket(payload: Uint8Array): Uint8Array {
    const { blockSize } = this.cipher;
    let paddingLength = blockSize - this.getBlockRemainder(1 + payload.length);
    if (paddingLength < MIN_PADDING_LENGTH) paddingLength += blockSize;
    const body = concatBytes(Uint8Array.of(paddingLength), payload, randomBytes(paddingLength));
    const packet = this.cipher.encryptPacket(encodeFields(body.length), body, this.sequenceNumber);
    this.countPacket(body.length);
    return packet;
  }

  /** Returns the payload, which is never empty. */
  async readPacket(stream: Pick<ByteStream, 'readBytes'>): Promise<Uint8Array> {
    const lengthField = await stream.readBytes(LENGTH_FIELD_SIZE);
    const bodyLength = new FieldReader(this.cipher.decryptLengthField(lengthField)).readUint32();
    if (bodyLength > MAX_PACKET_LENGTH || this.getBlockRemainder(bodyLength) !== 0) {
      throw new SshError('corrupted_packet', `Invalid packet_length ${bodyLength}`);
    }
    const bodyAndTag = await stream.readBytes(bodyLength + this.cipher.tagSize);
    const body = this.cipher.decryptBody(lengthField, bodyAndTag, this.sequenceNumber);
    const paddingLength = body[0] ?? 0;
    if (paddingLength < MIN_PADDING_LENGTH || 1 + paddingLength >= bodyLength) {
      throw new SshError(
        'corrupted_packet',
        `Invalid padding_length ${paddingLength} for packet_length ${bodyLength}`,
      );
    }
    this.countPacket(bodyLength);
    return body.subarray(1, -paddingLength);
  }

  private getBlockRemainder(bodyLength: number): number {
    return (bodyLength + (this.cipher.isLengthFieldAligned ? LENGTH_FIELD_SIZE : 0)) % this.cipher.blockSize;
  }

  private countPacket(bodyLength: number): void {
    this.sequenceNumber = (this.sequenceNumber + 1) % 2 ** 32;
    this.byteCount += bodyLength;
  }
}
