import { act, fireEvent, screen } from '@testing-library/react-native';
import { ScrollView } from 'react-native';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

import { add, isShown, launch, read, see, tap, textOf, wait } from '#test/app';
import { allowWrites, refuseWrites, storedRows } from '#test/database';
import { aCashHolding, aCoinHolding, aHolding, aPurchase, aSale } from '#test/records';

const several = (count, fields) => Array.from({ length: count }, () => aHolding(fields));
const rows = () => screen.getAllByTestId('holding-row');

/** The sign or letter that stands as a picture before a name. */
const GLYPH = /^[₺€]|^[A-Z](?=[A-Z])/;

/** The list recycles its cells, so their order on the screen is by position. */
const lines = () =>
  screen
    .getAllByTestId(/^holding-(row|group)$/)
    .map((line) => {
      let cell = line;
      while (cell.props.index === undefined) cell = cell.parent;
      return { index: cell.props.index, text: textOf(line).replace(GLYPH, '') };
    })
    .sort((a, b) => a.index - b.index)
    .map(({ text }) => text);
const names = () => lines().map((line) => line.split(/[₺—•]/)[0]);

async function swipe(row, translationX) {
  if (row) fireEvent(row, 'touchStart');
  act(() =>
    fireGestureHandler(getByGestureTestId('row-swipe'), [
      { translationX: 0 },
      { translationX: translationX / 2 },
      { translationX },
    ])
  );
  await wait(500);
}

test('records of one asset fold under one line, which starts folded above three', async () => {
  const bracelet = { goldType: 'bracelet', karat: 22, quantity: '20.1', note: ' from mum\n' };
  const holdings = [
    aHolding(bracelet),
    ...several(3),
    aHolding({ ownRate: '4000', ownRateCurrency: 'TRY' }),
  ];
  const purchase = aPurchase({ ...bracelet, quantity: '30', note: '', inPortfolio: true });
  await launch({ holdings, purchases: [purchase], sales: [aSale(purchase, '10.2')] });

  expect(lines()).toEqual([
    'Quarter gold₺31,763.348 pieces4 records1 at your own rate',
    'Bracelet, 22 karat₺90,310.0939.9 g2 records',
    '20.1 g × ₺2,263.41₺45,494.56Bracelet, 22 karat · 1 Jan 2026from mum',
    '19.8 g × ₺2,263.41₺44,815.54Bracelet, 22 karat · From the Vault · 14 Mar 2025',
  ]);
  expect(rows()[0]).toHaveAccessibleName(/20.1 g.*Bracelet, 22 karat/);

  await tap('holding-group');
  expect(screen.getAllByTestId('holding-group')[0]).toBeExpanded();
  expect(rows()).toHaveLength(6);
  expect(isShown('row-own-rate')).toBe(true);
  await tap('holding-group');
  expect(rows()).toHaveLength(2);
});

test('gold and cash have a fixed order, and coins go by value unless amounts are hidden', async () => {
  await launch({
    holdings: [
      aCoinHolding('aave', 'AAVE', '3'),
      aCoinHolding('bitcoin', 'BTC', '0.0001'),
      aCoinHolding('shiba-inu', 'SHIB', '9000000'),
      aCashHolding('EUR', '5'),
      aCashHolding('TRY', '85000'),
      aHolding({ goldType: 'bracelet', karat: 14 }),
      aHolding({ goldType: 'bracelet', karat: 22 }),
      aHolding({ goldType: 'gram' }),
    ],
  });
  const fixed = ['Gram gold, 24 karat', 'Bracelet, 22 karat', 'Bracelet, 14 karat'];
  expect(names()).toEqual([...fixed, 'Turkish lira', 'Euro', 'Shiba Inu', 'Bitcoin', 'Aave']);
  await tap('hide-amounts');
  expect(names().slice(5)).toEqual(['Aave', 'Bitcoin', 'Shiba Inu']);
});

