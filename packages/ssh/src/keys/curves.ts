// noble's curves with its own parameters, formulas and blinding, over a field that is fast on Hermes.

import { type EdDSA, eddsa, edwards } from '@noble/curves/abstract/edwards.js';
import { type ECDSA, ecdsa, weierstrass } from '@noble/curves/abstract/weierstrass.js';
import { ed25519 as nobleEd25519 } from '@noble/curves/ed25519.js';
import * as nist from '@noble/curves/nist.js';
import { sha256, sha384, sha512 } from '@noble/hashes/sha2.js';
import type { CHash } from '@noble/hashes/utils.js';

import { createBarrettField } from './barrett-field';

// The first connection builds the base point's table. With a larger window, it takes over twice a later one's time.
const ED25519_WINDOW_SIZE = 3;
// Disables the table, which is larger for these curves.
const ECDSA_WINDOW_SIZE = 1;

/** RFC 8032 section 5.1.5, step 2. */
function clampScalar(bytes: Uint8Array): Uint8Array<ArrayBuffer> {
  return Uint8Array.from(bytes, (byte, index) => {
    if (index === 0) return byte & 0b1111_1000;
    return index === bytes.length - 1 ? (byte & 0b0111_1111) | 0b0100_0000 : byte;
  });
}

function createEd25519(): EdDSA {
  const parameters = nobleEd25519.Point.CURVE();
  const Point = edwards(parameters, { Fp: createBarrettField(parameters.p, { isLE: true }) });
  Point.BASE.precompute(ED25519_WINDOW_SIZE);
  return eddsa(Point, sha512, { adjustScalarBytes: clampScalar });
}

function createEcdsa(nobleCurve: ECDSA, hash: CHash): ECDSA {
  const parameters = nobleCurve.Point.CURVE();
  const Point = weierstrass(parameters, { Fp: createBarrettField(parameters.p) });
  Point.BASE.precompute(ECDSA_WINDOW_SIZE);
  return ecdsa(Point, hash);
}

export const ed25519 = createEd25519();
// The hashes are those of RFC 5656 section 6.2.1.
export const p256 = createEcdsa(nist.p256, sha256);
export const p384 = createEcdsa(nist.p384, sha384);
export const p521 = createEcdsa(nist.p521, sha512);
