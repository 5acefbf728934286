import { ActionButton } from '../../components/ActionButton.js';
import { Card } from '../../components/Card.js';
import { EmptyState } from '../../components/EmptyState.js';
import { Page } from '../../components/Page.js';
import { words } from '../../i18n/index.js';
import { ask } from '../../stores/dialog.js';
import { useSessionStore } from '../../stores/session/session.js';
import { signOutAndErase } from '../../stores/session/signOut.js';
import { notify } from '../../stores/toast.js';
import { ExportRow } from '../more/account/ExportRow.js';

const DANGER = { icon: 'delete-forever-outline', look: 'danger' };

async function askAndErase() {
  const text = words.accountDeleted;
  if (!(await ask({ ...text.question, choices: [{ value: true, label: text.confirm, ...DANGER }] }))) return;
  await signOutAndErase();
  notify(text.erased);
}

export function AccountDeletedScreen() {
  const email = useSessionStore((state) => state.account?.email);
  const text = words.accountDeleted;
  return (
    <Page root title={words.appName}>
      <EmptyState icon="account-remove-outline" title={text.title} message={text.message(email)} />
      <Card tight>
        <ExportRow hint={words.deleteAccount.keepCopy} />
      </Card>
      <ActionButton label={text.erase} onPress={askAndErase} {...DANGER} />
    </Page>
  );
}