test('cash in the display currency shows no rate, and lira is TL in Turkish', async () => {
  await launch({ holdings: [aCashHolding('TRY', '85000')], language: 'tr' });
  expect(lines()).toEqual(['Türk Lirası₺85.000,0085.000 TL']);
  await tap('display-USD');
  expect(lines()).toEqual(['Türk Lirası$2.656,2585.000 TL × $0,03125']);
});

test('a save opens its group and brings its row into view, also from another tab', async () => {
  const { scrollTo } = ScrollView.prototype;
  await launch({ holdings: [...several(4, { goldType: 'gram' }), ...several(40)] });
  expect(isShown('holding-row')).toBe(false);

  await tap('tab-vault', 'add', 'in-portfolio');
  await tap('gold-type', 'option-gram');
  fireEvent.changeText(see('quantity'), '30');
  fireEvent.changeText(see('cost'), '70000');
  await tap('save', 'tab-portfolio');
  await wait(1000);
  expect(lines()[5]).toMatch(/^30 g.*From the Vault/);
  expect(scrollTo).not.toHaveBeenCalled();

  await add({ 'gold-type': 'quarter', quantity: '77' });
  await wait(1000);
  await wait(1000);
  expect(lines().at(-1)).not.toMatch(/^77 pieces/);
  // Jest's scroll view does not move by itself.
  fireEvent.scroll(see('holdings'), { nativeEvent: { contentOffset: scrollTo.mock.lastCall[0] } });
  await wait(1000);
  expect(lines().at(-1)).toMatch(/^77 pieces/);
});

test('a swipe offers Delete on one row at a time, and Delete asks first', async () => {
  await launch({ holdings: [aHolding({ quantity: '1' }), aHolding({ quantity: '2' })] });
  await swipe(rows()[0], -20);
  await swipe(null, -150);
  expect(isShown('row-delete')).toBe(false);

  await swipe(rows()[0], -150);
  await tap('holding-row');
  await wait(500);
  expect([isShown('row-delete'), isShown('save')]).toEqual([false, false]);

  await swipe(rows()[0], -150);
  await swipe(rows()[1], -150);
  expect(read('row-delete')).toEqual(['Delete']);
  await tap('row-delete');
  expect(storedRows('holdings')).toHaveLength(2);
  await tap('confirm');
  await wait(500);
  expect(storedRows('holdings')).toMatchObject([{ quantity: '1' }]);
  expect([isShown('row-delete'), isShown('holding-group')]).toEqual([false, false]);
});

test('the Vault’s gold can be counted, opened from its row, and swiped out again', async () => {
  const [held, soldOut] = [aPurchase(), aPurchase()];
  await launch({ purchases: [held, soldOut], sales: [aSale(soldOut, '2')] });
  refuseWrites('purchases', 'UPDATE');
  await tap('count-vault');
  expect(see('toast')).toHaveTextContent(/nothing changed/);
  allowWrites();

  await tap('count-vault');
  expect(see('total')).toHaveTextContent('₺4,938.35');
  expect(see('holding-row')).toHaveTextContent(/From the Vault · 14 Mar 2025/);
  expect(isShown('count-vault')).toBe(false);
  await tap('holding-row');
  expect(screen).toHavePathname(`/purchase/${held.id}`);
  await tap('close');

  await swipe(see('holding-row'), -150);
  expect(see('row-delete')).toHaveTextContent('Take out');
  await tap('row-delete', 'confirm');
  expect(isShown('holding-row')).toBe(false);
  expect(storedRows('purchases')).toMatchObject([{ inPortfolio: 0 }, { inPortfolio: 0 }]);
});

test('with amounts hidden, no count or proportion shows', async () => {
  const holdings = [...several(4), aCashHolding('USD', '10'), aCoinHolding('delisted', 'OLD', '3')];
  await launch({ holdings });
  expect(screen.getAllByTestId('share')).toHaveLength(2);
  await tap('hide-amounts');

  expect(screen.getAllByTestId('share')).toHaveLength(1);
  expect(see('holding-group')).toHaveAccessibleName(
    'Quarter gold, •••• pieces, ••••, •••• records'
  );
  expect(see('total-partial')).toHaveTextContent('Partial total: •••• holdings are left out.');
});
