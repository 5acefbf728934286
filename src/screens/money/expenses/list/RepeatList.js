import { useNavigation } from '@react-navigation/native';
import { ScrollView } from 'react-native';
import { Card } from '../../../../components/Card.js';
import { EmptyState } from '../../../../components/EmptyState.js';
import { listContentStyle } from '../../../../components/Page.js';
import { PeriodBanner } from '../../../../components/PeriodBanner.js';
import { Tiles } from '../../../../components/Tiles.js';
import { readRunningRepeats } from '../../../../data/expenses/bills.js';
import { yearlyCentsOf } from '../../../../domain/expenses/repeats.js';
import { useRead } from '../../../../hooks/useRead.js';
import { formatMoney } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { ChargeRow, purposeTags } from '../ChargeRow.js';

export function RepeatList() {
  const text = words.expenseRepeats;
  const { navigate } = useNavigation();
  const repeats = useRead(readRunningRepeats);
  if (!repeats) return null;
  if (repeats.length === 0) return <EmptyState icon="repeat" {...text.empty} />;
  return (
    <ScrollView contentContainerStyle={listContentStyle()}>
      <PeriodBanner title={text.count(repeats.length)}>
        <Tiles tiles={[{ label: text.inAYear, value: formatMoney(yearlyCentsOf(repeats)), icon: 'repeat' }]} />
      </PeriodBanner>
      <Card tight>
        {repeats.map((repeat) => (
          <ChargeRow
            key={repeat.id}
            charge={repeat}
            detail={text.dueOn(repeat.next_due)}
            tags={[
              { text: text.intervals[repeat.recurrence], icon: 'repeat' },
              ...purposeTags(repeat),
              repeat.remind && { text: text.reminder, icon: 'bell-outline' },
            ]}
            onPress={() => navigate('RepeatEditor', { id: repeat.id })}
          />
        ))}
      </Card>
    </ScrollView>
  );
}
