import { levelsOf } from '../../../trading/fibonacci';
import type { Swing } from '../../../trading/swing';

const SMALL_PRICE_DIGITS = 4;
const CURRENCY_PAIR_DIGITS = 5;
const MOST_DECIMALS = 12;
/** A binary fraction can fall just short of the half that it stands for. */
const NEARLY_HALF = 5e-7;

/** Rounds half away from zero as on paper, where 1.005 is 1.01. */
export function roundTo(value: number, decimals: number): number {
  'worklet';
  const scale = 10 ** decimals;
  const units = Math.round(Math.abs(value) * scale + NEARLY_HALF);
  return (Math.sign(value) * units) / scale;
}

function decimalsShowing(significantDigits: number, price: number): number {
  'worklet';
  const size = Math.abs(price);
  // Anything smaller is zero, or what binary fractions leave of it.
  return size >= 10 ** -MOST_DECIMALS
    ? Math.min(
        MOST_DECIMALS,
        significantDigits - 1 - Math.floor(Math.log10(size)),
      )
    : 0;
}

/** The places of one price: `minimum`, or more if it is too small to mean anything without. */
export function priceDecimals(price: number, minimum: number): number {
  'worklet';
  return Math.abs(price) < 1
    ? Math.max(minimum, decimalsShowing(SMALL_PRICE_DIGITS, price))
    : minimum;
}

/** The `minimum` for every price of a symbol that trades near `price`: the setting, or more for a currency pair. */
export function symbolDecimals(
  symbol: string,
  price: number | undefined,
  setting: number,
): number {
  return symbol.endsWith('=X')
    ? Math.max(setting, decimalsShowing(CURRENCY_PAIR_DIGITS, price ?? 0))
    : setting;
}

/** Raises `minimum` until no two different prices read the same. */
export function distinctDecimals(
  prices: readonly number[],
  minimum: number,
): number {
  const readingsAt = (decimals: number): number =>
    new Set(prices.map(price => roundTo(price, priceDecimals(price, decimals))))
      .size;
  const different = readingsAt(MOST_DECIMALS);
  let decimals = minimum;
  while (decimals < MOST_DECIMALS && readingsAt(decimals) < different) {
    decimals++;
  }
  return decimals;
}

/** The `minimum` for a swing's levels, so that the chart, the list and a plan all give the same figures. */
export function levelDecimals(swing: Swing | null, minimum: number): number {
  return distinctDecimals(
    levelsOf(swing, true).map(level => level.price),
    minimum,
  );
}
