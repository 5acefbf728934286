import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Form, useSubmit } from '../../../components/form/Form.js';
import { Notice } from '../../../components/Notice.js';
import { Page } from '../../../components/Page.js';
import { proofForm } from '../../../domain/forms/account.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { ask } from '../../../stores/dialog.js';
import { deleteAccount } from '../../../stores/session/account.js';
import { notify } from '../../../stores/toast.js';
import { ExportRow } from './ExportRow.js';
import { ProofCard } from './ProofCard.js';

const DANGER = { icon: 'delete-forever-outline', look: 'danger' };

async function askAndDelete(proof) {
  const text = words.deleteAccount;
  if (!(await ask({ ...text.question, choices: [{ value: true, label: text.confirm, ...DANGER }] }))) return;
  await deleteAccount(proof);
  notify(text.deleted);
}

export function DeleteAccountScreen() {
  const text = words.deleteAccount;
  const form = useTypedForm(proofForm, { password: '' });
  const { submit, failure } = useSubmit(form, askAndDelete);
  const footer = (
    <>
      {failure && <Notice tone="error" text={failure} />}
      <ActionButton label={text.title} onPress={submit} {...DANGER} />
    </>
  );
  return (
    <Form form={form} submit={submit}>
      <Page title={text.title} footer={footer}>
        <Notice tone="warning" text={text.warning} />
        <Card tight>
          <ExportRow hint={text.keepCopy} />
        </Card>
        <ProofCard />
      </Page>
    </Form>
  );
}
