import Trash from 'lucide-react-native/icons/trash';
import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import Animated, {
  useAnimatedStyle,
  type SharedValue,
} from 'react-native-reanimated';
import { colors, layouts, space } from '../../theme';
import Text from '../common/Text';

type Props = Pick<ViewProps, 'style' | 'children'> & {
  offset: SharedValue<number>;
};

/** Covers a row with a copy that slides, so that no row is animated until it is swiped. */
export default function SwipedRow({
  offset,
  style,
  children,
}: Props): ReactElement {
  const slide = useAnimatedStyle(() => ({
    transform: [{ translateX: offset.get() }],
  }));
  return (
    <View
      aria-hidden
      testID="swiped-row"
      style={[StyleSheet.absoluteFill, layouts.row, styles.behind]}
    >
      <Trash size={18} color={colors.onFill} />
      <Text variant="strong" tone="onFill">
        Remove
      </Text>
      <Animated.View
        style={[StyleSheet.absoluteFill, style, styles.front, slide]}
      >
        {children}
      </Animated.View>
    </View>
  );
}

const styles = StyleSheet.create({
  behind: {
    justifyContent: 'flex-end',
    paddingRight: space.lg,
    backgroundColor: colors.down,
    pointerEvents: 'none',
  },
  front: { backgroundColor: colors.page },
});
