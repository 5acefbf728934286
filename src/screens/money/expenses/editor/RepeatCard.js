import { useNavigation } from '@react-navigation/native';
import { useWatch } from 'react-hook-form';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { Notice } from '../../../../components/Notice.js';
import { Text } from '../../../../components/Text.js';
import { planRepeat } from '../../../../data/expenses/repeats.js';
import { readForm } from '../../../../domain/forms/typedFields.js';
import { RECURRENCES } from '../../../../domain/records/expenses.js';
import { useRead } from '../../../../hooks/useRead.js';
import { words } from '../../../../i18n/index.js';
import { IntervalField, RemindField } from './chargeFields.js';

function RepeatPreview({ expense }) {
  const text = words.expenseRepeats;
  const plan = useRead(planRepeat, expense, expense.recurrence);
  if (!plan) return null;
  return (
    <>
      {plan.isTwin && <Notice tone="warning" text={text.twin} />}
      {plan.missed.length > 0 && (
        <Notice
          tone="warning"
          icon="history"
          text={text.addsMissed(plan.missed.length, { from: plan.missed[0], to: plan.missed.at(-1) })}
        />
      )}
      <Notice icon="calendar-arrow-right" text={text.willAdd(expense.amount_cents, plan.nextDue)} />
    </>
  );
}

/** For an expense that no running repeat has. */
export function NewRepeatCard({ id, schema }) {
  const typed = useWatch();
  const repeats = typed.recurrence !== 'none';
  const values = repeats && readForm(schema, typed);
  return (
    <Card title={words.expenseRepeats.repeat} icon="repeat">
      <IntervalField unlabelled values={RECURRENCES} />
      {repeats && <RemindField />}
      {values && <RepeatPreview expense={{ ...values, id }} />}
    </Card>
  );
}

export function RunningRepeatCard({ repeat }) {
  const text = words.expenseRepeats;
  const { navigate } = useNavigation();
  return (
    <Card title={text.intervals[repeat.recurrence]} icon="repeat">
      <Text>{text.willAdd(repeat.amount_cents, repeat.next_due)}</Text>
      <Text quiet>{text.onlyThisEntry}</Text>
      <ActionButton
        look="outlined"
        label={text.change}
        icon="pencil-outline"
        onPress={() => navigate('RepeatEditor', { id: repeat.id })}
      />
    </Card>
  );
}
