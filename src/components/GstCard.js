// What tax and GST need to know of a company or client. Each answer is saved as it is tapped.
import { write } from '../data/live.js';
import { readGstPayer, savePayerTax } from '../data/money/gst.js';
import { GST_PERCENT } from '../domain/data/taxYears.js';
import { WORK_TYPES } from '../domain/gst.js';
import { useRead } from '../hooks/useRead.js';
import { words } from '../i18n/index.js';
import { notifyError } from '../stores/toast.js';
import { Card } from './Card.js';
import { Chips } from './Chips.js';
import { FieldFrame } from './form/FieldFrame.js';

function PayerChips({ payer, field, value, label, icon, options }) {
  const save = (chosen) => write(savePayerTax, payer, { [field]: chosen }).catch(notifyError);
  return (
    <FieldFrame label={label} icon={icon}>
      <Chips label={label} options={options} value={value} onChange={save} />
    </FieldFrame>
  );
}

export function WorkTypeChips({ company }) {
  const text = words.putAside;
  const options = WORK_TYPES.map((value) => ({ value, label: text.workTypes[value] }));
  return (
    <PayerChips
      payer={company}
      field="work_type"
      value={company.work_type}
      label={text.howPaidBy(company.name)}
      icon="cash"
      options={options}
    />
  );
}

/** `payer` is one of `readPayers`. */
export function GstQuestions({ payer }) {
  const text = words.gst;
  const options = [
    { value: false, label: text.added(GST_PERCENT) },
    { value: true, label: text.included },
  ];
  return (
    <>
      {payer.kind === 'company' && <WorkTypeChips company={payer} />}
      {payer.work_type === 'abn' && (
        <PayerChips
          payer={payer}
          field="includes_gst"
          value={Boolean(payer.includes_gst)}
          label={text.pricesOf[payer.kind](payer.name)}
          icon="percent-outline"
          options={options}
        />
      )}
    </>
  );
}

export function GstCard({ payerId }) {
  const payer = useRead(readGstPayer, payerId);
  return (
    payer && (
      <Card title={words.gst.title} icon="percent-outline">
        <GstQuestions payer={payer} />
      </Card>
    )
  );
}
