import { useRef, type ReactElement } from 'react';
import { ScrollView, StyleSheet, type LayoutChangeEvent } from 'react-native';
import { TAP_TARGET } from '../../theme';
import type { ChoiceProps } from './choice';
import UnderlineTab from './UnderlineTab';

export default function UnderlineTabs<Value>({
  label,
  choices,
  value,
  onChange,
}: ChoiceProps<Value>): ReactElement {
  const scroller = useRef<ScrollView>(null);
  const reveal = ({ nativeEvent }: LayoutChangeEvent): void =>
    scroller.current?.scrollTo({
      x: Math.max(0, nativeEvent.layout.x - 3.5 * TAP_TARGET),
      animated: false,
    });

  return (
    <ScrollView
      ref={scroller}
      horizontal
      showsHorizontalScrollIndicator={false}
      role="tablist"
      aria-label={label}
      style={styles.strip}
      contentContainerStyle={styles.tabs}
    >
      {choices.map(choice => (
        <UnderlineTab
          key={choice.label}
          label={choice.label}
          chosen={choice.value === value}
          onLayout={choice.value === value ? reveal : undefined}
          onPress={() => onChange(choice.value)}
        />
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  strip: { flexGrow: 0, flexShrink: 0 },
  tabs: { flexGrow: 1 },
});
