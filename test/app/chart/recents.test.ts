import ChartScreen from '../../../src/screens/chart/ChartScreen';
import { openScreen } from '../openScreen';

// On a busy phone, React puts off what is deferred for as long as other work comes in.
jest.mock('../../../src/hooks/layout/useIsFirstFrame', () => ({
  useIsFirstFrame: () => true,
}));

test.each([
  ['CAT', ['CAT']],
  ['XYZQQ', []],
])(
  'a chart of %s leaves %j in the recents, before its deferred parts are drawn',
  async (symbol, recents) => {
    const { store } = await openScreen(ChartScreen, { params: { symbol } });
    expect(store.getState().recents).toEqual(recents);
  },
);
