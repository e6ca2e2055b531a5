import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import {
  describeSide,
  describeState,
  formatDepth,
} from '../../domain/format/swingWords';
import type { ChartData } from '../../hooks/chart/useChartData';
import { usePress } from '../../hooks/device/usePress';
import { useContentWidth } from '../../hooks/layout/useContentWidth';
import { layouts, space } from '../../theme';
import BarsCaption from '../chart/BarsCaption';
import ChartPlaceholder from '../chart/ChartPlaceholder';
import Legend from '../chart/Legend';
import PriceChart from '../chart/PriceChart';
import Text from '../common/Text';

const CAPTION_HEIGHT = 26;

type Props = { chart: ChartData; height: number; onPress: () => void };

export default function SmallChartDrawing({
  chart,
  height,
  onPress,
}: Props): ReactElement {
  const open = usePress(onPress);
  const width = useContentWidth();
  const { reading } = chart;
  if (!chart.content || !reading) {
    return <ChartPlaceholder state={chart} />;
  }
  const { pullback } = reading;
  const isInZone = pullback?.state === 'inZone' && !chart.outdatedAsOf;
  return (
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
        height={height - CAPTION_HEIGHT}
      />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  captions: { paddingHorizontal: space.md, paddingVertical: space.xs },
});
