import { StyleSheet } from 'react-native';
import { RADIUS, SPACE, toneColours } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { Icon } from './Icon.js';
import { Row } from './layout.js';
import { View } from './plain.js';
import { Text } from './Text.js';

const ICONS = {
  info: 'information-outline',
  quiet: 'information-outline',
  good: 'check-circle-outline',
  warning: 'alert-outline',
  error: 'alert-circle-outline',
};

/** A tinted message. `children` are its buttons. */
export function Notice({ text, tone = 'info', icon = ICONS[tone], children }) {
  const { color, backgroundColor } = toneColours(useTheme(), tone);
  return (
    <View role={tone === 'error' ? 'alert' : undefined} style={[styles.notice, { backgroundColor }]}>
      <Row>
        <Icon name={icon} color={color} />
        <Text style={{ color }}>{text}</Text>
      </Row>
      {children}
    </View>
  );
}

/** A word or two of status. */
export function Tag({ text, icon, tone = 'quiet' }) {
  const { color, backgroundColor } = toneColours(useTheme(), tone);
  return (
    <Row gap="xs" style={[styles.tag, { backgroundColor }]}>
      <Icon name={icon} size={14} color={color} />
      <Text variant="labelMedium" style={{ color }}>
        {text}
      </Text>
    </Row>
  );
}

const styles = StyleSheet.create({
  notice: { borderRadius: RADIUS.md, padding: 12, gap: SPACE.sm },
  tag: { borderRadius: RADIUS.md, paddingHorizontal: SPACE.sm, paddingVertical: 2, maxWidth: '100%' },
});
