import { Field, FpInvertBatch, FpPow, FpSqrt, type IField, mod } from '@noble/curves/abstract/modular.js';
import { bitLen } from '@noble/curves/utils.js';

/** Barrett reduction: Handbook of Applied Cryptography, algorithm 14.42, with the radix 2. */
function createReducer(modulus: bigint): (value: bigint) => bigint {
  const bitCount = BigInt(bitLen(modulus));
  const valueLimit = 1n << (2n * bitCount);
  const reciprocal = valueLimit / modulus;
  const valueShift = bitCount - 1n;
  const quotientShift = bitCount + 1n;

  return (value) => {
    if (value < 0n || value >= valueLimit) return mod(value, modulus);
    if (value < modulus) return value;
    // The estimated quotient is at most 2 below the true one.
    let remainder = value - (((value >> valueShift) * reciprocal) >> quotientShift) * modulus;
    while (remainder >= modulus) remainder -= modulus;
    return remainder;
  };
}

/**
 * Returns the same results as noble's `Field`, which reduces with `%`. Hermes divides a BigInt one bit at a
 * time, which takes 20 to 90 times as long as a multiplication. Only `sqrt` requires a prime `modulus`.
 */
export function createBarrettField(modulus: bigint, options: { isLE?: boolean } = {}): IField<bigint> {
  const base = Field(modulus, options);
  const reduce = createReducer(modulus);
  const field: IField<bigint> = {
    create: reduce,
    // Adding the modulus keeps the argument of `reduce` from being negative.
    neg: (value) => reduce(modulus - value),
    sub: (left, right) => reduce(modulus + left - right),
    add: (left, right) => reduce(left + right),
    mul: (left, right) => reduce(left * right),
    sqr: (value) => reduce(value * value),
    div: (left, right) => reduce(left * base.inv(right)),
    pow: (value, exponent) => FpPow(field, reduce(value), exponent),
    sqrt: (value) => FpSqrt(modulus)(field, value),
    invertBatch: (values) => FpInvertBatch(field, values, true),

    // The other members reduce nothing. `Field` returns a frozen class instance, which cannot be extended.
    ORDER: base.ORDER,
    BITS: base.BITS,
    BYTES: base.BYTES,
    ZERO: base.ZERO,
    ONE: base.ONE,
    isLE: base.isLE,
    isValid: base.isValid.bind(base),
    isValidNot0: base.isValidNot0.bind(base),
    is0: base.is0.bind(base),
    isOdd: base.isOdd.bind(base),
    eql: base.eql.bind(base),
    inv: base.inv.bind(base),
    addN: base.addN.bind(base),
    subN: base.subN.bind(base),
    mulN: base.mulN.bind(base),
    sqrN: base.sqrN.bind(base),
    cmov: base.cmov.bind(base),
    toBytes: base.toBytes.bind(base),
    fromBytes: base.fromBytes.bind(base),
  };
  return field;
}
