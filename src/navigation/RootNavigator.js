import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createStackNavigator } from '@react-navigation/stack';
import { useEffect, useMemo } from 'react';
import { useTheme } from 'react-native-paper';
import { words } from '../i18n/index.js';
import { SignInScreen } from '../screens/account/SignInScreen.js';
import { watchAccounts } from '../stores/accountFate.js';
import { loadProfile } from '../stores/profile.js';
import { useSessionStore } from '../stores/session.js';
import { later, loadLaterScreens, useLaterScreens } from './later.js';
import { ACCOUNT_LINKS, APP_LINKS } from './linking.js';
import { ROUTES } from './routes/index.js';
import { frameScreen } from './ScreenFrame.js';
import { Tabs } from './Tabs.js';

const Stack = createStackNavigator();
const SCREEN_OPTIONS = { headerShown: false, cardStyle: { flex: 1 } };
const OVERLAY_OPTIONS = { presentation: 'transparentModal', animation: 'none' };
const DOCUMENT_TITLE = { formatter: (options) => [options?.title, words.appName].filter(Boolean).join(' · ') };

const APP_SCREENS = Object.entries(ROUTES).map(([name, { title, overlay }]) => (
  <Stack.Screen
    key={name}
    name={name}
    component={later(`${name}Screen`)}
    options={{ title, ...(overlay && OVERLAY_OPTIONS) }}
  />
));

const ProfileSetupScreen = later('ProfileSetupScreen');
const AccountDeletedScreen = later('AccountDeletedScreen');
const LINK_SCREEN = APP_SCREENS.find((screen) => screen.key === 'SignInLink');

function AfterFirstScreen() {
  const Background = useLaterScreens((state) => state.screens?.Background);
  // Queries take turns, so this one answers after the first screen's.
  useEffect(() => {
    loadProfile().then(
      () => requestAnimationFrame(() => setTimeout(loadLaterScreens)),
      () => {},
    );
  }, []);
  return Background && <Background />;
}

/** `routes`, if given, are opened in place of the address. */
function Navigator({ linking, routes, children, after }) {
  const { dark, colors } = useTheme();
  const theme = useMemo(
    () => ({ ...DefaultTheme, dark, colors: { ...DefaultTheme.colors, background: colors.background } }),
    [dark, colors],
  );
  return (
    <NavigationContainer
      linking={linking}
      initialState={routes ? { routes } : undefined}
      theme={theme}
      documentTitle={DOCUMENT_TITLE}
    >
      <Stack.Navigator screenOptions={SCREEN_OPTIONS} screenLayout={frameScreen}>
        {children}
      </Stack.Navigator>
      {after}
    </NavigationContainer>
  );
}

export function RootNavigator() {
  const account = useSessionStore((state) => state.account);
  const link = useSessionStore((state) => state.link);
  const isLeaving = useSessionStore((state) => state.isLeaving);
  useEffect(watchAccounts, []);
  if (isLeaving) return null;
  const key = [account?.id, account?.hasProfile, link].join();
  if (!account) {
    const routes = link && [{ name: 'SignInLink', params: { token: link } }];
    return (
      <Navigator key={key} linking={ACCOUNT_LINKS} routes={routes}>
        <Stack.Screen name="SignIn" component={SignInScreen} options={{ title: words.account.signIn }} />
        {LINK_SCREEN}
      </Navigator>
    );
  }
  if (account.isDeleted) {
    return (
      <Navigator key="deleted">
        <Stack.Screen
          name="AccountDeleted"
          component={AccountDeletedScreen}
          options={{ title: words.accountDeleted.title }}
        />
      </Navigator>
    );
  }
  if (!account.hasProfile) {
    return (
      <Navigator key={key} linking={ACCOUNT_LINKS} routes={link && [{ name: 'ProfileSetup' }]}>
        <Stack.Screen
          name="ProfileSetup"
          component={ProfileSetupScreen}
          options={{ title: words.account.setupTitle }}
        />
        {LINK_SCREEN}
      </Navigator>
    );
  }
  const routes = link && [{ name: 'Tabs' }, { name: 'LinkUsed' }];
  return (
    <Navigator key={key} linking={APP_LINKS} routes={routes} after={<AfterFirstScreen />}>
      <Stack.Screen name="Tabs" component={Tabs} />
      {APP_SCREENS}
    </Navigator>
  );
}
