import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { colors, corner, layouts, space } from '../../theme';
import Text from '../common/Text';

const NARROW = 360;
const BADGE = 32;

type Props = {
  symbol: string;
  name?: string | null;
  /** Shown after the symbol. */
  mark?: ReactNode;
};

/** The start of a row: a round badge, and the symbol over its name. */
export default function SymbolIdentity({
  symbol,
  name,
  mark,
}: Props): ReactElement {
  const { width, fontScale } = useWindowDimensions();
  return (
    <>
      {width / fontScale >= NARROW && (
        <Text
          aria-hidden
          variant="label"
          tone="gold"
          allowFontScaling={false}
          style={styles.badge}
        >
          {symbol.replace('^', '').slice(0, 2)}
        </Text>
      )}
      <View style={layouts.fill}>
        <View style={[layouts.row, styles.title]}>
          <Text variant="strong" style={styles.symbol}>
            {symbol}
          </Text>
          {mark}
        </View>
        {name ? (
          <Text variant="caption" tone="muted" numberOfLines={1}>
            {name}
          </Text>
        ) : null}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  badge: {
    width: BADGE,
    lineHeight: BADGE,
    textAlign: 'center',
    borderRadius: corner.round,
    backgroundColor: colors.goldFill,
  },
  title: { gap: space.xs },
  symbol: { flexShrink: 1 },
});
