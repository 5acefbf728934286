import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { AmountLine } from '../../../components/AmountLine.js';
import { Card } from '../../../components/Card.js';
import { Text } from '../../../components/Text.js';
import { expectedPay } from '../../../domain/payslips/check.js';
import { paidShiftsOf } from '../../../domain/payslips/work.js';
import { formatChange, formatDayRange, formatMinutes, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { payLineText } from '../../../i18n/payText.js';
import { paramsOfFilter } from '../history/filterParams.js';
import { BackPayLine } from './BackPay.js';

export function ExpectedCard({ found: { work, period, companyId, saved }, grossCents, check }) {
  const text = words.payCheck;
  const { navigate } = useNavigation();
  const { lines, cents, minutes, isRounded } = expectedPay(work);
  const count = paidShiftsOf(work).length;
  const seeDays = () => navigate('WorkList', paramsOfFilter({ period, payerId: companyId }));
  return (
    <Card title={text.expected} icon="calculator-variant-outline">
      {count === 0 && <Text quiet>{text.noShifts}</Text>}
      {lines.map((line) => (
        <AmountLine key={payLineText(line)} label={payLineText(line)} amount={formatMoney(line.cents)} />
      ))}
      <AmountLine
        total
        label={text.total(formatMinutes(minutes))}
        note={isRounded && text.rounded}
        amount={formatMoney(cents)}
      />
      {saved?.heldBackPay.map(({ forId, period: { from, to }, ...payment }) => (
        <BackPayLine
          key={forId}
          payslipId={forId}
          payment={payment}
          label={words.backPay.forPeriod(formatDayRange(from, to))}
        />
      ))}
      {check && grossCents !== null && (
        <>
          <AmountLine label={text.payslip} amount={formatMoney(grossCents)} />
          <AmountLine
            total
            label={text.difference}
            amount={formatChange(check.differenceCents)}
            tone={check.verdict === 'under' ? 'error' : 'secondary'}
          />
        </>
      )}
      {count > 0 && <ActionButton label={text.seeDays} icon="format-list-bulleted" onPress={seeDays} />}
    </Card>
  );
}
