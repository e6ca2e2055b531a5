import type { Course, Plan, PlanTerms } from '../contracts/plan';
import { mayBeSplitApart } from './barPrices';
import type { FollowedPlan } from './followPlan';
import { cutAt } from './sessionBars';
import {
  priceAfterSplits,
  splitRatioSince,
  splitRatiosOf,
  startsInOtherShares,
  type SplitSessions,
} from './splits';

/** A plan's prices in today's shares, and the ratio by which they have split. */
export function termsToday(
  terms: PlanTerms,
  trading: SplitSessions,
): FollowedPlan & { splitRatio: number } {
  const { side, entry, stop, target, priceAtStart, start } = terms;
  const { ofPrice, ofStart } = splitRatiosOf(
    { ...terms, price: entry, priceAtStart: priceAtStart ?? entry },
    trading,
  );
  const today = (price: number): number => priceAfterSplits(price, ofPrice);
  return {
    side,
    entry: today(entry),
    stop: today(stop),
    target: today(target),
    priceAtStart:
      priceAtStart === null
        ? (cutAt(trading.sessions, start).before.at(-1)?.close ?? today(entry))
        : priceAfterSplits(priceAtStart, ofStart),
    splitRatio: ofPrice,
  };
}

/** The last final close before a plan, by which `disagreesOnSplits` later checks the bars. */
export function anchorOf(
  { pricedOn }: PlanTerms,
  { sessions, splits }: SplitSessions,
  settledThrough: number,
): Course['anchor'] {
  const bar = sessions
    .filter(({ day }) => day <= Math.min(pricedOn, settledThrough))
    .at(-1);
  return (
    bar && {
      day: bar.day,
      close: bar.close * splitRatioSince(pricedOn, splits),
    }
  );
}

/** A vendor can adjust its bars before it lists the split, or the other way round. */
export function disagreesOnSplits(
  { terms, course: { anchor } }: Plan,
  trading: SplitSessions,
): boolean {
  const { entry, priceAtStart, pricedOn } = terms;
  const bar = trading.sessions.find(({ day }) => day === anchor?.day);
  if (!anchor || !bar) {
    return (
      priceAtStart !== null &&
      startsInOtherShares({ ...terms, price: entry, priceAtStart }, trading)
    );
  }
  const listed = splitRatioSince(pricedOn, trading.splits);
  if (!mayBeSplitApart(bar.close * listed, anchor.close)) {
    return false;
  }
  // The anchor itself may date from between the two. The plan's own prices then tell.
  const today = termsToday(terms, trading);
  const misfit = (close: number): number =>
    Math.abs(Math.log(close / today.entry));
  return (
    listed === 1 ||
    (priceAtStart === null
      ? misfit(bar.close / listed) < misfit(bar.close)
      : mayBeSplitApart(bar.close, today.priceAtStart))
  );
}
