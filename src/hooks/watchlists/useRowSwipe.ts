import { useRef, useState } from 'react';
import { usePanGesture, type PanGesture } from 'react-native-gesture-handler';
import {
  useSharedValue,
  withTiming,
  type SharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import useLatestCallback from 'use-latest-callback';
import { space } from '../../theme';
import type { SetContact } from '../layout/useHeldOrder';

const FAR_ENOUGH = 112;
const OFF_SCREEN = 1000;
const SLIDE = { duration: 160 };

type Swipe = { symbol: string };

type RowSwipe = {
  gesture: PanGesture;
  /** Tells which row a finger has come down on, if any. */
  noteTouch: (symbol: string | null) => void;
  swipedSymbol?: string;
  offset: SharedValue<number>;
};

/** One gesture for a whole list, since one in each row would slow its opening. */
export function useRowSwipe(
  onRemove: (symbol: string) => void,
  setContact: SetContact,
): RowSwipe {
  const offset = useSharedValue(0);
  const touched = useRef<string | null>(null);
  const underFinger = useRef<Swipe | null>(null);
  const [shown, setShown] = useState<Swipe | null>(null);

  const begin = useLatestCallback(() => {
    underFinger.current = touched.current ? { symbol: touched.current } : null;
    setShown(underFinger.current);
    setContact('swipe', true);
  });

  const release = useLatestCallback((isFarEnough: boolean) => {
    // The next swipe can begin before this one has slid away.
    const swipe = underFinger.current;
    function finish(): void {
      if (swipe && isFarEnough) {
        onRemove(swipe.symbol);
      }
      setShown(latest => (latest === swipe ? null : latest));
      setContact('swipe', underFinger.current !== swipe);
    }
    offset.set(
      withTiming(isFarEnough ? -OFF_SCREEN : 0, SLIDE, () =>
        scheduleOnRN(finish),
      ),
    );
  });

  const gesture = usePanGesture({
    maxPointers: 1,
    activeOffsetX: -space.md,
    failOffsetX: space.md,
    failOffsetY: [-space.md, space.md],
    onActivate: () => {
      offset.set(0);
      scheduleOnRN(begin);
    },
    onUpdate: event => offset.set(Math.min(0, event.translationX)),
    onDeactivate: event =>
      scheduleOnRN(
        release,
        !event.canceled && event.translationX < -FAR_ENOUGH,
      ),
  });

  return {
    gesture,
    noteTouch: symbol => (touched.current = symbol),
    swipedSymbol: shown?.symbol,
    offset,
  };
}
