import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { LucideIcon } from 'lucide-react-native';
import Globe from 'lucide-react-native/icons/globe';
import House from 'lucide-react-native/icons/house';
import List from 'lucide-react-native/icons/list';
import MessagesSquare from 'lucide-react-native/icons/messages-square';
import Settings from 'lucide-react-native/icons/settings';
import type { ReactElement } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { colors, layouts } from '../theme';
import type { TabRoutes } from './routes';
import TabButton from './TabButton';

const TABS: Record<keyof TabRoutes, { label: string; icon: LucideIcon }> = {
  Home: { label: 'Home', icon: House },
  WatchLists: { label: 'Watch-lists', icon: List },
  Feed: { label: 'Feed', icon: MessagesSquare },
  Browser: { label: 'Browser', icon: Globe },
  Settings: { label: 'Settings', icon: Settings },
};

/** The library's own bar cannot grow with the text, and is too low for a thumb on a turned iPhone. */
export default function TabBar({
  state,
  navigation,
  insets,
}: BottomTabBarProps): ReactElement {
  function open(index: number): void {
    const { key, name, params } = state.routes[index];
    navigation.emit({ type: 'tabPress', target: key, canPreventDefault: true });
    if (index !== state.index) {
      navigation.navigate(name, params);
    }
  }
  const safeArea = {
    paddingBottom: insets.bottom,
    paddingHorizontal: Math.max(insets.left, insets.right),
  };

  return (
    <View
      accessibilityRole={Platform.OS === 'ios' ? 'tabbar' : 'tablist'}
      style={[layouts.ruleAbove, styles.bar, safeArea]}
    >
      {state.routes.map(({ key, name }, index) => (
        <TabButton
          key={key}
          {...TABS[name as keyof TabRoutes]}
          chosen={index === state.index}
          onPress={() => open(index)}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', backgroundColor: colors.chart },
});
