import { useEarningsDate } from '../../src/hooks/market/useEarningsDate';
import { mount, wait } from './mountWithMarket';

const useFour = () => [
  useEarningsDate('CAT'),
  useEarningsDate('PEP'),
  useEarningsDate('OLD'),
  useEarningsDate('SPY'),
];
const earningsDates = {
  CAT: '2026-03-21',
  PEP: '2026-03-22',
  OLD: '2026-03-10',
};

test('rows ask together, and ten days ahead is soon', async () => {
  const { result, fake } = mount(useFour, { proxy: { earningsDates } });
  await wait(0.5);
  expect(result.current).toEqual([
    { date: '2026-03-21', inDays: 10, isSoon: true },
    { date: '2026-03-22', inDays: 11, isSoon: false },
    null,
    null,
  ]);
  expect(fake.earnings).toHaveBeenCalledTimes(1);
});

test('a pending date is asked for again soon, and a failed one is left alone for a while', async () => {
  const { result, fake } = mount(useFour, {
    proxy: { earningsDates, pending: ['CAT'], failing: ['PEP'] },
  });
  await wait(0.5);
  fake.pending = [];
  await wait(3);
  expect(result.current.slice(0, 2)).toMatchObject([{ inDays: 10 }, null]);
  expect(fake.earnings).toHaveBeenLastCalledWith(['CAT']);
});

test('a row that is reused in a scroll asks once a second, and for the symbol that it ends on', async () => {
  const { result, fake, rerender } = mount(useEarningsDate, {
    proxy: { earningsDates },
    initialProps: 'PEP',
  });
  for (const symbol of ['A', 'B', 'C', 'CAT']) {
    await wait(0.25);
    rerender(symbol);
  }
  await wait(2);
  expect(fake.earnings.mock.calls).toEqual([[['PEP']], [['CAT']]]);
  expect(result.current.inDays).toBe(10);
});
