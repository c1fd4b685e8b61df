import DecimalJs from 'decimal.js';

export type Amount = DecimalJs;

/** Sixty digits leave the largest amount that can be typed exact far beyond `TRUSTED_PLACES`. */
const Decimal = DecimalJs.clone({ precision: 60, rounding: DecimalJs.ROUND_HALF_UP });
const TRUSTED_PLACES = 24;

export const toAmount = (value: string | number): Amount => new Decimal(value);

export const ZERO: Amount = toAmount(0);
export const ONE: Amount = toAmount(1);

export const sum = (values: readonly (Amount | string)[]): Amount =>
  values.reduce<Amount>((total, value) => total.plus(value), ZERO);

/** A stored amount as a whole number of its last decimal place. Sums of these are exact and quick. */
interface Scaled {
  units: bigint;
  places: number;
}

/** A running sum of units for each number of places. */
type Tally = bigint[];

function toScaled(value: string): Scaled {
  const mark = value.indexOf('.');
  return { units: BigInt(value.replace('.', '')), places: mark < 0 ? 0 : value.length - mark - 1 };
}

function addTo(tally: Tally, { units, places }: Scaled): void {
  tally[places] = (tally[places] ?? 0n) + units;
}

function totalOf(tally: Tally): Amount {
  let total = 0n;
  for (const units of tally) total = total * 10n + (units ?? 0n);
  return toAmount(`${total}e-${tally.length - 1}`);
}

/** The same as `sum` for stored amounts, and several times faster. */
export function sumStored(values: readonly string[]): Amount {
  const tally = [0n];
  for (const value of values) addTo(tally, toScaled(value));
  return totalOf(tally);
}

/** What stored quantities are worth together at each one's first price, its second, and so on. */
export function sumsAtPrices(lines: readonly { quantity: string; prices: string[] }[]): Amount[] {
  const tallies: Tally[] = [];
  for (const { quantity, prices } of lines) {
    const { units, places } = toScaled(quantity);
    prices.map(toScaled).forEach((price, index) => {
      const product = { units: price.units * units, places: price.places + places };
      addTo((tallies[index] ??= [0n]), product);
    });
  }
  return tallies.map(totalOf);
}

/**
 * Rounds halves away from zero, as exact arithmetic would. A division leaves noise in the last
 * working digits (6.61499…9 for 6.615), so those go first.
 */
export function roundForDisplay(amount: Amount, places: number): Amount {
  const rounded = amount.toDecimalPlaces(TRUSTED_PLACES).toDecimalPlaces(places);
  return rounded.isZero() ? ZERO : rounded;
}

export const percentOf = (part: Amount, whole: Amount): Amount | null =>
  whole.isZero() ? null : part.times(100).div(whole);
