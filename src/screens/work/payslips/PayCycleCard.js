import { useNavigation } from '@react-navigation/native';
import { Card } from '../../../components/Card.js';
import { ListRow } from '../../../components/ListRow.js';
import { payPeriodAround } from '../../../domain/payslips/cycle.js';
import { formatDayRange } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';
import { OwedCard } from './standing.js';

export function thisPeriodText(cycle, today) {
  const { from, to } = payPeriodAround(cycle, today);
  return words.payCycle.now(formatDayRange(from, to));
}

export function PayCycleCard({ company }) {
  const text = words.payCycle;
  const [{ navigate }, today, cycle] = [useNavigation(), useToday(), company.pay_cycle];
  return (
    <>
      <Card tight title={text.title} icon="calendar-sync-outline">
        <ListRow
          icon="calendar-range-outline"
          title={cycle ? text.intervals[cycle.interval] : text.set}
          subtitle={cycle ? thisPeriodText(cycle, today) : text.setHint}
          onPress={() => navigate('PayCycle', { id: company.id })}
        />
        <ListRow
          icon="scale-balance"
          title={words.payCheck.title}
          onPress={() => navigate('PayCheck', { payer: company.id })}
        />
      </Card>
      <OwedCard company={company} />
    </>
  );
}
