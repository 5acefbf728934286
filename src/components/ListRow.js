import { StyleSheet } from 'react-native';
import { SPACE, TOUCH_SIZE } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { firstTapOnly } from '../services/taps/firstTapOnly.js';
import { Icon } from './Icon.js';
import { Row, Stack } from './layout.js';
import { Touchable } from './plain.js';
import { Text } from './Text.js';

export function RowWords({ icon, left, title, subtitle }) {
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

/**
 * An icon (or `left`), a title and a subtitle. With `onPress` it is a button that takes a `style`, with a chevron
 * unless it has a `right`.
 */
export function ListRow({ right, onPress, flush, style, ...rowWords }) {
  const row = (
    <Row style={[styles.row, flush && styles.flush]}>
      <RowWords {...rowWords} />
      {right ?? (onPress && <Icon name="chevron-right" size={24} />)}
    </Row>
  );
  return onPress ? (
    <Touchable role="button" onPress={firstTapOnly(onPress)} style={style}>
      {row}
    </Touchable>
  ) : (
    row
  );
}

const styles = StyleSheet.create({
  row: { minHeight: 56, gap: 12, paddingHorizontal: SPACE.md, paddingVertical: SPACE.sm },
  flush: { paddingHorizontal: 0, paddingVertical: 0, minHeight: TOUCH_SIZE },
});
