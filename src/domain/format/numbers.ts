import { priceDecimals, roundTo } from './digits';

const DASH = '—';
const MINUS = '−';

type Figure = number | null | undefined;

function isMissing(value: Figure): value is null | undefined {
  'worklet';
  return !Number.isFinite(value);
}

export function formatNumber(value: Figure, decimals = 0): string {
  'worklet';
  if (isMissing(value)) {
    return DASH;
  }
  const rounded = roundTo(value, decimals);
  const size = Math.abs(rounded);
  const plain = size.toFixed(decimals);
  const digits =
    size < 1000
      ? plain
      : plain.replace(/^\d+/, whole => whole.replace(/\B(?=(\d{3})+$)/g, ','));
  return rounded < 0 ? MINUS + digits : digits;
}

function formatSigned(value: Figure, decimals: number): string {
  const positive = !isMissing(value) && roundTo(value, decimals) > 0;
  return (positive ? '+' : '') + formatNumber(value, decimals);
}

/** `minimum` comes from `digits.ts`. */
export function formatPrice(price: Figure, minimum: number): string {
  'worklet';
  return formatNumber(price, priceDecimals(price ?? 0, minimum));
}

/** A price as it goes into a text field, with no separators to misread. */
export function plainPrice(price: number, minimum: number): string {
  return formatPrice(price, minimum).replaceAll(',', '');
}

/** A change takes the places of the price that it belongs to. */
export function formatChange(
  change: Figure,
  price: number,
  minimum: number,
): string {
  return formatSigned(change, priceDecimals(price, minimum));
}

export function formatPercent(percent: Figure): string {
  return isMissing(percent) ? DASH : `${formatSigned(percent, 2)}%`;
}

const MAGNITUDES = [
  [1e12, 'T'],
  [1e9, 'B'],
  [1e6, 'M'],
  [1e3, 'K'],
] as const;

export function formatVolume(volume: Figure): string {
  'worklet';
  if (isMissing(volume)) {
    return DASH;
  }
  // 999,999 rounds up to 1.00M, and not to 1,000.00K.
  const magnitude = MAGNITUDES.find(
    ([size]) => Math.abs(volume) >= size * 0.999995,
  );
  return magnitude
    ? formatNumber(volume / magnitude[0], 2) + magnitude[1]
    : formatNumber(volume);
}

/** Codes for a hundredth of a currency, which are easily taken for the whole. */
const HUNDREDTHS = new Map([
  ['GBp', 'pence'],
  ['GBX', 'pence'],
  ['ZAc', 'SA cents'],
  ['USX', 'US cents'],
  ['ILA', 'agorot'],
]);

export function formatCurrency(code: string | null | undefined): string {
  return code ? (HUNDREDTHS.get(code) ?? code) : '';
}

export function countOf(count: number, noun: string): string {
  return `${formatNumber(count)} ${noun}${count === 1 ? '' : 's'}`;
}
