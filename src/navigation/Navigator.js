import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createStackNavigator } from '@react-navigation/stack';
import { useMemo } from 'react';
import { Linking } from 'react-native';
import { APP_PREFIX } from '../domain/signInLink.js';
import { useTheme } from '../hooks/useTheme.js';
import { words } from '../i18n/index.js';
import { ScreenFrame } from './ScreenFrame.js';

const Stack = createStackNavigator();
// With any other `headerMode`, the web lays each new screen out a second time.
const SCREEN_OPTIONS = { headerShown: false, headerMode: 'float', cardStyle: { flex: 1 } };
const OVERLAY_OPTIONS = { presentation: 'transparentModal', animation: 'none' };
const DOCUMENT_TITLE = { formatter: (options) => [options?.title, words.appName].filter(Boolean).join(' · ') };

let hasOpened = false;

// A phone keeps the address that started the app, and would open it again at each sign-in or sign-out.
function getInitialURL() {
  const isFirst = !hasOpened;
  hasOpened = true;
  return isFirst ? Linking.getInitialURL() : null;
}

export const pathsOf = (routes) => Object.fromEntries(Object.entries(routes).map(([name, { path }]) => [name, path]));

const frameScreen = ({ children }) => <ScreenFrame>{children}</ScreenFrame>;

const screenOf = ([name, { screen, title, isOverlay }]) => (
  <Stack.Screen
    key={name}
    name={name}
    getComponent={screen}
    options={() => ({ title: title?.(), ...(isOverlay && OVERLAY_OPTIONS) })}
  />
);

/**
 * A stack of `routes`, which are as in routes.js, with `children` under it. `links` is React Navigation's linking
 * config, and `opened`, if given, lists the routes to open in place of the address.
 */
export function Navigator({ routes, links, opened, children, ...container }) {
  const { dark, colors } = useTheme();
  const theme = useMemo(
    () => ({ ...DefaultTheme, dark, colors: { ...DefaultTheme.colors, background: colors.background } }),
    [dark, colors],
  );
  const linking = useMemo(
    () => ({ prefixes: [APP_PREFIX], getInitialURL, config: links ?? { screens: pathsOf(routes) } }),
    [links, routes],
  );
  const stack = useMemo(
    () => (
      <Stack.Navigator screenOptions={SCREEN_OPTIONS} screenLayout={frameScreen}>
        {Object.entries(routes).map(screenOf)}
      </Stack.Navigator>
    ),
    [routes],
  );
  return (
    <NavigationContainer
      linking={linking}
      initialState={opened ? { routes: opened } : undefined}
      theme={theme}
      documentTitle={DOCUMENT_TITLE}
      {...container}
    >
      {stack}
      {children}
    </NavigationContainer>
  );
}
