import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { formatNumber } from '../../domain/format/numbers';
import type { ScanFilter } from '../../domain/scan/filters';
import { colors } from '../../theme';
import Text from '../common/Text';
import Touchable from '../common/Touchable';
import { FILTER_WORDS } from './filterWords';

type Props = {
  filter: ScanFilter;
  count: number;
  chosen: boolean;
  onChoose: (filter: ScanFilter) => void;
};

export default function ScanFilterCell({
  filter,
  count,
  chosen,
  onChoose,
}: Props): ReactElement {
  const { label } = FILTER_WORDS[filter];
  const figure = formatNumber(count);
  return (
    <Touchable
      role="radio"
      aria-label={`${label}: ${figure}`}
      aria-checked={chosen}
      onPress={() => onChoose(filter)}
      style={[styles.cell, chosen && styles.chosen]}
    >
      <Text variant="section" tone={chosen ? 'gold' : 'text'}>
        {figure}
      </Text>
      <Text variant="caption" tone={chosen ? 'gold' : 'muted'}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  cell: { flexGrow: 1, alignItems: 'center', padding: 6 },
  chosen: { backgroundColor: colors.goldFill },
});
