import { onlineManager, useQuery } from '@tanstack/react-query';
import { useEffect } from 'react';
import { SECOND } from '../../../contracts/durations';
import type { Priority } from '../../../contracts/market';
import type { HistoryRequest } from '../../api/market/HistoryLibrary';
import { RequestError } from '../../api/RequestError';
import {
  mayPredateSplit,
  msUntilOutdated,
} from '../../domain/prices/freshness';
import { reachesBackTo, type History } from '../../domain/prices/history';
import { useIsInView } from '../device/useIsInView';
import { useRuntime } from '../runtime/useRuntime';
import { useSetting } from '../settings/useSetting';
import { RETRY_UNTIL_ANSWERED } from './retryUntilAnswered';
import { useQuote } from './useQuote';

export type HistoryState = {
  /** May be older or shorter than asked for, while it loads or if that fails. */
  history?: History;
  error: Error | null;
  retry: () => void;
};

export type HistoryOptions = { priority?: Priority; enabled?: boolean };

export function useHistory(
  request: HistoryRequest,
  { priority, enabled = true }: HistoryOptions = {},
): HistoryState {
  const { market, queryClient } = useRuntime();
  const refreshMs = useSetting('refreshSeconds') * SECOND;
  const isWanted = useIsInView() && enabled;
  const { quote } = useQuote(request.symbol);
  const queryKey = ['history', request.symbol, request.interval, request.from];
  const msLeft = (history?: History): number =>
    history &&
    reachesBackTo(history, request.from) &&
    !mayPredateSplit(history, market.quotes.latest(request.symbol))
      ? msUntilOutdated(history, market.clock.now())
      : 0;

  const { data, failureReason, refetch } = useQuery<History>({
    queryKey,
    async queryFn() {
      const saved = await market.histories.onDevice(request);
      if (saved && msLeft(saved) > 0) {
        return saved;
      }
      queryClient.setQueryData<History>(queryKey, shown => shown ?? saved);
      if (!onlineManager.isOnline()) {
        throw new RequestError(
          'unreachable',
          'You are offline, and this range is not saved on the phone.',
        );
      }
      return market.histories.update(request, saved, priority);
    },
    initialData: () => market.histories.inMemory(request),
    subscribed: isWanted,
    staleTime: ({ state }) => (msLeft(state.data) > 0 ? Infinity : 0),
    refetchInterval: ({ state }) =>
      refreshMs > 0 &&
      state.status === 'success' &&
      Math.max(refreshMs, msLeft(state.data)),
    ...RETRY_UNTIL_ANSWERED,
    structuralSharing: false,
    // The library is the cache, and it is bounded.
    gcTime: 1000,
  });

  const inDoubt =
    isWanted && data !== undefined && mayPredateSplit(data, quote);
  useEffect(() => {
    if (inDoubt) {
      refetch({ cancelRefetch: false });
    }
  }, [inDoubt, refetch]);

  return {
    history: enabled ? data : undefined,
    error: enabled ? failureReason : null,
    retry: () => queryClient.cancelQueries({ queryKey }).then(() => refetch()),
  };
}
