import { z } from 'zod';
import type { Indicator } from './catalogue';
import type { Parameter } from './types';

const LEAST_WARM_UP = 300;
const DECIMAL = /^-?(\d+\.?\d*|\.\d+)$/;

export function defaultParameters(indicator: Indicator): number[] {
  return indicator.parameters.map(parameter => parameter.initial);
}

function toNumber(entry: string | number): number {
  const text = String(entry).trim().replace(',', '.');
  return DECIMAL.test(text) ? Number(text) : NaN;
}

function problemWith(
  parameters: Parameter[],
  values: readonly number[],
  index: number,
): string | undefined {
  const { label, min, max, step, exceedsPrevious } = parameters[index];
  const value = values[index];
  const whole = step === 1;
  if (!(value >= min && value <= max) || (whole && !Number.isInteger(value))) {
    const kind = whole ? 'a whole number' : 'a number';
    return `${label} must be ${kind} from ${min} to ${max}`;
  }
  if (exceedsPrevious && value <= values[index - 1]) {
    const previous = parameters[index - 1].label.toLowerCase();
    return `${label} must be greater than the ${previous}`;
  }
  return undefined;
}

function describeCount({ name, parameters: { length } }: Indicator): string {
  return `${name} takes ${length} parameter${length === 1 ? '' : 's'}`;
}

/** The first reason why the indicator cannot take these values. */
export function faultInParameters(
  indicator: Indicator,
  values: readonly number[],
): string | undefined {
  const { parameters } = indicator;
  return values.length === parameters.length
    ? values
        .map((_, index) => problemWith(parameters, values, index))
        .find(Boolean)
    : describeCount(indicator);
}

/**
 * Takes an indicator's parameters in order, as numbers or as typed, and gives
 * numbers. The path of each issue is the index of its parameter.
 */
export function parametersSchema(
  indicator: Indicator,
): z.ZodType<number[], (string | number)[]> {
  const { parameters } = indicator;
  return z
    .array(z.union([z.string(), z.number()]))
    .length(parameters.length, describeCount(indicator))
    .transform((entries, context) => {
      const values = entries.map(toNumber);
      parameters.forEach((_, index) => {
        const message = problemWith(parameters, values, index);
        if (message) {
          context.addIssue({ code: 'custom', message, path: [index] });
        }
      });
      return values;
    });
}

/** How many bars it takes until the indicator no longer depends on where it began. */
export function settlingBars(
  indicator: Indicator,
  parameters: readonly number[],
): number {
  return Math.ceil(
    indicator.warmUp?.(parameters) ??
      indicator.parameters.reduce(
        (bars, { warmUp }, index) => bars + warmUp * parameters[index],
        0,
      ),
  );
}

/** How many bars to fetch before the first visible one. */
export function warmUpBars(
  indicator: Indicator,
  parameters: readonly number[] = defaultParameters(indicator),
): number {
  return Math.max(LEAST_WARM_UP, settlingBars(indicator, parameters));
}
