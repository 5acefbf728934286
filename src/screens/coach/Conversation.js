import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { ActionButton, IconButton } from '../../components/ActionButton.js';
import { Card } from '../../components/Card.js';
import { Reply } from '../../components/coach/Reply.js';
import { EmptyState } from '../../components/EmptyState.js';
import { Icon } from '../../components/Icon.js';
import { Row, Stack } from '../../components/layout.js';
import { Text } from '../../components/Text.js';
import { RADIUS, SPACE } from '../../constants/theme.js';
import { deleteMessages, readConversation, restoreMessages } from '../../data/coach/messages.js';
import { write } from '../../data/live.js';
import { deviceDay } from '../../domain/days.js';
import { useRead } from '../../hooks/useRead.js';
import { useTheme } from '../../hooks/useTheme.js';
import { formatDate } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { notify } from '../../services/toast.js';

const PAGE_SIZE = 5;

const ICONS = {
  chat: 'chat-outline',
  post_shift: 'heart-outline',
  insight: 'chart-line',
  expense_analysis: 'piggy-bank-outline',
  motivation: 'trophy-outline',
};

function Question({ text }) {
  const { colors } = useTheme();
  return (
    <Text
      variant="bodyLarge"
      tone="onPrimaryContainer"
      style={[styles.question, { backgroundColor: colors.primaryContainer }]}
    >
      {text}
    </Text>
  );
}

function MessageCard({ message }) {
  const { colors } = useTheme();
  const text = words.coach;
  const [kind, day] = [text.kinds[message.kind], formatDate(deviceDay(new Date(message.created_at)))];
  async function remove() {
    const ids = [message, message.question].filter(Boolean).map(({ id }) => id);
    await write(deleteMessages, ids);
    notify(text.deleted, { undo: () => write(restoreMessages, ids) });
  }
  return (
    <Card role="group" aria-label={kind}>
      <Row style={styles.heading}>
        <Icon name={ICONS[message.kind]} color={colors.primary} />
        <Stack grow gap="none">
          <Text role="heading" aria-level={2} variant="titleSmall" bold>
            {kind}
          </Text>
          <Text variant="bodySmall" quiet>
            {day}
          </Text>
        </Stack>
        <IconButton label={text.deleteMessage(kind, day)} icon="delete-outline" onPress={remove} />
      </Row>
      {message.question && <Question text={message.question.text} />}
      {message.role === 'user' ? <Question text={message.text} /> : <Reply message={message} />}
    </Card>
  );
}

/** Newest first, so an answer appears right under the field that asked for it. */
export function Conversation() {
  const [count, setCount] = useState(PAGE_SIZE);
  const conversation = useRead(readConversation, count);
  const text = words.coach;
  if (!conversation) return null;
  const { messages, hasMore } = conversation;
  if (messages.length === 0)
    return <EmptyState icon="chat-outline" title={text.emptyTitle} message={text.emptyMessage} />;
  return (
    <>
      {messages.map((message) => (
        <MessageCard key={message.id} message={message} />
      ))}
      {hasMore && <ActionButton label={text.earlier} icon="history" onPress={() => setCount(count + PAGE_SIZE)} />}
    </>
  );
}

const styles = StyleSheet.create({
  heading: { marginVertical: -SPACE.sm, marginRight: -SPACE.sm },
  question: {
    alignSelf: 'flex-end',
    maxWidth: '90%',
    borderRadius: RADIUS.md,
    paddingHorizontal: 12,
    paddingVertical: SPACE.sm,
  },
});
