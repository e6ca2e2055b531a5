import { useEffect, type ReactElement } from 'react';
import ChartHeader from '../../components/chart/ChartHeader';
import ChartWorkspace from '../../components/chart/ChartWorkspace';
import SequenceBar from '../../components/chart/SequenceBar';
import BelowTheFold from '../../components/common/BelowTheFold';
import Card from '../../components/common/Card';
import Page from '../../components/common/Page';
import Section from '../../components/common/Section';
import NoteCard from '../../components/notes/NoteCard';
import LiveQuote from '../../components/quotes/LiveQuote';
import QuoteFigures from '../../components/quotes/QuoteFigures';
import { AS_SAVED } from '../../hooks/chart/useChartPrefs';
import { useMainChart } from '../../hooks/chart/useMainChart';
import { useSwingActions } from '../../hooks/chart/useSwingActions';
import { useAppDispatch } from '../../hooks/runtime/useStore';
import type { ScreenProps } from '../../navigation/routes';
import { symbolViewed } from '../../store/charts/recentsSlice';

export default function ChartScreen({
  navigation,
  route: { params: target },
}: ScreenProps<'Chart'>): ReactElement {
  const { symbol, sequence = [] } = target;
  const dispatch = useAppDispatch();
  const chart = useMainChart(target);
  const actions = useSwingActions(target, chart);

  const exists = chart.series !== null;
  useEffect(() => {
    if (exists) {
      dispatch(symbolViewed(symbol));
    }
  }, [dispatch, exists, symbol]);

  return (
    <Page
      header={<ChartHeader symbol={symbol} onUndo={actions.undo} />}
      footer={
        sequence.length > 1 && (
          <SequenceBar
            symbol={symbol}
            sequence={sequence}
            onStep={next => navigation.setParams({ ...AS_SAVED, ...next })}
          />
        )
      }
    >
      <LiveQuote symbol={symbol} />
      <ChartWorkspace
        target={target}
        chart={chart}
        actions={actions}
        onCalendar={() => navigation.navigate('CalendarRange', target)}
        onFullScreen={() => navigation.navigate('FullScreenChart', target)}
      />
      <BelowTheFold>
        <NoteCard symbol={symbol} />
        <Section title="Quote">
          <Card>
            <QuoteFigures symbol={symbol} />
          </Card>
        </Section>
      </BelowTheFold>
    </Page>
  );
}
