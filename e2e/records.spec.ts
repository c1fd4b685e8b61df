import { COINS } from '../src/entity/price/model/coins';
import { A_YEAR } from './support/aYear';
import { expect, test } from './support/fixtures';
import { Saver } from './support/Saver';
import { aHolding, startWith } from './support/startWith';

test('a second tab explains itself, and opens the records once the first is closed', async ({
  saver,
  page,
  context,
}) => {
  await saver.start();
  await saver.add({ quantity: '1' });

  const second = new Saver(await context.newPage());
  await second.page.goto('/');
  await expect(second.see('problem')).toContainText('open in another tab');
  await saver.add({ quantity: '2' });

  await page.close();
  await second.tap('problem-action');
  await expect(second.see('row-value')).toHaveText(['$77.16', '$154.32']);
});

test('a note comes back exactly as typed, and stays text', async ({ saver, page }) => {
  const note = `İş 🪙 "a" 'b'); DROP TABLE holdings; <b>bold</b> {{count}}\n  ?1`;
  await saver.start();
  await saver.add({ quantity: '1', note });
  await page.reload();
  await expect(saver.see('holding-row')).toContainText('<b>bold</b> {{count}}');
  await saver.tap('holding-row');
  await expect(saver.see('note')).toHaveValue(note);
});

test('the second half of a double tap presses nothing that has just come under the finger', async ({
  saver,
  page,
}) => {
  await saver.start();
  await saver.tap('add');
  await saver.enter({ quantity: '1' });
  await saver.doubleTap('save');
  await expect(saver.see('row-value')).toHaveText(['$77.16']);
  await expect(saver.see('save')).toBeHidden();

  await saver.tap('holding-row');
  await page.mouse.wheel(0, 2000);
  await saver.doubleTap('delete');
  await expect(saver.see('confirm')).toBeVisible();
  await saver.doubleTap('cancel');
  await expect(saver.see('confirm')).toBeHidden();
  await expect(saver.see('save')).toBeVisible();
});

test('a double tap on Save opens nothing on the safe under the form', async ({ saver, page }) => {
  await startWith(saver, A_YEAR, { language: 'en' });
  await saver.tap('tab-vault', 'safe-TRY', 'sell');
  await saver.enter({ quantity: '1', proceeds: '3900' });
  await saver.doubleTap('save');
  await expect(saver.see('toast')).toBeVisible();
  await expect(saver.see('tap-guard')).toHaveCount(0);
  await expect(page).toHaveURL(/safe\/TRY/);
});

test('the longest holding form keeps its result and its note on the screen', async ({ saver }) => {
  await saver.start('tr');
  await saver.tap('add');
  await saver.enter({ 'gold-type': 'bracelet', karat: '18', quantity: '19.8', 'own-rate': '1900' });
  await saver.see('kind-gold').scrollIntoViewIfNeeded();
  await expect(saver.see('preview-value')).toHaveText('₺37.620,00');
  for (const id of ['kind-gold', 'preview', 'note']) {
    await expect(saver.see(id)).toBeInViewport({ ratio: 1 });
  }
});

test('a tab answers at once after Save', async ({ saver, page }) => {
  await saver.start();
  const { x, y } = await saver.see('tab-market').boundingBox();
  await saver.add({ quantity: '1' });
  await page.mouse.click(x + 20, y + 20);
  await expect(saver.see('market-quarter')).toBeVisible();
});

test("the Portfolio's tab is a step forward in the browser, like any other", async ({
  saver,
  page,
}) => {
  await saver.start();
  await saver.tap('tab-market');
  await expect(page).toHaveURL('/market');
  await saver.tap('tab-portfolio');
  await expect(page).toHaveURL('/');
  await page.goBack();
  await expect(saver.see('market-quarter')).toBeVisible();
});

test('a sheet does not outlive its screen', async ({ saver, page }) => {
  await saver.start();
  await saver.tap('tab-settings', 'delete-all');
  await page.goBack();
  await expect(saver.see('total')).toBeVisible();
  await expect(saver.see('delete-word')).toBeHidden();
});

test("deleting a safe's last purchase lands on the Vault", async ({ saver }) => {
  await saver.start();
  await saver.tap('tab-vault');
  await saver.add({ quantity: '1', cost: '70' });
  await saver.tap('safe-USD', 'purchase-row', 'delete', 'confirm');
  await expect(saver.text('Record your first gold purchase')).toBeVisible();
  await saver.add({ quantity: '1', cost: '75' });
  await expect(saver.see('safe-cost')).toHaveText('$75.00');
});

