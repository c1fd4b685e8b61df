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

const NOTHING: Scaled = { units: 0n, places: 0 };

function toScaled(value: string): Scaled {
  const mark = value.indexOf('.');
  return { units: BigInt(value.replace('.', '')), places: mark < 0 ? 0 : value.length - mark - 1 };
}

function sumScaled(terms: readonly Scaled[]): Amount {
  const unitsByPlaces = [0n];
  for (const { units, places } of terms) {
    unitsByPlaces[places] = (unitsByPlaces[places] ?? 0n) + units;
  }
  let total = 0n;
  for (const units of unitsByPlaces) total = total * 10n + (units ?? 0n);
  return toAmount(`${total}e-${unitsByPlaces.length - 1}`);
}

/** The same as `sum` for stored amounts, and several times faster. */
export const sumStored = (values: readonly string[]): Amount => sumScaled(values.map(toScaled));

/** Values the same stored quantities at one list of stored prices after another. */
export function sumAtPrices(quantities: readonly string[]): (prices: readonly string[]) => Amount {
  const scaled = quantities.map(toScaled);
  return (prices) =>
    sumScaled(
      prices.map((text, index) => {
        const [price, quantity = NOTHING] = [toScaled(text), scaled[index]];
        return { units: price.units * quantity.units, places: price.places + quantity.places };
      })
    );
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
