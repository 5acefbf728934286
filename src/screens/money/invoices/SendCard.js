import { useState } from 'react';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Form } from '../../../components/form/Form.js';
import { EmailField } from '../../../components/form/TextField.js';
import { Row } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { sendForm } from '../../../domain/invoices/forms.js';
import { isDraft } from '../../../domain/invoices/invoice.js';
import { useOnce } from '../../../hooks/useOnce.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { errorText, words } from '../../../i18n/index.js';
import { newId } from '../../../services/device.js';
import { mailInvoice } from '../../../services/invoices/handOver.js';
import { messageFor, notify } from '../../../stores/toast.js';
import { MarkSentButton, SavePdfButton } from './buttons.js';

/** What to say for each refusal that leaves it open whether the mail went. */
const doubtOf = ({ code }) =>
  ({
    invoiceUnsure: errorText('invoiceUnsure'),
    invoiceBeingSent: words.invoiceSending.stillGoing,
    mailSlow: words.invoiceSending.stillGoing,
    mailUnsure: words.invoiceSending.mayHaveGone,
  })[code];

/** Sends a draft, or a copy of an invoice that was sent. A draft that can't go is offered the other way. */
export function SendCard({ invoice, recipient, onSent }) {
  const text = words.invoiceSending;
  const form = useTypedForm(sendForm, { to: recipient });
  const [failure, setFailure] = useState(null);
  const [copy, setCopy] = useState(() => (isDraft(invoice) ? undefined : newId()));
  const notSent = (reason) => ({ tone: 'error', text: (isDraft(invoice) ? text.stillDraft : text.notSent)(reason) });

  async function send(to, copyId) {
    try {
      const { sentBefore } = await mailInvoice(invoice, to, copyId);
      notify(sentBefore ? text.sentBefore(to) : text.sent(to));
      onSent();
    } catch (error) {
      // A try that never reached the server says nothing about the one before it.
      const doubt = doubtOf(error) ?? (error.code === 'offline' && failure?.tone === 'warning' && failure.text);
      const canRepeat = error.code === 'mailUnsure';
      setFailure(doubt ? { tone: 'warning', text: doubt, canRepeat } : notSent(messageFor(error)));
    }
  }

  function submitAs(copyId) {
    setFailure(null);
    setCopy(copyId);
    return form.handleSubmit(
      ({ to }) => send(to, copyId),
      ({ to }) => setFailure(notSent(errorText(to.message))),
    )();
  }

  const [submit] = useOnce(() => submitAs(copy));

  const otherWay = isDraft(invoice) && (
    <Row wrap>
      <SavePdfButton invoice={invoice} />
      <MarkSentButton invoice={invoice} />
    </Row>
  );
  const label = form.formState.isSubmitting ? text.sending : text.send;
  return (
    <Form form={form} submit={submit}>
      <Card title={text.title} icon="email-outline">
        <EmailField name="to" label={text.to} icon="account-outline" />
        <ActionButton look="filled" label={label} icon="send-outline" onPress={submit} />
        {failure ? (
          <Notice tone={failure.tone} text={failure.text}>
            {failure.canRepeat && (
              <ActionButton
                look="outlined"
                label={text.sendAgain}
                icon="send-outline"
                onPress={() => submitAs(newId())}
              />
            )}
            {otherWay}
          </Notice>
        ) : (
          otherWay
        )}
      </Card>
    </Form>
  );
}
