import { SAMPLE_SYMBOLS } from '../../../dev/market/sample/instruments';
import { createHttpClient } from '../../../src/api/httpClient';
import { createMarketData } from '../../../src/api/market/MarketData';
import { Scanner } from '../../../src/api/market/Scanner';
import {
  DEFAULT_CHART_PREFS,
  prefsToShow,
} from '../../../src/domain/chart/chartPrefs';
import { chartRouteOf } from '../../../src/domain/scan/row';
import {
  routeOfSmallChart,
  scanTargetOf,
} from '../../../src/domain/scan/target';
import { nextSlice } from '../../../src/utils/timeSlice';
import { readSwing } from '../../../trading/reading';
import { fetchDateOf } from '../../../trading/ranges';
import { seriesOf } from '../../../src/domain/prices/series';
import { DAY, MINUTE, SECOND } from '../../../contracts/durations';
import { createFakeMarketData, dailyBars, NOW } from '../../fakes/marketData';
import { createMemoryStorage } from '../../fakes/memoryStorage';
import { startLocalMarket } from '../market/localMarket';
import { createMarket } from '../prices/createMarket';
import { AUTO, LATEST, scan, signal, withOwnSwing } from './scanning';

afterEach(() => jest.useRealTimers());

const fakeOf = symbols =>
  createFakeMarketData(
    Object.fromEntries(
      symbols.map(symbol => [symbol, dailyBars([100, 200, 140])]),
    ),
  );

/** One of each kind of market, trading hours and size of price. */
const VARIED_SYMBOLS =
  'SNOW GM CRWV OGEN SPY ^VIX VOD.L 7203.T GC=F EURUSD=X BTC-USD'.split(' ');

test.each([
  ['in a session', NOW, NOW],
  [
    'the morning after a scan',
    Date.parse('2026-03-12T01:00:00Z'),
    Date.parse('2026-03-12T11:00:00Z'),
  ],
])(
  'every row agrees with the chart that it opens, and that its small chart opens, %s',
  async (_, earlier, later) => {
    let now = earlier;
    const proxy = await startLocalMarket({ now: () => now });
    const marketData = createMarketData(
      createHttpClient({ functionsUrl: proxy.url }),
    );
    const [scanning, charting] = [
      createMarket(marketData, { now: () => now }),
      createMarket(marketData, { now: () => now }),
    ];
    await scan(scanning, VARIED_SYMBOLS);
    now = later;
    await scanning.quoteFeed.refresh(VARIED_SYMBOLS);
    const onChart = {};
    for (const symbol of VARIED_SYMBOLS) {
      const history = await charting.histories.update({
        symbol,
        interval: '1d',
        from: fetchDateOf('2Y', now, 300),
      });
      onChart[symbol] = history;
    }
    // Choices saved on the chart must not come between a row and its chart.
    const saved = { ...DEFAULT_CHART_PREFS, span: '5D', autoTrend: 'down' };
    const figuresOf = ({ swing, pullback, nearest, coincidences, price }) => ({
      swing,
      pullback,
      nearest,
      coincidences,
      price,
    });
    const open = route => {
      const { span, choice } = prefsToShow(saved, route);
      const latest = scanning.quotes.get(route.symbol);
      return figuresOf(
        readSwing(seriesOf(onChart[route.symbol], span, latest), choice),
      );
    };
    for (const swing of [LATEST, AUTO, { ...AUTO, range: '2Y', trend: 'up' }]) {
      for (const row of await scan(scanning, VARIED_SYMBOLS, { swing })) {
        const figures = figuresOf(row.reading);
        expect(figures.swing).not.toBeNull();
        expect(open(chartRouteOf(row, []))).toEqual(figures);
        expect(open(routeOfSmallChart(row.target.symbol, swing, '3M'))).toEqual(
          figures,
        );
      }
    }
    await proxy.close();
  },
);

