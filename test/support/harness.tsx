import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { createNavigationContainerRef, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { configureStore } from '@reduxjs/toolkit';
import { act, render } from '@testing-library/react-native';
import { Provider } from 'react-redux';
import { FrozenWhileHidden } from '../../src/components/navigation/FrozenWhileHidden';
import { SheetHost } from '../../src/components/ui/SheetHost';
import { ThemeProvider } from '../../src/components/ui/theme';
import { ToastProvider } from '../../src/components/ui/Toast';
import { startI18n } from '../../src/services/wording/i18n';
import { settle } from './app';

// A small app around made-up screens, for testing the kit alone. Its store holds a list of words.

const Stack = createNativeStackNavigator();
const Tab = createBottomTabNavigator();
const navigation = createNavigationContainerRef();
const shared = {
  screenOptions: { headerShown: false },
  screenLayout: ({ children }) => (
    <FrozenWhileHidden>
      <SheetHost>{children}</SheetHost>
    </FrozenWhileHidden>
  ),
};
const Nothing = () => null;

export const add = (word) => async (dispatch) => void dispatch({ type: 'added', word });
export const remove = (word) => async (dispatch) => {
  dispatch({ type: 'removed', word });
  return add(word);
};
export const fail = () => () => Promise.reject(new Error('disk full'));

function words(state = ['one', 'two', 'three'], { type, word }) {
  if (type === 'added') return [...state, word];
  return type === 'removed' ? state.filter((other) => other !== word) : state;
}

/** `Home` and `Other` are tabs, and `Pushed` opens over them. */
export async function mount({ Home = Nothing, Other = Nothing, Pushed = Nothing }) {
  startI18n();
  const store = configureStore({ reducer: { words } });
  const Tabs = () => (
    <Tab.Navigator {...shared} tabBar={Nothing}>
      <Tab.Screen name="Home" component={Home} />
      <Tab.Screen name="Other" component={Other} />
    </Tab.Navigator>
  );
  render(
    <Provider store={store}>
      <ThemeProvider>
        <ToastProvider>
          <NavigationContainer ref={navigation}>
            <Stack.Navigator {...shared}>
              <Stack.Screen name="Tabs" component={Tabs} />
              <Stack.Screen name="Pushed" component={Pushed} />
            </Stack.Navigator>
          </NavigationContainer>
        </ToastProvider>
      </ThemeProvider>
    </Provider>,
  );
  await settle();
  return store;
}

export async function goTo(name) {
  act(() => (name ? navigation.navigate(name) : navigation.goBack()));
  await settle();
}
export const goBack = () => goTo();
