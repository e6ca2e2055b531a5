import { LRUCache } from 'lru-cache';
import type { Interval, Priority } from '../../../contracts/market';
import {
  historyFromReply,
  joinHistory,
  overlapDateOf,
  reachesBackTo,
  type History,
} from '../../domain/prices/history';
import {
  packHistory,
  readPackedHistory,
  type PackedHistory,
} from '../../domain/prices/packedHistory';
import { exchangeDate } from '../../../trading/time';
import { inBatches } from '../../utils/batches';
import { hasTime, nextSlice } from '../../utils/timeSlice';
import { RequestError } from '../RequestError';
import type { MarketClock } from './MarketClock';
import type { MarketData } from './MarketData';
import type { PriceCache } from './PriceCache';

const BARS_IN_MEMORY = 20_000;
const LONG_HISTORY = 2000;

/** Decades of bars take long enough at each step to be felt, so the screen gets a turn between. */
function pauseIfLong({
  length,
}: readonly unknown[]): Promise<void> | undefined {
  return length > LONG_HISTORY ? nextSlice() : undefined;
}

export type HistoryRequest = {
  symbol: string;
  interval: Interval;
  from: string | null;
};

/** A history in memory, or else its saved text. */
type Found = History | string | undefined;

function keyOf({ symbol, interval }: HistoryRequest): string {
  return `bars/${interval}/${symbol}`;
}

/** A half-made 5-minute bar changes with every fetch, and is not worth saving weeks of bars for. */
function onlyTicked(history: History, old?: History): boolean {
  return (
    history.interval === '5m' &&
    history.from === old?.from &&
    history.quietUntil === old.quietUntil &&
    history.bars.at(-1)?.time === old.bars.at(-1)?.time
  );
}

/** One history for each symbol and interval, of which only the new end is fetched again. */
export class HistoryLibrary {
  private readonly recent = new LRUCache<string, History>({
    maxSize: BARS_IN_MEMORY,
    sizeCalculation: history =>
      Math.min(history.bars.length + 1, BARS_IN_MEMORY),
  });
  /** Every history that anything still holds, so that two scans of a symbol unpack and keep only one. */
  private readonly inUse = new Map<string, WeakRef<History>>();
  private timesForgotten = 0;

  constructor(
    private readonly marketData: MarketData,
    private readonly clock: MarketClock,
    private readonly cache: PriceCache,
  ) {}

  inMemory(request: HistoryRequest): History | undefined {
    const key = keyOf(request);
    return this.recent.get(key) ?? this.stillHeld(key);
  }

  /** Whatever the device holds, however old or short. */
  async onDevice(request: HistoryRequest): Promise<History | undefined> {
    const key = keyOf(request);
    const [found] = await this.find([request]);
    this.recent.set(key, this.packed(key, found)?.unpack());
    return this.recent.get(key);
  }

  /** Visits what the device holds of each, and gives the screen its turns meanwhile. */
  async eachSaved<Request extends HistoryRequest>(
    requests: Request[],
    signal: AbortSignal,
    visit: (request: Request, saved?: PackedHistory) => void,
  ): Promise<void> {
    const batches = inBatches(requests);
    let ahead: Promise<Found[]> | undefined;
    for (let at = 0; at < batches.length && !signal.aborted; at++) {
      const batch = batches[at];
      const found = await (ahead ?? this.find(batch));
      // The storage reads the next batch while this one is visited.
      ahead = this.find(batches[at + 1] ?? []);
      for (const [index, request] of batch.entries()) {
        visit(request, this.packed(keyOf(request), found[index]));
        if (!hasTime()) {
          await nextSlice();
        }
      }
    }
  }

  /** Keeps these histories on the device ahead of all others during `work`. */
  reserving(
    requests: HistoryRequest[],
    work: () => Promise<void>,
  ): Promise<void> {
    return this.cache.reserving(requests.map(keyOf), work);
  }

  async update(
    request: HistoryRequest,
    old?: History,
    priority?: Priority,
  ): Promise<History> {
    const { timesForgotten } = this;
    const fetchFrom = (from: string | null): Promise<History> =>
      this.fetch({ ...request, from }, priority);
    // Intraday history rolls forward, so it starts afresh each day instead of growing.
    const isReusable =
      old &&
      (request.interval === '1d'
        ? reachesBackTo(old, request.from)
        : old.from === request.from);
    const tailFrom = isReusable && overlapDateOf(old);
    const history = tailFrom
      ? (joinHistory(old, await fetchFrom(tailFrom)) ??
        (await fetchFrom(old.from)))
      : await fetchFrom(request.from);
    const mayKeep = timesForgotten === this.timesForgotten;
    if (mayKeep && !this.keep(request, history, old)) {
      throw new RequestError('upstream', 'The data provider sent no prices.');
    }
    return history;
  }

  /** False, with nothing changed, if it is empty where there were bars before. */
  keep(request: HistoryRequest, history: History, old?: History): boolean {
    const newestKnown = old?.bars.at(-1);
    if (
      history.bars.length === 0 &&
      newestKnown &&
      exchangeDate(newestKnown) >= (request.from ?? '')
    ) {
      return false;
    }
    const rival = this.inMemory(request);
    const longerArrivedMeanwhile =
      rival &&
      rival !== old &&
      rival.fetchedAt >= (old?.fetchedAt ?? '') &&
      !reachesBackTo(history, rival.from);
    if (!longerArrivedMeanwhile) {
      this.recent.set(keyOf(request), history);
      this.inUse.set(keyOf(request), new WeakRef(history));
      if (!onlyTicked(history, old)) {
        this.save(keyOf(request), history);
      }
    }
    return true;
  }

  forget(): void {
    this.recent.clear();
    this.inUse.clear();
    this.timesForgotten++;
  }

  private stillHeld(key: string): History | undefined {
    return this.inUse.get(key)?.deref();
  }

  private async find(requests: HistoryRequest[]): Promise<Found[]> {
    const keys = requests.map(keyOf);
    const held = keys.map(key => this.stillHeld(key));
    const missing = keys.filter((_, index) => !held[index]);
    const texts = missing.length > 0 ? await this.cache.read(missing) : [];
    return held.map(history => history ?? texts.shift());
  }

  /** A history that has arrived since `found` was read wins over it. */
  private packed(key: string, found: Found): PackedHistory | undefined {
    const newest = this.stillHeld(key) ?? found;
    if (typeof newest === 'object') {
      const overlapDate = overlapDateOf(newest);
      return { ...newest, overlapDate, unpack: () => newest };
    }
    const saved = newest === undefined ? newest : readPackedHistory(newest);
    const unpack = (): History | undefined => {
      const history = saved?.unpack();
      if (history) {
        this.inUse.set(key, new WeakRef(history));
      }
      return history;
    };
    return saved && { ...saved, unpack };
  }

  private async fetch(
    { symbol, interval, from }: HistoryRequest,
    priority?: Priority,
  ): Promise<History> {
    const reply = await this.clock.correctBy(() =>
      this.marketData.bars({
        symbol,
        interval,
        from: from ?? undefined,
        priority,
      }),
    );
    await pauseIfLong(reply.bars.time);
    return historyFromReply(reply, from);
  }

  private async save(key: string, history: History): Promise<void> {
    await pauseIfLong(history.bars);
    await this.cache.write(key, packHistory(history));
  }
}