test('a second scan on the same day fetches nothing, even after a restart', async () => {
  const [fake, storage] = [fakeOf(['A', 'B']), createMemoryStorage()];
  await scan(createMarket(fake, { storage }), ['A', 'B']);
  await new Promise(setImmediate);
  const rows = await scan(createMarket(fake, { storage }), ['A', 'B']);
  expect(rows.map(row => row.reading.pullback.now)).toEqual([0.6, 0.6]);
  expect(fake.dailyBarsOfMany).toHaveBeenCalledTimes(1);
});

test('a second scan takes the bars that the first still holds, and reads only the others from the device', async () => {
  const symbols = Array.from({ length: 120 }, (_, index) => `S${index}`);
  const [fake, storage] = [fakeOf(symbols), createMemoryStorage()];
  await scan(createMarket(fake, { storage }), symbols);
  await new Promise(setImmediate);

  const market = createMarket(fake, { storage });
  const home = new Scanner(market, () => {});
  const held = symbols.filter((_, index) => index % 3 === 0);
  await home.load(
    held.map(symbol => scanTargetOf(symbol, AUTO)),
    signal,
  );
  const reads = jest.spyOn(storage, 'getMany');
  const rows = await scan(market, symbols);
  expect(
    reads.mock.calls.flat(2).map(key => key.replace('text/bars/1d/', '')),
  ).toEqual(symbols.filter(symbol => !held.includes(symbol)));
  expect(rows[3].reading.swing.lowBar).toBe(
    home.rowOf(scanTargetOf('S3', AUTO)).reading.swing.lowBar,
  );
  expect(rows.every(row => row.reading.pullback.now === 0.6)).toBe(true);
  // So a chart that opens from a row has its bars in its first frame.
  expect(
    market.histories.inMemory({ symbol: 'S3', interval: '1d' }).bars,
  ).toContain(rows[3].reading.swing.lowBar);
});

test('what an earlier scan saved serves neither a new swing nor a new day', async () => {
  const bars = dailyBars([100, 120, 130, 150, 200, 180, 170]);
  const [fake, storage] = [
    createFakeMarketData({ A: bars }),
    createMemoryStorage(),
  ];
  const scanAfterRestart = async options => {
    await new Promise(setImmediate);
    return (await scan(createMarket(fake, { storage }), ['A'], options))[0]
      .reading;
  };
  await scanAfterRestart();
  const handles = { low: bars[2].time, high: bars[4].time };
  expect(
    (await scanAfterRestart({ prefs: withOwnSwing(handles) })).swing.lowBar.low,
  ).toBe(130);

  fake.now = NOW + DAY;
  fake.histories.A = [...bars, ...dailyBars([250], '2026-03-12')];
  expect((await scanAfterRestart()).swing.highBar.high).toBe(250);
});

test('failing and unknown symbols are told apart, and the rest are read', async () => {
  const fake = Object.assign(fakeOf(['A', 'Z']), { failing: ['A'] });
  expect(await scan(createMarket(fake), ['A', 'GONE', 'Z'])).toMatchObject([
    { failed: true, unknown: false },
    { failed: false, unknown: true },
    { failed: false, reading: { price: 140 } },
  ]);
});

test('a scan asks for 50 at a time, again for the pending, and next day for the new ends alone', async () => {
  const symbols = Array.from({ length: 120 }, (_, index) => `S${index}`);
  const fake = Object.assign(fakeOf(symbols), { pending: ['S1', 'S2'] });
  const answer = fake.dailyBarsOfMany.getMockImplementation();
  fake.dailyBarsOfMany.mockImplementation((...request) =>
    answer(...request).finally(() => fake.pending.pop()),
  );
  const market = createMarket(fake);
  const asked = () =>
    fake.dailyBarsOfMany.mock.calls
      .splice(0)
      .map(([batch, from, priority]) => [
        batch.length,
        from > '2026-03',
        priority,
      ]);
  expect((await scan(market, symbols)).every(row => row.reading)).toBe(true);
  expect(asked()).toEqual(
    [50, 2, 1, 50, 20].map(size => [size, false, 'scan']),
  );
  fake.now += DAY;
  await scan(market, symbols);
  expect(asked()).toEqual([50, 50, 20].map(size => [size, true, 'scan']));
});

