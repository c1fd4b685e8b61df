import { QueryClient, QueryClientProvider } from '@tanstack/react-query';
import { act, renderHook } from '@testing-library/react-native';
import { createElement } from 'react';

import { databaseBytes, runSql, storedRows } from '#test/database';
import { SNAPSHOT } from '#test/fakePriceProvider';
import { useCommit } from '~/shared/db';
import { toAmount } from '~/shared/money';

import { clearSnapshot, loadPrices, putSnapshot } from '../api/storedPrices';
import { COINS } from '../model/coins';
import { useEarlierDay, useKeptDays, useSnapshot } from '../model/usePrices';

const NOW = new Date(2026, 5, 15, 12);

beforeEach(() => jest.useFakeTimers({ now: NOW }));

const settle = () => act(() => jest.advanceTimersByTimeAsync(10));

const pricesOf = (day, gold, changes) => ({
  ...SNAPSHOT,
  fetchedAt: new Date(day.includes('T') ? day : `${day}T10:00`).toISOString(),
  goldUsdPerOz: gold,
  ...changes,
});

async function openPrices() {
  const client = new QueryClient({
    defaultOptions: { queries: { staleTime: Infinity, structuralSharing: false } },
  });
  await loadPrices(client);
  const { result } = renderHook(
    () => ({
      commit: useCommit(),
      snapshot: useSnapshot(),
      earlier: useEarlierDay(),
      month: useKeptDays('month'),
      year: useKeptDays('year'),
      all: useKeptDays('all'),
    }),
    { wrapper: ({ children }) => createElement(QueryClientProvider, { client }, children) }
  );
  await settle();
  async function commit(...changes) {
    await act(() => result.current.commit(changes));
    await settle();
    await settle();
  }
  return { result, commit, store: (...snapshots) => commit(...snapshots.map(putSnapshot)) };
}

const goldOn = ({ day, rates }) => `${day} ${rates.ounce.USD}`;

test("each day keeps its last prices, by the prices' own time", async () => {
  const { result, store } = await openPrices();
  await store(pricesOf('2025-01-10', '1500'));
  expect([result.current.earlier, result.current.all]).toEqual([null, []]);

  await store(
    pricesOf('2026-01-10', '1800'),
    pricesOf('2026-05-15T00:30', '2000'),
    pricesOf('2026-05-15T23:30', '2100'),
    pricesOf('2026-06-15', '2200', { asOf: '2026-06-12' }),
    pricesOf('2026-06-15', '2400')
  );
  expect(goldOn(result.current.earlier)).toBe('2026-06-12 2200');
  expect(result.current.month.map(goldOn)).toEqual(['2026-05-15 2100', '2026-06-12 2200']);
  expect([result.current.year.length, result.current.all.length]).toEqual([3, 4]);

  const before = result.current;
  await store(pricesOf('2026-06-15T11:00', '2410'));
  expect(result.current.earlier).toBe(before.earlier);
  expect(result.current.month).toBe(before.month);
  expect(goldOn((await openPrices()).result.current.earlier)).toBe('2026-06-12 2200');
});

test('sample prices and real ones are never compared', async () => {
  const { result, store } = await openPrices();
  const sample = { sample: true };
  await store(pricesOf('2026-06-13', '2000', sample), pricesOf('2026-06-14', '4000'));
  expect([result.current.earlier, result.current.all]).toEqual([null, []]);
  await store(pricesOf('2026-06-15', '2400', sample));
  expect(result.current.all.map(goldOn)).toEqual(['2026-06-13 2000']);
  await store(pricesOf('2026-06-15', '4100'));
  expect(result.current.all.map(goldOn)).toEqual(['2026-06-14 4000']);
});

test('a clock that ran two years ahead neither shows a later day nor thins the true ones', async () => {
  const { result, store } = await openPrices();
  await store(...['10', '11', '12'].map((date) => pricesOf(`2026-06-${date}`, '2000')));
  jest.setSystemTime(new Date(2028, 5, 15, 12));
  await store(pricesOf('2028-06-15', '2300'));
  jest.setSystemTime(NOW);
  runSql(`INSERT INTO priceDays SELECT '2027-01-01', sample, json FROM priceDays LIMIT 1`);
  expect((await openPrices()).result.current.earlier.day).toBe('2026-06-12');

  await store(pricesOf('2026-06-15', '2400'));
  expect(result.current.all.map(({ day }) => day.slice(8))).toEqual(['10', '11', '12']);
  expect(storedRows('priceDays').map(({ day }) => day)).not.toContain('2028-06-15');
});

