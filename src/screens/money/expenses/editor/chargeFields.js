// The fields that the expense editor and the repeat editor share.
import { ChipsField, SwitchField } from '../../../../components/form/choiceFields.js';
import { MoneyField, TextField } from '../../../../components/form/TextField.js';
import { formatAmount } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { categoryOptions } from '../categories.js';

export const chargeAsText = ({ description, amount_cents, category, deductible }) => ({
  description,
  amount_cents: amount_cents === null ? '' : formatAmount(amount_cents),
  category,
  deductible: Boolean(deductible),
});

export const DescriptionField = () => (
  <TextField
    name="description"
    label={words.expenses.description}
    icon="text-short"
    placeholder={words.expenses.descriptionExample}
  />
);

export const AmountField = () => <MoneyField name="amount_cents" label={words.expenses.amount} />;

export const CategoryField = () => (
  <ChipsField name="category" label={words.expenses.category} icon="shape-outline" options={categoryOptions()} />
);

export const DeductibleField = () => (
  <SwitchField
    name="deductible"
    label={words.expenses.taxDeductible}
    hint={words.expenses.checkClaim}
    icon="bank-outline"
  />
);

export function IntervalField({ values, ...props }) {
  const options = values.map((value) => ({ value, label: words.expenseRepeats.intervals[value] }));
  return (
    <ChipsField name="recurrence" label={words.expenseRepeats.repeat} icon="repeat" options={options} {...props} />
  );
}

export const RemindField = () => (
  <SwitchField
    name="remind"
    label={words.expenseRepeats.remind}
    hint={words.expenseRepeats.remindHint}
    icon="bell-outline"
  />
);
