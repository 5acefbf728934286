import { StyleSheet } from 'react-native';
import { Switch } from 'react-native-paper';
import { SPACE, TOUCH_SIZE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { Row } from './layout.js';
import { RowWords } from './ListRow.js';
import { Touchable, View } from './plain.js';

/** A ListRow with a switch. Its words can be tapped too. `flush` is for inside a padded card, and `action` goes before the switch. */
export function SwitchRow({ value, onChange, flush, action, ...rowWords }) {
  const { colors } = useTheme();
  return (
    <Row style={[styles.row, !flush && styles.padded]}>
      <Touchable accessible={false} tabIndex={-1} onPress={() => onChange(!value)} style={styles.grow}>
        <Row style={styles.row}>
          <RowWords {...rowWords} />
        </Row>
      </Touchable>
      {action}
      <View>
        <Switch aria-label={rowWords.title} value={value} onValueChange={onChange} color={colors.secondary} />
      </View>
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: TOUCH_SIZE, gap: 12 },
  padded: { paddingHorizontal: SPACE.md, paddingVertical: SPACE.xs },
  grow: { flex: 1 },
});
