import { useState } from 'react';
import { Card } from '../../../components/Card.js';
import { ColourField } from '../../../components/form/choiceFields.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { EmailField, NotesField, TextField } from '../../../components/form/TextField.js';
import { GonePage } from '../../../components/GonePage.js';
import { readClients, readFreeColour, saveClient } from '../../../data/jobs/clients.js';
import { write } from '../../../data/live.js';
import { clientForm } from '../../../domain/forms/job.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { newId } from '../../../services/device.js';

const FIELDS = ['name', 'colour', 'email', 'phone', 'notes'];

function ClientForm({ clients, client, givenId }) {
  const text = words.clients;
  const [id] = useState(() => client.id ?? givenId ?? newId());
  const form = useTypedForm(
    clientForm(clients, id),
    Object.fromEntries(FIELDS.map((field) => [field, client[field] ?? ''])),
  );
  const save = (values) => write(saveClient, { ...(client.id ? form.changesIn(values) : values), id });
  return (
    <FormPage title={client.id ? text.editTitle : text.newTitle} form={form} onSave={save}>
      <Card>
        <TextField name="name" label={text.name} icon="account-outline" autoCapitalize="words" />
        <ColourField />
      </Card>
      <Card title={text.contact} icon="card-account-details-outline">
        <TextField name="phone" label={words.companies.phone} icon="phone-outline" inputMode="tel" />
        <EmailField name="email" label={words.companies.email} />
        <NotesField name="notes" label={words.common.notes} />
      </Card>
    </FormPage>
  );
}

/** Params: the `id` of a client to change, or the `newId` to give a new one. */
export function ClientEditorScreen({ route }) {
  const id = route.params?.id;
  const clients = useRead(readClients);
  const colour = useRead(readFreeColour);
  if (!clients || !colour) return null;
  const client = id ? clients.find((each) => each.id === id) : { colour };
  if (!client) return <GonePage title={words.clients.one} />;
  return <ClientForm clients={clients} client={client} givenId={route.params?.newId} />;
}
