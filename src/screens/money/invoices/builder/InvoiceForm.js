import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { Card } from '../../../../components/Card.js';
import { SwitchField } from '../../../../components/form/choiceFields.js';
import { FormPage } from '../../../../components/form/FormPage.js';
import { DateField } from '../../../../components/form/pickerFields.js';
import { Columns, Row } from '../../../../components/layout.js';
import { OldPayNotice } from '../../../../components/OldPayNotice.js';
import { Text } from '../../../../components/Text.js';
import { readWorkToInvoice } from '../../../../data/invoices/work.js';
import { saveDraft } from '../../../../data/invoices/writing.js';
import { read, write } from '../../../../data/live.js';
import { readGstDays } from '../../../../data/money/gst.js';
import { pick } from '../../../../domain/collections.js';
import { invoiceForm, runningSums, typedJobsIn } from '../../../../domain/invoices/forms.js';
import { TOGGLES, workIdsOf } from '../../../../domain/invoices/invoice.js';
import { MAX_WORK } from '../../../../domain/records/invoices.js';
import { Refusal } from '../../../../domain/refusal.js';
import { useRead } from '../../../../hooks/useRead.js';
import { useTypedForm } from '../../../../hooks/useTypedForm.js';
import { formatMoney } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { newId } from '../../../../services/device.js';
import { useToday } from '../../../../stores/today.js';
import { valuesForPayer } from './openingValues.js';
import { PayerCard } from './PayerCard.js';
import { TypedLines, acceptsLinesAhead } from './TypedLines.js';
import { WorkCard } from './WorkCard.js';

const TOGGLE_ICONS = {
  show_hours: 'clock-outline',
  show_rates: 'cash',
  show_locations: 'map-marker-outline',
  show_totals: 'sigma',
};

function Choices({ showsTotals, isTaxInvoice }) {
  const text = words.invoiceBuilder;
  return (
    <>
      <Card title={text.show} icon="eye-outline">
        {TOGGLES.map((name) => (
          <SwitchField
            key={name}
            name={name}
            label={text.toggles[name]}
            icon={TOGGLE_ICONS[name]}
            hint={name === 'show_totals' && !showsTotals && (isTaxInvoice ? text.taxInvoiceTotals : text.noTotals)}
          />
        ))}
      </Card>
      <Card title={text.dates} icon="calendar-outline">
        <DateField name="issued" label={text.issued} />
        <DateField name="due" label={text.due} />
      </Card>
    </>
  );
}

/**
 * `draft` is the invoice being changed, if there is one. Its payer is then fixed. `start` is the work of that draft, or
 * of the void invoice that is being replaced.
 */
export function InvoiceForm({ payers, draft, start, initial }) {
  const text = words.invoiceBuilder;
  const navigation = useNavigation();
  const today = useToday();
  const [id] = useState(() => draft?.id ?? newId());
  const [typedIds] = useState(() => start?.typedJobs.map((job) => job.id) ?? []);
  const [lineKeys, setLineKeys] = useState(typedIds);
  const [payer, setPayer] = useState(() => payers.find((each) => each.id === initial.payer_id));
  const isClient = payer.type === 'client';
  const typedKeys = isClient ? lineKeys : [];
  const form = useTypedForm(invoiceForm(today, typedKeys), initial);
  const texts = form.watch();

  const heldIds = draft ? workIdsOf(draft).filter((each) => !typedIds.includes(each)) : [];
  const searchFor = ({ from = null, to = null }) => ({
    payerType: payer.type,
    payerId: payer.id,
    from,
    to,
    heldIds,
    typedIds,
  });
  const [from, to] = ['from', 'to'].map((name) => form.readDay(name, texts).value);
  const loaded = useRead(readWorkToInvoice, searchFor({ from, to }));
  const offer = from && to && loaded?.payerId === payer.id ? loaded : null;

  // A new invoice begins with all its work ticked, and any other with what it had. `flipped` is what the user changed.
  const hadIds = draft ? heldIds : payer.id === initial.payer_id && start?.workIds;
  const isTicked = (work) => (!hadIds || hadIds.includes(work.id)) !== texts.flipped.includes(work.id);
  const ticked = offer?.work.filter(isTicked) ?? [];

  function flip(work) {
    const [ids, flipped] = [work.map((each) => each.id), form.getValues('flipped')];
    const inOneOnly = [...flipped, ...ids].filter((each) => flipped.includes(each) !== ids.includes(each));
    form.setValue('flipped', inOneOnly, { shouldDirty: true });
  }

  function choosePayer(payerId) {
    const chosen = payers.find((each) => each.id === payerId);
    setPayer(chosen);
    for (const [name, value] of Object.entries(valuesForPayer(chosen, today))) form.setValue(name, value);
  }

  async function save(values) {
    const typedJobs = typedJobsIn(values, typedKeys);
    if (!(await acceptsLinesAhead(typedJobs, start?.typedJobs ?? []))) return false;
    // Read again, since Save may follow the typing of a day before the list has caught up.
    const { work, isTooMany } = await read(readWorkToInvoice, searchFor(values));
    if (isTooMany) throw new Refusal(`invoiceTooLong:${MAX_WORK}`);
    await write(saveDraft, {
      id,
      payer_type: payer.type,
      ...pick(values, ['payer_id', 'issued', 'due', ...TOGGLES]),
      workIds: work.filter(isTicked).map((each) => each.id),
      typedJobs,
    });
    return draft ? undefined : () => navigation.replace('Invoice', { id });
  }

  const registration = useRead(readGstDays);
  const dayIn = (name) => form.readDay(name, texts).value ?? today;
  const sums = runningSums({ ticked, texts, lineKeys: typedKeys, dayIn, payer, registration });
  const summary = (
    <Row spread role="group" aria-label={text.total}>
      <Text variant="titleMedium">
        {sums.gstCents > 0 ? text.totalWithGst(formatMoney(sums.gstCents)) : text.total}
      </Text>
      <Text variant="titleLarge" bold whole tone="primary">
        {formatMoney(sums.totalCents)}
      </Text>
    </Row>
  );
  const work = (
    <>
      <PayerCard fixed={draft && payer} payers={payers} onChosen={choosePayer} />
      <WorkCard offer={offer} ticked={ticked} onFlip={flip} isClient={isClient} />
      {isClient ? (
        <TypedLines lineKeys={lineKeys} onChange={setLineKeys} />
      ) : (
        <OldPayNotice shiftIds={ticked.map((each) => each.id)} />
      )}
    </>
  );
  const title = draft ? text.editTitle : words.invoices.add;
  return (
    <FormPage wide title={title} form={form} onSave={save} saveLabel={text.save} summary={summary}>
      <Columns first={work} second={<Choices showsTotals={texts.show_totals} isTaxInvoice={Boolean(sums.gst)} />} />
    </FormPage>
  );
}
