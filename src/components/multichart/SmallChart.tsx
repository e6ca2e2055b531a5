import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import {
  describeSide,
  describeState,
  formatDepth,
} from '../../domain/format/swingWords';
import { usePress } from '../../hooks/device/usePress';
import { useContentWidth } from '../../hooks/layout/useContentWidth';
import {
  useListChart,
  type SmallChartSettings,
} from '../../hooks/scan/useListChart';
import { layouts, space } from '../../theme';
import BarsCaption from '../chart/BarsCaption';
import ChartPlaceholder from '../chart/ChartPlaceholder';
import Legend from '../chart/Legend';
import PriceChart from '../chart/PriceChart';
import Text from '../common/Text';
import InTurn from './InTurn';

const CAPTION_HEIGHT = 26;

export function heightOfSmallChart({ indicators }: SmallChartSettings): number {
  return indicators[0]?.indicator.place === 'pane' ? 280 : 230;
}

type Props = {
  symbol: string;
  settings: SmallChartSettings;
  onOpen: (symbol: string) => void;
};

export default function SmallChart({
  symbol,
  settings,
  onOpen,
}: Props): ReactElement {
  const chart = useListChart(symbol, settings);
  const open = usePress(() => onOpen(symbol));
  const width = useContentWidth();
  const { reading } = chart;
  if (!chart.content || !reading) {
    return (
      <InTurn subject={symbol}>
        <ChartPlaceholder state={chart} />
      </InTurn>
    );
  }
  const { pullback } = reading;
  const isInZone = pullback?.state === 'inZone' && !chart.outdatedAsOf;
  return (
    <InTurn subject={symbol}>
      <Pressable role="button" onPress={open}>
        <View style={[layouts.wrap, styles.captions]}>
          <Text variant="caption" tone="muted">
            {pullback && `${describeSide(reading)} · `}
            <Text variant="caption" tone={isInZone ? 'gold' : 'text'}>
              {describeState(reading)}
            </Text>
            {pullback && ` · deepest ${formatDepth(pullback.deepest)}`}
          </Text>
          <BarsCaption state={chart} />
          <Legend content={chart.content} />
        </View>
        <PriceChart
          content={chart.content}
          width={width}
          height={heightOfSmallChart(settings) - CAPTION_HEIGHT}
        />
      </Pressable>
    </InTurn>
  );
}

const styles = StyleSheet.create({
  captions: { paddingHorizontal: space.md, paddingVertical: space.xs },
});
