import { focusManager } from '@tanstack/react-query';
import { useSyncExternalStore } from 'react';
import { SECOND } from '../../../contracts/durations';
import { useRuntime } from '../runtime/useRuntime';

const CHECK_EVERY_MS = 5 * SECOND;

export type ClockName = 'marketClock' | 'deviceClock';

const readers = new Set<() => void>();
let timer: ReturnType<typeof setInterval> | undefined;

export function rereadClocks(): void {
  readers.forEach(read => read());
}

function subscribe(check: () => void): () => void {
  readers.add(check);
  timer ??= setInterval(rereadClocks, CHECK_EVERY_MS);
  // Timers sleep in the background.
  const stopFollowingFocus = focusManager.subscribe(check);
  return () => {
    stopFollowingFocus();
    readers.delete(check);
    if (readers.size === 0) {
      clearInterval(timer);
      timer = undefined;
    }
  };
}

/** Something that follows from the time, kept current. A clock read straight in a render would be memoised. */
export function useClock<Value extends string | number | boolean>(
  name: ClockName,
  derive: (now: number) => Value,
): Value {
  const { market, services } = useRuntime();
  const clock =
    name === 'marketClock' ? market.clock.now : services.deviceClock;
  return useSyncExternalStore(subscribe, () => derive(clock()));
}