test('the snapshot that 1.0.0 stored becomes the first kept day', async () => {
  await openPrices();
  runSql(`INSERT INTO priceSnapshot VALUES (1, '${JSON.stringify(SNAPSHOT)}')`);
  const { result, store } = await openPrices();
  await store(pricesOf('2026-06-15', '2500'));
  expect(goldOn(result.current.earlier)).toMatch(/^2026-03-0[56] 2400$/);
});

test.each([
  ['gold at 0.20 USD', { goldUsdPerOz: '0.2' }, undefined],
  ['gold with 100,000 decimals', { goldUsdPerOz: `2400.${'1'.repeat(1e5)}` }, undefined],
  ['such a coin', { crypto: { sui: `1.${'1'.repeat(1e5)}`, dai: '1' } }, { dai: '1' }],
  [
    'a sixty-digit quotient',
    { crypto: { pepe: `0.00000${'3'.repeat(60)}` } },
    { pepe: `0.00000${'3'.repeat(60)}` },
  ],
])(
  'a snapshot that 1.0.0 stored with %s keeps only what is sound',
  async (_name, changes, crypto) => {
    await openPrices();
    runSql(
      `INSERT INTO priceSnapshot VALUES (1, '${JSON.stringify({ ...SNAPSHOT, ...changes })}')`
    );
    expect((await openPrices()).result.current.snapshot?.crypto).toEqual(crypto);
  }
);

test('a damaged day is passed over, and a damaged coin price costs only that coin', async () => {
  const { result, store } = await openPrices();
  await store(...['10', '11', '12', '13', '14'].map((date) => pricesOf(`2026-06-${date}`, '2000')));
  runSql(`
    UPDATE priceDays SET json = '{' WHERE day = '2026-06-10';
    UPDATE priceDays SET json = replace(json, '"2000"', '"0"') WHERE day = '2026-06-11';
    UPDATE priceDays SET json = replace(json, '"60000"', '"6x"') WHERE day = '2026-06-12'`);
  await store(pricesOf('2026-06-15', '2400'));
  expect(result.current.all.map(({ rates }) => rates.coinUsd('bitcoin'))).toEqual([
    null,
    '60000',
    '60000',
  ]);
});

test('a kept day names no held coin, and deleting leaves no trace of it', async () => {
  const { result, store, commit } = await openPrices();
  const crypto = { bitcoin: '60000', 'my-rare-coin': '7' };
  await store(pricesOf('2026-06-14', '2345.678', { crypto }), pricesOf('2026-06-15', '2400'));
  expect(JSON.parse(storedRows('priceDays')[0].json)).toEqual({
    goldUsdPerOz: '2345.678',
    fx: SNAPSHOT.fx,
    crypto: { bitcoin: '60000' },
  });

  await commit(clearSnapshot());
  expect(result.current).toMatchObject({ snapshot: null, earlier: null, all: [] });
  await act(() => jest.advanceTimersByTimeAsync(2000));
  expect(databaseBytes().includes('2026-06-14')).toBe(false);
});

test('ten years thin to a day a week beyond the last, and stay under 3 MB', async () => {
  const { result, store } = await openPrices();
  // A rate table's inverted entries are the longest prices there are.
  const quotient = (divisor) => toAmount(1).div(divisor).toFixed();
  const crypto = Object.fromEntries(
    COINS.map(({ id }, index) => [id, quotient(7 * 3 ** (index % 9))])
  );
  const on = (day) => pricesOf(day, quotient('0.000417'), { crypto });
  await store(on('2026-06-13'), on('2026-06-14'));
  runSql(`
    WITH RECURSIVE back(days) AS (SELECT 1 UNION SELECT days + 1 FROM back WHERE days < 3650)
    INSERT INTO priceDays SELECT date(day, -days || ' days'), sample, json FROM back, priceDays
    ORDER BY 1`);
  await store(on('2026-06-15'));
  runSql('VACUUM');

  expect(result.current.year).toHaveLength(365);
  const older = result.current.all.filter(({ day }) => day < '2025-06-14');
  expect(older).toHaveLength(469);
  expect(new Set(older.map(({ day }) => new Date(day).getUTCDay()))).toEqual(new Set([0]));
  expect(databaseBytes().length).toBeLessThan(3_000_000);
});
