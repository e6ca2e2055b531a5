import { SECOND } from '../../../contracts/durations';
import type { ExactSearchReply, Priority } from '../../../contracts/market';
import { inBatches } from '../../utils/batches';
import { waitAfter } from '../market/BackOff';
import type { MarketData } from '../market/MarketData';
import { failedWith } from '../RequestError';

const FIRST_WAIT_MS = SECOND;
/** A longer wait is not sat out unasked: the user sees what is known so far. */
const PATIENCE_MS = 5 * SECOND;
const MOST_TRIES = 3;

/** Looks symbols up a batch at a time, and never sooner than the server allows. */
export class SymbolChecker {
  private notBefore = 0;

  constructor(private readonly marketData: MarketData) {}

  /** Hands on each reply as it comes, and rejects at the first batch that fails. */
  async check(
    symbols: readonly string[],
    onReply: (reply: ExactSearchReply) => void,
    isWanted: () => boolean,
  ): Promise<void> {
    const batches = inBatches(symbols);
    // A long import must not hold up other people's charts.
    const priority = batches.length > 1 ? 'scan' : 'view';
    for (const batch of batches) {
      const reply = isWanted() && (await this.ask(batch, priority));
      if (!reply || !isWanted()) {
        return;
      }
      onReply(reply);
    }
  }

  private async ask(
    batch: string[],
    priority: Priority,
    tries = 1,
  ): Promise<ExactSearchReply> {
    const dueMs = this.notBefore - Date.now();
    if (dueMs > 0) {
      await new Promise<void>(resolve => setTimeout(resolve, dueMs));
    }
    try {
      return await this.marketData.searchExact(batch, priority);
    } catch (error) {
      if (!failedWith(error, 'rate-limited')) {
        throw error;
      }
      const waitMs = waitAfter(tries, FIRST_WAIT_MS, error);
      this.notBefore = Date.now() + waitMs;
      if (waitMs > PATIENCE_MS || tries === MOST_TRIES) {
        throw error;
      }
      return this.ask(batch, priority, tries + 1);
    }
  }
}
