import { z } from 'zod';
import { daySchema, marketMomentSchema } from './moment';

/** How many of an account's alerts the server watches. */
export const MAIL_ALERTS = { free: 3, full: 200 } as const;
export const MAILS_PER_DAY = 50;

export const conditionSchema = z.enum([
  'touches',
  'closesAbove',
  'closesBelow',
]);
export type Condition = z.infer<typeof conditionSchema>;

/** Its prices are never rewritten: a split changes only the alert's `splitRatio`. */
const levelSchema = z.object({
  condition: conditionSchema,
  price: z.number(),
  /** Tells from which side a touch must come. */
  priceAtStart: z.number(),
  /** The latest session that the user had prices of. */
  pricedOn: daySchema,
  /** Of the Fibonacci level that the price was taken from. */
  ratio: z.number().nullable(),
});
export type AlertLevel = z.infer<typeof levelSchema>;

/** It is deleted once it can fire no more. */
export const alertSchema = z.object({
  id: z.string(),
  symbol: z.string(),
  /** Null for an alert on the plan of the same id. */
  level: levelSchema.nullable(),
  start: marketMomentSchema,
  /** A session's open, as the phone had it when the alert was set. It gives away a split that the vendor has yet to list. */
  open: z.object({ day: daySchema, price: z.number() }).optional(),
  /** For showing its price. Whoever checks the alert keeps it current. */
  splitRatio: z.number().positive(),
  /** The id of a firing that a phone has shown, and that the alert outlasts: its plan's entry. */
  shownFiring: z.string().optional(),
  /** When the user set it. */
  changedAt: z.object({ start: z.number() }),
  updatedAt: z.number(),
});
export type Alert = z.infer<typeof alertSchema>;

/** Its prices are in the shares of the time that it was recorded, which is `updatedAt`. */
export const firingSchema = z.object({
  id: z.string(),
  symbol: z.string(),
  event: z.enum([
    'rose',
    'fell',
    'closedAbove',
    'closedBelow',
    'entry',
    'stop',
    'target',
  ]),
  /** The price that was waited for. */
  level: z.number(),
  ratio: z.number().nullable(),
  /** The level itself, the open of a gap past it, or the close. */
  price: z.number(),
  /** A 5-minute bar's start. With no offset, only the day is known. */
  time: z.number(),
  utcOffset: z.number().nullable(),
  delayMinutes: z.number(),
  updatedAt: z.number(),
});
export type Firing = z.infer<typeof firingSchema>;
