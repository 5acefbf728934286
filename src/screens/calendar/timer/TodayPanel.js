import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { Card } from '../../../components/Card.js';
import { ListRow } from '../../../components/ListRow.js';
import { words } from '../../../i18n/index.js';
import { DisputeCards } from './QuestionCard.js';
import { TimerCard, useTodaysWork } from './TimerCard.js';

export const TodayPanel = memo(function TodayPanel() {
  const navigation = useNavigation();
  const today = useTodaysWork();
  if (!today) return null;
  const { count, hasMore } = today.unconfirmed;
  return (
    <>
      <DisputeCards />
      <TimerCard today={today} />
      {count > 0 && (
        <Card tight>
          <ListRow
            icon="clipboard-check-outline"
            title={words.unconfirmed.title}
            subtitle={words.unconfirmed.waiting(count, hasMore)}
            onPress={() => navigation.navigate('Unconfirmed')}
          />
        </Card>
      )}
    </>
  );
});
