import { useEffect } from 'react';
import { symbolViewed } from '../../store/charts/recentsSlice';
import { useIsFirstFrame } from '../layout/useIsFirstFrame';
import { useAppDispatch } from '../runtime/useStore';

/** Puts a symbol that has bars first among the recents. That redraws Home, so it waits until the chart is drawn. */
export function useAddToRecents(symbol: string, hasBars: boolean): void {
  const dispatch = useAppDispatch();
  const isDue = !useIsFirstFrame() && hasBars;
  useEffect(() => {
    if (isDue) {
      dispatch(symbolViewed(symbol));
    }
  }, [dispatch, isDue, symbol]);
}
