import type { Bar } from '../../../contracts/bar';
import type { Quote } from '../../../contracts/market';
import { mayBeSplitApart } from '../../../trading/barPrices';

/** What the phone has of a symbol's prices as a plan or an alert is saved. */
export type ShownPrices = {
  quote?: Quote;
  live: boolean;
  daily?: readonly Bar[];
};

/** The latest session that they hold. A price chosen from them is in its shares. */
export function pricedOnOf({
  quote,
  live,
  daily,
}: ShownPrices): number | undefined {
  const quoted = quote && Date.parse(quote.tradingDate);
  const charted = daily?.at(-1)?.time;
  return charted === undefined || (quoted && (live || quoted > charted))
    ? quoted
    : charted;
}

/** The final bar before that session, if it is in the same shares. A later change to it gives away a split. */
export function settledBarOf(shown: ShownPrices): Bar | undefined {
  const [bar, last] = shown.daily?.slice(-2) ?? [];
  return last &&
    last.time === pricedOnOf(shown) &&
    !mayBeSplitApart(bar.close, last.open)
    ? bar
    : undefined;
}
