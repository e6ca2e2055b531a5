import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { QuoteEntry } from '../../api/market/QuoteBook';
import { formatPercent } from '../../domain/format/numbers';
import { colors, corner, space } from '../../theme';
import Text from '../common/Text';
import { quoteTone } from './quoteTone';

type Props = { entry: QuoteEntry };

export default function ChangePill({ entry }: Props): ReactElement {
  const tone = quoteTone(entry);
  const neutral = tone === 'muted';
  return (
    <Text
      variant="label"
      tone={neutral ? 'text' : 'onFill'}
      maxFontSizeMultiplier={1.3}
      style={[
        styles.pill,
        { backgroundColor: colors[neutral ? 'border' : tone] },
      ]}
    >
      {formatPercent(entry.quote?.changePct)}
    </Text>
  );
}

const styles = StyleSheet.create({
  pill: {
    minWidth: 64,
    textAlign: 'center',
    paddingHorizontal: space.xs,
    paddingVertical: 6,
    borderRadius: corner.sm,
  },
});
