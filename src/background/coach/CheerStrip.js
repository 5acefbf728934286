import { useEffect } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from '../../components/ActionButton.js';
import { SourceTag } from '../../components/coach/Reply.js';
import { ReplyText } from '../../components/coach/ReplyText.js';
import { Icon } from '../../components/Icon.js';
import { Row, Stack } from '../../components/layout.js';
import { View } from '../../components/plain.js';
import { Text } from '../../components/Text.js';
import { SPACE, WIDTH } from '../../constants/theme.js';
import { useCoachReply } from '../../hooks/useCoachReply.js';
import { useTheme } from '../../hooks/useTheme.js';
import { words } from '../../i18n/index.js';
import { askAboutShift } from '../../services/coach.js';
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
function ShiftCheer({ shift }) {
  const { run, reply, failure } = useCoachReply();
  useEffect(() => {
    run(() => askAboutShift(shift));
  }, [run, shift]);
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

/** It takes room of its own under the app, so it covers no button and leaves an open question alone. */
export function CheerStrip() {
  const { colors } = useTheme();
  const { bottom, left, right } = useSafeAreaInsets();
  const { shift, celebration } = useCheerStore();
  if (!shift && !celebration) return null;
  const frame = {
    backgroundColor: colors.secondaryContainer,
    paddingBottom: bottom,
    paddingLeft: left,
    paddingRight: right,
  };
  return (
    <View role="status" aria-label={words.coach.strip} aria-live="polite" style={[styles.strip, frame]}>
      <Row gap="none" style={styles.row}>
        <ScrollView tabIndex={0} style={styles.lines} contentContainerStyle={styles.content}>
          {celebration && (
            <Line icon="trophy-outline">
              <Text variant="bodyLarge" bold>
                {celebration}
              </Text>
            </Line>
          )}
          {shift && <ShiftCheer key={shift.id} shift={shift} />}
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