test.describe('across time zones', () => {
  // The test sets the zone itself, which it can do only if the context has none.
  test.use({ timezoneId: ({}, provide) => provide(undefined) });

  test('a purchase at 00:30 in Istanbul on 1 March is still 1 March in New York', async ({
    saver,
    page,
    context,
  }) => {
    const browserSession = await context.newCDPSession(page);
    const flyTo = (timezoneId) =>
      browserSession.send('Emulation.setTimezoneOverride', { timezoneId });
    await flyTo('Europe/Istanbul');
    await page.clock.install({ time: '2026-03-01T00:30:00+03:00' });
    await saver.start();
    await saver.tap('tab-vault');
    await saver.add({ quantity: '1', cost: '70' });

    await flyTo('America/New_York');
    await page.reload();
    await expect(saver.see('price-time')).toContainText('28 Feb 2026');
    await saver.tap('safe-USD');
    await expect(saver.see('safe-year')).toHaveText('2026');
    await expect(saver.see('purchase-row')).toContainText('1 Mar ·');
    await saver.tap('purchase-row');
    await saver.enter({ note: 'landed' });
    await saver.save();
    await expect(saver.see('purchase-row')).toContainText(/1 Mar ·.*landed/);
  });
});

test('a long list draws only the rows near the view, also under another screen', async ({
  saver,
  page,
}) => {
  const holdings = Array.from({ length: 60 }, (_, index) =>
    aHolding({ goldType: 'gram', quantity: String(index + 1) })
  );
  await startWith(saver, { holdings }, { displayCurrency: 'USD' });
  await saver.tap('holding-group', 'add');
  await expect(saver.see('save')).toBeVisible();
  expect(await page.getByTestId('holding-row').count()).toBeLessThan(25);
  await saver.tap('close');

  await saver.swipe(saver.see('holding-row').filter({ hasText: '$77.16$77.16' }));
  await expect(saver.see('row-delete')).toBeVisible();
  await page.mouse.wheel(0, 5000);
  await expect(saver.text('60 g × $77.16')).toBeInViewport();
  // A recycled row must not show the swipe of the record that it held before.
  await expect(saver.see('row-delete')).toBeHidden();
  const lefts = await saver
    .see('holding-row')
    .evaluateAll((rows) => rows.map((row) => row.getBoundingClientRect().left));
  expect(new Set(lefts)).toEqual(new Set([0]));
});

test('a finger swipes a row, and a saved record is brought into view', async ({
  saver,
  page,
  context,
}) => {
  const holdings = Array.from({ length: 40 }, () => aHolding());
  await startWith(saver, { holdings: [aHolding({ goldType: 'gram' }), ...holdings] });

  // The first prices make the total card taller, which moves the row.
  await expect(saver.see('shares')).toBeVisible();
  await saver.see('holding-row').hover();
  const touchScreen = await context.newCDPSession(page);
  const { y } = await saver.see('holding-row').boundingBox();
  const touch = (type, x) =>
    touchScreen.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: x ? [{ x, y: y + 20 }] : [],
    });
  await touch('touchStart', 300);
  for (let x = 290; x >= 150; x -= 10) await touch('touchMove', x);
  await touch('touchEnd');
  await saver.tap('row-delete', 'confirm');
  await expect(saver.see('holding-row')).toBeHidden();

  await saver.add({ 'gold-type': 'quarter', quantity: '77' });
  await expect(saver.text(/^77 pieces/)).toBeInViewport({ ratio: 1 });
});

test("a reload on a form leads to the form's tab", async ({ saver, page }) => {
  await saver.start();
  await saver.tap('tab-vault', 'add');
  await expect(page).toHaveURL(/purchase/);
  await page.reload();
  await expect(saver.text('Record your first gold purchase')).toBeVisible();
});

test('Market scrolls to the last of many coins, and back to its tables', async ({
  saver,
  page,
}) => {
  const holdings = COINS.map(({ id, symbol }) =>
    aHolding({ kind: 'crypto', goldType: null, coinId: id, coinSymbol: symbol })
  );
  await startWith(saver, { holdings }, { displayCurrency: 'USD' });
  await saver.tap('tab-market');
  await saver.scrollTo(`market-${COINS.at(-1).id}`);
  await saver.scrollTo('fetch-time');
  await page.mouse.wheel(0, -5000);
  await saver.scrollTo('market-EUR-TRY');
  await expect(saver.see('market-EUR-TRY')).toHaveText('₺34.7826');
});

test("a date's error comes into view on a small phone", async ({ saver, page }) => {
  await page.setViewportSize({ width: 320, height: 640 });
  await saver.start();
  await saver.tap('tab-vault', 'add');
  await saver.enter({ 'gold-type': 'bracelet', quantity: '1', cost: '1' });
  await saver.see('date').evaluate((input) => input.scrollIntoView({ block: 'end' }));
  await saver.enter({ date: '2999-01-01' });
  await expect(saver.see('date-error')).toBeInViewport({ ratio: 0.9 });
});
