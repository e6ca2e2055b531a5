import { useDeferredValue, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  useListChart,
  type SmallChartSettings,
} from '../../hooks/scan/useListChart';
import { layouts } from '../../theme';
import SmallChartDrawing from './SmallChartDrawing';

export function heightOfSmallChart({ indicators }: SmallChartSettings): number {
  return indicators[0]?.indicator.place === 'pane' ? 280 : 230;
}

type Props = {
  symbol: string;
  settings: SmallChartSettings;
  onOpen: (symbol: string) => void;
};

/** Its drawing follows in slices of time, so that neither a reused card nor a tick holds up a scroll. */
export default function SmallChart({
  symbol,
  settings,
  onOpen,
}: Props): ReactElement {
  const chart = useListChart(symbol, settings);
  const drawing = useDeferredValue(
    <SmallChartDrawing
      chart={chart}
      height={heightOfSmallChart(settings)}
      onPress={() => onOpen(symbol)}
    />,
  );
  // A reused card still holds the last symbol's drawing, which must not show under this one's name.
  const isOfAnother = useDeferredValue(symbol) !== symbol;
  return (
    <View
      aria-hidden={isOfAnother}
      style={[layouts.fill, isOfAnother && styles.unseen]}
    >
      {drawing}
    </View>
  );
}

const styles = StyleSheet.create({
  unseen: { opacity: 0, pointerEvents: 'none' },
});
