import type { Plan } from '../../../contracts/plan';
import { rOf } from '../../../trading/followPlan';
import {
  hasEnded,
  resultOf,
  standingOf,
  type Standing,
} from '../../../trading/planFigures';
import { exchangeDate } from '../../../trading/time';
import { describeDelay } from '../../domain/format/priceTimes';
import { describeState } from '../../domain/plans/planWords';
import { planDecimals } from '../../domain/plans/tradePlan';
import { regularPrice } from '../../domain/prices/quote';
import {
  areInSameShares,
  splitDoubtOf,
  type PlanCheck,
  type SplitDoubt,
} from '../../domain/plans/planCheck';
import { toneOfChange, type Tone } from '../../theme';
import { useDecimals } from '../market/useDecimals';
import { useQuote } from '../market/useQuote';
import { useClock } from '../time/useClock';
import { useTimeFormat } from '../time/useTimeFormat';

const CHECK_WORDS = {
  current: null,
  failed: 'Not checked against the latest prices',
  unknown: 'This symbol has no prices any more',
};

export type PlanReading = {
  standing: Standing;
  decimals: number;
  stateWords: string;
  splitDoubt: SplitDoubt;
  /** The regular-hours price, for a running plan whose splits are known up to it. */
  price: number | null;
  /** The result, or an open plan's R at that price. */
  r: number | null;
  rTone: Tone;
  /** Why the figures may be behind the market. */
  caveat: string | null;
};

export function usePlanReading(plan: Plan, check?: PlanCheck): PlanReading {
  const { symbol } = plan;
  const { quote, live } = useQuote(symbol);
  const formatTime = useTimeFormat('marketClock');
  const standing = standingOf(plan);
  const decimals = planDecimals(
    { ...standing, stop: standing.stopNow },
    useDecimals(symbol, standing.entry),
  );
  const today = useClock('marketClock', time =>
    exchangeDate({ time, utcOffset: quote?.utcOffset }),
  );
  const stateWords = describeState(plan, decimals, today);
  const splitDoubt = splitDoubtOf(plan, { quote, live }, check, today);
  const common = { standing, decimals, stateWords, splitDoubt };
  if (hasEnded(plan)) {
    const r = resultOf(plan);
    return { ...common, price: null, r, rTone: toneOfChange(r), caveat: null };
  }

  const inSameShares =
    quote !== undefined && areInSameShares(plan, quote, check);
  const price = inSameShares ? regularPrice(quote) : null;
  const r =
    price === null || standing.fill === null
      ? null
      : rOf(standing, standing.fill, price);
  const age =
    inSameShares &&
    (live ? describeDelay(quote) : `As of ${formatTime(quote.fetchedAt)}`);
  const caveats = [
    check ? CHECK_WORDS[check.outcome] : 'Checking prices…',
    age,
  ];
  return {
    ...common,
    price,
    r,
    rTone: live && check?.outcome === 'current' ? toneOfChange(r) : 'muted',
    caveat: caveats.filter(Boolean).join(' · ') || null,
  };
}
