import { StyleSheet } from 'react-native';
import { SPACE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { Row, Stack } from './layout.js';
import { Text } from './Text.js';

/** One line of a sum: words on the left, and an amount on the right. A `total` is bold, under a rule. */
export function AmountLine({ label, note, amount, total, tone }) {
  const { colors } = useTheme();
  return (
    <Row spread accessible style={total && [styles.total, { borderColor: colors.outlineVariant }]}>
      <Stack grow gap="none">
        <Text bold={total}>{label}</Text>
        {Boolean(note) && (
          <Text variant="bodySmall" quiet>
            {note}
          </Text>
        )}
      </Stack>
      <Text bold={total} tone={tone}>
        {amount}
      </Text>
    </Row>
  );
}

const styles = StyleSheet.create({
  total: { borderTopWidth: 1, paddingTop: SPACE.sm },
});
