// The data types of RFC 4251 section 5.

import { bytesToNumberBE, concatBytes, numberToVarBytesBE } from '@noble/curves/utils.js';

import { SshError } from './errors';

export function encodeUtf8(text: string): Uint8Array {
  return new TextEncoder().encode(text);
}

export function decodeUtf8(bytes: Uint8Array): string {
  return new TextDecoder().decode(bytes);
}

/** A number is a uint32 and a bigint is a non-negative mpint. Text and bytes are both a string. */
export type Field = boolean | number | bigint | string | Uint8Array;

function encodeMpint(value: bigint): Uint8Array {
  if (value === 0n) return encodeField('');
  const bytes = numberToVarBytesBE(value);
  const needsSignByte = (bytes[0] ?? 0) >= 0x80;
  return encodeField(needsSignByte ? concatBytes(Uint8Array.of(0), bytes) : bytes);
}

function encodeField(field: Field): Uint8Array {
  switch (typeof field) {
    case 'boolean':
      return Uint8Array.of(field ? 1 : 0);
    case 'number':
      return Uint8Array.of(field >>> 24, field >>> 16, field >>> 8, field);
    case 'bigint':
      return encodeMpint(field);
    case 'string':
      return encodeField(encodeUtf8(field));
    default:
      return concatBytes(encodeField(field.length), field);
  }
}

export function encodeFields(...fields: Field[]): Uint8Array {
  return concatBytes(...fields.map(encodeField));
}

export function encodeMessage(type: number, ...fields: Field[]): Uint8Array {
  return concatBytes(Uint8Array.of(type), ...fields.map(encodeField));
}

/** Returns views of the input, so a length field never causes an allocation. */
export class FieldReader {
  private offset = 0;

  constructor(private readonly bytes: Uint8Array) {}

  get remainingLength(): number {
    return this.bytes.length - this.offset;
  }

  readRaw(length: number): Uint8Array {
    if (length > this.remainingLength) {
      throw new SshError(
        'protocol_error',
        `A field needs ${length} bytes, but ${this.remainingLength} remain`,
      );
    }
    this.offset += length;
    return this.bytes.subarray(this.offset - length, this.offset);
  }

  readUnsigned(byteCount: number): number {
    return this.readRaw(byteCount).reduce((value, byte) => value * 256 + byte, 0);
  }

  readByte(): number {
    return this.readUnsigned(1);
  }

  readBoolean(): boolean {
    return this.readByte() !== 0;
  }

  readUint32(): number {
    return this.readUnsigned(4);
  }

  readBytes(): Uint8Array {
    return this.readRaw(this.readUint32());
  }

  readText(): string {
    return decodeUtf8(this.readBytes());
  }

  readNameList(): string[] {
    return this.readText().split(',').filter(Boolean);
  }

  readMpint(): bigint {
    const bytes = this.readBytes();
    if ((bytes[0] ?? 0) >= 0x80) throw new SshError('protocol_error', 'An mpint is negative');
    return bytesToNumberBE(bytes);
  }
}

export interface Message {
  type: number;
  /** Positioned after the type byte. */
  reader: FieldReader;
  payload: Uint8Array;
}

export function decodeMessage(payload: Uint8Array): Message {
  const reader = new FieldReader(payload);
  return { type: reader.readByte(), reader, payload };
}

export function assertMessageType({ type }: Message, expectedType: number): void {
  if (type !== expectedType) {
    throw new SshError('protocol_error', `Expected message type ${expectedType}, received ${type}`);
  }
}
