import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { GonePage } from '../../../components/GonePage.js';
import { GstCard } from '../../../components/GstCard.js';
import { Columns, Row, Stack } from '../../../components/layout.js';
import { OldPayNotice, StillOwedNotice } from '../../../components/OldPayNotice.js';
import { Page } from '../../../components/Page.js';
import { Text } from '../../../components/Text.js';
import { readInvoiceToBuild } from '../../../data/invoices/reading.js';
import { deleteDraft, setPaid, voidInvoice } from '../../../data/invoices/writing.js';
import { read, write } from '../../../data/live.js';
import { deviceDay } from '../../../domain/days.js';
import { invoiceSums } from '../../../domain/gst.js';
import { holdsWork, isDraft, workIdsOf } from '../../../domain/invoices/invoice.js';
import { useRead } from '../../../hooks/useRead.js';
import { formatDate, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { readInvoicePreview } from '../../../services/invoices/handOver.js';
import { ask } from '../../../stores/dialog.js';
import { notify } from '../../../stores/toast.js';
import { SavePdfButton } from './buttons.js';
import { InvoiceNotices } from './InvoiceNotices.js';
import { Preview } from './Preview.js';
import { SendCard } from './SendCard.js';
import { StateTag } from './StateTag.js';

const inParagraphs = (...parts) => parts.filter(Boolean).join('\n\n');

async function typedLinesWarning(id) {
  const found = await read(readInvoiceToBuild, id);
  return found?.work.typedJobs.length > 0 && words.invoices.typedLinesGo;
}

function DraftActions({ invoice: { id } }) {
  const text = words.invoices;
  const navigation = useNavigation();
  const deleting = { label: words.common.delete, icon: 'trash-can-outline' };

  async function remove() {
    const question = {
      title: text.deleteTitle,
      message: inParagraphs(text.deleteMessage, await typedLinesWarning(id)),
    };
    if (!(await ask({ ...question, choices: [{ value: true, ...deleting }] }))) return;
    await write(deleteDraft, id);
    navigation.goBack();
    notify(text.deleted);
  }

  const edit = () => navigation.navigate('InvoiceBuilder', { id });
  return (
    <Row wrap>
      <ActionButton look="tonal" label={words.common.edit} icon="pencil-outline" onPress={edit} />
      <ActionButton look="danger" {...deleting} onPress={remove} />
    </Row>
  );
}

function SentActions({ invoice, onCopy }) {
  const text = words.invoices;
  const navigation = useNavigation();
  const isPaid = invoice.status === 'paid';

  async function cancel() {
    const choice = await ask({
      title: text.voidTitle(invoice.number),
      message: inParagraphs(
        isPaid && text.wasPaid(formatMoney(invoiceSums(invoice).totalCents)),
        text.voidMessage,
        await typedLinesWarning(invoice.id),
      ),
      choices: [
        { value: 'reissue', label: text.voidAndReissue, icon: 'file-replace-outline' },
        { value: 'void', label: text.voidOnly, icon: 'cancel' },
      ],
    });
    if (choice) await write(voidInvoice, invoice.id);
    if (choice === 'reissue') navigation.replace('InvoiceBuilder', { id: invoice.id });
  }

  const paying = isPaid
    ? { look: 'outlined', label: text.markUnpaid, icon: 'undo' }
    : { look: 'good', label: text.markPaid, icon: 'cash-check' };
  return (
    <>
      <Text>{text.sentOn(formatDate(deviceDay(Date.parse(invoice.sent_at))), invoice.sent_to)}</Text>
      <ActionButton {...paying} onPress={() => write(setPaid, invoice.id, !isPaid)} />
      <Row wrap>
        <SavePdfButton invoice={invoice} look="plain" />
        <ActionButton label={words.invoiceSending.sendCopy} icon="email-outline" onPress={onCopy} />
        <ActionButton look="danger" label={text.void} icon="cancel" onPress={cancel} />
      </Row>
    </>
  );
}

function VoidActions({ invoice: { id } }) {
  const text = words.invoices;
  const navigation = useNavigation();
  const makeAgain = () => navigation.navigate('InvoiceBuilder', { id });
  return (
    <>
      <Text quiet>{text.voidNote}</Text>
      <ActionButton look="tonal" label={text.makeAgain} icon="file-replace-outline" onPress={makeAgain} />
    </>
  );
}

function InvoicePage({ invoice, description, recipient, clash, bankStatus }) {
  const [isCopying, setCopying] = useState(false);
  const isVoid = invoice.status === 'void';
  const canSend = isDraft(invoice) ? invoice.lines.length > 0 : isCopying && !isVoid;
  const actions = (
    <>
      <Card role="group" aria-label={words.invoices.summary}>
        <Stack gap="none">
          <Row spread wrap>
            <Text variant="headlineSmall" bold tone="primary">
              {formatMoney(invoiceSums(invoice).totalCents)}
            </Text>
            <StateTag invoice={invoice} />
          </Row>
          <Text variant="bodyLarge">{invoice.payer.name}</Text>
        </Stack>
        {isDraft(invoice) && <DraftActions invoice={invoice} />}
        {!isDraft(invoice) && !isVoid && <SentActions invoice={invoice} onCopy={() => setCopying(true)} />}
        {isVoid && <VoidActions invoice={invoice} />}
      </Card>
      {!isVoid && <InvoiceNotices invoice={invoice} clash={clash} bankStatus={bankStatus} />}
      {isDraft(invoice) && <GstCard payerId={invoice.payer_id} />}
      {isDraft(invoice) && <OldPayNotice shiftIds={workIdsOf(invoice)} />}
      {holdsWork(invoice) && <StillOwedNotice shiftIds={workIdsOf(invoice)} />}
      {canSend && (
        <SendCard key={invoice.status} invoice={invoice} recipient={recipient} onSent={() => setCopying(false)} />
      )}
    </>
  );
  return (
    <Page wide title={invoice.number}>
      <Columns first={actions} second={<Preview description={description} />} />
    </Page>
  );
}

export function InvoiceScreen({ route }) {
  const found = useRead(readInvoicePreview, route.params.id);
  if (found === undefined) return null;
  return found ? <InvoicePage key={found.invoice.id} {...found} /> : <GonePage title={words.invoices.one} />;
}
