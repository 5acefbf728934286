import { Card } from '../../../components/Card.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { TextField } from '../../../components/form/TextField.js';
import { Text } from '../../../components/Text.js';
import { recoveryForm } from '../../../domain/forms/profile.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { enterRecoveryCode } from '../../../services/account/privateNumbers.js';

export function RecoveryCodeScreen() {
  const form = useTypedForm(recoveryForm, { code: '' });
  const text = words.privateNumbers;
  return (
    <FormPage title={text.enterCode} form={form} saveLabel={text.unlock} onSave={({ code }) => enterRecoveryCode(code)}>
      <Card>
        <Text variant="bodyLarge">{text.whereCodeIs}</Text>
        <TextField
          name="code"
          label={text.recoveryCode}
          icon="key-outline"
          autoCapitalize="characters"
          autoComplete="off"
          autoCorrect={false}
        />
      </Card>
    </FormPage>
  );
}
