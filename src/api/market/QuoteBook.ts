import { sort } from 'd3-array';
import { dequal } from 'dequal';
import { SECOND } from '../../../contracts/durations';
import {
  quoteSchema,
  type Priority,
  type Quote,
  type QuotesReply,
} from '../../../contracts/market';
import {
  isLive,
  isWorthAskingAgain,
  wasReadLate,
  type Answer,
} from '../../domain/prices/freshness';
import { parseJson } from '../../domain/prices/parseJson';
import type { PriceCache } from './PriceCache';

const SAVE_TICKS_AFTER_MS = 20 * SECOND;
const SAVE_NEW_SYMBOLS_AFTER_MS = 300;
const MOST_SYMBOLS = 2500;

export type QuoteEntry = {
  quote?: Quote;
  /** False for a figure that may be out of date, which is shown with its time. */
  live: boolean;
  unavailable?: boolean;
};

const NO_QUOTE: QuoteEntry = { live: false };

/** A live quote shows no time, so a new time alone changes nothing on the screen. */
function looksTheSame(old: QuoteEntry, entry: QuoteEntry): boolean {
  return old.live && entry.live
    ? dequal({ ...old.quote, fetchedAt: '' }, { ...entry.quote, fetchedAt: '' })
    : dequal(old, entry);
}

/** The latest quote of each symbol. An entry is replaced only when it would look different. */
export class QuoteBook {
  /** Rises whenever any entry is replaced. */
  version = 0;

  /** Least recently received first. */
  private entries = new Map<string, QuoteEntry>();
  /** Only those that still hold. */
  private readonly answers = new Map<string, Answer>();
  private readonly unsaved = new Set<string>();
  private readonly listeners = new Set<() => void>();
  private nextSave?: { delayMs: number; timer: ReturnType<typeof setTimeout> };

  constructor(
    private readonly cache: PriceCache,
    private readonly now: () => number,
  ) {}

  subscribe = (listener: () => void): (() => void) => {
    this.listeners.add(listener);
    return () => this.listeners.delete(listener);
  };

  get(symbol: string): QuoteEntry {
    return this.entries.get(symbol) ?? NO_QUOTE;
  }

  /** With the time at which its figures were last confirmed, which a live entry's may lag. */
  latest(symbol: string): Quote | undefined {
    return this.answers.get(symbol)?.quote ?? this.get(symbol).quote;
  }

  isDue(symbol: string, priority: Priority): boolean {
    const answer = this.answers.get(symbol);
    return !answer || isWorthAskingAgain(answer, priority, this.now());
  }

  async restore(): Promise<void> {
    const saved = (await this.cache.readPinned()).flatMap(
      text => quoteSchema.safeParse(parseJson(text)).data ?? [],
    );
    const received = this.entries;
    this.entries = new Map(
      sort(saved, quote => quote.fetchedAt).map(quote => [
        quote.symbol,
        { quote, live: false },
      ]),
    );
    received.forEach((entry, symbol) =>
      this.put(symbol, { ...this.get(symbol), ...entry }),
    );
    this.announce();
  }

  accept(reply: QuotesReply, priority: Priority): void {
    const receivedAt = this.now();
    const isLate = wasReadLate(reply.serverTime, receivedAt);
    const anyNew = reply.quotes.some(({ symbol }) => !this.get(symbol).quote);
    for (const symbol of [...reply.heldOver, ...reply.unavailable]) {
      if (!reply.pending.includes(symbol)) {
        this.retire(symbol);
      }
    }
    for (const quote of reply.quotes) {
      const { symbol } = quote;
      const live = !isLate && !reply.heldOver.includes(symbol);
      // What one instance of the proxy holds over may be older than what another sent.
      const isNewer = quote.fetchedAt > (this.latest(symbol)?.fetchedAt ?? '');
      if (live) {
        this.answers.set(symbol, { quote, receivedAt, priority });
      }
      if (live || (isNewer && !this.get(symbol).live)) {
        this.put(symbol, { quote, live });
        this.unsaved.add(symbol);
      }
    }
    for (const symbol of reply.unavailable) {
      this.put(symbol, { ...this.get(symbol), unavailable: true });
      if (!reply.failed.includes(symbol)) {
        this.answers.set(symbol, { receivedAt, priority });
      }
    }
    for (const symbol of [...this.entries.keys()].slice(0, -MOST_SYMBOLS)) {
      this.entries.delete(symbol);
      this.answers.delete(symbol);
      this.unsaved.add(symbol);
    }
    this.announce();
    this.saveWithin(anyNew ? SAVE_NEW_SYMBOLS_AFTER_MS : SAVE_TICKS_AFTER_MS);
  }

  /** Stops calling these quotes live; by default, all of them. */
  expire(symbols: readonly string[] = [...this.answers.keys()]): void {
    symbols.forEach(symbol => this.retire(symbol));
    if (symbols.length > 0) {
      this.announce();
    }
  }

  expireOld(): void {
    const now = this.now();
    this.expire(
      [...this.answers].flatMap(([symbol, answer]) =>
        isLive(answer, now) ? [] : symbol,
      ),
    );
  }

  /** Saves at once what is waiting to be saved. */
  save(): void {
    clearTimeout(this.nextSave?.timer);
    this.nextSave = undefined;
    const symbols = [...this.unsaved];
    this.unsaved.clear();
    this.cache.pin(
      symbols
        .filter(symbol => this.latest(symbol))
        .map(symbol => [symbol, JSON.stringify(this.latest(symbol))]),
      symbols.filter(symbol => !this.latest(symbol)),
    );
  }

  forget(): void {
    this.entries.clear();
    this.answers.clear();
    this.unsaved.clear();
    this.announce();
  }

  private put(symbol: string, entry: QuoteEntry): void {
    const old = this.get(symbol);
    this.entries.delete(symbol);
    this.entries.set(symbol, looksTheSame(old, entry) ? old : entry);
  }

  private retire(symbol: string): void {
    if (this.get(symbol).live) {
      this.entries.set(symbol, { quote: this.latest(symbol), live: false });
    }
    this.answers.delete(symbol);
  }

  private saveWithin(delayMs: number): void {
    if (!this.nextSave || delayMs < this.nextSave.delayMs) {
      clearTimeout(this.nextSave?.timer);
      this.nextSave = {
        delayMs,
        timer: setTimeout(() => this.save(), delayMs),
      };
    }
  }

  private announce(): void {
    this.version++;
    this.listeners.forEach(listener => listener());
  }
}
