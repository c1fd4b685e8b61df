import * as fc from 'fast-check';

import { anyAmount } from '#test/arbitraries';

import { sum, sumsAtPrices, sumStored, toAmount } from '..';

const stored = fc.oneof(anyAmount(15, 8), fc.constantFrom('0', '0.0', '007.50', '.5', '5.'));

test('adding stored amounts as whole numbers gives the exact decimal sum', () => {
  fc.assert(
    fc.property(fc.array(stored), (all) => {
      expect(sumStored(all).toFixed()).toBe(sum(all).toFixed());
    })
  );
});

test('quantities at prices give the exact sum of their products', () => {
  expect(sumsAtPrices([])).toEqual([]);
  const line = fc.record({ quantity: stored, prices: fc.tuple(stored, stored) });
  fc.assert(
    fc.property(fc.array(line, { minLength: 1 }), (lines) => {
      const worthAt = (index) =>
        sum(lines.map(({ quantity, prices }) => toAmount(quantity).times(prices[index]))).toFixed();
      expect(sumsAtPrices(lines).map((worth) => worth.toFixed())).toEqual([0, 1].map(worthAt));
    })
  );
});
