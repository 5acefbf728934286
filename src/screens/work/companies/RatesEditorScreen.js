import { useEffect, useRef } from 'react';
import { useWatch } from 'react-hook-form';
import { Card } from '../../../components/Card.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { DateField } from '../../../components/form/pickerFields.js';
import { GonePage } from '../../../components/GonePage.js';
import { Notice } from '../../../components/Notice.js';
import { saveAskingAboutWorked } from '../../../components/saveAskingAboutWorked.js';
import { readCompanies } from '../../../data/schedule/companies.js';
import { pick } from '../../../domain/collections.js';
import { FIRST_DAY } from '../../../domain/days.js';
import { rateCardForm } from '../../../domain/forms/company.js';
import { RATE_KINDS, cardOn, sortedCards, withCard } from '../../../domain/rates.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatDate } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';
import { RateFields, ratesAsText } from './RateFields.js';

/** Each rate that the user hasn't typed over shows that of `base`, so that saving changes only what they typed. */
function useUntypedRatesOf(base, { getValues, setValue, formState }) {
  const offered = useRef(formState.defaultValues);
  useEffect(() => {
    if (!base) return;
    const texts = ratesAsText(base);
    const untyped = RATE_KINDS.filter((kind) => getValues(kind) === offered.current[kind]);
    for (const kind of untyped) setValue(kind, texts[kind]);
    offered.current = { ...offered.current, ...pick(texts, untyped) };
  }, [base, getValues, setValue]);
}

function RatesForm({ company, card }) {
  const today = useToday();
  const takenDays = company.rates.filter((each) => each !== card).map(({ from }) => from);
  const schema = rateCardForm(today, takenDays);
  const form = useTypedForm(schema, {
    from: formatDate(card?.from ?? today),
    ...ratesAsText(card ?? cardOn(company.rates, today)),
  });
  const from = schema.readDay('from', useWatch({ control: form.control })).value;
  useUntypedRatesOf(!card && from && cardOn(company.rates, from), form);
  const later = !card && from && sortedCards(company.rates).find((each) => each.from > from);
  const save = (values) =>
    saveAskingAboutWorked({ company: { id: company.id, rates: withCard(company.rates, values, card?.from) } });
  const text = words.rates;
  return (
    <FormPage title={card ? text.correctTitle : text.newTitle} form={form} onSave={save}>
      {card && <Notice text={text.correctHint} />}
      <Card title={company.name} icon="cash">
        {card?.from !== FIRST_DAY && <DateField name="from" label={text.fromField} hint={text.newHint} />}
        <RateFields />
      </Card>
      {later && <Notice text={text.laterStay(formatDate(later.from))} />}
    </FormPage>
  );
}

/** Params: the company's `id`, and `from` to correct the rates that begin on that day. */
export function RatesEditorScreen({ route: { params } }) {
  const companies = useRead(readCompanies);
  if (!companies) return null;
  const company = companies.find(({ id }) => id === params.id);
  if (!company) return <GonePage title={words.rates.title} />;
  return <RatesForm company={company} card={company.rates.find(({ from }) => from === params.from)} />;
}
