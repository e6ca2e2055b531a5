import type { Split } from '../contracts/market';
import type { MarketMoment } from '../contracts/moment';
import { clamp, mayBeSplitApart, pricesOf } from './barPrices';
import type { SessionBar } from './sessionBars';

/** Sessions in today's shares, and the splits that they allow for. */
export type SplitSessions = {
  sessions: readonly SessionBar[];
  splits?: readonly Split[];
};

/** A price that the user chose for a plan or an alert, and where the market stood then. */
type ChosenPrice = {
  price: number;
  priceAtStart: number;
  pricedOn: number;
  start: MarketMoment;
};

/** Today's shares for each one of the session on `day`. */
export function splitRatioSince(
  day: number,
  splits: readonly Split[] = [],
): number {
  return splits
    .filter(split => split.time > day)
    .reduce((ratio, split) => ratio * split.ratio, 1);
}

/**
 * By how much a chosen price, and the market's price at that moment, have split since. Before
 * the open on a split's day the chart may be in the old shares and early trades in the new, so
 * each price is taken to be in the shares that put it nearer to the last close.
 */
export function splitRatiosOf(
  { price, priceAtStart, pricedOn, start }: ChosenPrice,
  { sessions, splits }: SplitSessions,
): { ofPrice: number; ofStart: number } {
  const fromOld = splitRatioSince(pricedOn, splits);
  const fromNew = splitRatioSince(Math.max(pricedOn, start.day), splits);
  const close =
    sessions.filter(one => one.day <= pricedOn).at(-1)?.close ?? NaN;
  const misfit = (value: number): number => Math.abs(Math.log(value / close));
  const ratioOf = (value: number): number =>
    misfit(value / fromNew) < misfit(value / fromOld) ? fromNew : fromOld;
  const ofStart = ratioOf(priceAtStart);
  return { ofPrice: ofStart === fromOld ? fromOld : ratioOf(price), ofStart };
}

/**
 * Whether the market's price at the start lies a split away from the sessions around it.
 * That price may be an extended-hours one, so this is only for want of a saved open or close.
 */
export function startsInOtherShares(
  chosen: ChosenPrice,
  trading: SplitSessions,
): boolean {
  const { sessions } = trading;
  const first = sessions.findIndex(({ day }) => day >= chosen.pricedOn);
  const next = sessions.findIndex(({ day }) => day > chosen.start.day);
  const around = sessions
    .slice(Math.max(0, first - 1), next < 0 ? undefined : next + 1)
    .flatMap(pricesOf);
  const { ofStart } = splitRatiosOf(chosen, trading);
  const price = priceAfterSplits(chosen.priceAtStart, ofStart);
  return first >= 0 && mayBeSplitApart(price, clamp(price, around));
}

/** Rounded, so that a price comes back whole from `priceBeforeSplits`. */
export function priceAfterSplits(price: number, ratio: number): number {
  return ratio === 1 ? price : Number((price / ratio).toPrecision(15));
}

export function priceBeforeSplits(price: number, ratio: number): number {
  return ratio === 1 ? price : Number((price * ratio).toPrecision(13));
}
