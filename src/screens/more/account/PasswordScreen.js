import { Card } from '../../../components/Card.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { Notice } from '../../../components/Notice.js';
import { newPasswordForm } from '../../../domain/forms/account.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { changePassword } from '../../../stores/session/account.js';
import { notify } from '../../../stores/toast.js';
import { PasswordField } from '../../account/PasswordField.js';
import { ProofCard } from './ProofCard.js';

export function PasswordScreen() {
  const form = useTypedForm(newPasswordForm, { password: '', newPassword: '' });
  const text = words.newPassword;

  async function save(values) {
    await changePassword(values);
    notify(text.changed);
  }

  return (
    <FormPage title={text.title} form={form} onSave={save}>
      <ProofCard label={text.current} />
      <Card>
        <PasswordField isNew name="newPassword" label={text.next} />
        <Notice text={text.signsOut} />
      </Card>
    </FormPage>
  );
}
