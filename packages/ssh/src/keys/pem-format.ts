import { bytesToHex, bytesToNumberBE } from '@noble/curves/utils.js';

import { FieldReader } from '../shared/encoding';
import { KeyImportError } from '../shared/errors';
import { createCurvePrivateKey, createRsaPrivateKey, type PrivateKey } from './private-key';
import { ECDSA_CURVES, type EcdsaKeyType } from './public-key';

const Tag = { INTEGER: 0x02, OCTET_STRING: 0x04, OBJECT_IDENTIFIER: 0x06, SEQUENCE: 0x30, CONTEXT_0: 0xa0 };

// The DER contents of 1.2.840.113549.1.1.1, 1.2.840.10045.2.1 and 1.3.101.112.
const RSA_OID = '2a864886f70d010101';
const EC_OID = '2a8648ce3d0201';
const ED25519_OID = '2b6570';

// RFC 5656 section 10.1.
const KEY_TYPES_BY_CURVE_OID: Record<string, EcdsaKeyType> = {
  '2a8648ce3d030107': 'ecdsa-sha2-nistp256',
  '2b81040022': 'ecdsa-sha2-nistp384',
  '2b81040023': 'ecdsa-sha2-nistp521',
};

/** Reads the length and the contents that follow a DER element's tag (X.690 section 8.1). */
function readContents(reader: FieldReader): Uint8Array {
  const lengthByte = reader.readByte();
  return reader.readRaw(lengthByte < 0x80 ? lengthByte : reader.readUnsigned(lengthByte - 0x80));
}

function readElement(reader: FieldReader, expectedTag: number): Uint8Array {
  if (reader.readByte() !== expectedTag) throw new KeyImportError('malformed_key');
  return readContents(reader);
}

function readInteger(reader: FieldReader): bigint {
  return bytesToNumberBE(readElement(reader, Tag.INTEGER));
}

/** All three structures are a sequence that starts with a version, which this skips. */
function openKeySequence(bytes: Uint8Array): FieldReader {
  const reader = new FieldReader(readElement(new FieldReader(bytes), Tag.SEQUENCE));
  readInteger(reader);
  return reader;
}

/** SEC 1 appendix C.2. macOS's ssh-keygen writes a curve's parameters instead of its name. */
function findKeyTypeByOrder(domain: FieldReader): EcdsaKeyType | undefined {
  // The version, the field, the coefficients and the base point precede the order.
  for (const tag of [Tag.INTEGER, Tag.SEQUENCE, Tag.SEQUENCE, Tag.OCTET_STRING]) readElement(domain, tag);
  const order = readInteger(domain);
  return Object.values(KEY_TYPES_BY_CURVE_OID).find((type) => ECDSA_CURVES[type].Point.Fn.ORDER === order);
}

function readCurveKeyType(parameters: FieldReader): EcdsaKeyType {
  const isNamedCurve = parameters.readByte() === Tag.OBJECT_IDENTIFIER;
  const contents = readContents(parameters);
  const type = isNamedCurve
    ? KEY_TYPES_BY_CURVE_OID[bytesToHex(contents)]
    : findKeyTypeByOrder(new FieldReader(contents));
  if (!type) throw new KeyImportError('unsupported_key_type');
  return type;
}

/** RFC 8017 appendix A.1.2. */
export function parsePkcs1Key(bytes: Uint8Array): PrivateKey {
  const reader = openKeySequence(bytes);
  const { dP, dQ, ...integers } = {
    n: readInteger(reader),
    e: readInteger(reader),
    d: readInteger(reader),
    p: readInteger(reader),
    q: readInteger(reader),
    dP: readInteger(reader),
    dQ: readInteger(reader),
    qInv: readInteger(reader),
  };
  return createRsaPrivateKey(integers);
}

/** RFC 5915 section 3. Inside PKCS #8, the outer structure names the curve. */
export function parseSec1Key(bytes: Uint8Array, outerType?: EcdsaKeyType): PrivateKey {
  const reader = openKeySequence(bytes);
  const scalar = bytesToNumberBE(readElement(reader, Tag.OCTET_STRING));
  const type = outerType ?? readCurveKeyType(new FieldReader(readElement(reader, Tag.CONTEXT_0)));
  return createCurvePrivateKey(type, ECDSA_CURVES[type].Point.Fn.toBytes(scalar));
}

/** RFC 5958 section 2, and RFC 8410 section 7 for Ed25519. */
export function parsePkcs8Key(bytes: Uint8Array): PrivateKey {
  const reader = openKeySequence(bytes);
  const algorithm = new FieldReader(readElement(reader, Tag.SEQUENCE));
  const keyBytes = readElement(reader, Tag.OCTET_STRING);
  switch (bytesToHex(readElement(algorithm, Tag.OBJECT_IDENTIFIER))) {
    case RSA_OID:
      return parsePkcs1Key(keyBytes);
    case EC_OID:
      return parseSec1Key(keyBytes, readCurveKeyType(algorithm));
    case ED25519_OID:
      return createCurvePrivateKey('ssh-ed25519', readElement(new FieldReader(keyBytes), Tag.OCTET_STRING));
    default:
      throw new KeyImportError('unsupported_key_type');
  }
}
