import { screen } from '@testing-library/react-native';
import { subDays } from 'date-fns/subDays';

import { add, enter, isShown, launch, read, restartApp, see, tap } from '#test/app';
import { runSql, storedRows } from '#test/database';
import { fakePriceProvider } from '#test/fakePriceProvider';
import { aPurchase, aSale } from '#test/records';
import { toCalendarDay } from '~/shared/lib';

const figures = (parent) =>
  ['cost', 'value', 'profit', 'percent'].flatMap((part) => read(`safe-${part}`, parent));

test('each currency has its own safe, and none of it is in the Portfolio total', async () => {
  await launch({ url: '/vault' });
  expect(screen.getByText('Record your first gold purchase')).toBeOnTheScreen();
  await add({ 'gold-type': 'quarter', quantity: '1', 'cost-currency': 'USD', cost: '100' });
  await add({ 'gold-type': 'gram', quantity: '2', cost: '5000' });

  expect(figures(see('safe-TRY'))).toEqual(['₺5,000.00', '₺4,938.35', '-₺61.65', '-1.23%']);
  expect(figures(see('safe-USD'))).toEqual(['$100.00', '$123.77', '+$23.77', '+23.77%']);
  await tap('tab-portfolio');
  expect(see('total')).toHaveTextContent('₺0.00');
});

test('a gift shows its value as profit and no percentage, on the card and on the row', async () => {
  await launch({
    url: '/vault',
    purchases: [aPurchase({ goldType: 'quarter', quantity: '1', costAmount: '0' })],
  });
  expect(figures()).toEqual(['₺0.00', '₺3,960.56', '+₺3,960.56', '—']);
  await tap('safe-TRY');
  expect(read('purchase-row')).toEqual(['1 quarter+₺3,960.5614 Mar · gift₺3,960.56']);
  expect([isShown('safe-chart'), isShown('safe-per-year')]).toEqual([false, false]);
});

test('gifts stay out of the second percentage, the yearly rate and the average cost', async () => {
  const gifts = aPurchase({ goldType: 'quarter', quantity: '14', costAmount: '0' });
  const purchasedOn = toCalendarDay(subDays(new Date(), 730));
  const paid = aPurchase({ quantity: '1', costAmount: '1000', ownSaleRate: '2000', purchasedOn });
  await launch({ url: '/safe/TRY', purchases: [gifts, paid] });

  expect(['percent', 'without-gifts', 'per-year'].flatMap((id) => read(`safe-${id}`))).toEqual([
    '+5,644.78%',
    '+100.00% without gifts',
    '+41.4% a year',
  ]);
  expect(see('safe-gram-cost')).toHaveTextContent('₺1,000.00');
  expect(screen.getByText('Average cost, gifts left out')).toBeOnTheScreen();
});

test('a sold-out safe keeps its card and its result, with no prices', async () => {
  fakePriceProvider.failWith('unreachable');
  const purchase = aPurchase();
  await launch({ url: '/vault', purchases: [purchase], sales: [aSale(purchase, '2')] });
  expect([...figures(), ...read('safe-realised')]).toEqual([
    ...['₺0.00', '₺0.00', '₺0.00', '—'],
    '-₺2,000.00',
  ]);
  await tap('safe-TRY');
  expect([isShown('sell'), ...read('row-value')]).toEqual([false, '₺0.00']);
});

test('a loss under half a cent is a neutral 0.00', async () => {
  await launch({
    url: '/safe/TRY',
    purchases: [aPurchase({ quantity: '1', costAmount: '2469.18' })],
  });
  expect([...read('safe-profit'), ...read('row-profit')]).toEqual(['₺0.00', '₺0.00']);
  expect(see('safe-profit').props.className).toMatch(/text-ink/);
  expect(see('row-profit').props.className).toMatch(/text-ink/);
});

test('with no snapshot a safe shows its cost alone', async () => {
  fakePriceProvider.failWith('unreachable');
  await launch({ url: '/vault', purchases: [aPurchase(), aPurchase({ ownSaleRate: '3000' })] });
  expect(figures()).toEqual(['₺10,000.00', '—', '—', '—']);
});

test('a safe lists its purchases newest first, under its gram figures', async () => {
  const older = aPurchase({ purchasedOn: '2019-06-03', costAmount: '500', note: 'first salary' });
  await launch({ url: '/safe/TRY', purchases: [older, aPurchase({ ownSaleRate: '2600' })] });

  expect(['fine-grams', 'gram-cost', 'gram-price'].flatMap((id) => read(`safe-${id}`))).toEqual([
    '4.00 g',
    '₺1,375.00',
    '₺2,469.18',
  ]);
  expect(
    screen.getAllByTestId('purchase-row').map(({ props }) => props.accessibilityLabel)
  ).toEqual([
    '2 g gram gold, 14 Mar · cost ₺5,000.00, Profit and loss +₺200.00, Current value ₺5,200.00, Own rate, 5.3% above suggested',
    '2 g gram gold, 3 Jun · cost ₺500.00, Profit and loss +₺4,438.35, Current value ₺4,938.35, first salary',
  ]);
  expect(read('safe-year')).toEqual(['2025', '2019']);
  expect(see('safe-chart')).toHaveAccessibleName(
    'From 3 Jun 2019 to 14 Mar 2025 you paid between ₺250.00 and ₺2,500.00 for a fine gram. Today’s price is ₺2,469.18.'
  );
});

test("adding from a safe starts in that safe's currency", async () => {
  await launch({
    url: '/safe/EUR',
    purchases: [aPurchase({ costCurrency: 'EUR', costAmount: '100' })],
  });
  await add({ quantity: '1', cost: '70' });
  expect(see('safe-cost')).toHaveTextContent('€170.00');
});

test("moving a safe's last purchase to another currency lands on the Vault", async () => {
  await launch({
    url: '/vault',
    purchases: [aPurchase({ costAmount: '150', ownSaleRate: '2600' })],
  });
  await tap('safe-TRY', 'purchase-row');
  await enter({ 'cost-currency': 'USD' });
  await tap('save');
  expect(screen.getByText(/cost goes from ₺150.00 to \$150.00/)).toBeOnTheScreen();
  await tap('confirm');

  expect(isShown('safe-TRY')).toBe(false);
  expect(figures(see('safe-USD'))).toEqual(['$150.00', '$154.32', '+$4.32', '+2.88%']);
});

test("deleting a safe's last purchase lands on the Vault", async () => {
  await launch({ url: '/safe/TRY', purchases: [aPurchase()] });
  await tap('purchase-row', 'delete', 'confirm');
  expect(screen.getByText('Record your first gold purchase')).toBeOnTheScreen();
});

test('an unreadable purchase is kept and reported, and the Vault is not called empty', async () => {
  await launch({ purchases: [aPurchase()] });
  runSql(`UPDATE purchases SET costCurrency = 'CHF'`);
  await restartApp();
  await tap('tab-vault');
  expect([isShown('unreadable'), isShown('add-purchase')]).toEqual([true, false]);
  expect(storedRows('purchases')).toHaveLength(1);
});
