import { weakMapMemoize } from '@reduxjs/toolkit';
import { useQuery } from '@tanstack/react-query';
import {
  useEffect,
  useEffectEvent,
  useMemo,
  useReducer,
  useState,
} from 'react';
import { useThrottledCallback } from 'use-debounce';
import { SECOND } from '../../../contracts/durations';
import { Scanner } from '../../api/market/Scanner';
import type { ScanRow } from '../../domain/scan/row';
import type { ScanTarget } from '../../domain/scan/target';
import { useIsInView } from '../device/useIsInView';
import { useRuntime } from '../runtime/useRuntime';

/** Each drawing of a half-ranked list moves its rows, and slows the scan. */
const PROGRESS_EVERY_MS = 2 * SECOND;
/** This many rows are shown without waiting for the rest. */
const SCREENFUL = 12;

let arraysSeen = 0;
/** A query's key is hashed on every render, and 2,000 targets are too long for that. */
const numberOf = weakMapMemoize((_targets: object) => ++arraysSeen);

export type ScanRows = {
  /** The symbols that have loaded or failed so far, in the targets' order. */
  rows: ScanRow[];
  retry: () => void;
};

/** Keeps a row of each target up to date, while the screen is in view. */
export function useScanRows(targets: readonly ScanTarget[]): ScanRows {
  'use no memo'; // The scanner changes in place.
  const { market } = useRuntime();
  const inView = useIsInView();
  const [progress, advance] = useReducer((count: number) => count + 1, 0);
  const show = useThrottledCallback(advance, PROGRESS_EVERY_MS, {
    leading: false,
  });
  const [scanner] = useState(() => {
    let readings = 0;
    return new Scanner(market, () => {
      show();
      if (++readings === SCREENFUL) {
        show.flush();
      }
    });
  });
  const rows = useMemo(
    () => targets.flatMap(target => scanner.rowOf(target) ?? []),
    // eslint-disable-next-line react-hooks/exhaustive-deps -- progress stands for its state
    [scanner, targets, progress],
  );

  const polling = { subscribed: inView, gcTime: 0, notifyOnChangeProps: [] };
  const { refetch } = useQuery({
    ...polling,
    queryKey: ['scan', numberOf(targets)],
    async queryFn({ signal }) {
      await scanner.load(targets, signal);
      show.flush();
      return null;
    },
    networkMode: 'offlineFirst',
    // Picks up a new trading day, and tries failed and unadjusted symbols again.
    refetchInterval: 20 * SECOND,
  });
  useQuery({
    ...polling,
    queryKey: ['scan doubts', numberOf(targets)],
    queryFn: ({ signal }) => scanner.settleDoubts(signal).then(() => null),
    enabled: rows.some(row => row.reading?.inDoubt),
    // The proxy keeps a pending symbol's place for five seconds.
    refetchInterval: 3 * SECOND,
  });
  // While rows still arrive, each drawing of them would slow the scan.
  const showTicks = useEffectEvent(
    () => rows.length === targets.length && show.flush(),
  );
  useEffect(() => {
    if (inView) {
      const following = new AbortController();
      const follow = async (): Promise<void> => {
        await scanner.followQuotes(following.signal);
        showTicks();
        await scanner.settleSplits(following.signal);
        showTicks();
      };
      const stop = market.quotes.subscribe(follow);
      follow();
      return () => {
        stop();
        following.abort();
      };
    }
  }, [inView, market, scanner, show]);

  return { rows, retry: refetch };
}
