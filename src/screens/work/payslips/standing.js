// Where payslips stand, for History and a company's page.
import { useNavigation } from '@react-navigation/native';
import { Card } from '../../../components/Card.js';
import { Row } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Tag } from '../../../components/Notice.js';
import { readLedger } from '../../../data/payslips/reading.js';
import { coversAnyOf, owedCentsOf, periodOfPayslip } from '../../../domain/payslips/ledger.js';
import { periodParam } from '../../../domain/periods.js';
import { useRead } from '../../../hooks/useRead.js';
import { formatDayRange, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';

const LOOKS = {
  matched: { icon: 'check', tone: 'info' },
  short: { icon: 'alert-outline', tone: 'error' },
  over: { icon: 'plus-circle-outline', tone: 'warning' },
  settled: { icon: 'check-all', tone: 'good' },
};

export const daysText = (payslip) => formatDayRange(payslip.first_day, payslip.last_day);

/** A Tag's props, for one of `readLedger`. */
export function standingTag({ state, owedCents, differenceCents, overlaps }) {
  if (overlaps) return { text: words.payslips.overlaps, icon: 'alert-outline', tone: 'warning' };
  return { ...LOOKS[state], text: words.payslips.states[state](formatMoney(owedCents || differenceCents)) };
}

/** One company's payslips, or undefined until they are read. */
export const usePayslipsOf = (companyId) => useRead(readLedger)?.filter((payslip) => payslip.company_id === companyId);

function useOpenPayslip() {
  const navigation = useNavigation();
  return (payer, period) => navigation.push('PayCheck', { payer, period: periodParam(period) });
}

/** A pay period's state, which opens its check. A payslip that was saved under other days stands for the days it has. */
export function PeriodStanding({ company: { id: companyId, work_type: workType }, period }) {
  const text = words.payslips;
  const [today, open, payslips] = [useToday(), useOpenPayslip(), usePayslipsOf(companyId)];
  const covering = payslips?.filter((each) => coversAnyOf(each, period)) ?? [];
  const payslip = covering.find((each) => each.overlaps || each.owedCents > 0) ?? covering[0];
  // ABN work has no payslips to check.
  if (!payslip && workType === 'abn') return null;
  const unchecked = { icon: 'help-circle-outline', text: period.to < today ? text.notChecked : text.notFinished };
  const tag = payslip ? standingTag(payslip) : unchecked;
  return (
    <ListRow
      left={payslips && <Tag {...tag} />}
      title={payslip ? words.payCheck.payslip : words.payCheck.title}
      onPress={() => open(companyId, payslip ? periodOfPayslip(payslip) : period)}
    />
  );
}

export function OwedTag({ companyId }) {
  const owedCents = owedCentsOf(usePayslipsOf(companyId) ?? []);
  return (
    owedCents > 0 && (
      <Row>
        <Tag {...LOOKS.short} text={words.payslips.owed(formatMoney(owedCents))} />
      </Row>
    )
  );
}

export function ShortPayslips({ title, payslips }) {
  const open = useOpenPayslip();
  if (payslips.length === 0) return null;
  return (
    <Card tight title={title} icon="alert-outline">
      {payslips.map((payslip) => (
        <ListRow
          key={payslip.id}
          title={daysText(payslip)}
          subtitle={standingTag(payslip).text}
          onPress={() => open(payslip.company_id, periodOfPayslip(payslip))}
        />
      ))}
    </Card>
  );
}

/** What the company still owes, over the payslips that make it up. It shows nothing if that is nothing. */
export function OwedCard({ company }) {
  const short = usePayslipsOf(company.id)?.filter((payslip) => payslip.owedCents > 0) ?? [];
  return (
    <ShortPayslips title={words.payslips.owedBy(company.name, formatMoney(owedCentsOf(short)))} payslips={short} />
  );
}
