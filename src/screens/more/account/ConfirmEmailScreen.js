import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { EmptyState } from '../../../components/EmptyState.js';
import { Notice } from '../../../components/Notice.js';
import { Page } from '../../../components/Page.js';
import { Text } from '../../../components/Text.js';
import { words } from '../../../i18n/index.js';
import { fetchAccount } from '../../../stores/session/account.js';
import { useSessionStore } from '../../../stores/session/session.js';
import { SendLink } from '../../account/SendLink.js';
import { useServerAnswer } from '../../account/useServerAnswer.js';

export function ConfirmEmailScreen({ navigation }) {
  const account = useSessionStore((state) => state.account);
  const isConfirmed = useServerAnswer(fetchAccount).value?.isConfirmed;
  const isTaken = account?.emailProblem === 'taken';
  const text = words.confirmEmail;
  return (
    <Page title={text.title}>
      {isConfirmed ? (
        <EmptyState icon="email-check-outline" title={text.done} />
      ) : (
        <Card>
          {isTaken ? (
            <Notice tone="warning" text={text.taken(account.email)} />
          ) : (
            <>
              <Text variant="bodyLarge">{text.message(account?.email)}</Text>
              <SendLink look="filled" />
            </>
          )}
          <ActionButton
            look={isTaken ? 'filled' : 'outlined'}
            label={words.newEmail.title}
            icon="email-edit-outline"
            onPress={() => navigation.navigate('ChangeEmail')}
          />
        </Card>
      )}
    </Page>
  );
}
