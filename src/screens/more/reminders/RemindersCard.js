import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Chips } from '../../../components/Chips.js';
import { FieldFrame } from '../../../components/form/FieldFrame.js';
import { ListRow } from '../../../components/ListRow.js';
import { Notice } from '../../../components/Notice.js';
import { SwitchRow } from '../../../components/SwitchRow.js';
import { write } from '../../../data/live.js';
import { readProfile, saveProfile } from '../../../data/profile.js';
import { sortedBy } from '../../../domain/collections.js';
import { DAY_MINUTES } from '../../../domain/days.js';
import { useRead } from '../../../hooks/useRead.js';
import { formatMinutes } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import {
  allowExactAlarms,
  allowReminders,
  needsExactAlarms,
  showsOnlyInApp,
  useReminderPermission,
} from '../../../stores/reminders/permission.js';
import { useUpdateAlert } from '../../../stores/reminders/updateAlert.js';
import { notifyError } from '../../../stores/toast.js';
import { CalendarSyncCard } from './CalendarSyncCard.js';
import { PermissionNotice } from './PermissionNotice.js';

const LEAD_MINUTES = [15, 30, 60, 90, 120, 720, DAY_MINUTES];
const leadNames = () => ({ 0: words.reminders.atStart, [DAY_MINUTES]: words.reminders.oneDay });

const change = (field) => (value) => write(saveProfile, { [field]: value }).catch(notifyError);

function LeadTime({ minutes }) {
  const text = words.reminders;
  const options = sortedBy(new Set([...LEAD_MINUTES, minutes]), Number).map((value) => ({
    value,
    label: leadNames()[value] ?? formatMinutes(value),
  }));
  return (
    <FieldFrame label={text.leadTime} icon="timer-sand">
      <Chips label={text.leadTime} options={options} value={minutes} onChange={change('reminder_lead_min')} />
    </FieldFrame>
  );
}

function PermissionBanner() {
  const text = words.reminders;
  const permission = useReminderPermission((state) => state.permission);
  if (showsOnlyInApp) {
    return (
      <>
        <Notice tone="quiet" text={text.onlyWhileOpen}>
          {permission === 'askable' && <ActionButton label={text.allow} icon="bell-outline" onPress={allowReminders} />}
        </Notice>
        {permission === 'blocked' && <Notice tone="warning" icon="bell-off-outline" text={text.offOnWeb} />}
      </>
    );
  }
  if (permission === 'granted' && needsExactAlarms()) {
    const open = () => allowExactAlarms().catch(notifyError);
    return <ListRow flush icon="alarm" title={text.onTime} subtitle={text.onTimeHint} onPress={open} />;
  }
  if (!permission || permission === 'granted') return null;
  return (
    <PermissionNotice text={text.offOnPhone} permission={permission} askLabel={text.allow} onAsk={allowReminders} />
  );
}

export function RemindersCard() {
  const text = words.reminders;
  const profile = useRead(readProfile);
  const isOutdated = useUpdateAlert((state) => state.isOutdated);
  if (!profile) return null;
  const toggle = (field, icon, title, subtitle) => (
    <SwitchRow flush icon={icon} title={title} subtitle={subtitle} value={profile[field]} onChange={change(field)} />
  );
  return (
    <>
      <Card title={text.title} icon="bell-outline">
        <PermissionBanner />
        {toggle('notify_shifts', 'clock-outline', text.shifts, text.shiftsHint)}
        {profile.notify_shifts && <LeadTime minutes={profile.reminder_lead_min} />}
        {toggle('notify_expenses', 'repeat', text.bills, text.billsHint)}
        {toggle('notify_motivation', 'emoticon-happy-outline', text.motivation, text.motivationHint)}
        {toggle('notify_updates', 'update', text.updates, text.updatesHint)}
        {isOutdated && <Notice tone="warning" text={showsOnlyInApp ? text.updateOnWeb : text.updateOnPhone} />}
      </Card>
      <CalendarSyncCard isOn={profile.calendar_sync} />
    </>
  );
}
