import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useIsWide } from '../hooks/useIsWide.js';
import { words } from '../i18n/index.js';
import { CalendarScreen } from '../screens/calendar/CalendarScreen.js';
import { RunningBar } from '../screens/calendar/timer/RunningBar.js';
import { later } from './later.js';
import { TABS } from './routes/index.js';
import { frameScreen } from './ScreenFrame.js';
import { TabBar } from './TabBar.js';

const Tab = createBottomTabNavigator();
const SCREENS = Object.keys(TABS).map((name) => [name, name === 'Calendar' ? CalendarScreen : later(`${name}Screen`)]);
const frameTab = ({ children, ...screen }) =>
  frameScreen({
    ...screen,
    children: (
      <>
        {children}
        <RunningBar />
      </>
    ),
  });
const renderTabBar = (props) => <TabBar {...props} />;

export function Tabs() {
  const screenOptions = { headerShown: false, tabBarPosition: useIsWide() ? 'left' : 'bottom' };
  return (
    <Tab.Navigator backBehavior="history" tabBar={renderTabBar} screenLayout={frameTab} screenOptions={screenOptions}>
      {SCREENS.map(([name, Screen]) => (
        <Tab.Screen key={name} name={name} component={Screen} options={{ title: words.tabs[name] }} />
      ))}
    </Tab.Navigator>
  );
}
