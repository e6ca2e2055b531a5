import type { ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { scanFilterSchema, type ScanFilter } from '../../domain/scan/filters';
import { colors, corner } from '../../theme';
import ScanFilterCell from './ScanFilterCell';

type Props = {
  value: ScanFilter;
  countOf: (filter: ScanFilter) => number;
  onChange: (filter: ScanFilter) => void;
};

/** The list at a glance: each filter under its count. */
export default function ScanFilters({
  value,
  countOf,
  onChange,
}: Props): ReactElement {
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      role="radiogroup"
      aria-label="Show"
      style={styles.track}
      contentContainerStyle={styles.cells}
    >
      {scanFilterSchema.options.map(filter => (
        <ScanFilterCell
          key={filter}
          filter={filter}
          count={countOf(filter)}
          chosen={filter === value}
          onChoose={onChange}
        />
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  track: {
    flexGrow: 0,
    flexShrink: 0,
    borderRadius: corner.md,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  cells: { flexGrow: 1 },
});
