import { cumsum } from 'd3-array';
import type { Express } from 'express';
import { SECOND } from '../../../contracts/durations';
import { earningsEndpoint } from '../../../contracts/earnings';
import {
  barsEndpoint,
  exactSearchEndpoint,
  manyBarsEndpoint,
  quotesEndpoint,
  searchEndpoint,
  type ManyBarsReply,
  type Priority,
} from '../../../contracts/market';
import type { Caller, IdentifyCaller } from '../http/caller';
import { createRateLimit } from '../http/rateLimit';
import { route, serveRoutes, type Route } from '../http/serveRoutes';
import { isoFromTime } from './clock/days';
import {
  createMarketService,
  type MarketServiceOptions,
} from './MarketService';
import { notConfigured } from './refusals';
import type { Asker } from './scheduling/Demand';
import { isAddress } from './upstream/transport';

/** The app gives up after 15 s, and should hear why before it does. */
const TIMEOUT_MS = 11 * SECOND;
/** For a route that can name the rest as pending. It leaves time to reply within 4 s. */
const PARTIAL_REPLY_MS = 3.6 * SECOND;
/** About 4 MB of JSON, which a phone can still parse at once. Fifty stored histories fit. */
const BARS_PER_REPLY = 65_000;
/** Each history may cost a read of Firestore, so this many count as one more request. */
const HISTORIES_AS_ONE_REQUEST = 5;

export type MarketOptions = MarketServiceOptions & {
  identify: IdentifyCaller;
  /** For each caller's address. */
  requestsPerMinute: number;
  /** Replaces every route's wait for the upstream. */
  timeoutMs?: number;
};

function cutToSize(reply: ManyBarsReply): ManyBarsReply {
  const { histories, pending } = reply;
  const totals = cumsum(histories, ({ bars }) => bars.time.length);
  const count = totals.filter(total => total <= BARS_PER_REPLY).length;
  return {
    ...reply,
    histories: histories.slice(0, count),
    pending: [...histories.slice(count).map(one => one.symbol), ...pending],
  };
}

export function createMarketApp(options: MarketOptions): Express {
  const { now, timeoutMs = TIMEOUT_MS } = options;
  const partialReplyMs = options.timeoutMs ?? PARTIAL_REPLY_MS;
  const market = createMarketService(options);
  const isConfigured = isAddress(options.upstream.url);
  const spend = createRateLimit(options.requestsPerMinute);

  const asker = (
    { address }: Caller,
    waitMs: number,
    priority: Priority = 'view',
  ): Asker => ({ priority, caller: address, waitMs });

  const guarded = ({ endpoint, answer }: Route): Route => ({
    endpoint,
    async answer(input, caller) {
      await spend(caller.address);
      if (!isConfigured) {
        throw notConfigured();
      }
      return answer(input, caller);
    },
  });

  const routes = [
    route(searchEndpoint, async ({ q }, caller) => ({
      results: await market.search(q, asker(caller, timeoutMs)),
    })),
    route(exactSearchEndpoint, ({ symbols, priority }, caller) =>
      market.searchExact(symbols, asker(caller, timeoutMs, priority)),
    ),
    route(quotesEndpoint, ({ symbols, priority }, caller) =>
      market.quotes(symbols, asker(caller, partialReplyMs, priority)),
    ),
    route(barsEndpoint, async ({ symbol, priority, ...span }, caller) => ({
      ...(await market.bars(symbol, span, asker(caller, timeoutMs, priority))),
      serverTime: isoFromTime(now()),
    })),
    route(manyBarsEndpoint, async ({ symbols, priority, ...span }, caller) => {
      await spend(
        caller.address,
        Math.floor(symbols.length / HISTORIES_AS_ONE_REQUEST),
      );
      const who = asker(caller, partialReplyMs, priority);
      return cutToSize(await market.manyBars(symbols, span, who));
    }),
    route(earningsEndpoint, ({ symbols }, caller) =>
      market.earnings(symbols, asker(caller, partialReplyMs)),
    ),
  ];
  return serveRoutes(routes.map(guarded), options.identify);
}
