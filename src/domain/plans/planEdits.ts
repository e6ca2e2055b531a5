import type { MarketMoment } from '../../../contracts/moment';
import {
  MOST_STOP_MOVES,
  type Course,
  type Plan,
  type PlanTerms,
  type TradePlan,
} from '../../../contracts/plan';
import { NOT_STARTED } from '../../../trading/planCourse';
import { hasEnded, standingOf } from '../../../trading/planFigures';
import { marketMomentOf } from '../../../trading/sessionBars';
import { priceBeforeSplits } from '../../../trading/splits';
import { withChanges } from '../sync/fields';
import { pricedOnOf, settledBarOf, type ShownPrices } from './shownPrices';
import { PLAN_PRICES } from './tradePlan';

/** Where the market stood as a plan was saved. */
export type Outset = Pick<PlanTerms, 'start' | 'priceAtStart' | 'pricedOn'> &
  Pick<Plan, 'currency'> &
  Pick<Course, 'anchor'>;

function shownCloseOf(shown: ShownPrices): Course['anchor'] {
  const { quote } = shown;
  const day = pricedOnOf(shown);
  if (quote?.regularClose && day === Date.parse(quote.tradingDate)) {
    return { day, close: quote.regularClose };
  }
  const bar = settledBarOf(shown);
  return bar && { day: bar.time, close: bar.close };
}

export function outsetOf(
  symbol: string,
  time: number,
  shown: ShownPrices,
): Outset {
  const { quote, live } = shown;
  const start = marketMomentOf(symbol, time, shown);
  return {
    start,
    priceAtStart: quote && live ? quote.price : null,
    pricedOn: pricedOnOf(shown) ?? start.day,
    currency: quote?.currency ?? null,
    anchor: shownCloseOf(shown),
  };
}

const courseFrom = (anchor: Course['anchor']): Course =>
  anchor ? { ...NOT_STARTED, anchor } : NOT_STARTED;

/** Gives null if the plan has moved on to a state in which the edit makes no sense. */
export type PlanEdit = (plan: Plan) => Partial<Plan> | null;

export function newPlan(
  { id, symbol }: Pick<Plan, 'id' | 'symbol'>,
  { risk, ...prices }: TradePlan,
  { currency, anchor, ...outset }: Outset,
  stamp: number,
): Plan {
  return {
    id,
    symbol,
    currency,
    terms: { ...prices, ...outset },
    risk,
    movedStops: [],
    realFill: null,
    realExit: null,
    course: courseFrom(anchor),
    changedAt: { terms: stamp },
    updatedAt: stamp,
  };
}

export function withEdit(plan: Plan, edit: PlanEdit, stamp: number): Plan {
  return withChanges(plan, edit(plan) ?? {}, stamp);
}

/** The user types prices in today's shares. */
const stored = (plan: Plan, price: number): number =>
  priceBeforeSplits(price, plan.course.splitRatio);

/** New prices start the plan afresh, since the trading so far was not planned with them. */
export function revise(
  { risk, ...prices }: TradePlan,
  outset: Outset,
): PlanEdit {
  return plan => {
    const shown = standingOf(plan);
    if (PLAN_PRICES.every(({ name }) => prices[name] === shown[name])) {
      return { risk };
    }
    const { start, priceAtStart } = outset;
    const pricedOn = Math.max(outset.pricedOn, plan.course.settledThrough);
    const terms = { ...prices, start, priceAtStart, pricedOn };
    const anchor = pricedOn === outset.pricedOn ? outset.anchor : undefined;
    return shown.state === 'waiting'
      ? { risk, terms, course: courseFrom(anchor), movedStops: [] }
      : null;
  };
}

export function moveStop(price: number, at: MarketMoment): PlanEdit {
  return plan => {
    const moves = [...plan.movedStops, { price: stored(plan, price), at }];
    return plan.course.state === 'open'
      ? { movedStops: moves.slice(-MOST_STOP_MOVES) }
      : null;
  };
}

/** A waiting plan is open from then on. */
export function enterFill(typed: number, at: MarketMoment): PlanEdit {
  return plan => {
    const price = stored(plan, typed);
    const realFill = { price, at: plan.realFill?.at ?? at };
    const { course } = plan;
    return course.state === 'waiting'
      ? {
          realFill,
          course: { ...course, state: 'open', fill: price, filledOn: at.day },
        }
      : { realFill };
  };
}

function ended(
  course: Course,
  state: 'closed' | 'cancelled',
  at: MarketMoment,
): Course {
  return {
    ...course,
    state,
    endedOn: at.day,
    orderUnknown: false,
    isFinal: true,
    asOf: at.time,
  };
}

/** Closes an open plan. One that has ended keeps its state, for good. */
export function enterExit(price: number, at: MarketMoment): PlanEdit {
  return plan =>
    standingOf(plan).fill === null
      ? null
      : {
          realExit: stored(plan, price),
          course: hasEnded(plan)
            ? { ...plan.course, isFinal: true }
            : ended(plan.course, 'closed', at),
        };
}

export function cancel(at: MarketMoment): PlanEdit {
  return plan =>
    hasEnded(plan) ? null : { course: ended(plan.course, 'cancelled', at) };
}
