import { LinearGradient } from 'expo-linear-gradient';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { ActionButton } from '../../components/ActionButton.js';
import { Card } from '../../components/Card.js';
import { Form, SubmitButton, useSubmit } from '../../components/form/Form.js';
import { EmailField } from '../../components/form/TextField.js';
import { Icon } from '../../components/Icon.js';
import { LanguageChoice } from '../../components/LanguageChoice.js';
import { Notice } from '../../components/Notice.js';
import { Page } from '../../components/Page.js';
import { Text } from '../../components/Text.js';
import { RADIUS, SPACE } from '../../constants/theme.js';
import { registerForm, signInForm } from '../../domain/forms/account.js';
import { useTheme } from '../../hooks/useTheme.js';
import { useTypedForm } from '../../hooks/useTypedForm.js';
import { words } from '../../i18n/index.js';
import { useLanguage } from '../../stores/language.js';
import { useSessionStore } from '../../stores/session/session.js';
import { register, signIn } from '../../stores/session/signIn.js';
import { PasswordField } from './PasswordField.js';
import { SendLink } from './SendLink.js';

export function SignInScreen() {
  const { colors } = useTheme();
  const ended = useSessionStore((state) => state.ended);
  const [isNew, setNew] = useState(Boolean(ended?.isLost));
  const form = useTypedForm(isNew ? registerForm : signInForm, { email: ended?.email ?? '', password: '' });
  const submitting = useSubmit(form, isNew ? register : signIn);
  // Drawn again in a new language, with what was typed.
  useLanguage();
  const text = words.account;

  async function typedAddress() {
    form.clearErrors('password');
    return (await form.trigger('email', { shouldFocus: true })) && form.getValues('email');
  }

  return (
    <Page root title={words.appName}>
      <LinearGradient
        colors={[colors.primaryContainer, colors.secondaryContainer]}
        start={[0, 0]}
        end={[1, 1]}
        style={styles.hero}
      >
        <Icon name="calendar-check" size={56} color={colors.primary} />
        <Text variant="titleMedium" centred tone="onPrimaryContainer">
          {text.tagline}
        </Text>
      </LinearGradient>
      <LanguageChoice />
      {ended && <Notice tone="warning" text={ended.isLost ? text.accountLost : text.sessionEnded} />}
      <Form form={form} submit={submitting.submit}>
        <Card title={isNew ? text.registerTitle : text.signIn} icon="account-outline">
          <EmailField name="email" label={text.email} autoComplete="email" />
          <PasswordField isNew={isNew} />
          <SubmitButton {...submitting} label={isNew ? text.register : text.signIn} icon="login" />
        </Card>
      </Form>
      <ActionButton
        look="outlined"
        label={isNew ? text.haveAccount : text.newHere}
        icon={isNew ? 'login' : 'account-plus-outline'}
        onPress={() => setNew(!isNew)}
      />
      <SendLink hint={isNew ? text.linkInstead : text.linkIfForgotten} addressOf={typedAddress} />
    </Page>
  );
}

const styles = StyleSheet.create({
  hero: { alignItems: 'center', gap: SPACE.sm, padding: SPACE.lg, borderRadius: RADIUS.md },
});
