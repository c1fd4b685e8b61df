import { expect, test } from './support/fixtures';
import { axeViolations } from './support/inspect';

for (const [mode, cause] of [
  ['slow', 'took too long'],
  ['error', 'answered with an error'],
  ['rate-limit', 'too many requests'],
]) {
  test(`a server in ${mode} mode leaves the values as they were`, async ({
    saver,
    page,
    standIn,
  }) => {
    await saver.start();
    await saver.add({ quantity: '1' });
    await expect(saver.see('total')).toHaveText('$77.16');
    standIn.mode = mode;
    standIn.prices = { ...standIn.prices, goldUsdPerOz: 9999 };
    await page.reload();
    await expect(saver.see('price-error')).toContainText(cause, { timeout: 30_000 });
    await expect(saver.see('total')).toHaveText('$77.16');
  });
}

test('a reply over 1 MB is refused', async ({ saver, standIn }) => {
  standIn.prices = { ...standIn.prices, padding: 'x'.repeat(3_000_000) };
  await saver.start();
  await expect(saver.see('price-error')).toContainText('could not be used');
});

test('old prices are stale, and sample prices say what they are', async ({ saver, standIn }) => {
  standIn.mode = 'old';
  await saver.start();
  await expect(saver.see('price-stale')).toBeVisible();
  await saver.tap('add');
  await expect(saver.text('Sample prices')).toBeVisible();
});

test('a coin missing from the reply has no price, until it has an own rate', async ({
  saver,
  standIn,
}) => {
  standIn.mode = 'missing-coin';
  await saver.start();
  await saver.add({ kind: 'crypto', coin: 'solana', quantity: '3' });
  await expect(saver.see('holding-row')).toContainText('no price');
  await expect(saver.see('total-partial')).toContainText('1 holding');
  await saver.tap('holding-row');
  await saver.enter({ 'own-rate': '150' });
  await saver.save();
  await expect(saver.see('total')).toHaveText('$450.00');
  await expect(saver.see('total-partial')).toBeHidden();
});

test("a restart after last month's prices shows what changed", async ({ saver, page, standIn }) => {
  standIn.mode = 'last-month';
  await saver.start();
  await saver.add({ quantity: '10' });
  await expect(saver.see('total')).toHaveText('$694.46');
  await expect(saver.see('total-change')).toBeHidden();
  standIn.mode = 'normal';
  await page.reload();
  await expect(saver.see('total-change')).toContainText('+$77');
});

test("the jeweller's form offers to take prices, and then opens on them", async ({
  saver,
  page,
  standIn,
}) => {
  standIn.mode = 'error';
  await saver.start();
  await saver.add({ quantity: '10' });
  await expect(saver.see('row-value')).toHaveText('—');
  await saver.tap('jeweller-prices');
  await expect(page).toHaveURL(/jeweller-prices/);
  await saver.tap('type-prices');
  await saver.enter({
    'typed-gram': '135.07',
    'typed-TRY': '0.0239',
    'typed-EUR': '1.165',
    'typed-GBP': '1.34',
  });
  expect(await axeViolations(page)).toEqual([]);
  await saver.tap('save');
  await expect(saver.see('price-quarter')).toBeVisible();
  await expect(page).toHaveURL(/jeweller-prices/);
  await page.reload();
  await expect(saver.see('total')).toHaveText('$1,350.70');
  await expect(saver.see('price-typed')).toBeVisible();
});

test('a time with no zone is UTC, and is shown on the clock in Istanbul', async ({
  saver,
  standIn,
}) => {
  standIn.prices = { ...standIn.prices, asOf: '2022-04-29 09:00:00' };
  await saver.start();
  await expect(saver.see('price-time')).toHaveText('Last update 29 Apr 2022, 12:00');
});
