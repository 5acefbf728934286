import { useEffect, useRef, useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { ActionButton, IconButton } from '../../components/ActionButton.js';
import { Card } from '../../components/Card.js';
import { Reply } from '../../components/coach/Reply.js';
import { EmptyState } from '../../components/EmptyState.js';
import { Icon } from '../../components/Icon.js';
import { Row, Stack } from '../../components/layout.js';
import { listContentStyle } from '../../components/Page.js';
import { Text } from '../../components/Text.js';
import { RADIUS, SPACE, TOUCH_SIZE } from '../../constants/theme.js';
import { deleteMessages, readConversation, restoreMessages } from '../../data/coach/messages.js';
import { write } from '../../data/live.js';
import { deviceDay } from '../../domain/days.js';
import { useRead } from '../../hooks/useRead.js';
import { useTheme } from '../../hooks/useTheme.js';
import { formatDate } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { notify } from '../../stores/toast.js';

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
    <Text variant="bodyLarge" tone="onPrimary" style={[styles.question, { backgroundColor: colors.primary }]}>
      {text}
    </Text>
  );
}

function Message({ message }) {
  const text = words.coach;
  const [kind, day] = [text.kinds[message.kind], formatDate(deviceDay(new Date(message.created_at)))];
  async function remove() {
    const ids = [message, message.question].filter(Boolean).map(({ id }) => id);
    await write(deleteMessages, ids);
    notify(text.deleted, { undo: () => write(restoreMessages, ids) });
  }
  const question = message.role === 'user' ? message : message.question;
  return (
    <Stack role="group" aria-label={kind}>
      {question && <Question text={question.text} />}
      {message.role !== 'user' && (
        <Card style={styles.answer}>
          <Reply message={message} />
        </Card>
      )}
      <Row gap="xs" style={styles.caption}>
        <Icon name={ICONS[message.kind]} size={16} />
        <Text variant="bodySmall" quiet>
          {kind} · {day}
        </Text>
        <IconButton label={text.deleteMessage(kind, day)} icon="delete-outline" onPress={remove} />
      </Row>
    </Stack>
  );
}

/** Props for a ScrollView that stays at its end until the user scrolls away, and goes back when `isAsking` changes. */
function useFollowedEnd(isAsking) {
  const ref = useRef();
  const isAtEnd = useRef(true);
  const follow = () => isAtEnd.current && ref.current?.scrollToEnd({ animated: false });
  useEffect(() => {
    isAtEnd.current = true;
    follow();
  }, [isAsking]);

  const lastOffset = useRef(0);
  function onScroll({ nativeEvent: { contentOffset, contentSize, layoutMeasurement } }) {
    const isNearEnd = contentSize.height - layoutMeasurement.height - contentOffset.y < TOUCH_SIZE;
    if (isNearEnd || contentOffset.y < lastOffset.current) isAtEnd.current = isNearEnd;
    lastOffset.current = contentOffset.y;
  }

  return { ref, onScroll, scrollEventThrottle: 50, onLayout: follow, onContentSizeChange: follow };
}

/** The messages, with the newest at the bottom. `children` come after it. */
export function Conversation({ isAsking, children }) {
  const [count, setCount] = useState(PAGE_SIZE);
  const { messages, hasMore } = useRead(readConversation, count) ?? {};
  const followedEnd = useFollowedEnd(isAsking);
  const text = words.coach;
  return (
    <ScrollView
      {...followedEnd}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[listContentStyle(), styles.messages]}
    >
      {hasMore && <ActionButton label={text.earlier} icon="history" onPress={() => setCount(count + PAGE_SIZE)} />}
      {messages?.length === 0 && <EmptyState icon="chat-outline" title={text.emptyTitle} message={text.emptyMessage} />}
      {messages?.map((message) => <Message key={message.id} message={message} />).reverse()}
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  messages: { flexGrow: 1, justifyContent: 'flex-end', gap: SPACE.sm, paddingBottom: SPACE.sm },
  question: {
    alignSelf: 'flex-end',
    maxWidth: '85%',
    borderRadius: RADIUS.md,
    borderBottomRightRadius: 2,
    paddingHorizontal: 12,
    paddingVertical: SPACE.sm,
  },
  answer: { alignSelf: 'flex-start', maxWidth: '92%', minWidth: '70%', borderBottomLeftRadius: 2, padding: 12 },
  caption: { marginTop: -SPACE.sm, paddingLeft: SPACE.xs },
});
