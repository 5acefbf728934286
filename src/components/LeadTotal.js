import { StyleSheet } from 'react-native';
import { RADIUS, SPACE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { Row, Stack } from './layout.js';
import { View } from './plain.js';
import { Text } from './Text.js';

/** One big number for a PeriodBanner, and beside it the small `parts` that explain it, each `{label, value, tone}`. */
export function LeadTotal({ label, value, tone = 'primary', parts }) {
  const { colors } = useTheme();
  return (
    <Row wrap style={[styles.frame, { backgroundColor: colors.surface }]}>
      <View role="group" aria-label={label} style={styles.lead}>
        <Text variant="headlineMedium" bold tone={tone}>
          {value}
        </Text>
        <Text variant="labelMedium" quiet>
          {label}
        </Text>
      </View>
      <Stack gap="xs" style={styles.parts}>
        {parts.map((part) => (
          <Row key={part.label} spread role="group" aria-label={part.label}>
            <Text variant="labelMedium" quiet>
              {part.label}
            </Text>
            <Text variant="labelLarge" tone={part.tone}>
              {part.value}
            </Text>
          </Row>
        ))}
      </Stack>
    </Row>
  );
}

const styles = StyleSheet.create({
  frame: { borderRadius: RADIUS.md, paddingHorizontal: 12, paddingVertical: SPACE.sm },
  lead: { maxWidth: '100%', flexGrow: 100 },
  // They stretch only when they have a line to themselves.
  parts: { maxWidth: '100%', flexGrow: 1 },
});
