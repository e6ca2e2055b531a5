import { z } from 'zod';
import { daySchema, marketMomentSchema } from './moment';

// Every stored price is in the shares of `terms.pricedOn`. A split changes only
// `course.splitRatio`, so two phones can never adjust one plan twice.

export const MOST_STOP_MOVES = 100;

export const planPricesSchema = z.object({
  side: z.enum(['long', 'short']),
  entry: z.number(),
  stop: z.number(),
  target: z.number(),
});
export type PlanPrices = z.infer<typeof planPricesSchema>;

/** What the user fills in. */
export const tradePlanSchema = planPricesSchema.extend({
  /** The most to lose at the stop, in the unit that the price is quoted in. */
  risk: z.number(),
});
export type TradePlan = z.infer<typeof tradePlanSchema>;

const termsSchema = planPricesSchema.extend({
  start: marketMomentSchema,
  /** Null if there was no live quote. The bars then tell. */
  priceAtStart: z.number().nullable(),
  /** The latest session that the user had prices of. */
  pricedOn: daySchema,
});
export type PlanTerms = z.infer<typeof termsSchema>;

const pricedMomentSchema = z.object({
  price: z.number(),
  at: marketMomentSchema,
});

const courseSchema = z.object({
  /** `closed` and `cancelled` are the user's doing, and the rest follow from prices. */
  state: z.enum([
    'waiting',
    'open',
    'stopped',
    'target',
    'closed',
    'cancelled',
  ]),
  fill: z.number().nullable(),
  filledOn: daySchema.nullable(),
  exit: z.number().nullable(),
  endedOn: daySchema.nullable(),
  orderUnknown: z.boolean(),
  /** Today's shares for each one that was planned. */
  splitRatio: z.number().positive(),
  /** A close from before the plan. If it changes, the bars are in other shares. */
  anchor: z.object({ day: daySchema, close: z.number() }).optional(),
  /** The sessions up to this one are not read again. Zero at first. */
  settledThrough: daySchema,
  /** It was ended by hand, or on a bar that can no longer change. */
  isFinal: z.boolean(),
  /** When the prices that it rests on were fetched. Zero at first. */
  asOf: z.number(),
});
export type Course = z.infer<typeof courseSchema>;
export type PlanState = Course['state'];

export const planSchema = z.object({
  id: z.string(),
  symbol: z.string(),
  /** As the quote gives it. Null until one has. */
  currency: z.string().nullable(),
  terms: termsSchema,
  risk: tradePlanSchema.shape.risk,
  /** Oldest first. Each holds from its moment on. */
  movedStops: z.array(pricedMomentSchema).max(MOST_STOP_MOVES),
  /** What the user really got. These two stand over the course's. */
  realFill: pricedMomentSchema.nullable(),
  realExit: z.number().nullable(),
  course: courseSchema,
  /** When the user last changed each field. Following the prices stamps none. */
  changedAt: z.record(z.string(), z.number()),
  updatedAt: z.number(),
});
export type Plan = z.infer<typeof planSchema>;
