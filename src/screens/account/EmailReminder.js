import { useNavigation } from '@react-navigation/native';
import { Card } from '../../components/Card.js';
import { ListRow } from '../../components/ListRow.js';
import { words } from '../../i18n/index.js';
import { useSessionStore } from '../../stores/session/session.js';

/** Shows until the address is confirmed. It spells the address out, so that a typing mistake is seen. */
export function EmailReminder() {
  const { navigate } = useNavigation();
  const account = useSessionStore((state) => state.account);
  if (!account?.emailProblem) return null;
  return (
    <Card tight>
      <ListRow
        icon="email-alert-outline"
        title={words.confirmEmail.reminders[account.emailProblem]}
        subtitle={account.email}
        onPress={() => navigate('ConfirmEmail')}
      />
    </Card>
  );
}
