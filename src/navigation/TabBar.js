import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon } from '../components/Icon.js';
import { Touchable, View } from '../components/plain.js';
import { Text } from '../components/Text.js';
import { RADIUS, SPACE } from '../constants/theme.js';
import { useIsWide } from '../hooks/useIsWide.js';
import { useTheme } from '../hooks/useTheme.js';
import { words } from '../i18n/index.js';

const ICONS = {
  Calendar: { icon: 'calendar-month-outline', chosenIcon: 'calendar-month' },
  Work: { icon: 'briefcase-outline', chosenIcon: 'briefcase' },
  Money: { icon: 'wallet-outline', chosenIcon: 'wallet' },
  Coach: { icon: 'lightbulb-on-outline', chosenIcon: 'lightbulb-on' },
  More: { icon: 'cog-outline', chosenIcon: 'cog' },
};

const Tab = memo(function Tab({ name, isChosen, isWide, onChoose }) {
  const { colors } = useTheme();
  const tone = isChosen ? 'primary' : 'onSurfaceVariant';
  return (
    <Touchable role="tab" aria-selected={isChosen} onPress={() => onChoose(name)} style={!isWide && styles.share}>
      <View style={styles.tab}>
        <View style={[styles.pill, isChosen && { backgroundColor: colors.primaryContainer }]}>
          <Icon name={isChosen ? ICONS[name].chosenIcon : ICONS[name].icon} size={24} color={colors[tone]} />
        </View>
        <Text variant="labelMedium" bold={isChosen} tone={tone} maxFontSizeMultiplier={1.2}>
          {words.tabs[name]}
        </Text>
      </View>
    </Touchable>
  );
});

/** The five tabs. The bar grows with its labels, so none is cut off. */
export const TabBar = memo(function TabBar({ chosen, onChoose }) {
  const { colors } = useTheme();
  const isWide = useIsWide();
  const insets = useSafeAreaInsets();
  const edges = isWide
    ? { paddingTop: insets.top + SPACE.lg, paddingLeft: insets.left }
    : { paddingBottom: insets.bottom };
  return (
    <View
      role="tablist"
      aria-label={words.appName}
      style={[
        isWide ? styles.rail : styles.bar,
        edges,
        { backgroundColor: colors.surface, borderColor: colors.outlineVariant },
      ]}
    >
      {Object.keys(ICONS).map((name) => (
        <Tab key={name} name={name} isChosen={name === chosen} isWide={isWide} onChoose={onChoose} />
      ))}
    </View>
  );
});

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', borderTopWidth: 1 },
  rail: { minWidth: 96, borderRightWidth: 1, gap: SPACE.sm },
  share: { flex: 1 },
  tab: { alignItems: 'center', paddingVertical: SPACE.sm, gap: 2 },
  pill: { width: 52, height: 30, borderRadius: RADIUS.lg, alignItems: 'center', justifyContent: 'center' },
});
