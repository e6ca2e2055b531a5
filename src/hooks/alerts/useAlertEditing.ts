import uuid from 'react-native-uuid';
import type { Alert, AlertLevel } from '../../../contracts/alert';
import { openOf } from '../../domain/alerts/openOf';
import { outsetOf } from '../../domain/plans/planEdits';
import { deleteAlert, setAlert } from '../../store/alerts/edits';
import { showToast } from '../../utils/showToast';
import { useIsOnline } from '../device/useIsOnline';
import { useShownPrices } from '../plans/useShownPrices';
import { useRuntime } from '../runtime/useRuntime';
import { useAppDispatch } from '../runtime/useStore';

type AlertEditing = {
  setOnLevel: (level: Omit<AlertLevel, 'pricedOn'>) => void;
  setOnPlan: (planId: string) => void;
  remove: (alert: Alert) => void;
};

export function useAlertEditing(symbol: string): AlertEditing {
  const { market } = useRuntime();
  const dispatch = useAppDispatch();
  const shownPrices = useShownPrices(symbol);
  const mailedWords = useIsOnline()
    ? 'Alert set'
    : 'Alert saved. It is not watched until you are back online.';

  function set(id: string, level: Omit<AlertLevel, 'pricedOn'> | null): void {
    const shown = shownPrices();
    const { start, pricedOn } = outsetOf(symbol, market.clock.now(), shown);
    const delivery = dispatch(
      setAlert({
        id,
        symbol,
        start,
        level: level && { ...level, pricedOn },
        ...openOf(shown),
      }),
    );
    showToast(
      delivery === 'phone'
        ? 'Alert set, with no e-mail. It is checked while Goldrung is open.'
        : mailedWords,
    );
  }

  return {
    setOnLevel: level => set(uuid.v4(), level),
    setOnPlan: planId => set(planId, null),
    remove(alert) {
      dispatch(deleteAlert(alert.id));
      showToast('Alert removed', {
        label: 'Undo',
        onPress: () => dispatch(setAlert(alert)),
      });
    },
  };
}
