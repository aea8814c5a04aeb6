import { Field } from '@noble/curves/abstract/modular.js';
import fc from 'fast-check';

import { createBarrettField } from './barrett-field';

// The error of the estimated quotient is largest next to a power of two.
const moduli = fc.oneof(
  fc.bigInt(2n, 2n ** 2100n),
  fc.tuple(fc.bigInt(2n, 2100n), fc.bigInt(-2n, 2n)).map(([bitCount, offset]) => 2n ** bitCount + offset),
);

/** Mostly residues, and also the negative and oversized values that noble's `Field` accepts. */
function createOperands(modulus: bigint): fc.Arbitrary<bigint> {
  return fc.oneof(
    { weight: 3, arbitrary: fc.bigInt(0n, modulus - 1n) },
    fc.constantFrom(0n, 1n, modulus - 1n, modulus, modulus + 1n),
    fc.bigInt(-(modulus ** 3n), modulus ** 3n),
  );
}

const cases = moduli.chain((modulus) =>
  fc.tuple(fc.constant(modulus), createOperands(modulus), createOperands(modulus)),
);

it.each(['add', 'sub', 'mul'] as const)('returns the result of noble’s %s', (operation) => {
  fc.assert(
    fc.property(cases, ([modulus, left, right]) => {
      expect(createBarrettField(modulus)[operation](left, right)).toBe(
        Field(modulus)[operation](left, right),
      );
    }),
    { numRuns: 1000 },
  );
});

it.each(['create', 'neg', 'sqr'] as const)('returns the result of noble’s %s', (operation) => {
  fc.assert(
    fc.property(cases, ([modulus, value]) => {
      expect(createBarrettField(modulus)[operation](value)).toBe(Field(modulus)[operation](value));
    }),
    { numRuns: 1000 },
  );
});

it('returns the result of noble’s pow', () => {
  fc.assert(
    fc.property(cases, fc.bigInt(2n, 2n ** 200n), ([modulus, value], exponent) => {
      expect(createBarrettField(modulus).pow(value, exponent)).toBe(Field(modulus).pow(value, exponent));
    }),
  );
});

it('reduces every product for each modulus up to 70', () => {
  for (let modulus = 2n; modulus <= 70n; modulus++) {
    const values = Array.from({ length: Number(modulus * modulus) }, (_value, index) => BigInt(index));

    expect(values.map(createBarrettField(modulus).create)).toEqual(values.map((value) => value % modulus));
  }
});
