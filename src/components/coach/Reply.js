import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { RADIUS } from '../../constants/theme.js';
import { useTheme } from '../../hooks/useTheme.js';
import { words } from '../../i18n/index.js';
import { ActionButton } from '../ActionButton.js';
import { Row, Stack } from '../layout.js';
import { Notice, Tag } from '../Notice.js';
import { Text } from '../Text.js';
import { ReplyText } from './ReplyText.js';

const SOURCE_ICONS = { model: 'creation', built_in: 'calculator-variant-outline' };

/** Compact JSON with each field, and each item of a list, on a line of its own. */
const inLines = (json) =>
  json
    .replace(/([[,])(\{")/g, '$1\n  $2')
    .replace(/\],"/g, '],\n"')
    .replace(/,"/g, ', "');

export const SourceTag = ({ source }) =>
  source && <Tag text={words.coach.sources[source]} icon={SOURCE_ICONS[source]} />;

/** A saved message from the coach, with who wrote it and what it was told. */
export function Reply({ message }) {
  const { colors } = useTheme();
  const [showsSent, setShowsSent] = useState(false);
  const text = words.coach;
  return (
    <Stack>
      <ReplyText text={message.text} />
      {Boolean(message.sent) && (
        <Row spread wrap style={styles.footer}>
          <SourceTag source={message.source} />
          <ActionButton
            label={showsSent ? text.hideSent : text.whatWasSent}
            icon={showsSent ? 'chevron-up' : 'shield-check-outline'}
            onPress={() => setShowsSent(!showsSent)}
          />
        </Row>
      )}
      {showsSent && (
        <Stack
          role="group"
          aria-label={text.whatWasSent}
          style={[styles.sent, { backgroundColor: colors.surfaceVariant }]}
        >
          <Text bold>{text.sentNote}</Text>
          <Text variant="bodySmall" selectable>
            {inLines(message.sent)}
          </Text>
        </Stack>
      )}
    </Stack>
  );
}

/** How a request from `useCoachReply` is going. A failure gets the fixed line, and its reason. */
export function ReplyStatus({ isAsking, failure }) {
  if (!isAsking && !failure) return null;
  return (
    <Stack role="status">
      {isAsking ? (
        <Notice tone="quiet" icon="dots-horizontal" text={words.coach.thinking} />
      ) : (
        <>
          <Notice tone="good" icon="heart-outline" text={words.coach.fixedLine} />
          <Notice tone="warning" text={failure} />
        </>
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({
  footer: { rowGap: 0 },
  sent: { borderRadius: RADIUS.sm, padding: 12 },
});
