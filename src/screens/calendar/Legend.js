import { StyleSheet } from 'react-native';
import { Row } from '../../components/layout.js';
import { PayerBadge } from '../../components/PayerBadge.js';
import { Text } from '../../components/Text.js';
import { SPACE } from '../../constants/theme.js';

/** Whose colour is whose. */
export function Legend({ label, payers }) {
  if (payers.length === 0) return null;
  return (
    <Row wrap role="list" aria-label={label} style={styles.legend}>
      {payers.map((payer) => (
        <Row key={payer.id} gap="xs" role="listitem" style={styles.payer}>
          <PayerBadge payer={payer} size={24} />
          <Text>{payer.name}</Text>
        </Row>
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  legend: { padding: SPACE.sm, columnGap: SPACE.md },
  payer: { maxWidth: '100%' },
});
