import { ActionButton } from '../../components/ActionButton.js';
import { EmptyState } from '../../components/EmptyState.js';
import { Page } from '../../components/Page.js';
import { words } from '../../i18n/index.js';
import { useSessionStore } from '../../stores/session/session.js';

export function LinkUsedScreen({ navigation }) {
  const email = useSessionStore((state) => state.account?.email);
  const text = words.link;
  return (
    <Page root title={text.usedTitle}>
      <EmptyState icon="email-check-outline" title={text.usedMessage(email)} />
      <ActionButton look="filled" label={text.openApp} icon="calendar-month-outline" onPress={navigation.goBack} />
      <ActionButton
        look="outlined"
        label={text.setPassword}
        icon="lock-reset"
        onPress={() => navigation.replace('Password')}
      />
    </Page>
  );
}
