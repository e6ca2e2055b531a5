import type { Alert } from '../contracts/alert';
import { DAY } from '../contracts/durations';
import { LEAD_IN_MS } from './alertBars';
import type { AlertTrading, WatchedAlert } from './alertReading';
import { clamp, mayBeSplitApart, pricesOf } from './barPrices';
import { splitRatioSince, startsInOtherShares } from './splits';

/** A vendor can adjust its bars hours before it lists the split. */
export function withUnlistedSplit(
  { alert: { open, level }, plan }: WatchedAlert,
  trading: AlertTrading,
): AlertTrading {
  const { sessions, splits = [] } = trading;
  const session = sessions.find(({ day }) => day === open?.day);
  const isUnlisted =
    open &&
    session &&
    splitRatioSince(open.day, splits) === 1 &&
    mayBeSplitApart(open.price, clamp(open.price, pricesOf(session)));
  if (!isUnlisted) {
    return trading;
  }
  const ratio = Number((open.price / session.open).toPrecision(4));
  // The price may have been chosen in a later session than the open's.
  const time = Math.max(open.day, (level ?? plan?.terms)?.pricedOn ?? 0) + DAY;
  return { ...trading, splits: [...splits, { time, ratio }] };
}

/**
 * An alert with no open may be dated by the clock, though its chart was days older.
 * Its prices are taken to be from the latest session that the chart's last price fits.
 */
export function withChartDay(alert: Alert, trading: AlertTrading): Alert {
  const { level, open, start } = alert;
  if (!level || open) {
    return alert;
  }
  const earlierDays = trading.sessions
    .map(({ day }) => day)
    .filter(day => day < level.pricedOn && day >= level.pricedOn - LEAD_IN_MS)
    .reverse();
  const pricedOn =
    [level.pricedOn, ...earlierDays].find(
      day => !startsInOtherShares({ ...level, start, pricedOn: day }, trading),
    ) ?? level.pricedOn;
  return { ...alert, level: { ...level, pricedOn } };
}
