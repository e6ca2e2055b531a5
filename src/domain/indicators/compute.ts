import type { Bar } from '../../../contracts/bar';
import { hasTime, nextSlice } from '../../utils/timeSlice';
import { findIndicator, type Indicator, type IndicatorId } from './catalogue';
import { defaultParameters, faultInParameters } from './parameters';
import { Run } from './run';
import type { IndicatorLines } from './types';

type Options = {
  parameters?: readonly number[];
  /** The index of the bar that Performance measures from. */
  firstVisible?: number;
  signal?: AbortSignal;
};

const RUNS_PER_HISTORY = 12;

// Keyed by a history's first bar, so that its results are freed along with it.
const recentRuns = new WeakMap<Bar, Run[]>();

function checked(indicator: Indicator, values: readonly number[]): number[] {
  const fault = faultInParameters(indicator, values);
  if (fault) {
    throw new RangeError(fault);
  }
  return [...values];
}

function runFor(
  indicator: Indicator,
  bars: readonly Bar[],
  { parameters = defaultParameters(indicator), firstVisible = 0 }: Options,
): Run {
  const start = indicator.startsAtFirstVisible ? firstVisible : 0;
  const key = [indicator.id, start, ...parameters].join();
  const runs = recentRuns.get(bars[0]) ?? [];
  const run =
    runs.find(recent => recent.key === key && recent.leadsTo(bars)) ??
    new Run(key, indicator.build(checked(indicator, parameters), start));
  if (bars.length > 0) {
    const others = runs.filter(recent => recent !== run);
    recentRuns.set(bars[0], [run, ...others].slice(0, RUNS_PER_HISTORY));
  }
  return run;
}

/**
 * One array for each line, as long as `bars`, with null during warm-up. Work
 * done for the same Bar objects is reused, also that of an aborted call.
 */
export async function computeIndicator(
  id: IndicatorId,
  bars: readonly Bar[],
  options: Options = {},
): Promise<IndicatorLines> {
  const indicator = findIndicator(id);
  if (!indicator) {
    throw new RangeError(`There is no indicator "${id}"`);
  }
  let run: Run | undefined;
  while (!options.signal?.aborted) {
    if (hasTime()) {
      // While this call waited, another may have taken the run elsewhere.
      run = run?.leadsTo(bars) ? run : runFor(indicator, bars, options);
      if (run.advance(bars, hasTime)) {
        return run.lines();
      }
    }
    await nextSlice();
  }
  throw Object.assign(new Error(`${indicator.name} is no longer needed`), {
    name: 'AbortError',
  });
}
