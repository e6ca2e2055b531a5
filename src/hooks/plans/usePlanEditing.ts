import type { MarketMoment } from '../../../contracts/moment';
import {
  outsetOf,
  type Outset,
  type PlanEdit,
} from '../../domain/plans/planEdits';
import { editPlan } from '../../store/plans/edits';
import { showToast } from '../../utils/showToast';
import { useRuntime } from '../runtime/useRuntime';
import { useAppDispatch } from '../runtime/useStore';
import { useShownPrices } from './useShownPrices';

type PlanEditing = {
  now: () => MarketMoment;
  outset: () => Outset;
  /** Tells the user if it came too late. */
  apply: (id: string, edit: PlanEdit) => void;
};

export function usePlanEditing(symbol: string): PlanEditing {
  const { market } = useRuntime();
  const dispatch = useAppDispatch();
  const shownPrices = useShownPrices(symbol);
  const outset = (): Outset =>
    outsetOf(symbol, market.clock.now(), shownPrices());
  return {
    now: () => outset().start,
    outset,
    apply(id, edit) {
      if (!dispatch(editPlan(id, edit))) {
        showToast('The plan has moved on meanwhile, so it was not changed.');
      }
    },
  };
}
