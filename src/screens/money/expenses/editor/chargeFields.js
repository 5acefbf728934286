// The fields that the expense editor and the repeat editor share.
import { ChipsField, SwitchField } from '../../../../components/form/choiceFields.js';
import { MoneyField, TextField } from '../../../../components/form/TextField.js';
import { formatAmount } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { purposeAsText } from './PurposeFields.js';

export const chargeAsText = ({ description, amount_cents, ...purpose }) => ({
  description,
  amount_cents: amount_cents === null ? '' : formatAmount(Math.abs(amount_cents)),
  ...purposeAsText(purpose),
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
