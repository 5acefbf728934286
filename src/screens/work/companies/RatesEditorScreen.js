import { useWatch } from 'react-hook-form';
import { FormPage } from '../../../components/form/FormPage.js';
import { DateField } from '../../../components/form/pickerFields.js';
import { GonePage } from '../../../components/GonePage.js';
import { Notice } from '../../../components/Notice.js';
import { saveAskingAboutWorked } from '../../../components/saveAskingAboutWorked.js';
import { FIRST_DAY } from '../../../domain/days.js';
import { rateCardForm } from '../../../domain/forms/rates.js';
import { WAYS_TO_CHANGE, companyWithRates, rolesOf } from '../../../domain/rateChanges.js';
import { hasRules } from '../../../domain/rateRules.js';
import { cardOn, dayNearestTo } from '../../../domain/rates.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatDate } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';
import { CardFields, openingRates } from './CardFields.js';
import { useRatesOwner } from './useRatesOwner.js';

function RatesForm({ company, role, cards, card, opensAward }) {
  const text = words.rates;
  const today = useToday();
  const takenDays = cards.filter((each) => each !== card).map(({ from }) => from);
  const schema = rateCardForm(today, takenDays);
  const opening = card ?? cardOn(cards, today);
  const form = useTypedForm(schema, {
    from: formatDate(card?.from ?? today),
    // Rules hold dollars, so typing only the day rates would leave them behind.
    ...openingRates(opening, !card && hasRules(opening) ? 'weekday' : 'each'),
  });
  const from = schema.readDay('from', useWatch({ control: form.control })).value;
  const later = !card && from && cards.find((each) => each.from > from);
  const save = (values) => saveAskingAboutWorked({ company: companyWithRates(company, role?.id, values, card) });
  return (
    <FormPage title={card ? text.correctTitle : text.newTitle} form={form} onSave={save}>
      {card && <Notice text={text.correctHint} />}
      <CardFields
        title={(role ?? company).name}
        company={company}
        base={card ?? cardOn(cards, from ?? today)}
        day={card ? dayNearestTo(today, card, cards) : (from ?? today)}
        ways={card ? (hasRules(card) ? ['each', 'weekday'] : []) : WAYS_TO_CHANGE}
        hasRoles={!card && !role && rolesOf(company).length > 0}
        opensAward={opensAward}
      >
        {card?.from !== FIRST_DAY && <DateField name="from" label={text.fromField} hint={text.newHint} />}
      </CardFields>
      {later && <Notice text={text.laterStay(formatDate(later.from))} />}
    </FormPage>
  );
}

/** Params: the company's `id`, a `role`, `from` to correct the rates that begin on that day, and `award` to open that step. */
export function RatesEditorScreen({ route: { params } }) {
  const owner = useRatesOwner(params);
  if (!owner) return owner === null && <GonePage title={words.rates.title} />;
  return <RatesForm {...owner} opensAward={Boolean(params.award)} />;
}
