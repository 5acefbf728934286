import { useNavigation } from '@react-navigation/native';
import { Card } from '../../../components/Card.js';
import { ListRow } from '../../../components/ListRow.js';
import { useOnce } from '../../../hooks/useOnce.js';
import { words } from '../../../i18n/index.js';
import { askAndSignOut } from '../../../stores/session/account.js';
import { useSessionStore } from '../../../stores/session/session.js';
import { ExportRow } from './ExportRow.js';

export function AccountCard() {
  const { navigate } = useNavigation();
  const email = useSessionStore((state) => state.account?.email);
  const needsConfirming = useSessionStore((state) => Boolean(state.account?.emailProblem));
  const [signOut] = useOnce(askAndSignOut);
  return (
    <>
      <Card tight>
        <ListRow icon="email-edit-outline" title={words.newEmail.title} onPress={() => navigate('ChangeEmail')} />
        <ListRow icon="lock-reset" title={words.newPassword.title} onPress={() => navigate('Password')} />
        <ExportRow />
        <ListRow icon="logout" title={words.account.signOut} subtitle={email} onPress={signOut} />
        <ListRow icon="delete-outline" title={words.deleteAccount.title} onPress={() => navigate('DeleteAccount')} />
      </Card>
      {/* Last, since it may come with the server's answer and must not move the rows under a finger. */}
      {needsConfirming && (
        <Card tight>
          <ListRow
            icon="email-alert-outline"
            title={words.confirmEmail.title}
            subtitle={words.confirmEmail.hint}
            onPress={() => navigate('ConfirmEmail')}
          />
        </Card>
      )}
    </>
  );
}
