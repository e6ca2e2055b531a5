import type { Alert } from '../../../contracts/alert';
import { clamp, mayBeSplitApart } from '../../../trading/barPrices';
import {
  pricedOnOf,
  settledBarOf,
  type ShownPrices,
} from '../plans/shownPrices';
import { regularPrice } from '../prices/quote';

/**
 * An open far outside the way from the previous close to the present price
 * may be a stray print, whose correction would later pass for a split.
 */
function quotedOpenOf(shown: ShownPrices): Alert['open'] {
  const { quote } = shown;
  if (!quote?.open) {
    return undefined;
  }
  const day = Date.parse(quote.tradingDate);
  const price = regularPrice(quote);
  const plausible = clamp(quote.open, [quote.close ?? price, price]);
  return day === pricedOnOf(shown) && !mayBeSplitApart(quote.open, plausible)
    ? { day, price: quote.open }
    : undefined;
}

/** The open to save with a new alert. */
export function openOf(shown: ShownPrices): Pick<Alert, 'open'> {
  const bar = settledBarOf(shown);
  const open =
    quotedOpenOf(shown) ?? (bar && { day: bar.time, price: bar.open });
  return open ? { open } : {};
}
