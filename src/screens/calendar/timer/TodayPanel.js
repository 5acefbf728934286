import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { Card } from '../../../components/Card.js';
import { ListRow } from '../../../components/ListRow.js';
import { View } from '../../../components/plain.js';
import { SPACE } from '../../../constants/theme.js';
import { useIsWide } from '../../../hooks/useIsWide.js';
import { words } from '../../../i18n/index.js';
import { DisputeCards } from './QuestionCard.js';
import { TimerCard, useTodaysWork } from './TimerCard.js';

export const TodayPanel = memo(function TodayPanel() {
  const navigation = useNavigation();
  const today = useTodaysWork();
  const isWide = useIsWide();
  if (!today) return null;
  const { count, hasMore } = today.unconfirmed;
  return (
    <>
      <DisputeCards />
      <View style={[styles.cards, isWide && styles.sideBySide]}>
        <TimerCard today={today} style={isWide && styles.share} />
        {count > 0 && (
          <Card tight style={isWide && styles.share}>
            <ListRow
              icon="clipboard-check-outline"
              title={words.unconfirmed.title}
              subtitle={words.unconfirmed.waiting(count, hasMore)}
              onPress={() => navigation.navigate('Unconfirmed')}
            />
          </Card>
        )}
      </View>
    </>
  );
});

const styles = StyleSheet.create({
  cards: { gap: SPACE.md },
  sideBySide: { flexDirection: 'row' },
  share: { flex: 1, justifyContent: 'center' },
});
