import { StyleSheet, View } from 'react-native';
import { Switch, TouchableRipple, useTheme } from 'react-native-paper';
import { SPACE, TOUCH_SIZE } from '../constants/theme.js';
import { firstTapOnly } from '../stores/taps.js';
import { Icon } from './Icon.js';
import { Row, Stack } from './layout.js';
import { Text } from './Text.js';

function RowWords({ icon, left, title, subtitle }) {
  const { colors } = useTheme();
  return (
    <>
      {left ?? (icon && <Icon name={icon} size={24} color={colors.primary} />)}
      <Stack grow gap="none">
        <Text variant="bodyLarge">{title}</Text>
        {Boolean(subtitle) && <Text quiet>{subtitle}</Text>}
      </Stack>
    </>
  );
}

/** An icon (or `left`), a title and a subtitle. With `onPress` it is a button, with a chevron unless it has a `right`. */
export function ListRow({ right, onPress, flush, ...rowWords }) {
  const row = (
    <Row style={[styles.row, flush && styles.flush]}>
      <RowWords {...rowWords} />
      {right ?? (onPress && <Icon name="chevron-right" size={24} />)}
    </Row>
  );
  return onPress ? (
    <TouchableRipple role="button" onPress={firstTapOnly(onPress)}>
      {row}
    </TouchableRipple>
  ) : (
    row
  );
}

/** A ListRow with a switch. Its words can be tapped too. `flush` is for inside a padded card, and `action` goes before the switch. */
export function SwitchRow({ value, onChange, flush, action, ...rowWords }) {
  const { colors } = useTheme();
  return (
    <Row style={[styles.row, styles.switchRow, flush && styles.flush]}>
      <TouchableRipple accessible={false} tabIndex={-1} onPress={() => onChange(!value)} style={styles.grow}>
        <Row style={styles.switchWords}>
          <RowWords {...rowWords} />
        </Row>
      </TouchableRipple>
      {action}
      <View>
        <Switch aria-label={rowWords.title} value={value} onValueChange={onChange} color={colors.secondary} />
      </View>
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: 56, gap: 12, paddingHorizontal: SPACE.md, paddingVertical: SPACE.sm },
  switchRow: { paddingVertical: SPACE.xs },
  flush: { paddingHorizontal: 0, paddingVertical: 0, minHeight: TOUCH_SIZE },
  grow: { flex: 1 },
  switchWords: { minHeight: TOUCH_SIZE, gap: 12 },
});
