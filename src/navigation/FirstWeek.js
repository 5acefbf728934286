import { useCallback } from 'react';
import { StyleSheet } from 'react-native';
import { View } from '../components/plain.js';
import { useIsWide } from '../hooks/useIsWide.js';
import { WeekPage } from '../screens/calendar/WeekPage.js';
import { StandIn } from './StandIn.js';
import { TabBar } from './TabBar.js';

/** The Calendar and the tabs, before the navigators have been loaded. `onAction` is as for StandIn. */
export function FirstWeek({ onAction, onTouching }) {
  const choose = useCallback((screen) => onAction((real) => real.navigate('Tabs', { screen })), [onAction]);
  const [hold, letGo] = [true, false].map((isTouching) => () => onTouching(isTouching));
  return (
    <View
      style={[styles.fill, useIsWide() && styles.besideRail]}
      onPointerDown={hold}
      onPointerUp={letGo}
      onPointerCancel={letGo}
      onPointerLeave={letGo}
    >
      <StandIn isTab screen={WeekPage} onAction={onAction} />
      <TabBar chosen="Calendar" onChoose={choose} />
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  besideRail: { flexDirection: 'row-reverse' },
});
