import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Row, Stack } from '../../../components/layout.js';
import { OldPayNotice, StillOwedNotice } from '../../../components/OldPayNotice.js';
import { PayBreakdown } from '../../../components/PayBreakdown.js';
import { ShiftPlace } from '../../../components/places/ShiftPlace.js';
import { pausedMinutes } from '../../../domain/schedule/shift.js';
import { formatMinutes } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { ClockChangeNote } from '../ClockChangeNote.js';
import { EntryCard, Fact } from './EntryCard.js';
import { ShiftActions } from './ShiftActions.js';

function Pauses({ shift }) {
  const navigation = useNavigation();
  const minutes = shift.status === 'completed' ? pausedMinutes(shift) : 0;
  if (minutes === 0) return null;
  return (
    <Row wrap spread>
      <Fact icon="pause" text={words.timer.pausedFor(formatMinutes(minutes))} />
      {!shift.invoice_id && (
        <ActionButton
          label={words.timer.changePauses}
          icon="pencil-outline"
          onPress={() => navigation.navigate('StopShift', { id: shift.id, later: '1' })}
        />
      )}
    </Row>
  );
}

export function ShiftCard({ entry, holidayRows }) {
  const shift = entry.record;
  return (
    <EntryCard entry={entry}>
      <Stack gap="xs">
        {shift.status !== 'active' && <PayBreakdown shift={shift} />}
        <Fact icon="account-star-outline" text={entry.payer.roles.find(({ id }) => id === shift.role_id)?.name} />
        <Fact
          icon="coffee-outline"
          text={shift.break_min > 0 && words.day.unpaidBreak(formatMinutes(shift.break_min))}
        />
        <Pauses shift={shift} />
        <Fact icon="repeat" text={shift.series_id && words.day.repeats} />
        <Fact icon="note-text-outline" text={entry.notes} />
        <Fact icon="lock-outline" text={shift.invoice_id && words.day.invoiced} />
        <ShiftPlace shift={shift} company={entry.payer} />
      </Stack>
      {!shift.invoice_id && <ClockChangeNote shift={shift} company={entry.payer} holidayRows={holidayRows} />}
      {shift.status === 'completed' && <OldPayNotice shiftIds={[shift.id]} />}
      {shift.invoice_id && <StillOwedNotice shiftIds={[shift.id]} />}
      <ShiftActions entry={entry} />
    </EntryCard>
  );
}
