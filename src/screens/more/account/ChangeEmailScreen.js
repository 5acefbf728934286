import { Card } from '../../../components/Card.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { EmailField } from '../../../components/form/TextField.js';
import { Text } from '../../../components/Text.js';
import { newEmailForm } from '../../../domain/forms/account.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { changeEmail } from '../../../stores/session/account.js';
import { useSessionStore } from '../../../stores/session/session.js';
import { notify } from '../../../stores/toast.js';
import { ProofCard } from './ProofCard.js';

export function ChangeEmailScreen() {
  const email = useSessionStore((state) => state.account?.email);
  const form = useTypedForm(newEmailForm, { email: '', password: '' });
  const text = words.newEmail;

  async function save(values) {
    await changeEmail(values);
    notify(text.changed);
  }

  return (
    <FormPage title={text.title} form={form} onSave={save}>
      <Card>
        <Text>{text.current(email)}</Text>
        <EmailField name="email" label={text.next} autoComplete="email" />
      </Card>
      <ProofCard />
    </FormPage>
  );
}
