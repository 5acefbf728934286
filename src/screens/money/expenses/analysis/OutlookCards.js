import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { Stack } from '../../../../components/layout.js';
import { Notice } from '../../../../components/Notice.js';
import { PeriodBanner } from '../../../../components/PeriodBanner.js';
import { Text } from '../../../../components/Text.js';
import { Tiles } from '../../../../components/Tiles.js';
import { readOutlook } from '../../../../data/expenses/analysis.js';
import { BILL_DAYS, minutesToEarn } from '../../../../domain/expenses/analysis.js';
import { useRead } from '../../../../hooks/useRead.js';
import { formatDayRange, formatMoney } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { ChargeRow } from '../ChargeRow.js';
import { Cost } from './Cost.js';
import { SomeOf } from './SomeOf.js';

function Verdict({ bills, projectedCents, leftCents }) {
  const text = words.spending;
  if (bills.length === 0) return <Text quiet>{text.noBills}</Text>;
  if (projectedCents === 0) return <Text quiet>{text.noPay}</Text>;
  return <Notice tone={leftCents < 0 ? 'warning' : 'good'} text={text.left(Math.abs(leftCents), leftCents < 0)} />;
}

/** What recurring costs come to in a year, and the bills that are coming beside the pay that is. */
export function OutlookCards({ today, analysis: { hourlyCents, bills: unmarked } }) {
  const text = words.spending;
  const { navigate } = useNavigation();
  const outlook = useRead(readOutlook, today);
  if (!outlook) return null;
  const { range, bills, billCents, projectedCents, repeatCount, yearlyCents } = outlook;
  const tiles = [
    { label: text.billsDue, value: formatMoney(billCents), icon: 'cash-minus' },
    { label: text.projectedPay, value: formatMoney(projectedCents), icon: 'calendar-clock', tone: 'tertiary' },
  ];
  return (
    <>
      <Card title={text.recurringTitle} icon="repeat">
        {repeatCount > 0 ? (
          <Cost
            cents={yearlyCents}
            label={text.aYearFor(repeatCount)}
            workMinutes={minutesToEarn(yearlyCents, hourlyCents)}
          />
        ) : (
          <Text quiet>{text.noRecurring}</Text>
        )}
        {unmarked.cents > 0 && <Text quiet>{text.notCounted(unmarked.cents)}</Text>}
        {repeatCount > 0 && (
          <ActionButton
            label={text.seeRecurring}
            icon="format-list-bulleted"
            onPress={() => navigate('Expenses', { view: 'recurring' })}
          />
        )}
      </Card>
      <Card title={text.billsTitle(BILL_DAYS)} icon="calendar-clock">
        <PeriodBanner title={formatDayRange(range.from, range.to)}>
          <Tiles tiles={tiles} />
        </PeriodBanner>
        <Verdict {...outlook} />
        {bills.length > 0 && (
          <Stack gap="none">
            <SomeOf items={bills} first={3}>
              {(bill) => (
                <ChargeRow
                  key={bill.id}
                  flush
                  charge={bill}
                  cents={bill.cents}
                  detail={words.expenseRepeats.dueOn(bill.date)}
                  onPress={() => navigate('RepeatEditor', { id: bill.repeatId })}
                />
              )}
            </SomeOf>
          </Stack>
        )}
      </Card>
    </>
  );
}
