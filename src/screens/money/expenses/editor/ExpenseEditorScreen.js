import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { SwitchField } from '../../../../components/form/choiceFields.js';
import { FormPage } from '../../../../components/form/FormPage.js';
import { DateField } from '../../../../components/form/pickerFields.js';
import { GonePage } from '../../../../components/GonePage.js';
import { Columns } from '../../../../components/layout.js';
import { deleteExpense, readExpense, readUsualCharges, restoreExpense } from '../../../../data/expenses/expenses.js';
import { readImportedTwin } from '../../../../data/expenses/importedTwins.js';
import { planRepeat } from '../../../../data/expenses/repeats.js';
import { changeShop, readShopFellows } from '../../../../data/expenses/shops.js';
import { read, write } from '../../../../data/live.js';
import { expenseForm } from '../../../../domain/forms/expense.js';
import { PURPOSE_FIELDS } from '../../../../domain/records/expenses.js';
import { useRead } from '../../../../hooks/useRead.js';
import { useTypedForm } from '../../../../hooks/useTypedForm.js';
import { formatDate } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { newId } from '../../../../services/device.js';
import { saveExpenseWithReceipt } from '../../../../services/receipts/receipts.js';
import { ask } from '../../../../stores/dialog.js';
import { notify } from '../../../../stores/toast.js';
import { useToday } from '../../../../stores/today.js';
import { AmountField, DescriptionField, chargeAsText } from './chargeFields.js';
import { PurposeFields } from './PurposeFields.js';
import { ReceiptCard } from './ReceiptCard.js';
import { NewRepeatCard, RunningRepeatCard } from './RepeatCard.js';
import { Suggestions } from './Suggestions.js';

const BLANK = {
  description: '',
  amount_cents: null,
  category: 'other',
  work_percent: 100,
  deductible: false,
  for_car: true,
  receipt_path: null,
};
const MISSED_WITHOUT_ASKING = 6;

/** Asks before a repeat that may be a slip: a second one of the same charge, or one from long ago. */
function agreesToRepeat({ missed, isTwin }) {
  if (!isTwin && missed.length <= MISSED_WITHOUT_ASKING) return true;
  const { startQuestion, start, twin, addsMissed } = words.expenseRepeats;
  return ask({
    title: startQuestion,
    message: [isTwin && twin, missed.length > 0 && addsMissed(missed)].filter(Boolean).join(' '),
    choices: [{ value: true, label: start, icon: 'repeat' }],
  });
}

/** The day to save an expense on that was typed for a later one, or undefined to go back to the form. */
const askForPaidDay = (date, today) =>
  ask({
    title: words.expenses.notYetTitle,
    message: words.expenses.notYet(date),
    choices: [
      { value: today, label: words.expenses.paidToday, icon: 'calendar-today' },
      { value: date, label: words.expenses.keepDate, icon: 'calendar-arrow-right', look: 'outlined' },
    ],
  });

/** A new expense, matched with its imported payment if the user says that it is one. Undefined goes back to the form. */
async function askAboutTwin(typed) {
  const text = words.bankFiles;
  const twin = await read(readImportedTwin, typed);
  if (!twin) return typed;
  return ask({
    title: text.twinTitle,
    message: text.payment(twin.payment),
    choices: [
      { value: twin.expense, label: text.same, icon: 'check' },
      { value: typed, label: text.notSame, icon: 'plus', look: 'outlined' },
    ],
  });
}

/** The other imported expenses that should change with this one, or undefined to go back to the form. */
async function askAboutShop(expense, changes) {
  const text = words.bankFiles;
  const ids = PURPOSE_FIELDS.some((field) => field in changes) ? await read(readShopFellows, expense) : [];
  if (ids.length === 0) return ids;
  return ask({
    title: text.changeAllTitle(expense.description),
    message: text.changeAllMessage(ids.length),
    choices: [
      { value: [], label: text.changeOne, icon: 'check' },
      { value: ids, label: text.changeAll, icon: 'check-all', look: 'outlined' },
    ],
  });
}

function savedMessage(date, { isUnpaid, wasDeleted }) {
  const text = words.expenses;
  if (isUnpaid) return words.expenseRepeats.firstDue(date);
  return wasDeleted ? text.savedAgain : text.saved(date);
}

function ExpenseForm({ expense, repeat, usualCharges }) {
  const text = words.expenses;
  const { goBack } = useNavigation();
  const today = useToday();
  const isNew = !expense.id;
  const [id] = useState(() => expense.id ?? newId());
  const [wasDeleted] = useState(expense.deleted_at);
  const schema = expenseForm(today);
  const form = useTypedForm(schema, {
    ...chargeAsText(expense),
    is_refund: expense.amount_cents < 0,
    date: formatDate(expense.date ?? today),
    receipt_path: expense.receipt_path,
    recurrence: 'none',
    remind: true,
  });

  async function save(values) {
    const plan = values.recurrence !== 'none' && (await read(planRepeat, { ...values, id }, values.recurrence));
    if (plan && !(await agreesToRepeat(plan))) return false;
    const mustAsk = values.date > today && values.date !== expense.date && !plan.isUnpaid;
    const date = mustAsk ? await askForPaidDay(values.date, today) : values.date;
    if (!date) return false;
    const changes = isNew ? await askAboutTwin({ ...values, date }) : form.changesIn({ ...values, date });
    if (!changes) return false;
    const fellowIds = isNew ? [] : await askAboutShop(expense, changes);
    if (!fellowIds) return false;
    const outcome = await saveExpenseWithReceipt(id, changes);
    if (fellowIds.length > 0) await write(changeShop, expense.description, fellowIds, values);
    notify(savedMessage(date, outcome));
  }

  async function remove() {
    form.reset();
    await write(deleteExpense, id);
    goBack();
    notify(repeat ? text.deletedOne : text.deleted, { undo: () => write(restoreExpense, id) });
  }

  if (wasDeleted) return <GonePage title={text.one} />;
  return (
    <FormPage wide title={isNew ? text.newTitle : text.editTitle} form={form} onSave={save}>
      <Columns
        first={
          <Card>
            <DescriptionField />
            {isNew && <Suggestions charges={usualCharges} />}

            <AmountField />
            <SwitchField name="is_refund" label={text.isRefund} icon="cash-refund" />
            <DateField name="date" label={text.date} />

            <PurposeFields />
          </Card>
        }
        second={
          <>
            <ReceiptCard />
            {repeat ? <RunningRepeatCard repeat={repeat} /> : <NewRepeatCard id={id} schema={schema} />}
            {!isNew && <ActionButton look="danger" label={text.delete} icon="trash-can-outline" onPress={remove} />}
          </>
        }
      />
    </FormPage>
  );
}

/** Waits for the suggestions, which would otherwise move the fields as they arrived. */
function NewExpense() {
  const usualCharges = useRead(readUsualCharges);
  return usualCharges && <ExpenseForm expense={BLANK} usualCharges={usualCharges} />;
}

function SavedExpense({ id }) {
  const found = useRead(readExpense, id);
  if (!found) return null;
  return found.expense ? <ExpenseForm {...found} /> : <GonePage title={words.expenses.one} />;
}

export function ExpenseEditorScreen({ route }) {
  const id = route.params?.id;
  return id ? <SavedExpense key={id} id={id} /> : <NewExpense />;
}
