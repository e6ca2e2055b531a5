import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { SharedValue } from 'react-native-reanimated';
import { colors, layouts, space } from '../../theme';
import Touchable from '../common/Touchable';
import { noticingTouch } from '../common/noticingTouch';
import QuoteRow from '../quotes/QuoteRow';
import SwipedRow from './SwipedRow';
import SymbolMarks from './SymbolMarks';
import WatchRowDetails from './WatchRowDetails';

type Props = {
  listId: string;
  symbol: string;
  name: string;
  expanded: boolean;
  /** Set while the row is swiped. */
  swipeOffset?: SharedValue<number>;
  onOpen: (symbol: string) => void;
  onToggle: (symbol: string) => void;
  onRemove: (symbol: string) => void;
  onTouch: (symbol: string) => void;
};

export default memo(function WatchRow({
  listId,
  symbol,
  name,
  expanded,
  swipeOffset,
  onOpen,
  onToggle,
  onRemove,
  onTouch,
}: Props): ReactElement {
  const Chevron = expanded ? ChevronUp : ChevronDown;
  const parts = (
    <>
      <QuoteRow
        symbol={symbol}
        name={name || undefined}
        mark={<SymbolMarks listId={listId} symbol={symbol} />}
        onPress={() => onOpen(symbol)}
        style={styles.quote}
      />
      <Touchable
        aria-label={`Details of ${symbol}`}
        aria-expanded={expanded}
        onPress={() => onToggle(symbol)}
        style={styles.toggle}
      >
        <Chevron size={18} color={expanded ? colors.gold : colors.faint} />
      </Touchable>
      {expanded && (
        <View style={styles.details}>
          <WatchRowDetails symbol={symbol} onRemove={() => onRemove(symbol)} />
        </View>
      )}
    </>
  );
  return (
    <View
      style={[layouts.ruleAbove, styles.row]}
      {...noticingTouch(() => onTouch(symbol))}
    >
      {parts}
      {swipeOffset && (
        <SwipedRow offset={swipeOffset} style={styles.row}>
          {parts}
        </SwipedRow>
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap' },
  details: { width: '100%' },
  quote: { flex: 1, paddingLeft: space.lg, paddingRight: 0 },
  toggle: { alignItems: 'center', justifyContent: 'center' },
});
