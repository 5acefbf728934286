import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../components/ActionButton.js';
import { Card } from '../../components/Card.js';
import { FormPage } from '../../components/form/FormPage.js';
import { MoneyField } from '../../components/form/TextField.js';
import { readWeekGoal, saveGoal } from '../../data/coach/goals.js';
import { write } from '../../data/live.js';
import { mondayOf } from '../../domain/days.js';
import { goalForm } from '../../domain/forms/coach.js';
import { useRead } from '../../hooks/useRead.js';
import { useTypedForm } from '../../hooks/useTypedForm.js';
import { formatAmount } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { notify } from '../../stores/toast.js';
import { useToday } from '../../stores/today.js';

function GoalForm({ goalCents }) {
  const navigation = useNavigation();
  const text = words.goal;
  const form = useTypedForm(goalForm, { target: goalCents ? formatAmount(goalCents) : '' });

  async function remove() {
    form.reset();
    await write(saveGoal, 0);
    notify(text.removed, { undo: () => write(saveGoal, goalCents) });
    navigation.goBack();
  }

  return (
    <FormPage title={text.title} form={form} onSave={({ target }) => write(saveGoal, target)}>
      <Card>
        <MoneyField name="target" label={text.amount} hint={text.hint} />
      </Card>
      {goalCents && <ActionButton look="danger" label={text.remove} icon="delete-outline" onPress={remove} />}
    </FormPage>
  );
}

export function GoalEditorScreen() {
  const goal = useRead(readWeekGoal, mondayOf(useToday()));
  return goal && <GoalForm goalCents={goal.goalCents} />;
}
