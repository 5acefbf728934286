import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Form, SubmitButton, useSubmit } from '../../../components/form/Form.js';
import { Overlay } from '../../../components/Overlay.js';
import { Page } from '../../../components/Page.js';
import { Text } from '../../../components/Text.js';
import { passwordForm } from '../../../domain/forms/account.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { checkDeviceLock } from '../../../services/account/deviceLock.js';
import { checkPassword } from '../../../stores/session/account.js';
import { PasswordField } from '../../account/PasswordField.js';

function PasswordPrompt({ answer }) {
  const { navigate } = useNavigation();
  const form = useTypedForm(passwordForm, { password: '' });
  const submitting = useSubmit(form, (values) => checkPassword(values).then(() => answer(true)));
  const text = words.ownerCheck;

  function setNewPassword() {
    answer(false);
    navigate('Password');
  }

  return (
    <Overlay label={text.title} onClose={() => answer(false)}>
      <Page root title={text.title}>
        <Form form={form} submit={submitting.submit}>
          <Card>
            <Text variant="bodyLarge">{text.message}</Text>
            <PasswordField autoFocus />
            <SubmitButton {...submitting} label={text.go} icon="lock-open-outline" />
            <ActionButton label={text.noPassword} icon="help-circle-outline" onPress={setNewPassword} />
          </Card>
        </Form>
        <ActionButton label={words.common.goBack} icon="arrow-left" onPress={() => answer(false)} />
      </Page>
    </Overlay>
  );
}

/**
 * Gives `[isOwner, prompt]`, and the screen renders `prompt`. `isOwner()` asks for the device's own lock, or for the
 * password where there is none, as in a browser.
 */
export function useOwnerCheck() {
  const [asking, setAsking] = useState(null);

  async function isOwner() {
    const lock = await checkDeviceLock(words.ownerCheck.title);
    if (lock !== 'noLock') return lock === 'passed';
    const answer = await new Promise((resolve) => setAsking({ resolve }));
    setAsking(null);
    return answer;
  }

  return [isOwner, asking && <PasswordPrompt answer={asking.resolve} />];
}
