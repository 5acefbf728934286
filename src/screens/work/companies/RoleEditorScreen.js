import { useState } from 'react';
import { Card } from '../../../components/Card.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { TextField } from '../../../components/form/TextField.js';
import { GonePage } from '../../../components/GonePage.js';
import { saveAskingAboutWorked } from '../../../components/saveAskingAboutWorked.js';
import { FIRST_DAY } from '../../../domain/days.js';
import { roleForm } from '../../../domain/forms/rates.js';
import { cardFromForm, rolesOf, withCardsOf, withRole } from '../../../domain/rateChanges.js';
import { cardOn } from '../../../domain/rates.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { newId } from '../../../services/device.js';
import { useToday } from '../../../stores/today.js';
import { CardFields, openingRates } from './CardFields.js';
import { useRatesOwner } from './useRatesOwner.js';

function RoleForm({ company, role }) {
  const text = words.roles;
  const today = useToday();
  const [id] = useState(() => role?.id ?? newId());
  const base = cardOn(company.rates, today);
  const schema = roleForm(rolesOf(company), id, { isNew: !role });
  const form = useTypedForm(schema, { name: role?.name ?? '', ...openingRates(base, 'weekday') });

  function save(values) {
    const rates = !role && withCardsOf(company, id, [{ ...cardFromForm(values, base, company), from: FIRST_DAY }]);
    return saveAskingAboutWorked({ company: { ...withRole(company, { ...role, id, name: values.name }), ...rates } });
  }

  return (
    <FormPage title={role ? text.one : text.add} form={form} onSave={save}>
      <Card>
        <TextField name="name" label={text.name} icon="account-star-outline" autoCapitalize="sentences" />
      </Card>
      {!role && (
        <CardFields title={words.rates.title} company={company} base={base} day={today} ways={['each', 'weekday']} />
      )}
    </FormPage>
  );
}

/** Params: the company's `id`, and a `role` to rename. A new role starts from the company's rates and rules. */
export function RoleEditorScreen({ route: { params } }) {
  const owner = useRatesOwner(params);
  return owner ? <RoleForm {...owner} /> : owner === null && <GonePage title={words.roles.one} />;
}
