import { useState } from 'react';
import { Card } from '../../../../components/Card.js';
import { CompareBars } from '../../../../components/charts/CompareBars.js';
import { Chips } from '../../../../components/Chips.js';
import { Stack } from '../../../../components/layout.js';
import { Text } from '../../../../components/Text.js';
import { readSpending } from '../../../../data/expenses/analysis.js';
import { WEEKS_TO_COMPARE } from '../../../../domain/expenses/analysis.js';
import { useRead } from '../../../../hooks/useRead.js';
import { words } from '../../../../i18n/index.js';
import { Cost } from './Cost.js';

const changeText = (cents, weeks) =>
  words.spending.change(Math.abs(cents), weeks, ['down', 'same', 'up'][Math.sign(cents) + 1]);

const periodOptions = () => WEEKS_TO_COMPARE.map((value) => ({ value, label: words.spending.weeks(value) }));

/** Spending by category against the period before, and what it comes to for each hour worked. */
export function SpendingCards({ today }) {
  const text = words.spending;
  const [chosenWeeks, setWeeks] = useState(WEEKS_TO_COMPARE[0]);
  const spending = useRead(readSpending, today, chosenWeeks);
  if (!spending) return null;
  const { weeks, cents, workCents, minutes, hourlyCostCents, hasBefore, firstDay } = spending;
  const rows = spending.categories.map((row) => ({
    key: row.category,
    label: words.expenses.categories[row.category],
    cents: row.cents,
    previousCents: hasBefore ? row.previousCents : undefined,
  }));
  const legend = hasBefore ? { now: text.now(weeks), previous: text.before(weeks) } : undefined;
  return (
    <>
      <Card title={text.title} icon="chart-bar">
        <Chips label={text.period} options={periodOptions()} value={chosenWeeks} onChange={setWeeks} />
        <Stack gap="none">
          <Text variant="bodyLarge" bold>
            {text.total(cents, spending.now)}
          </Text>
          <Text quiet>{firstDay ? text.startsLate(firstDay) : changeText(spending.changeCents, weeks)}</Text>
        </Stack>
        <CompareBars label={text.title} rows={rows} legend={legend} />
      </Card>
      <Card title={text.perHour} icon="clock-outline">
        {hourlyCostCents === null ? (
          <Text quiet>{text.perHourNeedsWork}</Text>
        ) : (
          <Cost
            cents={hourlyCostCents}
            label={text.anHour(weeks)}
            sum={text.perHourSum(workCents, minutes, hourlyCostCents)}
          />
        )}
      </Card>
    </>
  );
}
