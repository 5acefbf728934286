import { useNavigation } from '@react-navigation/native';
import { useDeferredValue, useEffect, useMemo, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { ActionButton } from '../../../components/ActionButton.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { Columns } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { write } from '../../../data/live.js';
import { addBackPayment, deletePayslip, restorePayslip, savePayslip } from '../../../data/payslips/writing.js';
import { payslipForm, typedFigures } from '../../../domain/forms/payslip.js';
import { checkPay } from '../../../domain/payslips/check.js';
import { ownCentsOf, payslipIdOf } from '../../../domain/payslips/ledger.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { writeWithReceipt } from '../../../services/receipts/receipts.js';
import { notify } from '../../../stores/toast.js';
import { BackPayOffers, ShortCard } from './BackPay.js';
import { ExpectedCard } from './ExpectedCard.js';
import { PayCauses } from './PayCauses.js';
import { MoreOfPayslip, PayslipCard, payslipAsText } from './PayslipCard.js';
import { BlindSpots } from './PayVerdict.js';
import { ShortPayslips } from './standing.js';
import { WhichPayslip } from './WhichPayslip.js';

function UnmarkedNotice({ count }) {
  const { navigate } = useNavigation();
  return (
    <Notice tone="warning" text={words.payCheck.unmarked(count)}>
      <ActionButton
        look="filled"
        label={words.unconfirmed.title}
        icon="clipboard-check-outline"
        onPress={() => navigate('Unconfirmed')}
      />
    </Notice>
  );
}

/** `checkPay` for what is typed, with its `ownCents`, or null until there is a gross pay. Typing doesn't wait for it. */
function useCheck({ work, period, saved }, figures) {
  const ownCents = useDeferredValue(figures.gross_cents === null ? null : ownCentsOf({ ...saved, ...figures }));
  const minutes = useDeferredValue(figures.minutes);
  return useMemo(
    () => (ownCents === null ? null : { ...checkPay(work, period, { cents: ownCents, minutes }), ownCents }),
    [work, period, ownCents, minutes],
  );
}

/** `found` is `readPayCheck`'s answer, and `unsavedRef` holds the text of a payslip that is not saved. */
export function PayslipForm({ found, company, companies, unsavedRef }) {
  const { period, work, saved, stillShort } = found;
  const [initial] = useState(() => (saved ? payslipAsText(saved) : unsavedRef.current));
  const form = useTypedForm(payslipForm, initial);
  const texts = useWatch({ control: form.control });
  const figures = typedFigures(texts);
  const check = useCheck(found, figures);
  const isSaved = Boolean(saved);
  useEffect(() => void (isSaved || (unsavedRef.current = texts)), [isSaved, unsavedRef, texts]);

  async function save(values) {
    await writeWithReceipt(savePayslip, { companyId: company.id, period }, saved ? form.changesIn(values) : values);
    if (!saved) unsavedRef.current = payslipAsText();
    form.reset(form.getValues());
    notify(words.payslips.saved);
    return false;
  }

  const countAsBackPay = ({ payslip, cents }) =>
    form.handleSubmit(async (values) => {
      await save(values);
      await write(addBackPayment, payslip.id, {
        id: payslipIdOf(company.id, period),
        date: period.to,
        cents,
        in_payslip: true,
      });
    })();

  async function remove() {
    // Its figures stay in the fields, to be saved under the right days.
    unsavedRef.current = form.getValues();
    await write(deletePayslip, saved.id);
    const undo = () => write(restorePayslip, saved.id).then(() => (unsavedRef.current = payslipAsText()));
    notify(words.payslips.deleted, { undo });
  }

  const unmarked = work.filter(({ shift, isInPeriod }) => isInPeriod && shift.status === 'scheduled').length;
  const verdict = (
    <>
      <WhichPayslip found={found} company={company} companies={companies} />
      <PayslipCard found={found} company={company} check={check} />
      {unmarked > 0 && <UnmarkedNotice count={unmarked} />}
      {check?.verdict === 'over' && (
        <BackPayOffers found={found} extraCents={check.differenceCents} onChosen={countAsBackPay} />
      )}
      {check && <PayCauses check={check} work={work} company={company} saysNoCause={unmarked === 0} />}
    </>
  );
  const details = (
    <>
      {check && <ShortCard found={found} company={company} check={check} />}
      {check && <BlindSpots check={check} work={work} company={company} />}
      <MoreOfPayslip found={found} company={company} superCents={figures.super_cents} />
      <ExpectedCard found={found} grossCents={figures.gross_cents} check={check} />
      <ShortPayslips title={words.payslips.otherShort} payslips={stillShort} />
      {saved && <ActionButton look="danger" label={words.payslips.delete} icon="trash-can-outline" onPress={remove} />}
    </>
  );
  return (
    <FormPage wide title={words.payCheck.title} form={form} onSave={save} saveLabel={words.payslips.save}>
      <Columns first={verdict} second={details} />
    </FormPage>
  );
}