test('on the morning of a split, stored bars are never read against the new price', async () => {
  const fake = createFakeMarketData({
    A: dailyBars([100, 200, 140], '2026-03-10'),
  });
  const market = createMarket(fake);
  const scanner = new Scanner(market, () => {});
  const target = scanTargetOf('A', AUTO);
  const load = () => scanner.load([target], signal);
  await load();
  fake.histories.A = dailyBars([50, 100, 70, 71]);
  fake.fields = { close: 70 };
  await market.quoteFeed.refresh(['A']);
  expect(scanner.rowOf(target)).toMatchObject({
    reading: { live: false, asOf: '2026-03-10', price: 140 },
  });
  await load();
  expect(scanner.rowOf(target)).toMatchObject({
    reading: { live: true, price: 71, swing: { highBar: { high: 100 } } },
  });
});

test('a throttled scan waits and then finishes', async () => {
  // The last test's time slice runs on a real timer.
  await nextSlice();
  jest.useFakeTimers();
  const fake = Object.assign(fakeOf(['A']), { fault: 429 });
  const rows = scan(createMarket(fake), ['A']);
  await jest.advanceTimersByTimeAsync(SECOND / 2);
  expect(fake.dailyBarsOfMany).toHaveBeenCalledTimes(1);
  fake.fault = null;
  await jest.advanceTimersByTimeAsync(MINUTE);
  expect(await rows).toMatchObject([{ failed: false }]);
  expect(fake.dailyBarsOfMany).toHaveBeenCalledTimes(2);
});

test('in an outage it stops asking, and shows yesterday’s bars with their time', async () => {
  const fake = fakeOf(SAMPLE_SYMBOLS);
  const market = createMarket(fake);
  await scan(market, ['AAPL']);
  fake.fault = 'timeout';
  fake.now = NOW + DAY;
  const rows = await scan(market, SAMPLE_SYMBOLS);
  expect(rows.every(row => row.failed)).toBe(true);
  expect(rows.find(row => row.reading)).toMatchObject({
    target: { symbol: 'AAPL' },
    reading: { live: false, asOf: '2026-03-11' },
  });
  expect(fake.dailyBarsOfMany).toHaveBeenCalledTimes(2);
});

describe('a tick', () => {
  const symbols = ['A', 'B', 'C'];
  const targets = symbols.map(symbol => scanTargetOf(symbol, AUTO));

  async function tickOfC(roomInBars, meanwhile = () => {}) {
    const fake = fakeOf(symbols);
    const storage = createMemoryStorage();
    const market = createMarket(fake, { storage });
    const onRead = jest.fn();
    const scanner = new Scanner(market, onRead, roomInBars);
    await market.quoteFeed.refresh(symbols);
    await scanner.load(targets, signal);
    await new Promise(setImmediate);
    market.histories.forget();
    await meanwhile(storage);
    onRead.mockClear();
    fake.histories.C = dailyBars([100, 200, 150]);
    await market.quoteFeed.refreshNow(symbols);
    await scanner.followQuotes(signal);
    await scanner.load(targets, signal);
    expect(onRead).toHaveBeenCalledTimes(1);
    expect(fake.dailyBarsOfMany).toHaveBeenCalledTimes(1);
    return scanner.rowOf(targets[2]).reading;
  }

  test.each([
    ['in memory', undefined],
    ['on the device', 6],
  ])('rereads only its own symbol, whose bars are %s', async (_, room) => {
    expect(await tickOfC(room)).toMatchObject({ price: 150, live: true });
  });

  test('of a symbol whose bars have been dropped leaves its row as an old one', async () => {
    const drop = storage => storage.clear();
    expect(await tickOfC(6, drop)).toMatchObject({ price: 140, live: false });
  });
});
