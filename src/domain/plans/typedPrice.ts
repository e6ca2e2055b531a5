import type { z } from 'zod';
import { clamp, mayBeSplitApart } from '../../../trading/barPrices';
import type { Standing } from '../../../trading/planFigures';
import type { SplitDoubt } from './planCheck';

const REFUSALS = {
  possible:
    'This is far from the plan’s prices. If the stock has split, enter it once the plan says “Adjusted”. If not, enter it once the next prices from regular hours are in.',
  likely:
    'The stock seems to have split. Enter this once the plan says “Adjusted”.',
};

/**
 * A stop, fill or exit is stored in the plan's shares, and adjusted along with them.
 * So one that may be in newer shares is refused. `price` is the present one, if that is known.
 */
export function inPlanShares(
  schema: z.ZodType<number, string>,
  { entry, stop, stopNow, target, fill, exit }: Standing,
  price: number | null,
  doubt: SplitDoubt,
): z.ZodType<number, string> {
  if (doubt === 'none') {
    return schema;
  }
  const known = [entry, stop, stopNow, target, fill, exit, price].filter(
    one => one !== null,
  );
  return schema.refine(
    typed =>
      doubt === 'possible' && !mayBeSplitApart(typed, clamp(typed, known)),
    REFUSALS[doubt],
  );
}
