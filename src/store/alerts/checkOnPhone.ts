import { group } from 'd3-array';
import pLimit from 'p-limit';
import type { Alert } from '../../../contracts/alert';
import type { WatchedAlert } from '../../../trading/alertReading';
import { readAlert, versionOf } from '../../../trading/readAlert';
import type { AlertPrices } from '../../api/alerts/AlertPrices';
import type { Market } from '../../api/market/Market';
import { RequestError } from '../../api/RequestError';
import { selectPlan } from '../plans/selectors';
import type { AppThunk, RootState } from '../store';
import { alertsRead, checkEnded } from './alertsSlice';
import { deleteAlert, noteReading } from './edits';
import { selectPhoneAlerts } from './selectors';

const SYMBOLS_AT_ONCE = 3;

/** None while the alert's plan has yet to sync. */
function watchedOf(state: RootState, alert: Alert): WatchedAlert[] {
  const plan = selectPlan(state, alert.id) ?? null;
  const reading = state.alerts.readings[alert.id];
  const progress =
    reading?.version === versionOf({ alert, plan }) ? reading.progress : null;
  return alert.level || plan ? [{ alert, plan, progress }] : [];
}

const selectWatched = (state: RootState): WatchedAlert[] =>
  selectPhoneAlerts(state).flatMap(alert => watchedOf(state, alert));

const identityOf = (watched: WatchedAlert): string =>
  `${watched.alert.id} ${versionOf(watched)}`;

/** Checks the alerts that the server does not: a guest's, and those past an account's limit. */
export function checkOnPhone(
  market: Market,
  prices: AlertPrices,
): AppThunk<Promise<void>> {
  return async (dispatch, getState, { services }) => {
    const time = market.clock.now();
    const bySymbol = group(
      selectWatched(getState()),
      ({ alert }) => alert.symbol,
    );
    const failedSymbols: string[] = [];

    async function check(
      symbol: string,
      alerts: WatchedAlert[],
    ): Promise<void> {
      const trading = await prices.tradingFor(symbol, alerts);
      const delayMinutes = market.quotes.latest(symbol)?.delayMinutes ?? 0;
      const current = new Set(selectWatched(getState()).map(identityOf));
      for (const watched of alerts.filter(one =>
        current.has(identityOf(one)),
      )) {
        const { id } = watched.alert;
        const { found, bounds, progress, splitRatio } = readAlert(
          watched,
          trading,
        );
        dispatch(
          alertsRead({
            firings: found.map(one => ({
              ...one,
              delayMinutes,
              updatedAt: time,
            })),
            readings: { [id]: { version: versionOf(watched), progress } },
          }),
        );
        dispatch(
          bounds ? noteReading(id, { splitRatio, found }) : deleteAlert(id),
        );
      }
    }

    // Without a quote, the bars tell.
    await market.quoteFeed
      .refresh([...bySymbol.keys()], { priority: 'scan' })
      .catch(() => {});
    await pLimit(SYMBOLS_AT_ONCE).map(bySymbol, ([symbol, alerts]) =>
      check(symbol, alerts).catch(error => {
        failedSymbols.push(symbol);
        if (!(error instanceof RequestError)) {
          services.crashReports.report(error);
        }
      }),
    );
    const ids = selectPhoneAlerts(getState()).map(alert => alert.id);
    dispatch(checkEnded({ time, ids, failedSymbols }));
  };
}
