import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Row } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { Text } from '../../../components/Text.js';
import { write } from '../../../data/live.js';
import { discardRejection } from '../../../data/sync/rejected.js';
import { periodOfPayslip } from '../../../domain/payslips/ledger.js';
import { periodParam } from '../../../domain/periods.js';
import { formatDate } from '../../../i18n/format.js';
import { errorText, words } from '../../../i18n/index.js';
import { ask } from '../../../stores/dialog.js';

const weekOfLastChange = ({ rules, changes }) => [
  'Tabs',
  { screen: 'Calendar', params: { week: [...rules, ...changes].pop().from } },
];
const byId = (screen) => (row) => [screen, { id: row.id }];

/** Where each kind of row is edited. Saving it there sends the change again. */
const EDITORS = {
  profiles: () => ['Profile'],
  companies: byId('CompanyEditor'),
  sites: (site) => ['CompanyDetail', { id: site.company_id }],
  holidays: () => ['Holidays'],
  shift_series: weekOfLastChange,
  job_series: weekOfLastChange,
  days_off: byId('DaysOff'),
  shifts: byId('ShiftEditor'),
  clients: byId('ClientEditor'),
  jobs: byId('JobEditor'),
  expenses: byId('ExpenseEditor'),
  expense_repeats: byId('RepeatEditor'),
  trips: byId('TripEditor'),
  goals: () => ['Tabs', { screen: 'Coach' }],
  invoices: byId('Invoice'),
  payslips: (payslip) => ['PayCheck', { payer: payslip.company_id, period: periodParam(periodOfPayslip(payslip)) }],
};

const describe = ({ name, title, description, number, date }) =>
  [name ?? title ?? description ?? number, date && formatDate(date)].filter(Boolean).join(' · ');

async function confirmDiscard(rejection) {
  const text = words.sync;
  const isSure = await ask({
    title: text.discardTitle,
    message: rejection.receipt ? text.discardReceiptMessage : text.discardMessage,
    choices: [{ value: true, label: text.discardYes, icon: 'delete-outline', look: 'danger' }],
  });
  if (isSure) await write(discardRejection, rejection);
}

export function RejectionCard({ rejection }) {
  const text = words.sync;
  const navigation = useNavigation();
  const { table, row, reason, receipt } = rejection;
  const kind = receipt ? text.receipt : (text.kinds[table] ?? text.otherKind);
  const name = describe(row);
  const editor = !row.deleted_at && EDITORS[table]?.(row);
  return (
    <Card title={kind} icon="cloud-alert">
      {Boolean(name) && <Text variant="bodyLarge">{name}</Text>}
      <Notice tone="warning" text={errorText(reason)} />
      <Row wrap>
        {editor && (
          <ActionButton
            look="tonal"
            label={text.fix}
            spoken={text.about(text.fix, name || kind)}
            icon="pencil-outline"
            onPress={() => navigation.navigate(...editor)}
          />
        )}
        <ActionButton
          look="danger"
          label={text.discard}
          spoken={text.about(text.discard, name || kind)}
          icon="delete-outline"
          onPress={() => confirmDiscard(rejection)}
        />
      </Row>
    </Card>
  );
}
