import { group, min } from 'd3-array';
import { dequal } from 'dequal';
import pLimit from 'p-limit';
import type { Course, Plan } from '../../../contracts/plan';
import { LEAD_IN_MS } from '../../../trading/alertBars';
import { courseOf, firstDayInDoubt } from '../../../trading/planCourse';
import { disagreesOnSplits } from '../../../trading/planSplits';
import { exchangeDate } from '../../../trading/time';
import { fetchIntraday } from '../../api/market/fetchIntraday';
import type { LoadedHistory } from '../../api/market/ManyHistories';
import type { Market } from '../../api/market/Market';
import { RequestError } from '../../api/RequestError';
import type { PlanCheck } from '../../domain/plans/planCheck';
import { tradingOf } from '../../domain/plans/tradingOf';
import { mayPredateSplit, quoteFollowing } from '../../domain/prices/freshness';
import type { History } from '../../domain/prices/history';
import type { AppThunk } from '../store';
import { editValue } from '../userData/documents';

const SYMBOLS_AT_ONCE = 3;

function checkOf(
  market: Market,
  { outcome, history }: LoadedHistory,
): PlanCheck {
  const quote =
    history &&
    quoteFollowing(history, {
      quote: market.quotes.latest(history.symbol),
      live: true,
    });
  return { outcome, validThrough: quote?.tradingDate, splits: history?.splits };
}

function firstDateOf(plans: readonly Plan[]): string {
  const days = plans.flatMap(({ terms }) => [terms.start.day, terms.pricedOn]);
  return exchangeDate({ time: Math.min(...days) - LEAD_IN_MS });
}

/** A quiet day is not worth a write. One that took 5-minute bars is, since those age out. */
function isWorthSaving(
  course: Course,
  old: Course,
  dayInDoubt = Infinity,
): boolean {
  const { settledThrough, asOf } = old;
  return (
    dayInDoubt <= course.settledThrough ||
    !dequal({ ...old, ...course, settledThrough, asOf }, old)
  );
}

function followSymbol(
  market: Market,
  plans: readonly Plan[],
  loaded: History,
): AppThunk<Promise<PlanCheck>> {
  return async dispatch => {
    const [{ symbol }] = plans;
    const from = firstDateOf(plans);
    const daily = mayPredateSplit(loaded, market.quotes.latest(symbol))
      ? await market.histories.update(
          { symbol, interval: '1d', from },
          loaded,
          'scan',
        )
      : loaded;
    const quote = quoteFollowing(daily, {
      ...market.quotes.get(symbol),
      quote: market.quotes.latest(symbol),
    });
    const byDays = tradingOf({ daily, quote }, from);
    const detailFrom = min(plans, plan => firstDayInDoubt(plan, byDays));
    const intraday =
      detailFrom === undefined
        ? undefined
        : await fetchIntraday(market.data, symbol, detailFrom);
    const trading = tradingOf({ daily, quote, intraday }, from);

    function followed(plan: Plan, updatedAt: number): Plan {
      const dayInDoubt = firstDayInDoubt(plan, byDays);
      // It was edited during the fetch, and needs bars that were not asked for.
      if (dayInDoubt !== undefined && dayInDoubt < (detailFrom ?? Infinity)) {
        return plan;
      }
      const course = courseOf(plan, trading);
      const currency = plan.currency ?? quote?.currency ?? null;
      return isWorthSaving(course, plan.course, dayInDoubt) ||
        currency !== plan.currency
        ? { ...plan, course, currency, updatedAt }
        : plan;
    }
    plans.forEach(({ id }) => dispatch(editValue('plans', id, followed)));
    const idsInOtherShares = plans
      .filter(plan => disagreesOnSplits(plan, trading))
      .map(plan => plan.id);
    return idsInOtherShares.length > 0
      ? { outcome: 'failed', idsInOtherShares }
      : checkOf(market, { outcome: 'current', history: daily });
  };
}

/** Brings these plans up to the latest prices. Gives the outcome for each symbol. */
export function followPlans(
  market: Market,
  plans: readonly Plan[],
  signal: AbortSignal,
): AppThunk<Promise<Record<string, PlanCheck>>> {
  return async (dispatch, _getState, { services }) => {
    const bySymbol = group(
      plans.filter(plan => !plan.course.isFinal),
      plan => plan.symbol,
    );
    const checks: Record<string, PlanCheck> = {};

    async function check(
      symbol: string,
      { outcome, history }: LoadedHistory,
    ): Promise<void> {
      if (outcome === 'current' && history) {
        checks[symbol] = await dispatch(
          followSymbol(market, bySymbol.get(symbol) ?? [], history),
        ).catch(error => {
          if (!(error instanceof RequestError)) {
            services.crashReports.report(error);
          }
          return checkOf(market, { outcome: 'failed', history });
        });
      } else {
        checks[symbol] = checkOf(market, { outcome, history });
      }
    }

    const inTurn = pLimit(SYMBOLS_AT_ONCE);
    const work: Promise<void>[] = [];
    await market.manyHistories.load(
      Array.from(bySymbol, ([symbol, its]) => ({
        symbol,
        from: firstDateOf(its),
      })),
      {
        priority: 'scan',
        signal,
        onLoaded: (symbol, loaded) => work.push(inTurn(check, symbol, loaded)),
      },
    );
    await Promise.all(work);
    return checks;
  };
}
