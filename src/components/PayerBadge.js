import { StyleSheet } from 'react-native';
import { initialsOf } from '../i18n/format.js';
import { View } from './plain.js';
import { Text } from './Text.js';

/** A company's or client's initials on its colour. */
export function PayerBadge({ payer, size = 36 }) {
  return (
    <View
      aria-hidden
      style={[styles.badge, { width: size, height: size, borderRadius: size / 2, backgroundColor: payer.colour }]}
    >
      <Text
        bold
        tone="onPayer"
        allowFontScaling={false}
        style={{ fontSize: Math.max(11, size * 0.38), letterSpacing: 0 }}
      >
        {initialsOf(payer.name)}
      </Text>
    </View>
  );
}

/** Payers as options for Chips. */
export const payerOptions = (payers) =>
  payers.map((payer) => ({ value: payer.id, label: payer.name, left: <PayerBadge payer={payer} size={24} /> }));

const styles = StyleSheet.create({
  badge: { alignItems: 'center', justifyContent: 'center' },
});
