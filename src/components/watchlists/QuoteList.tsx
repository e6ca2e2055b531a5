import { useNavigation } from '@react-navigation/native';
import { useReducer, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import useLatestCallback from 'use-latest-callback';
import type { WatchList } from '../../../contracts/userData';
import { useHeldOrder } from '../../hooks/layout/useHeldOrder';
import { useRemoveSymbol } from '../../hooks/watchlists/useRemoveSymbol';
import { useRowRefresh } from '../../hooks/watchlists/useRowRefresh';
import { useRowSwipe } from '../../hooks/watchlists/useRowSwipe';
import { useSorted } from '../../hooks/watchlists/useSorted';
import { layouts, space } from '../../theme';
import { noticingTouch } from '../common/noticingTouch';
import FreshnessBanner from '../quotes/FreshnessBanner';
import SymbolRows from '../quotes/SymbolRows';
import WatchRow from './WatchRow';

type Props = {
  list: WatchList;
  /** The list's symbols or some of them, in the order made by hand. */
  symbols: readonly string[];
  /** Names which of them those are. */
  filterName?: string;
  header?: ReactElement;
};

const keyOf = (symbol: string): string => symbol;

function toggled(open: string[], symbol: string): string[] {
  return open.includes(symbol)
    ? open.filter(other => other !== symbol)
    : [...open, symbol];
}

export default function QuoteList({
  list,
  symbols,
  filterName,
  header,
}: Props): ReactElement {
  const { id, sort, watchItems } = list;
  const navigation = useNavigation();
  const { order, setContact } = useHeldOrder(useSorted(symbols, sort), sort);
  const { refresh, followView } = useRowRefresh(symbols, order, sort);
  // Kept here, since a row's own state would pass to the symbol that reuses it.
  const [expanded, toggle] = useReducer(toggled, []);
  const remove = useRemoveSymbol(id);
  const { gesture, noteTouch, swipedSymbol, offset } = useRowSwipe(
    remove,
    setContact,
  );

  const openChart = useLatestCallback((symbol: string) =>
    navigation.navigate('Chart', {
      symbol,
      sequence: order.map(each => ({ symbol: each })),
    }),
  );

  const renderRow = (symbol: string): ReactElement => (
    <WatchRow
      listId={id}
      symbol={symbol}
      name={watchItems[symbol].companyName}
      expanded={expanded.includes(symbol)}
      swipeOffset={symbol === swipedSymbol ? offset : undefined}
      onOpen={openChart}
      onToggle={toggle}
      onRemove={remove}
      onTouch={noteTouch}
    />
  );

  return (
    <>
      <View style={[layouts.margins, styles.notice]}>
        <FreshnessBanner refresh={refresh} />
      </View>
      <GestureDetector gesture={gesture} touchAction="pan-y">
        <View style={layouts.fill} {...noticingTouch(() => noteTouch(null))}>
          <SymbolRows
            testID="quote-list"
            data={order}
            keyExtractor={keyOf}
            orderName={`${sort} ${filterName}`}
            setContact={setContact}
            renderRow={renderRow}
            ListHeaderComponent={header}
            onViewableItemsChanged={followView}
          />
        </View>
      </GestureDetector>
    </>
  );
}

const styles = StyleSheet.create({
  notice: { paddingBottom: space.xs },
});
