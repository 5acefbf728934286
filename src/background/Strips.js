// Messages that wait to be read. They take room of their own at the foot of the screen in front, so they cover nothing.
import { useIsFocused, useNavigation } from '@react-navigation/native';
import { useCallback, useSyncExternalStore } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useIsWide } from '../hooks/useIsWide.js';
import { CheerStrip } from './coach/CheerStrip.js';
import { ReminderStrip } from './reminders/ReminderStrip.js';

function Strips({ isOverTabBar }) {
  const { bottom, left, right } = useSafeAreaInsets();
  const edges = { paddingBottom: isOverTabBar ? 0 : bottom, paddingLeft: left, paddingRight: right };
  return (
    <>
      <CheerStrip edges={edges} />
      <ReminderStrip edges={edges} />
    </>
  );
}

/** For inside a tab, above the tab bar. */
export function TabStrips() {
  const isWide = useIsWide();
  return useIsFocused() && <Strips isOverTabBar={!isWide} />;
}

/** For under the navigator, while a screen is open over the tabs. */
export function StackStrips() {
  const navigation = useNavigation();
  const follow = useCallback((listener) => navigation.addListener('state', listener), [navigation]);
  return useSyncExternalStore(follow, () => navigation.getState()?.routes.length > 1) && <Strips />;
}
