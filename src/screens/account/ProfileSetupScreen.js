import { useState } from 'react';
import { ActionButton } from '../../components/ActionButton.js';
import { Card } from '../../components/Card.js';
import { Form, SubmitButton, useSubmit } from '../../components/form/Form.js';
import { Notice } from '../../components/Notice.js';
import { Page } from '../../components/Page.js';
import { profileSetupForm } from '../../domain/forms/profile.js';
import { stateOfZone } from '../../domain/states.js';
import { useTypedForm } from '../../hooks/useTypedForm.js';
import { words } from '../../i18n/index.js';
import { setUpProfile } from '../../services/account/privateNumbers.js';
import { deviceTimeZone } from '../../services/device.js';
import { askAndSignOut } from '../../stores/session/account.js';
import { noticeProfile } from '../../stores/session/session.js';
import { FirstSyncGate } from './FirstSyncGate.js';
import { AbnField, NameAndStateFields, NumberField } from './profileFields.js';

const BLANK = { name: '', abn: '', tfn: '', bsb: '', account: '' };

function ProfileSetup() {
  const [hasNumbers, setHasNumbers] = useState(false);
  const form = useTypedForm(profileSetupForm, { ...BLANK, state: stateOfZone(deviceTimeZone()) ?? '' });
  const submitting = useSubmit(form, (values) => setUpProfile(values).then(noticeProfile));
  const text = words.account;
  return (
    <Form form={form} submit={submitting.submit}>
      <Page
        root
        title={text.setupTitle}
        footer={<SubmitButton {...submitting} label={text.start} icon="arrow-right" />}
      >
        <Card>
          <NameAndStateFields />
        </Card>
        {hasNumbers ? (
          <Card title={text.numbersOptional} icon="bank-outline">
            <AbnField />
            <Notice icon="shield-lock-outline" text={words.privateNumbers.promise} />
            <NumberField name="tfn" />
            <NumberField name="bsb" />
            <NumberField name="account" />
          </Card>
        ) : (
          <ActionButton look="outlined" label={text.addNumbers} icon="plus" onPress={() => setHasNumbers(true)} />
        )}
        <ActionButton label={text.signOut} icon="logout" onPress={askAndSignOut} />
      </Page>
    </Form>
  );
}

export const ProfileSetupScreen = () => (
  <FirstSyncGate>
    <ProfileSetup />
  </FirstSyncGate>
);
