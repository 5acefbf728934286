import { StyleSheet } from 'react-native';
import { Icon } from '../../../../components/Icon.js';
import { Row, Stack } from '../../../../components/layout.js';
import { Text } from '../../../../components/Text.js';
import { RADIUS, toneColours } from '../../../../constants/theme.js';
import { useTheme } from '../../../../hooks/useTheme.js';
import { formatMoney } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';

/** A big amount, with what it is, the work that pays for it, and the `sum` that gives it. */
export function Cost({ cents, label, workMinutes, sum, tone = 'info' }) {
  const { color, backgroundColor } = toneColours(useTheme(), tone);
  return (
    <Stack gap="xs" style={[styles.box, { backgroundColor }]}>
      <Row wrap style={styles.amount}>
        <Text variant="headlineSmall" bold style={{ color }}>
          {formatMoney(cents)}
        </Text>
        <Text variant="bodyLarge" style={{ color }}>
          {label}
        </Text>
      </Row>
      {workMinutes > 0 && (
        <Row>
          <Icon name="clock-outline" size={18} color={color} />
          <Text bold style={{ color }}>
            {words.findings.ofWork(workMinutes)}
          </Text>
        </Row>
      )}
      {sum && (
        <Row>
          <Icon name="calculator-variant-outline" size={18} color={color} />
          <Text style={{ color }}>{sum}</Text>
        </Row>
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({
  box: { borderRadius: RADIUS.md, padding: 12 },
  amount: { alignItems: 'baseline', rowGap: 0 },
});
