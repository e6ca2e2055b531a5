import { act } from '@testing-library/react-native';
import { useAlertEditing } from '../../src/hooks/alerts/useAlertEditing';
import { useHistory } from '../../src/hooks/market/useHistory';
import { useAppSelector } from '../../src/hooks/runtime/useStore';
import { selectAlerts } from '../../src/store/alerts/selectors';
import { readAlert } from '../../trading/readAlert';
import { dailyBars } from '../fakes/marketData';
import { tradingFrom } from '../support/plans';
import { mount, wait } from './mountWithMarket';

jest.mock('../../src/utils/showToast');

test.each([
  ['listed', [{ time: Date.parse('2026-03-11'), ratio: 4 }]],
  ['not yet listed', []],
])(
  'an alert set with no quote, on yesterday’s bars, follows today’s split that is %s',
  async (_, splits) => {
    const { result } = mount(
      () => {
        useHistory({ symbol: 'CAT', interval: '1d', from: null });
        return {
          ...useAlertEditing('CAT'),
          alerts: useAppSelector(selectAlerts),
        };
      },
      { proxy: { histories: { CAT: dailyBars([104, 104], '2026-03-10') } } },
    );
    await wait(0.5);
    act(() =>
      result.current.setOnLevel({
        condition: 'touches',
        price: 100,
        priceAtStart: 104,
        ratio: null,
      }),
    );
    const [alert] = result.current.alerts;
    expect(
      readAlert(
        { alert, plan: null, progress: null },
        tradingFrom(dailyBars([26, 26, 26]), { splits }),
      ),
    ).toMatchObject({ found: [], bounds: { below: 25 } });
  },
);
