import {
  focusManager,
  QueryClient,
  QueryClientProvider,
} from '@tanstack/react-query';
import { act, renderHook } from '@testing-library/react-native';
import { AppState } from 'react-native';
import { Provider } from 'react-redux';
import { Market } from '../../src/api/market/Market';
import { PriceCache } from '../../src/api/market/PriceCache';
import { followDevice } from '../../src/app/followDevice';
import { ConcealedContext } from '../../src/hooks/device/useIsConcealed';
import { InViewContext } from '../../src/hooks/device/useIsInView';
import { RuntimeContext } from '../../src/hooks/runtime/useRuntime';
import { createStore } from '../../src/store/store';
import { changeSettings } from '../../src/store/userData/edits';
import { createFakeMarketData, dailyBars, NOW } from '../fakes/marketData';
import { createMemoryStorage } from '../fakes/memoryStorage';

beforeEach(() => {
  jest.useFakeTimers({ now: NOW });
  focusManager.setFocused(true);
  AppState.addEventListener.mockClear();
});

export async function wait(seconds) {
  for (let passed = 0; passed < seconds; passed += 0.25) {
    await act(() => jest.advanceTimersByTimeAsync(250));
  }
}

export const leaveApp = () =>
  act(async () =>
    AppState.addEventListener.mock.calls.forEach(([, listener]) =>
      listener('background'),
    ),
  );

/** Runs a hook before a fake proxy, whose clock is Jest's. `drawn` is rendered beside it. */
export function mount(
  hook,
  {
    refreshSeconds = 5,
    initialProps,
    phoneAheadMs = 0,
    storage = createMemoryStorage(),
    proxy,
    drawn = null,
  } = {},
) {
  const fake = Object.assign(
    createFakeMarketData({ CAT: dailyBars([1, 2]), PEP: dailyBars([3, 4]) }),
    proxy,
  );
  Object.defineProperty(fake, 'now', { get: Date.now });
  const onOutage = jest.fn();
  const services = {
    marketData: fake,
    marketClock: () => Date.now() + phoneAheadMs,
    deviceClock: Date.now,
    network: { watch: () => {} },
    screenPrivacy: { setSecure: () => {} },
  };
  const market = new Market(services, new PriceCache(storage), onOutage);
  const store = createStore({ services });
  const runtime = {
    services,
    store,
    market,
    queryClient: new QueryClient({
      defaultOptions: { queries: { retry: false } },
    }),
  };
  followDevice(runtime);
  store.dispatch(changeSettings({ refreshSeconds }));
  const screen = { inView: true, locked: false };
  const wrapper = ({ children }) => (
    <RuntimeContext value={runtime}>
      <Provider store={store}>
        <QueryClientProvider client={runtime.queryClient}>
          <ConcealedContext value={screen.locked}>
            <InViewContext value={screen.inView}>
              {children}
              {drawn}
            </InViewContext>
          </ConcealedContext>
        </QueryClientProvider>
      </Provider>
    </RuntimeContext>
  );
  const rendered = renderHook(hook, { wrapper, initialProps });
  function show(change) {
    Object.assign(screen, change);
    rendered.rerender(initialProps);
  }
  return { fake, market, store, storage, onOutage, show, ...rendered };
}
