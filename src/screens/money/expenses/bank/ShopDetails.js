import { ActionButton } from '../../../../components/ActionButton.js';
import { AmountLine } from '../../../../components/AmountLine.js';
import { Form, SubmitButton, useSubmit } from '../../../../components/form/Form.js';
import { Stack } from '../../../../components/layout.js';
import { choiceFor } from '../../../../domain/bank/shopChoices.js';
import { purposeForm } from '../../../../domain/forms/expense.js';
import { useTypedForm } from '../../../../hooks/useTypedForm.js';
import { formatDate, formatMoney } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { SomeOf } from '../analysis/SomeOf.js';
import { PurposeFields, purposeAsText } from '../editor/PurposeFields.js';

/** A shop's payments as the bank wrote them, with its category and work share. */
export function ShopDetails({ shop, choice, onAnswer, onClose }) {
  const form = useTypedForm(purposeForm, purposeAsText(choice ?? choiceFor(shop, 'work')));
  const submitting = useSubmit(form, (purpose) => {
    onAnswer(shop, { ...purpose, skip: false });
    onClose();
  });
  return (
    <Stack gap="md">
      <Form form={form} submit={submitting.submit}>
        <SomeOf items={shop.payments} first={2}>
          {({ id, date, description, cents }) => (
            <AmountLine key={id} label={formatDate(date)} note={description} amount={formatMoney(cents)} />
          )}
        </SomeOf>
        <PurposeFields name={shop.name} />
        <SubmitButton {...submitting} label={words.common.ok} />
        <ActionButton label={words.common.goBack} icon="close" onPress={onClose} />
      </Form>
    </Stack>
  );
}
