import type { Quote, Split } from '../../../contracts/market';
import type { Plan } from '../../../contracts/plan';
import { splitRatioSince } from '../../../trading/splits';

/** How the last look at a symbol's prices went. */
export type PlanCheck = {
  outcome: 'current' | 'failed' | 'unknown';
  /** Every split up to this date is in `splits`. */
  validThrough?: string;
  splits?: Split[];
  /** The plans that were not followed, because the bars and `splits` disagree. */
  idsInOtherShares?: string[];
};

/** False if a split may lie between the two, when together they would show a huge gain or loss. */
export function areInSameShares(
  { terms, course }: Plan,
  { tradingDate }: Quote,
  { validThrough = '', splits }: Partial<PlanCheck> = {},
): boolean {
  return (
    tradingDate <= validThrough &&
    splitRatioSince(Date.parse(tradingDate), splits) === 1 &&
    [terms.pricedOn, terms.start.day].some(
      day => splitRatioSince(day, splits) === course.splitRatio,
    )
  );
}

/** Whether the stock has split without the plan allowing for it yet. */
export type SplitDoubt = 'none' | 'possible' | 'likely';

/** Only today's session rules a split out, since one is not listed before it opens. */
export function splitDoubtOf(
  plan: Plan,
  { quote, live }: { quote?: Quote; live: boolean },
  check: PlanCheck | undefined,
  today: string,
): SplitDoubt {
  // These are never adjusted.
  if (plan.course.isFinal || check?.outcome === 'unknown') {
    return 'none';
  }
  if (check?.idsInOtherShares?.includes(plan.id)) {
    return 'likely';
  }
  const isRuledOut =
    live &&
    quote !== undefined &&
    quote.tradingDate >= today &&
    areInSameShares(plan, quote, check);
  return isRuledOut ? 'none' : 'possible';
}
