import { useNavigation } from '@react-navigation/native';
import { useWatch } from 'react-hook-form';
import { Card } from '../../../components/Card.js';
import { SwitchField } from '../../../components/form/choiceFields.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { DateField } from '../../../components/form/pickerFields.js';
import { EmailField, TextField } from '../../../components/form/TextField.js';
import { Columns } from '../../../components/layout.js';
import { write } from '../../../data/live.js';
import { saveProfileWithGst } from '../../../data/money/gst.js';
import { readProfile } from '../../../data/profile.js';
import { PROFILE_FIELDS, profileForm } from '../../../domain/forms/profile.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatAbn, formatDate } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';
import { AbnField, NameAndStateFields } from '../../account/profileFields.js';

function GstFields({ wasRegistered }) {
  const text = words.gst;
  return (
    <Card title={text.title} icon="percent-outline">
      <SwitchField name="isRegistered" label={text.registered} hint={text.registeredHint} />
      {useWatch({ name: 'isRegistered' }) && (
        <>
          <DateField name="gstFrom" label={text.from} hint={text.fromHint} />
          {wasRegistered && <DateField name="gstUntil" label={text.until} hint={text.untilHint} />}
        </>
      )}
    </Card>
  );
}

function ProfileForm({ profile }) {
  const [navigation, today] = [useNavigation(), useToday()];
  const form = useTypedForm(profileForm(today), {
    ...Object.fromEntries(PROFILE_FIELDS.map((field) => [field, profile[field] ?? ''])),
    abn: formatAbn(profile.abn ?? ''),
    isRegistered: Boolean(profile.gst),
    gstFrom: formatDate(profile.gst?.from ?? today),
    gstUntil: profile.gst?.until ? formatDate(profile.gst.until) : '',
  });

  async function save(values) {
    await write(saveProfileWithGst, form.changesIn(values));
    return values.gst && !profile.gst ? () => navigation.replace('GstPrices') : undefined;
  }

  const text = words.profile;
  return (
    <FormPage wide title={text.title} form={form} onSave={save}>
      <Columns
        first={
          <Card title={words.account.setupTitle} icon="account-outline">
            <NameAndStateFields />
          </Card>
        }
        second={
          <>
            <Card title={text.onInvoices} icon="file-document-outline">
              <AbnField />
              <TextField name="business_name" label={text.businessName} icon="domain" autoCapitalize="words" />
              <TextField name="address" label={text.address} icon="map-marker-outline" autoComplete="street-address" />
              <EmailField name="email" label={text.email} autoComplete="email" />
              <TextField name="phone" label={text.phone} icon="phone-outline" inputMode="tel" autoComplete="tel" />
              <TextField name="account_name" label={text.accountName} icon="bank-outline" autoCapitalize="words" />
            </Card>
            <GstFields wasRegistered={Boolean(profile.gst)} />
          </>
        }
      />
    </FormPage>
  );
}

export function ProfileScreen() {
  const profile = useRead(readProfile);
  return profile && <ProfileForm profile={profile} />;
}
