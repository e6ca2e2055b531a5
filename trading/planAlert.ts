import type { Alert } from '../contracts/alert';
import type { Plan } from '../contracts/plan';
import type { Bounds } from './alertBars';
import {
  finestOf,
  timeOf,
  type AlertProgress,
  type AlertReading,
  type AlertTrading,
  type Found,
} from './alertReading';
import type { Followed } from './followPlan';
import { followStoredPlan } from './planCourse';
import { termsToday } from './planSplits';
import { PART_MS } from './sessionBars';
import { priceAfterSplits, priceBeforeSplits } from './splits';

export const endedByHand = ({ course, realExit }: Plan): boolean =>
  course.state === 'cancelled' || realExit !== null;

function boundsOf(
  { terms, movedStops }: Plan,
  { state }: Followed,
  trading: AlertTrading,
): Bounds {
  const { entry, target, priceAtStart, splitRatio } = termsToday(
    terms,
    trading,
  );
  if (state === 'waiting') {
    return {
      ...(entry >= priceAtStart && { above: entry }),
      ...(entry <= priceAtStart && { below: entry }),
    };
  }
  // An earlier stop is watched until the day of its move has settled, since a late feed may still reach it.
  const stops = [terms.stop, ...movedStops.map(move => move.price)]
    .filter(
      (_, index) => !(movedStops[index]?.at.day <= trading.settledThrough),
    )
    .map(stop => priceAfterSplits(stop, splitRatio));
  return terms.side === 'long'
    ? { above: target, below: Math.max(...stops) }
    : { above: Math.min(...stops), below: target };
}

/** Follows the plan on from `progress`, whatever a phone has made of it meanwhile. */
export function readPlanAlert(
  { id, symbol, start, shownFiring }: Alert,
  plan: Plan,
  trading: AlertTrading,
  progress: AlertProgress,
): AlertReading {
  const { sessions, splits, settledThrough } = trading;
  const { terms, course, movedStops, realFill } = plan;
  const { splitRatio } = termsToday(terms, trading);
  const resumed = { ...plan, course: { ...course, ...progress } };
  const byDays = followStoredPlan(resumed, trading);
  const byParts = followStoredPlan(resumed, {
    sessions: finestOf(sessions),
    splits,
  });

  function found(
    step: 'fill' | 'exit',
    event: Found['event'],
    level: number,
  ): Found[] {
    const reached = byDays[step];
    if (!reached || reached.day <= progress.settledThrough) {
      return [];
    }
    const when = timeOf(sessions, reached, byParts[step]);
    const isAfterStart =
      when.utcOffset === null
        ? reached.day > start.day ||
          (reached.day === start.day && start.phase !== 'after')
        : when.time + PART_MS > start.time;
    const firing = {
      id: `${id}-${terms.start.time}-${step}`,
      symbol,
      event,
      level: priceAfterSplits(level, splitRatio),
      ratio: null,
      price: reached.price,
      ...when,
    };
    const isNews = isAfterStart && firing.id !== shownFiring;
    return isNews && !endedByHand(plan) ? [firing] : [];
  }

  const { fill, exit, state } = byDays;
  const movesBeforeExit = movedStops.filter(
    ({ at }) =>
      exit &&
      (at.day < exit.day ||
        at.time <= exit.time ||
        (at.day === exit.day && at.phase === 'before')),
  );
  const isOver =
    exit !== null ||
    endedByHand(plan) ||
    (course.isFinal && (course.endedOn ?? 0) <= settledThrough);
  return {
    found: [
      ...(realFill ? [] : found('fill', 'entry', terms.entry)),
      ...(state === 'target'
        ? found('exit', 'target', terms.target)
        : found('exit', 'stop', movesBeforeExit.at(-1)?.price ?? terms.stop)),
    ],
    bounds: isOver ? null : boundsOf(plan, byDays, trading),
    progress: {
      settledThrough,
      fill: fill && priceBeforeSplits(fill.price, splitRatio),
      filledOn: fill && fill.day,
    },
    splitRatio,
  };
}
