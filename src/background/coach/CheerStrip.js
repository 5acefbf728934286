import { ScrollView, StyleSheet } from 'react-native';
import { IconButton } from '../../components/ActionButton.js';
import { SourceTag } from '../../components/coach/Reply.js';
import { ReplyText } from '../../components/coach/ReplyText.js';
import { Icon } from '../../components/Icon.js';
import { Row, Stack } from '../../components/layout.js';
import { View } from '../../components/plain.js';
import { Text } from '../../components/Text.js';
import { SPACE, WIDTH } from '../../constants/theme.js';
import { useTheme } from '../../hooks/useTheme.js';
import { words } from '../../i18n/index.js';
import { closeCheer, useCheerStore } from '../../stores/cheer.js';

function Line({ icon, children }) {
  return (
    <Row>
      <Icon name={icon} size={24} color={useTheme().colors.secondary} />
      <Stack grow gap="xs">
        {children}
      </Stack>
    </Row>
  );
}

/** The fixed line shows at once, and the coach's own message takes its place if one comes. */
function ShiftCheer({ reply, failure }) {
  return (
    <Line icon="heart-outline">
      <ReplyText text={reply?.text ?? words.coach.fixedLine} />
      {failure && (
        <Text quiet>
          {words.coach.shiftSaved} {failure}
        </Text>
      )}
      <Row>
        <SourceTag source={reply?.source} />
      </Row>
    </Line>
  );
}

export function CheerStrip({ edges }) {
  const { colors } = useTheme();
  const { shift, answer, celebration } = useCheerStore();
  if (!shift && !celebration) return null;
  return (
    <View
      role="status"
      aria-label={words.coach.strip}
      aria-live="polite"
      style={[styles.strip, edges, { backgroundColor: colors.secondaryContainer }]}
    >
      <Row gap="none" style={styles.row}>
        <ScrollView tabIndex={0} style={styles.lines} contentContainerStyle={styles.content}>
          {celebration && (
            <Line icon="trophy-outline">
              <Text variant="bodyLarge" bold>
                {celebration}
              </Text>
            </Line>
          )}
          {shift && <ShiftCheer {...answer} />}
        </ScrollView>
        <IconButton label={words.coach.closeStrip} icon="close" onPress={closeCheer} />
      </Row>
    </View>
  );
}

const styles = StyleSheet.create({
  strip: { alignItems: 'center' },
  row: { width: '100%', maxWidth: WIDTH.form, alignItems: 'flex-start' },
  lines: { flex: 1, maxHeight: 220 },
  content: { padding: 12, paddingRight: 0, gap: SPACE.sm },
});
