import { screen } from '@testing-library/react-native';
import { openScreen, tap, type } from './openScreen';
import PlanScreen from '../../src/screens/plans/PlanScreen';
import { restorePlan } from '../../src/store/plans/edits';
import { selectPlan } from '../../src/store/plans/selectors';
import { standingOf } from '../../trading/planFigures';
import { dailyBars } from '../fakes/marketData';
import { days, followed, planOf } from '../support/plans';

/** Long from 100, with its stop at 95 and its target at 115. */
const OPEN_PLAN = followed(planOf(), days('104 103/104/99/102', 0));

const STEPS = [
  ['Move stop', 'New stop', 'Save stop', 'stopNow'],
  ['Enter fill', 'Fill price', 'Save fill', 'fill'],
  ['Close plan', 'Exit price', 'Close at this price', 'exit'],
];
const BEFORE_THE_OPEN = {
  session: 'pre',
  tradingDate: '2026-03-10',
  regularClose: 104,
};

async function openPlan(bars, fields = {}) {
  const { store } = await openScreen(PlanScreen, {
    proxy: { histories: { SNOW: bars }, fields },
    action: restorePlan(OPEN_PLAN),
    params: { id: OPEN_PLAN.id },
  });
  return () => standingOf(selectPlan(store.getState(), OPEN_PLAN.id));
}

const flatAt = (price, last?) => dailyBars(Array(12).fill(price), last);

describe.each(STEPS)('%s', (chip, label, save, figure) => {
  async function enter(price) {
    await tap(chip);
    await type(label, String(price));
    await tap(save);
  }

  test.each([
    [
      'before the open of its day',
      flatAt(104, '2026-03-10'),
      BEFORE_THE_OPEN,
      24.5,
    ],
    ['that is not yet listed', flatAt(26), {}, 24.5],
    ['so small that the price fits either way', flatAt(83.2), {}, 83],
  ])(
    'takes no price in the shares of a split %s',
    async (_, bars, fields, price) => {
      const standing = await openPlan(bars, fields);
      const before = standing();
      await enter(price);
      expect(standing()).toEqual(before);
      expect(screen.queryByText(/the plan says “Adjusted”/)).not.toBeNull();
    },
  );

  test.each([
    [
      'near the plan’s before the open',
      flatAt(104, '2026-03-10'),
      BEFORE_THE_OPEN,
      98,
    ],
    ['however far, once the day shows no split', flatAt(104), {}, 70],
    [
      'in the new shares once the plan is adjusted',
      flatAt(26),
      { splits: [{ time: Date.parse('2026-03-11'), ratio: 4 }] },
      24.5,
    ],
  ])('takes a price %s', async (_, bars, fields, price) => {
    const standing = await openPlan(bars, fields);
    await enter(price);
    expect(standing()[figure]).toBe(price);
  });
});
