import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useCallback, useMemo } from 'react';
import { TabStrips } from '../background/Strips.js';
import { useIsWide } from '../hooks/useIsWide.js';
import { TabContext } from '../hooks/useRead.js';
import { RunningBar } from '../screens/calendar/timer/RunningBar.js';
import { useLanguage } from '../stores/language.js';
import { ROUTES } from './routes.js';
import { ScreenFrame } from './ScreenFrame.js';
import { TabBar } from './TabBar.js';

const Tab = createBottomTabNavigator();

const SCREENS = Object.entries(ROUTES)
  .filter(([, route]) => route.isTab)
  .map(([name, { screen, title }]) => (
    <Tab.Screen key={name} name={name} getComponent={screen} options={() => ({ title: title() })} />
  ));

function TabFrame({ navigation, name, children }) {
  const tab = useMemo(() => {
    function isChosen() {
      const { routes, index } = navigation.getState();
      return routes[index].name === name;
    }
    return { isChosen, onChosen: (listener) => navigation.addListener('focus', listener) };
  }, [navigation, name]);
  // The language is chosen in a tab, with no screen over it, so only the tabs have to be drawn afresh.
  const language = useLanguage();
  return (
    <TabContext value={tab}>
      <ScreenFrame key={language}>
        {children}
        <TabStrips />
        <RunningBar />
      </ScreenFrame>
    </TabContext>
  );
}

const frameTab = ({ navigation, route, children }) => (
  <TabFrame navigation={navigation} name={route.name}>
    {children}
  </TabFrame>
);

function Bar({ state, navigation }) {
  const choose = useCallback(
    (name) => navigation.navigate(name, navigation.getState().routes.find((route) => route.name === name).params),
    [navigation],
  );
  return <TabBar key={useLanguage()} chosen={state.routes[state.index].name} onChoose={choose} />;
}

const renderBar = (props) => <Bar {...props} />;

export function Tabs() {
  // For the titles.
  useLanguage();
  const screenOptions = { headerShown: false, tabBarPosition: useIsWide() ? 'left' : 'bottom' };
  return (
    <Tab.Navigator backBehavior="history" tabBar={renderBar} screenLayout={frameTab} screenOptions={screenOptions}>
      {SCREENS}
    </Tab.Navigator>
  );
}
