import {
  createNavigationContainerRef,
  NavigationContainer,
} from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { act, fireEventAsync, screen } from '@testing-library/react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import SheetHost from '../../src/components/common/SheetHost';
import LockGate from '../../src/components/lock/LockGate';
import { mount, wait } from './mountWithMarket';

jest.mock('../../src/components/lock/LockScreen', () => () => null);
jest.mock('../../src/utils/showToast');

const Stack = createNativeStackNavigator();
const Home = () => null;
const METRICS = {
  frame: { x: 0, y: 0, width: 390, height: 844 },
  insets: { top: 0, left: 0, right: 0, bottom: 0 },
};

/** A screen over Home, with the app's sheets and lock, once `action` has given it something to show. */
export async function openScreen(Screen, { proxy, action, params }) {
  const navigation = createNavigationContainerRef();
  const mounted = mount(() => {}, {
    proxy,
    drawn: (
      <SafeAreaProvider initialMetrics={METRICS}>
        <NavigationContainer ref={navigation}>
          <LockGate>
            <SheetHost>
              <Stack.Navigator screenOptions={{ headerShown: false }}>
                <Stack.Screen name="Tabs" component={Home} />
                <Stack.Screen name="Opened" component={Screen} />
              </Stack.Navigator>
            </SheetHost>
          </LockGate>
        </NavigationContainer>
      </SafeAreaProvider>
    ),
  });
  await act(async () => {
    action && mounted.store.dispatch(action);
    navigation.navigate('Opened', params);
  });
  await wait(1);
  return { ...mounted, route: () => navigation.getCurrentRoute().name };
}

export async function tap(name) {
  await fireEventAsync.press(screen.getByText(name));
  await wait(0.5);
}

export const type = (label, text) =>
  fireEventAsync.changeText(screen.getByLabelText(label), text);
