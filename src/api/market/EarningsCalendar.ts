import { MINUTE, SECOND } from '../../../contracts/durations';
import type { EarningsReply } from '../../../contracts/earnings';
import { LIMITS } from '../../../contracts/limits';
import type { MarketData } from './MarketData';

/** Rows that appear together are asked for together. */
const GATHER_MS = 20;
/** Otherwise a scroll would send a request for nearly every row. */
const BETWEEN_REQUESTS_MS = SECOND;

type Question = {
  symbol: string;
  signal: AbortSignal;
  resolve: (date: string | null) => void;
  reject: (error: NoDateYet) => void;
};

export class NoDateYet extends Error {
  constructor(readonly askAgainInMs: number) {
    super('The earnings date has not arrived.');
  }
}

function answer(
  { symbol, resolve, reject }: Question,
  reply: EarningsReply | null,
): void {
  if (!reply || reply.failed.includes(symbol)) {
    reject(new NoDateYet(5 * MINUTE));
  } else if (reply.pending.includes(symbol)) {
    reject(new NoDateYet(2 * SECOND));
  } else {
    resolve(reply.earnings.find(one => one.symbol === symbol)?.date ?? null);
  }
}

/** Asks for earnings dates one batch at a time, leaving out the rows that have scrolled away meanwhile. */
export class EarningsCalendar {
  private waiting: Question[] = [];
  private isAsking = false;

  constructor(private readonly marketData: MarketData) {}

  /** Null where the provider lists none. */
  nextDateOf(symbol: string, signal: AbortSignal): Promise<string | null> {
    if (!this.isAsking) {
      this.isAsking = true;
      setTimeout(() => this.askNext(), GATHER_MS);
    }
    return new Promise((resolve, reject) => {
      this.waiting.push({ symbol, signal, resolve, reject });
    });
  }

  private async askNext(): Promise<void> {
    this.waiting = this.waiting.filter(({ signal }) => !signal.aborted);
    const batch = this.waiting.splice(0, LIMITS.symbolsPerRequest);
    this.isAsking = batch.length > 0;
    if (this.isAsking) {
      const reply = await this.marketData
        .earnings(batch.map(({ symbol }) => symbol))
        .catch(() => null);
      batch.forEach(question => answer(question, reply));
      setTimeout(() => this.askNext(), BETWEEN_REQUESTS_MS);
    }
  }
}
