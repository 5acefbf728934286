import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { EntryRow } from '../../../components/EntryRow.js';
import { GonePage } from '../../../components/GonePage.js';
import { Notice } from '../../../components/Notice.js';
import { OldPayNotice, StillOwedNotice } from '../../../components/OldPayNotice.js';
import { Page } from '../../../components/Page.js';
import { PayBreakdown } from '../../../components/PayBreakdown.js';
import { Text } from '../../../components/Text.js';
import { readWorkDetail } from '../../../data/history/history.js';
import { isByTheHour } from '../../../domain/jobs.js';
import { useRead } from '../../../hooks/useRead.js';
import { formatDate, formatMoney } from '../../../i18n/format.js';
import { errorText, words } from '../../../i18n/index.js';
import { jobPriceText } from '../../../i18n/payText.js';
import { ClockChangeNote } from '../../calendar/ClockChangeNote.js';
import { PlanCard } from './PlanCard.js';

export function WorkDetailScreen({ navigation, route }) {
  const text = words.history.detail;
  const { id } = route.params;
  const detail = useRead(readWorkDetail, id);
  if (detail === undefined) return null;
  if (!detail) return <GonePage title={words.work.history} />;
  const { entry, times, holidayRows } = detail;
  const isShift = entry.kind === 'shift';
  const invoiceId = entry.record.invoice_id;
  const edit = () =>
    isShift ? navigation.navigate('ShiftEditor', { id, scope: 'one' }) : navigation.navigate('JobEditor', { id });

  const mainAction = invoiceId
    ? {
        label: text.openInvoice,
        icon: 'file-document-outline',
        onPress: () => navigation.navigate('Invoice', { id: invoiceId }),
      }
    : {
        label: entry.state === 'leave' ? words.leave.change : text.edit[entry.kind],
        icon: 'pencil-outline',
        onPress: edit,
      };

  return (
    <Page title={formatDate(entry.date)} footer={<ActionButton look="filled" {...mainAction} />}>
      <Card tight>
        <EntryRow entry={entry} />
      </Card>
      {invoiceId && <Notice icon="lock-outline" text={errorText('invoiced')} />}
      <Card title={words.pay.title} icon="cash">
        {isShift ? (
          <PayBreakdown shift={entry.record} />
        ) : (
          <Text>
            {isByTheHour(entry.record) ? jobPriceText(entry.record) : text.fixedPrice(formatMoney(entry.cents))}
          </Text>
        )}
      </Card>
      {isShift && <OldPayNotice shiftIds={[id]} />}
      {isShift && invoiceId && <StillOwedNotice shiftIds={[id]} />}
      {isShift && !invoiceId && entry.state !== 'leave' && (
        <ClockChangeNote shift={entry.record} company={entry.payer} holidayRows={holidayRows} />
      )}
      {times && <PlanCard times={times} date={entry.date} />}
      {Boolean(entry.notes) && (
        <Card title={words.common.notes} icon="note-text-outline">
          <Text selectable>{entry.notes}</Text>
        </Card>
      )}
    </Page>
  );
}
