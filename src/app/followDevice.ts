import { focusManager, onlineManager } from '@tanstack/react-query';
import { AppState } from 'react-native';
import { SECOND } from '../../contracts/durations';
import type { Runtime } from '../hooks/runtime/Runtime';
import { rereadClocks } from '../hooks/time/useClock';

const EXPIRY_CHECK_MS = 5 * SECOND;

/** Ties fetching, and what counts as live, to the network, the clock and being in front. */
export function followDevice({ services, market, queryClient }: Runtime): void {
  services.network.watch(online => {
    if (online) {
      market.quoteFeed.skipWaits();
    } else {
      market.quotes.expire();
      market.quotes.save();
    }
    onlineManager.setOnline(online);
  });
  // A reply that was on its way can still arrive after the network has gone.
  market.quotes.subscribe(() => {
    if (!onlineManager.isOnline()) {
      market.quotes.expire();
    }
  });
  AppState.addEventListener('change', state => {
    market.quotes.expireOld();
    market.quotes.save();
    focusManager.setFocused(state === 'active');
  });
  market.clock.subscribe(() => {
    rereadClocks();
    market.quotes.expireOld();
    // By a slow clock, old bars passed for current ones.
    for (const name of ['history', 'scan']) {
      queryClient.invalidateQueries(
        { queryKey: [name] },
        { cancelRefetch: false },
      );
    }
  });
  setInterval(() => market.quotes.expireOld(), EXPIRY_CHECK_MS);
}
