import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { LIMITS } from './limits';
import {
  moneyText,
  parseMoney,
  parseQuantity,
  quantityFor,
  quantityText,
  share,
  spread,
  valueOf,
} from './numbers';

const money = fc.integer({ min: 0, max: LIMITS.money });
const signed = (limit) => fc.integer({ min: -limit, max: limit });

describe('reading and printing', () => {
  test('what is printed reads back, with a point or a comma', () => {
    fc.assert(
      fc.property(
        signed(LIMITS.money),
        signed(LIMITS.quantity),
        fc.constantFrom('.', ','),
        (amount, qty, mark) => {
          expect(parseMoney(moneyText(amount).replace('.', mark))).toEqual({ ok: true, value: amount });
          expect(parseQuantity(quantityText(qty).replace('.', mark))).toEqual({ ok: true, value: qty });
        },
      ),
    );
  });

  test.each([
    ['12,50', 1250],
    ['12.5', 1250],
    ['12.', 1200],
    [',5', 50],
    ['1.15', 115],
    ['12.5000', 1250],
    ['1\u00a0234,50', 123_450],
    ['1,234.50', 123_450],
    ['1.234,50', 123_450],
    ['-0', 0],
  ])('%s is %i', (text, value) => expect(parseMoney(text)).toEqual({ ok: true, value }));

  test.each([
    ...['', '.', '-', '1e3', '0x10', '1.2.3', '1,2,3', '12 som', 'Infinity'].map((text) => [
      text,
      'not_a_number',
    ]),
    ['1,234', 'too_many_decimals'],
    ['10000000000.01', 'amount_too_large'],
    ['9'.repeat(400), 'amount_too_large'],
  ])('"%s" is refused', (text, code) => expect(parseMoney(text)).toEqual({ ok: false, code }));

  test('any text gives a refusal or a whole number within the limit', () => {
    const typed = fc.string({ unit: fc.constantFrom(...'0123456789.,- e'), maxLength: 20 });
    fc.assert(
      fc.property(typed, (text) => {
        const read = parseMoney(text);
        return !read.ok || (Number.isInteger(read.value) && Math.abs(read.value) <= LIMITS.money);
      }),
      { numRuns: 2000 },
    );
  });
});

describe('rounding', () => {
  test('a share is the nearest whole number, and a half goes away from zero', () => {
    const size = (value) => (value < 0n ? -value : value);
    const whole = fc.oneof(fc.constantFrom(2, 10, 1000), fc.integer({ min: 1, max: LIMITS.quantity }));
    fc.assert(
      fc.property(
        fc.oneof(signed(LIMITS.money), signed(9999)),
        fc.nat(50_000),
        whole,
        (value, part, whole) => {
          fc.pre(Math.abs(value * part) / whole < Number.MAX_SAFE_INTEGER);
          const exact = BigInt(value) * BigInt(part);
          const rounded = BigInt(share(value, part, whole)) * BigInt(whole);
          const twiceOff = 2n * size(rounded - exact);
          return twiceOff < whole || (twiceOff === BigInt(whole) && size(rounded) > size(exact));
        },
      ),
      { numRuns: 2000 },
    );
  });

  test('lines at the counter', () => {
    expect(valueOf(819, 9500)).toBe(7781);
    expect(valueOf(-819, 9500)).toBe(-7781);
    expect(valueOf(-1, 1)).toBe(0);
    expect(quantityFor(1000, 2300)).toBe(435);
  });
});

describe('spreading a haggled total', () => {
  test('the parts add up, and each is within one of its exact share', () => {
    fc.assert(
      fc.property(money, fc.array(money, { minLength: 1, maxLength: 50 }), (total, weights) => {
        const parts = spread(total, weights);
        const whole = weights.reduce((sum, weight) => sum + BigInt(weight), 0n);
        expect(parts.reduce((sum, part) => sum + part)).toBe(total);
        if (whole === 0n) return;
        parts.forEach((part, index) => {
          const off = BigInt(part) * whole - BigInt(total) * BigInt(weights[index]);
          expect(-whole < off && off < whole).toBe(true);
        });
      }),
    );
  });

  test('what is over goes to the largest remainders, ties to the earlier line', () => {
    expect(spread(100, [1, 1, 1])).toEqual([34, 33, 33]);
    expect(spread(10, [1, 2, 4])).toEqual([1, 3, 6]);
    expect(spread(5, [0, 0])).toEqual([3, 2]);
  });
});
