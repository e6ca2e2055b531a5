import { act } from '@testing-library/react-native';
import { focusManager } from '@tanstack/react-query';
import { HOUR } from '../../contracts/durations';
import { newList, withListings } from '../../src/domain/sync/listEdits';
import { useListChart } from '../../src/hooks/scan/useListChart';
import { useScan } from '../../src/hooks/scan/useScan';
import { dailyBars } from '../fakes/marketData';
import { barsThrough, movedAs } from '../unit/trading/paths';
import { mount, wait } from './mountWithMarket';

jest.mock('../../src/store/userData/visits', () => ({
  readVisit: () => async () => undefined,
  saveVisit: () => () => {},
}));

const LISTS = [
  withListings(
    newList({ id: 'a', name: 'A', tagColor: '#2A9CFF', position: 0 }, 1),
    ['CAT', 'PEP'].map(symbol => ({ symbol, name: symbol, exchange: 'NYSE' })),
    2,
  ),
];

async function openScan() {
  const bars = dailyBars([100, 200, [145, 170]]);
  const app = mount(() => useScan('a', LISTS), {
    proxy: { histories: { CAT: bars, PEP: bars } },
  });
  await wait(1);
  return {
    ...app,
    marks: () =>
      app.result.current.rows[0].reading.marks.map(mark => mark.ratio),
    moveTo: close =>
      (app.fake.histories.CAT = bars.with(-1, { ...bars.at(-1), close })),
  };
}

test('a tick replaces only its own row', async () => {
  const { result, moveTo } = await openScan();
  const before = result.current.rows;
  moveTo(160);
  await wait(6);
  expect(result.current.rows[0].reading.pullback.state).toBe('inZone');
  expect(result.current.rows[1]).toBe(before[1]);
});

describe('a quote from after a split, arriving after the stored bars', () => {
  async function openBeforeTheQuote() {
    const bars = dailyBars([100, 200, 140], '2026-03-10');
    const app = mount(() => useScan('a', LISTS), {
      proxy: { histories: { CAT: bars, PEP: bars }, fields: { close: 140 } },
    });
    await wait(1);
    app.fake.fields = { close: 70 };
    return app;
  }

  test('has the bars fetched anew at once', async () => {
    const { result, fake } = await openBeforeTheQuote();
    const split = dailyBars([50, 100, 70, 71]);
    fake.histories = { CAT: split, PEP: split };
    await wait(5);
    expect(result.current.rows.map(row => row.reading)).toMatchObject([
      { live: true, price: 71 },
      { live: true, price: 71 },
    ]);
  });

  test('does not have them fetched at each tick while the vendor’s are unadjusted', async () => {
    const { result, fake } = await openBeforeTheQuote();
    await wait(5);
    const fetches = fake.bars.mock.calls.length;
    expect(fetches).toBeGreaterThan(0);
    fake.fields = { close: 70, price: 72 };
    await wait(12);
    expect(fake.bars).toHaveBeenCalledTimes(fetches);
    expect(result.current.rows[0].reading).toMatchObject({ live: false });
    await wait(5);
    expect(fake.bars).toHaveBeenCalledTimes(2 * fetches);
  });
});

test('coming back to a screen that stood open is a new visit, which asks for the 5-minute bars once', async () => {
  const { marks, moveTo, fake } = await openScan();
  async function leaveForAnHour() {
    act(() => focusManager.setFocused(false));
    jest.setSystemTime(Date.now() + HOUR);
    act(() => focusManager.setFocused(true));
    await wait(7);
  }
  const [bar] = dailyBars([[149, 160]]);
  fake.fiveMinuteBars.CAT = [
    { ...bar, time: Date.now() + HOUR / 2, session: 'regular' },
  ];
  moveTo(160);
  await leaveForAnHour();
  expect(marks()).toEqual([0.382, 0.5]);
  expect(fake.dayOfMany).toHaveBeenCalledTimes(1);
  await leaveForAnHour();
  expect(marks()).toEqual([]);
});

test.each([
  [{ swing: 'latest', range: '6M' }, '150 up to 195'],
  [{ swing: 'auto', range: '1Y' }, '100 up to 200'],
])(
  'a small chart of a month carries the list’s swing: %j',
  async (listSwing, swing) => {
    const settings = {
      range: '1M',
      listSwing,
      chartType: 'candle',
      indicators: [],
    };
    const { result, fake } = mount(() => useListChart('CAT', settings), {
      proxy: { histories: { CAT: barsThrough(120, 100, 200, 150, 195, 175) } },
    });
    await wait(0.5);
    const { content, series } = result.current;
    expect(movedAs(content)).toBe(swing);
    expect(series.window.end - series.window.start).toBe(29);
    expect(fake.bars).toHaveBeenCalledTimes(1);
  },
);
