import { dequal } from 'dequal';
import pLimit from 'p-limit';
import type { Range } from '../../../contracts/chart';
import { dateHolding, fetchDateOf } from '../../../trading/ranges';
import {
  mayPredateSplit,
  msUntilOutdated,
} from '../../domain/prices/freshness';
import type { History } from '../../domain/prices/history';
import { readRow, type ScanRow } from '../../domain/scan/row';
import { widened, type Reach } from '../../domain/scan/sinceLook';
import type { ScanTarget } from '../../domain/scan/target';
import { hasTime, nextSlice } from '../../utils/timeSlice';
import type { HistoryRequest } from './HistoryLibrary';
import { LookDays } from './LookDays';
import type { LoadedHistory } from './ManyHistories';
import type { Market } from './Market';
import type { QuoteEntry } from './QuoteBook';

/** About 20 MB, or 580 symbols at Latest. The rest are read from the device again when they tick. */
const BARS_IN_MEMORY = 200_000;

type Loaded = {
  row: ScanRow;
  outcome: LoadedHistory['outcome'];
  /** The quote that the row was read with. Unset, it must be read again. */
  entry?: QuoteEntry;
  history?: History;
  currentUntil: number;
  mayHaveSplit: boolean;
  afterLook?: Reach;
};

/** Loads many symbols' bars, and reads each against its latest quote. `onRead` follows each reading. */
export class Scanner {
  private readonly loaded = new Map<string, Loaded>();
  private readonly lookDays: LookDays;
  /** Fetched for a suspected split since the last load. A vendor may take hours to adjust its bars. */
  private readonly fetchedAlone = new Set<string>();
  private readonly oneAtATime = pLimit(1);

  constructor(
    private readonly market: Market,
    private readonly onRead: () => void,
    private roomInBars = BARS_IN_MEMORY,
  ) {
    this.lookDays = new LookDays(market.data, market.clock.now);
  }

  /** Undefined until the symbol has loaded or failed. The same object until it is read again. */
  rowOf(target: ScanTarget): ScanRow | undefined {
    return this.find(target)?.row;
  }

  /** Loads what is missing or out of date: from the device first, then from the proxy. */
  async load(
    targets: readonly ScanTarget[],
    signal: AbortSignal,
  ): Promise<void> {
    const due = targets.filter(target => this.isDue(target));
    const bySymbol = new Map(due.map(target => [target.symbol, target]));
    await this.market.manyHistories.load(this.requestsFor(due), {
      priority: 'scan',
      signal,
      onLoaded: (symbol, loaded) =>
        !signal.aborted && this.read(bySymbol.get(symbol)!, loaded),
    });
    await this.followQuotes(signal);
    this.fetchedAlone.clear();
    await this.settleSplits(signal);
  }

  /** Reads again the symbols whose quotes have changed, and no others. */
  async followQuotes(signal: AbortSignal): Promise<void> {
    const onDevice: ScanTarget[] = [];
    for (const loaded of this.loaded.values()) {
      if (signal.aborted || !this.hasTicked(loaded)) {
        continue;
      }
      if (loaded.history) {
        this.read(loaded.row.target, loaded);
      } else {
        onDevice.push(loaded.row.target);
      }
      if (!hasTime()) {
        await nextSlice();
      }
    }
    await this.market.histories.eachSaved(
      this.requestsFor(onDevice),
      signal,
      ({ symbol }, saved) => {
        const loaded = this.loaded.get(symbol)!;
        if (this.hasTicked(loaded)) {
          this.read(loaded.row.target, { ...loaded, history: saved?.unpack() });
        }
      },
    );
  }

  /** Fetches anew the bars that a quote suggests are from before a split. */
  settleSplits(signal: AbortSignal): Promise<void> {
    return this.oneAtATime(async () => {
      for (const [symbol, { row, mayHaveSplit }] of this.loaded) {
        if (mayHaveSplit && !this.fetchedAlone.has(symbol) && !signal.aborted) {
          this.fetchedAlone.add(symbol);
          const loaded = await this.fetchAlone(row.target);
          if (!signal.aborted && this.find(row.target)) {
            this.read(row.target, loaded);
          }
        }
      }
    });
  }

  /** Completes the marks that daily bars left in doubt. */
  async settleDoubts(signal: AbortSignal): Promise<void> {
    const rows = [...this.loaded.values()].map(({ row }) => row);
    await this.lookDays.fetch(rows, signal, found => {
      for (const [target, prices] of found) {
        const loaded = this.find(target);
        if (loaded && prices.length > 0) {
          loaded.afterLook = widened(loaded.afterLook, prices);
          loaded.entry = undefined;
        }
      }
      return this.followQuotes(signal);
    });
  }

  private read(target: ScanTarget, { history, outcome }: LoadedHistory): void {
    const { symbol } = target;
    const entry = this.market.quotes.get(symbol);
    const now = this.market.clock.now();
    const before = this.find(target);
    // Bars that the device has had to drop leave their last reading, which then shows its time.
    const reading = history
      ? readRow(target, history, entry, before?.afterLook)
      : before?.row.reading && { ...before.row.reading, live: false };

    this.roomInBars += this.loaded.get(symbol)?.history?.bars.length ?? 0;
    const held =
      history && history.bars.length <= this.roomInBars ? history : undefined;
    this.roomInBars -= held?.bars.length ?? 0;

    this.loaded.set(symbol, {
      row: {
        target,
        reading,
        liveQuote: reading?.live ? entry.quote : undefined,
        failed: outcome === 'failed',
        unknown: outcome === 'unknown',
      },
      outcome,
      entry,
      history: held,
      currentUntil: history
        ? now + msUntilOutdated(history, now)
        : (before?.currentUntil ?? 0),
      mayHaveSplit:
        history !== undefined &&
        entry.live &&
        mayPredateSplit(history, entry.quote),
      afterLook: reading?.afterLook,
    });
    this.onRead();
  }

  /** Bypasses the proxy's store. */
  private async fetchAlone(target: ScanTarget): Promise<LoadedHistory> {
    const { histories } = this.market;
    const [request] = this.requestsFor([target]);
    const old = await histories.onDevice(request);
    return histories.update(request, old, 'scan').then(
      history => ({ outcome: 'current', history }),
      () => ({ outcome: 'failed', history: old }),
    );
  }

  private find(target: ScanTarget): Loaded | undefined {
    const loaded = this.loaded.get(target.symbol);
    return dequal(loaded?.row.target, target) ? loaded : undefined;
  }

  private isDue(target: ScanTarget): boolean {
    const { outcome, currentUntil = 0 } = this.find(target) ?? {};
    return outcome === 'current'
      ? currentUntil <= this.market.clock.now()
      : outcome !== 'unknown';
  }

  private hasTicked({ row, entry }: Loaded): boolean {
    return (
      row.reading !== undefined &&
      entry !== this.market.quotes.get(row.target.symbol)
    );
  }

  private requestsFor(targets: readonly ScanTarget[]): HistoryRequest[] {
    const now = this.market.clock.now();
    const ranges = new Set<Range>(targets.map(({ chart }) => chart.range));
    const dates = new Map(
      [...ranges].map(one => [one, fetchDateOf(one, now, 0)]),
    );
    return targets.map(({ symbol, chart, choice: { mode } }) => ({
      symbol,
      interval: '1d',
      from: dateHolding(
        dates.get(chart.range) ?? null,
        mode.kind === 'custom' ? Object.values(mode.handles) : [],
      ),
    }));
  }
}
