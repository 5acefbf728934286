import { useState } from 'react';
import { ActionButton } from '../../../../components/ActionButton.js';
import { EmptyState } from '../../../../components/EmptyState.js';
import { GonePage } from '../../../../components/GonePage.js';
import { Page } from '../../../../components/Page.js';
import { readInvoiceToBuild, readPayersToInvoice } from '../../../../data/invoices/reading.js';
import { isDraft } from '../../../../domain/invoices/invoice.js';
import { useRead } from '../../../../hooks/useRead.js';
import { errorText, words } from '../../../../i18n/index.js';
import { useToday } from '../../../../stores/today.js';
import { InvoiceForm } from './InvoiceForm.js';
import { newValues, valuesFrom } from './openingValues.js';

const isOffered = (payer) => !payer.archived || payer.lastDay;

const payerOf = (invoice) => ({ id: invoice.payer_id, type: invoice.payer_type, name: invoice.payer.name });

function NewInvoice({ navigation, route }) {
  const text = words.invoiceBuilder;
  const today = useToday();
  const payers = useRead(readPayersToInvoice)?.filter(isOffered);
  if (!payers) return null;
  if (payers.length > 0) return <InvoiceForm payers={payers} initial={newValues(payers, today, route.params ?? {})} />;
  const addCompany = { label: text.addCompany, icon: 'domain', onPress: () => navigation.navigate('CompanyEditor') };
  return (
    <Page title={words.invoices.add}>
      <EmptyState
        icon="account-cash-outline"
        title={text.noPayersTitle}
        message={text.noPayersMessage}
        action={addCompany}
      />
      <ActionButton
        label={text.addClient}
        icon="account-plus-outline"
        onPress={() => navigation.navigate('ClientEditor')}
      />
    </Page>
  );
}

/** A new invoice that starts as a void one was. */
function Reissue({ invoice, work }) {
  const today = useToday();
  const [start] = useState(work);
  const payers = useRead(readPayersToInvoice)?.filter((payer) => isOffered(payer) || payer.id === invoice.payer_id);
  if (!payers) return null;
  if (!payers.some(({ id }) => id === invoice.payer_id)) return <GonePage title={words.invoices.add} />;
  return <InvoiceForm payers={payers} start={start} initial={valuesFrom(invoice, start, today)} />;
}

function FromInvoice({ id }) {
  const today = useToday();
  const found = useRead(readInvoiceToBuild, id);
  if (found === undefined) return null;
  if (!found) return <GonePage title={words.invoiceBuilder.editTitle} />;
  const { invoice, work } = found;
  if (invoice.status === 'void') return <Reissue {...found} />;
  if (!isDraft(invoice)) {
    return (
      <Page title={invoice.number}>
        <EmptyState icon="lock-outline" title={errorText('invoiceFrozen')} />
      </Page>
    );
  }
  const initial = valuesFrom(invoice, work, today);
  return <InvoiceForm payers={[payerOf(invoice)]} draft={invoice} start={work} initial={initial} />;
}

/**
 * Params: the `id` of a draft to change or of a void invoice to make again, or for a new invoice any of `payerId`,
 * `from` and `to`.
 */
export function InvoiceBuilderScreen(props) {
  const id = props.route.params?.id;
  return id ? <FromInvoice id={id} /> : <NewInvoice {...props} />;
}
