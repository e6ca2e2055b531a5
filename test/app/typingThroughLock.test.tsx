import { act, screen } from '@testing-library/react-native';
import { openScreen, tap, type } from './openScreen';
import AlertSection from '../../src/components/alerts/AlertSection';
import PlanScreen from '../../src/screens/plans/PlanScreen';
import { selectIsLocked, unlocked } from '../../src/store/lock/lockSlice';
import { restorePlan } from '../../src/store/plans/edits';
import { dailyBars } from '../fakes/marketData';
import { days, followed, planOf } from '../support/plans';
import { leaveApp, wait } from './mountWithMarket';

const plan = followed(planOf(), days('104 103/104/99/102', 0));
const Alerts = () => (
  <AlertSection symbol="SNOW" lastPrice={104} decimals={2} />
);

async function openSheet(Screen, button) {
  const { store, route } = await openScreen(Screen, {
    proxy: { histories: { SNOW: dailyBars(Array(12).fill(104)) } },
    action: restorePlan(plan),
    params: { id: plan.id },
  });
  await act(async () => store.dispatch(unlocked()));
  await tap(button);
  return {
    route,
    async leaveAndUnlock() {
      await leaveApp();
      expect(selectIsLocked(store.getState())).toBe(true);
      await act(async () => store.dispatch(unlocked()));
      await wait(1);
    },
  };
}

describe.each([
  ['Alert price', Alerts, 'New alert', 'Set alert'],
  ['New stop', PlanScreen, 'Move stop', 'Save stop'],
  ['Fill price', PlanScreen, 'Enter fill', 'Save fill'],
])('%s', (label, Screen, button, save) => {
  test('keeps what was typed through the lock, until it is saved', async () => {
    const { route, leaveAndUnlock } = await openSheet(Screen, button);
    await type(label, '98.');
    await leaveAndUnlock();
    expect(screen.queryByLabelText(label)?.props.value).toBe('98.');

    await type(label, '98.5');
    await tap(save);
    await leaveAndUnlock();
    expect(route()).toBe('Tabs');
  });

  test('that was left as it opened goes to Home', async () => {
    const { route, leaveAndUnlock } = await openSheet(Screen, button);
    await leaveAndUnlock();
    expect(route()).toBe('Tabs');
  });
});
