import { ActionButton } from '../../components/ActionButton.js';
import { Card } from '../../components/Card.js';
import { EmptyState } from '../../components/EmptyState.js';
import { Form, SubmitButton, useSubmit } from '../../components/form/Form.js';
import { Stack } from '../../components/layout.js';
import { Notice } from '../../components/Notice.js';
import { Page } from '../../components/Page.js';
import { Text } from '../../components/Text.js';
import { proofForm } from '../../domain/forms/account.js';
import { useTypedForm } from '../../hooks/useTypedForm.js';
import { words } from '../../i18n/index.js';
import { openPhoneApp } from '../../services/account/platform.js';
import { askAndSignOut, confirmByLink } from '../../stores/session/account.js';
import { useSessionStore } from '../../stores/session/session.js';
import { fetchLink, signInByLink } from '../../stores/session/signIn.js';
import { messageFor } from '../../stores/toast.js';
import { PasswordField } from './PasswordField.js';
import { useServerAnswer } from './useServerAnswer.js';

function LinkCard({ token, email, needsPassword }) {
  const text = words.link;
  const account = useSessionStore((state) => state.account);
  const isShut = !account && needsPassword;
  const form = useTypedForm(proofForm, { password: '' });
  const submitting = useSubmit(form, ({ password }) =>
    account ? confirmByLink(token) : signInByLink({ token, password }),
  );
  return (
    <Form form={form} submit={submitting.submit}>
      <Card>
        <Stack gap="xs">
          <Text quiet centred>
            {text.isFor}
          </Text>
          <Text variant="titleMedium" bold centred>
            {email}
          </Text>
        </Stack>
        {isShut && (
          <>
            <Notice text={text.needsPassword} />
            <PasswordField />
          </>
        )}
        {account && account.email !== email ? (
          <Notice tone="warning" text={text.otherAccount(account.email)}>
            <ActionButton
              look="filled"
              label={words.account.signOut}
              icon="logout"
              onPress={() => askAndSignOut({ link: token })}
            />
          </Notice>
        ) : (
          <SubmitButton {...submitting} label={text.go} icon="login" />
        )}
        {openPhoneApp && (
          <ActionButton look="outlined" label={text.inPhoneApp} icon="cellphone" onPress={() => openPhoneApp(token)} />
        )}
      </Card>
      {isShut && (
        <Card title={text.notMine} icon="account-question-outline">
          <Text>{text.notMineHint}</Text>
          <ActionButton
            look="outlined"
            label={text.startNew}
            icon="account-plus-outline"
            onPress={() => signInByLink({ token, startNew: true })}
          />
        </Card>
      )}
    </Form>
  );
}

/** The page of a mailed link, signed in or out. The link is spent by a tap, never by opening the page. */
export function SignInLinkScreen({ navigation, route }) {
  const token = route.params?.token ?? '';
  const { value: link, error, retry } = useServerAnswer(fetchLink, token);
  const leave = () => navigation.reset({ routes: [{ name: navigation.getState().routeNames[0] }] });
  const tryAgain = { label: words.common.tryAgain, icon: 'refresh', onPress: retry };
  return (
    <Page root title={words.link.title}>
      {error ? (
        <EmptyState icon="link-off" title={messageFor(error)} action={error.code !== 'linkExpired' && tryAgain} />
      ) : (
        link && <LinkCard key={token} token={token} {...link} />
      )}
      <ActionButton label={words.common.goBack} icon="arrow-left" onPress={leave} />
    </Page>
  );
}
