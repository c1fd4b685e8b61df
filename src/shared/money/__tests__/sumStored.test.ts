import * as fc from 'fast-check';

import { anyAmount } from '#test/arbitraries';

import { sum, sumAtPrices, sumStored, toAmount } from '..';

const stored = fc.oneof(anyAmount(15, 8), fc.constantFrom('0', '0.0', '007.50', '.5', '5.'));

test('adding stored amounts as whole numbers gives the exact decimal sum', () => {
  fc.assert(
    fc.property(fc.array(stored), (all) => {
      expect(sumStored(all).toFixed()).toBe(sum(all).toFixed());
    })
  );
});

test('quantities at prices give the exact sum of their products', () => {
  fc.assert(
    fc.property(fc.array(fc.tuple(stored, stored)), (lines) => {
      const worthAt = sumAtPrices(lines.map(([quantity]) => quantity));
      expect(worthAt(lines.map(([, price]) => price)).toFixed()).toBe(
        sum(lines.map(([quantity, price]) => toAmount(quantity).times(price))).toFixed()
      );
    })
  );
});
