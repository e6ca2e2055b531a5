import type { ShownPrices } from '../../domain/plans/shownPrices';
import { useRuntime } from '../runtime/useRuntime';

/** Gives a function that reads them at the moment of a save. It fetches nothing. */
export function useShownPrices(symbol: string): () => ShownPrices {
  const { market } = useRuntime();
  return () => ({
    ...market.quotes.get(symbol),
    daily: market.histories.inMemory({ symbol, interval: '1d', from: null })
      ?.bars,
  });
}
