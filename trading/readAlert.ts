import { sort } from 'd3-array';
import { MAIL_ALERTS, type Alert } from '../contracts/alert';
import { DAY } from '../contracts/durations';
import { LEAD_IN_MS } from './alertBars';
import type {
  AlertProgress,
  AlertReading,
  AlertTrading,
  WatchedAlert,
} from './alertReading';
import { withChartDay, withUnlistedSplit } from './alertSplits';
import { readLevelAlert } from './levelAlert';
import { readPlanAlert } from './planAlert';
import { disagreesOnSplits } from './planSplits';
import { startsInOtherShares } from './splits';

/** Where the next reading takes up. The first builds on the plan's course, whose 5-minute bars may be gone. */
export function progressOf({
  alert,
  plan,
  progress,
}: WatchedAlert): AlertProgress {
  if (progress) {
    return progress;
  }
  if (!plan) {
    return {
      settledThrough: alert.start.day - DAY,
      fill: null,
      filledOn: null,
    };
  }
  const { terms, course, movedStops } = plan;
  // Whoever moved the stop knew of the fill, but perhaps not of an end before it.
  const firstUnknownDay = Math.min(
    movedStops.at(-1)?.at.day ?? 0,
    course.endedOn ?? Infinity,
  );
  return {
    settledThrough: Math.min(
      Math.max(course.settledThrough, terms.start.day - DAY),
      Math.max(alert.start.day, firstUnknownDay) - DAY,
    ),
    fill: course.fill,
    filledOn: course.filledOn,
  };
}

/** From when a reading needs daily bars, and their splits. */
export function firstDayOf({ alert, plan }: WatchedAlert): number {
  const { pricedOn = Infinity } = alert.level ?? plan?.terms ?? {};
  return Math.min(alert.start.day, pricedOn) - LEAD_IN_MS;
}

/** When this changes, the alert's progress no longer holds. */
export function versionOf({
  alert,
  plan,
}: Pick<WatchedAlert, 'alert' | 'plan'>): string {
  return [
    alert.changedAt.start,
    plan && [
      Math.max(...Object.values(plan.changedAt)),
      plan.terms.start.time,
      plan.movedStops.length,
      plan.course.isFinal,
    ],
  ].join();
}

/** While the bars are in shares that the alert's prices cannot be put into, nothing new is read. */
function readablePart(
  watched: WatchedAlert,
  trading: AlertTrading,
): AlertTrading {
  const { alert, plan } = watched;
  const { level, open, start } = alert;
  const isInOtherShares = level
    ? !open && startsInOtherShares({ ...level, start }, trading)
    : plan && disagreesOnSplits(plan, trading);
  if (!isInOtherShares) {
    return trading;
  }
  const { settledThrough } = progressOf(watched);
  const sessions = trading.sessions.filter(({ day }) => day <= settledThrough);
  return { ...trading, sessions, settledThrough };
}

/** The one rule for a firing, on the server and on a phone. `listed` holds trusted sessions only. */
export function readAlert(
  stored: WatchedAlert,
  listed: AlertTrading,
): AlertReading {
  const watched = { ...stored, alert: withChartDay(stored.alert, listed) };
  const { alert, plan } = watched;
  const trading = readablePart(watched, withUnlistedSplit(watched, listed));
  const progress = progressOf(watched);
  if (alert.level) {
    return readLevelAlert(alert, alert.level, trading, progress.settledThrough);
  }
  return plan
    ? readPlanAlert(alert, plan, trading, progress)
    : { found: [], bounds: null, progress, splitRatio: alert.splitRatio };
}

export const mailAlertLimit = (isFullVersion: boolean): number =>
  isFullVersion ? MAIL_ALERTS.full : MAIL_ALERTS.free;

/** The order in which alerts get an account's places. Firestore's is the same. */
export const oldestFirst = (alerts: readonly Alert[]): Alert[] =>
  sort(
    alerts,
    alert => alert.start.time,
    alert => alert.id,
  );
