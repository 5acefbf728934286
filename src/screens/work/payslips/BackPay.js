import { useNavigation } from '@react-navigation/native';
import { ActionButton, IconButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Row, Stack } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { Text } from '../../../components/Text.js';
import { write } from '../../../data/live.js';
import { addBackPayment, removeBackPayment } from '../../../data/payslips/writing.js';
import { backPayOffers, standingOf } from '../../../domain/payslips/ledger.js';
import { formatDate, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { notify } from '../../../stores/toast.js';
import { AskEmployer } from './AskEmployer.js';
import { daysText } from './standing.js';

const MOST_OFFERS = 3;

/** A back payment for the payslip `payslipId`, which can be taken off again. */
export function BackPayLine({ payslipId, payment, label }) {
  const money = formatMoney(payment.cents);
  async function remove() {
    await write(removeBackPayment, payslipId, payment.id);
    notify(words.backPay.removed, { undo: () => write(addBackPayment, payslipId, payment) });
  }
  return (
    <Row gap="none">
      <Stack grow>
        <Text>{label}</Text>
      </Stack>
      <IconButton label={words.backPay.remove(money)} icon="trash-can-outline" onPress={remove} />
      <Text>{money}</Text>
    </Row>
  );
}

/** Asks whether what a payslip paid too much was for an earlier one that was short. */
export function BackPayOffers({ found: { stillShort, period, saved }, extraCents, onChosen }) {
  const open = stillShort.filter(({ id }) => !saved?.heldBackPay.some(({ forId }) => forId === id));
  return backPayOffers(open, period, extraCents)
    .slice(0, MOST_OFFERS)
    .map((offer) => (
      <Notice
        key={offer.payslip.id}
        icon="cash-refund"
        text={words.backPay.offer(formatMoney(offer.cents), daysText(offer.payslip))}
      >
        <ActionButton look="filled" label={words.backPay.yes} icon="check" onPress={() => onChosen(offer)} />
      </Notice>
    ));
}

/** What is still owed on a short payslip, what has been paid back, and the ways to get the rest. */
export function ShortCard({ found: { saved, work, period }, company, check }) {
  const text = words.backPay;
  const { navigate } = useNavigation();
  const backPayments = saved?.backPayments ?? [];
  if (check.verdict !== 'under' && backPayments.length === 0) return null;
  const { state, owedCents } = standingOf({ gross_cents: check.ownCents, backPayments }, check.fair);
  return (
    <Card title={owedCents > 0 ? text.stillOwed(formatMoney(owedCents)) : text.title} icon="cash-refund">
      {state === 'settled' && <Notice tone="good" text={text.settled} />}
      {backPayments.map((payment) => (
        <BackPayLine
          key={payment.id}
          payslipId={saved.id}
          payment={payment}
          label={(payment.in_payslip ? text.inPayslip : text.paidOn)(formatDate(payment.date))}
        />
      ))}
      {owedCents > 0 && (
        <AskEmployer
          key={`${company.id} ${period.from} ${owedCents}`}
          work={work}
          facts={{ company, period, paidCents: check.ownCents, owedCents }}
        />
      )}
      {owedCents > 0 && saved && (
        <ActionButton label={text.add} icon="cash-check" onPress={() => navigate('BackPayment', { id: saved.id })} />
      )}
    </Card>
  );
}
