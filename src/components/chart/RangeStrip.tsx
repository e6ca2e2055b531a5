import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import {
  useEffectEvent,
  useLayoutEffect,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import {
  ScrollView,
  StyleSheet,
  useWindowDimensions,
  View,
} from 'react-native';
import { rangeSchema, type Range } from '../../../contracts/chart';
import { clamp } from '../../domain/chart/viewport';
import { usePageWidth } from '../../hooks/layout/useContentWidth';
import { colors, layouts, TAP_TARGET } from '../../theme';
import UnderlineTab from '../common/UnderlineTab';

const RANGES = rangeSchema.options;
const HINT = 10;

type Props = { value: Range | null; onChange: (range: Range) => void };

/** A whole number of tabs fills the strip and it comes to rest between two, so none is cut. */
export default function RangeStrip({ value, onChange }: Props): ReactElement {
  const scroller = useRef<ScrollView>(null);
  const leastWidth = TAP_TARGET * Math.max(1, useWindowDimensions().fontScale);
  // Its width beside the Chart screen's calendar button, so that measuring it there redraws nothing.
  const [width, setWidth] = useState(usePageWidth() - TAP_TARGET - HINT / 2);
  const count = clamp(Math.floor(width / leastWidth), 1, RANGES.length);
  const tabWidth = width / count;
  const firstAround = (index: number): number =>
    clamp(index - Math.floor(count / 2), 0, RANGES.length - count);
  const [first, setFirst] = useState(
    value ? firstAround(RANGES.indexOf(value)) : 0,
  );
  const chosen = value ? RANGES.indexOf(value) : first;

  function centreChosen(): void {
    const start = firstAround(chosen);
    scroller.current?.scrollTo({ x: start * tabWidth, animated: false });
    setFirst(start);
  }
  const revealChosen = useEffectEvent(() => {
    if (chosen < first || chosen >= first + count) {
      centreChosen();
    }
  });
  useLayoutEffect(() => revealChosen(), [value]);
  const recentre = useEffectEvent(centreChosen);
  useLayoutEffect(() => recentre(), [width]);

  return (
    <View style={[layouts.fill, styles.strip]}>
      <ChevronLeft
        size={HINT}
        color={first > 0 ? colors.faint : colors.clear}
      />
      <ScrollView
        ref={scroller}
        horizontal
        showsHorizontalScrollIndicator={false}
        // A phone snaps by the interval. A browser ignores it, and pages by each child.
        snapToInterval={tabWidth}
        pagingEnabled
        decelerationRate="fast"
        scrollEventThrottle={50}
        role="tablist"
        aria-label="Range"
        style={layouts.fill}
        onLayout={event => setWidth(event.nativeEvent.layout.width || width)}
        onContentSizeChange={centreChosen}
        onScroll={event =>
          setFirst(Math.round(event.nativeEvent.contentOffset.x / tabWidth))
        }
      >
        {RANGES.map(range => (
          <UnderlineTab
            key={range}
            label={range}
            width={tabWidth}
            chosen={range === value}
            onPress={() => onChange(range)}
          />
        ))}
      </ScrollView>
      <ChevronRight
        size={HINT}
        color={first + count < RANGES.length ? colors.faint : colors.clear}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  strip: {
    flexDirection: 'row',
    alignItems: 'center',
    marginLeft: -HINT,
    marginRight: -HINT / 2,
  },
});
