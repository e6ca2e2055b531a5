import { SECOND } from '../../../../contracts/durations';
import { exchangeOf } from '../clock/exchanges';
import { quietUntil } from '../clock/sessions';

/** Just under the app's fastest refresh, so that each one brings a new price. */
const FRESH_MS = 4.8 * SECOND;
/** A price that came too late for one reply must last until the app has asked again. */
const AFTER_ARRIVAL_MS = 3 * SECOND;
const OLDEST_FRESH_MS = 30 * SECOND;

/** Until when a fetched price is served without another call. On a closed market, until it opens. */
export function priceFreshUntil(
  symbol: string,
  fetchedAt: number,
  arrivedAt: number,
): number {
  return Math.max(
    fetchedAt + FRESH_MS,
    Math.min(arrivedAt + AFTER_ARRIVAL_MS, fetchedAt + OLDEST_FRESH_MS),
    quietUntil(exchangeOf(symbol), fetchedAt),
  );
}
