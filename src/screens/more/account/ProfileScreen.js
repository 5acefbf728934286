import { Card } from '../../../components/Card.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { EmailField, TextField } from '../../../components/form/TextField.js';
import { Columns } from '../../../components/layout.js';
import { write } from '../../../data/live.js';
import { readProfile, saveProfile } from '../../../data/profile.js';
import { profileForm } from '../../../domain/forms/profile.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatAbn } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { AbnField, NameAndStateFields } from '../../account/profileFields.js';

function ProfileForm({ profile }) {
  const form = useTypedForm(profileForm, {
    ...Object.fromEntries(Object.keys(profileForm.entries).map((field) => [field, profile[field] ?? ''])),
    abn: formatAbn(profile.abn ?? ''),
  });
  const text = words.profile;
  return (
    <FormPage wide title={text.title} form={form} onSave={(values) => write(saveProfile, form.changesIn(values))}>
      <Columns
        first={
          <Card title={words.account.setupTitle} icon="account-outline">
            <NameAndStateFields />
          </Card>
        }
        second={
          <Card title={text.onInvoices} icon="file-document-outline">
            <AbnField />
            <TextField name="business_name" label={text.businessName} icon="domain" autoCapitalize="words" />
            <TextField name="address" label={text.address} icon="map-marker-outline" autoComplete="street-address" />
            <EmailField name="email" label={text.email} autoComplete="email" />
            <TextField name="phone" label={text.phone} icon="phone-outline" inputMode="tel" autoComplete="tel" />
            <TextField name="account_name" label={text.accountName} icon="bank-outline" autoCapitalize="words" />
          </Card>
        }
      />
    </FormPage>
  );
}

export function ProfileScreen() {
  const profile = useRead(readProfile);
  return profile && <ProfileForm profile={profile} />;
}
