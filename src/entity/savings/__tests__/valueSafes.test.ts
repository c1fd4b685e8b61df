import * as fc from 'fast-check';

import { anyPurchase, anySnapshot, pricingAt } from '#test/arbitraries';
import { SNAPSHOT } from '#test/fakePriceProvider';
import { aPurchase } from '#test/records';
import { vaultOf } from '#test/savings';
import { roundForDisplay, sum } from '~/shared/money';

import { safesOf, valuePurchase, valueSafe } from '..';

const valueSafes = (all, pricing) =>
  safesOf(vaultOf(all)).map((safe) => ({ ...safe, ...valueSafe(safe, pricing) }));

const purchases = fc.array(anyPurchase, { maxLength: 20 });

test('a purchase in one currency never changes another safe', () => {
  fc.assert(
    fc.property(purchases, anyPurchase, anySnapshot, (all, added, snapshot) => {
      const otherSafes = (list) =>
        valueSafes(list, pricingAt(snapshot)).filter(
          ({ currency }) => currency !== added.costCurrency
        );
      expect(otherSafes([added, ...all])).toEqual(otherSafes(all));
    })
  );
});

test("a safe's profit is the sum of its purchases' profits", () => {
  fc.assert(
    fc.property(purchases, anySnapshot, (all, snapshot) => {
      const pricing = pricingAt(snapshot);
      for (const safe of valueSafes(all, pricing)) {
        const profits = sum(
          safe.balances.map(({ purchase, left }) => valuePurchase(purchase, left, pricing).profit)
        );
        expect(roundForDisplay(safe.profit.minus(profits), 24).toFixed()).toBe('0');
      }
    })
  );
});

test('gifts count in fine grams, but not in the average cost of a gram', () => {
  const bracelet = aPurchase({
    goldType: 'bracelet',
    karat: 18,
    quantity: '20',
    costAmount: '30000',
  });
  const gift = aPurchase({ goldType: 'quarter', quantity: '1', costAmount: '0' });
  const [safe] = valueSafes([bracelet, gift], pricingAt(SNAPSHOT));

  expect(safe.fineGrams.toFixed()).toBe('16.604');
  expect(safe.averageGramCost.toFixed()).toBe('2000');
  expect(safe.value.minus(safe.withoutGifts.value).toFixed(2)).toBe('3960.56');
  expect(valueSafes([gift], pricingAt(SNAPSHOT))[0].averageGramCost).toBeNull();
});

test('a safe that kept some of its sums over an edit equals one worked out afresh', () => {
  fc.assert(
    fc.property(purchases, anyPurchase, fc.nat(20), anySnapshot, (all, edit, index, snapshot) => {
      const pricing = pricingAt(snapshot);
      valueSafes(all, pricing);
      const edited = all.map((purchase, at) =>
        at === index ? { ...purchase, quantity: '7', costAmount: edit.costAmount } : purchase
      );
      const copies = edited.map((purchase) => ({ ...purchase }));
      expect(valueSafes(edited, pricing)).toEqual(valueSafes(copies, pricing));
    })
  );
});
