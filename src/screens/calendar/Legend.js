import { StyleSheet } from 'react-native';
import { Row } from '../../components/layout.js';
import { PayerBadge } from '../../components/PayerBadge.js';
import { Text } from '../../components/Text.js';
import { SPACE } from '../../constants/theme.js';

/** The foot of a grid: whose colour is whose. `children` are buttons that lead to other days. */
export function Legend({ label, payers, children }) {
  return (
    <Row wrap gap="none" style={styles.foot}>
      {payers.length > 0 && (
        <Row wrap gap="xs" role="list" aria-label={label} style={styles.legend}>
          {payers.map((payer) => (
            <Row key={payer.id} gap="xs" role="listitem" style={styles.fitted}>
              <PayerBadge payer={payer} size={24} />
              <Text>{payer.name}</Text>
            </Row>
          ))}
        </Row>
      )}
      <Row wrap gap="none" style={styles.fitted}>
        {children}
      </Row>
    </Row>
  );
}

const styles = StyleSheet.create({
  foot: { justifyContent: 'flex-end' },
  legend: { flexGrow: 1, flexBasis: 170, padding: SPACE.sm, columnGap: SPACE.md },
  fitted: { maxWidth: '100%' },
});
