import { useState } from 'react';
import { Card } from '../../../components/Card.js';
import { ColourField } from '../../../components/form/choiceFields.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { EmailField, TextField } from '../../../components/form/TextField.js';
import { GonePage } from '../../../components/GonePage.js';
import { Columns } from '../../../components/layout.js';
import { saveAskingAboutWorked } from '../../../components/saveAskingAboutWorked.js';
import { readFreeColour } from '../../../data/jobs/clients.js';
import { readProfile } from '../../../data/profile.js';
import { readCompanies } from '../../../data/schedule/companies.js';
import { pick } from '../../../domain/collections.js';
import { FIRST_DAY } from '../../../domain/days.js';
import { companyForm } from '../../../domain/forms/company.js';
import { cardFromForm } from '../../../domain/rateChanges.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { deviceTimeZone, newId } from '../../../services/device.js';
import { useToday } from '../../../stores/today.js';
import { CardFields, openingRates } from './CardFields.js';
import { PlaceCard } from './PlaceCard.js';

const TEXT_FIELDS = ['name', 'abn', 'address', 'contact_name', 'email', 'phone'];

function CompanyForm({ company, companies, isNew }) {
  const today = useToday();
  const [id] = useState(() => company.id ?? newId());
  const form = useTypedForm(companyForm(companies, id, { isNew }), {
    ...Object.fromEntries(TEXT_FIELDS.map((field) => [field, company[field] ?? ''])),
    ...pick(company, ['colour', 'state', 'time_zone', 'pays_by_clock']),
    ...openingRates(),
  });

  function save(values) {
    const fields = isNew
      ? { ...values, rates: [{ ...cardFromForm(values), from: FIRST_DAY }] }
      : form.changesIn(values);
    return saveAskingAboutWorked({ company: { ...fields, id } });
  }

  const text = words.companies;
  return (
    <FormPage wide title={isNew ? text.newTitle : text.editTitle} form={form} onSave={save}>
      <Columns
        first={
          <>
            <Card>
              <TextField name="name" label={text.name} icon="domain" autoCapitalize="words" />
              <ColourField />
            </Card>
            {isNew && <CardFields title={words.rates.title} company={company} day={today} />}
            <PlaceCard isNew={isNew} />
          </>
        }
        second={
          <Card title={text.detailsOptional} icon="card-account-details-outline">
            <TextField name="abn" label={text.abn} icon="pound" inputMode="numeric" />
            <TextField name="address" label={text.address} icon="map-marker-outline" />
            <TextField name="contact_name" label={text.contactName} icon="account-outline" autoCapitalize="words" />
            <EmailField name="email" label={text.email} />
            <TextField name="phone" label={text.phone} icon="phone-outline" inputMode="tel" />
          </Card>
        }
      />
    </FormPage>
  );
}

export function CompanyEditorScreen({ route }) {
  const id = route.params?.id;
  const companies = useRead(readCompanies);
  const profile = useRead(readProfile);
  const colour = useRead(readFreeColour);
  if (!companies || !profile || !colour) return null;
  const blank = {
    colour,
    state: profile.state,
    time_zone: deviceTimeZone(),
    pays_by_clock: null,
  };
  const company = id ? companies.find((each) => each.id === id) : blank;
  return company ? (
    <CompanyForm company={company} companies={companies} isNew={!id} />
  ) : (
    <GonePage title={words.companies.one} />
  );
}
