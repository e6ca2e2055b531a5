import { MINUTE, SECOND } from '../../../contracts/durations';
import { RequestError } from '../RequestError';

/** Unless the caller polls at a pace of its own. */
export const FIRST_WAIT_MS = 5 * SECOND;
const LONGEST_WAIT_MS = MINUTE;

/** Doubles with each failure in a row, and honours Retry-After, up to a minute. */
export function waitAfter(
  failures: number,
  firstMs: number,
  error: unknown,
): number {
  const askedMs =
    error instanceof RequestError ? error.retryAfterSeconds * SECOND : 0;
  return Math.min(
    LONGEST_WAIT_MS,
    Math.max(firstMs * 2 ** (failures - 1), askedMs),
  );
}
