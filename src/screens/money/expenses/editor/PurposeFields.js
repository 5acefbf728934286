// How a charge counts: for an expense, a repeat, or a shop in a bank file.
import { useWatch } from 'react-hook-form';
import { ChipsField, SwitchField } from '../../../../components/form/choiceFields.js';
import { TextField } from '../../../../components/form/TextField.js';
import { Notice } from '../../../../components/Notice.js';
import { readHasTrips } from '../../../../data/expenses/trips.js';
import { CAR_CATEGORIES } from '../../../../domain/expenses/deductions.js';
import { isFine } from '../../../../domain/expenses/penalties.js';
import { USES, nameOfShare } from '../../../../domain/forms/expense.js';
import { useRead } from '../../../../hooks/useRead.js';
import { words } from '../../../../i18n/index.js';
import { USE_ICONS, categoryOptions } from '../categories.js';

export function purposeAsText({ category, work_percent, deductible, for_car }) {
  const use = nameOfShare(work_percent);
  return {
    category,
    use,
    work_percent: use === 'part' ? String(work_percent) : '',
    deductible: Boolean(deductible),
    for_car: Boolean(for_car),
  };
}

/** Only someone who claims kilometres is asked. */
function CarField() {
  const text = words.expenses;
  return useRead(readHasTrips) && <SwitchField name="for_car" label={text.forCar} hint={text.forCarHint} icon="car" />;
}

function FineWarning({ name }) {
  const description = useWatch({ name: 'description' });
  return isFine(name ?? description) && <Notice tone="warning" text={words.expenses.fineWarning} />;
}

/** `name` is for a form that has no description. */
export function PurposeFields({ name }) {
  const text = words.expenses;
  const [category, use, deductible] = useWatch({ name: ['category', 'use', 'deductible'] });
  const uses = USES.map((value) => ({ value, label: text.uses[value], icon: USE_ICONS[value] }));
  const isClaimed = use !== 'personal' && deductible;
  return (
    <>
      <ChipsField name="category" label={text.category} icon="shape-outline" options={categoryOptions()} />
      <ChipsField
        name="use"
        label={text.use}
        icon="briefcase-outline"
        hint={use === 'personal' ? text.personalHint : undefined}
        options={uses}
      />
      {use === 'part' && (
        <TextField
          name="work_percent"
          label={text.workPercent}
          hint={text.workPercentHint}
          icon="percent-outline"
          inputMode="numeric"
        />
      )}
      {use !== 'personal' && (
        <SwitchField name="deductible" label={text.taxDeductible} hint={text.checkClaim} icon="bank-outline" />
      )}
      {isClaimed && <FineWarning name={name} />}
      {isClaimed && CAR_CATEGORIES.includes(category) && <CarField />}
    </>
  );
}
