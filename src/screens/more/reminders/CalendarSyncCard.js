import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Notice } from '../../../components/Notice.js';
import { SwitchRow } from '../../../components/SwitchRow.js';
import { Text } from '../../../components/Text.js';
import { read, write } from '../../../data/live.js';
import { saveProfile } from '../../../data/profile.js';
import { useRead } from '../../../hooks/useRead.js';
import { words } from '../../../i18n/index.js';
import { readCalendarId } from '../../../services/deviceCalendar/mirror.js';
import {
  downloadCalendarFile,
  hasPhoneCalendar,
  removeCalendarEvents,
  turnCalendarSyncOn,
  useCalendarSyncStore,
} from '../../../stores/calendarSync.js';
import { ask } from '../../../stores/dialog.js';
import { notify, notifyError } from '../../../stores/toast.js';
import { PermissionNotice } from './PermissionNotice.js';

async function removeEvents() {
  await removeCalendarEvents();
  notify(words.calendarSync.removed);
}

const askAboutEvents = () =>
  ask({
    title: words.calendarSync.offTitle,
    message: words.calendarSync.offMessage,
    choices: [
      { value: 'remove', label: words.calendarSync.remove, icon: 'trash-can-outline' },
      { value: 'keep', label: words.calendarSync.keep, icon: 'calendar-check-outline' },
    ],
  });

async function turnOff() {
  const choice = (await read(readCalendarId)) ? await askAboutEvents() : 'keep';
  if (choice) await write(saveProfile, { calendar_sync: false });
  if (choice === 'remove') await removeEvents();
}

function Problem() {
  const text = words.calendarSync;
  const problem = useCalendarSyncStore((state) => state.problem);
  if (!problem) return null;
  if (problem !== 'failed') {
    return (
      <PermissionNotice text={text.notAllowed} permission={problem} askLabel={text.allow} onAsk={turnCalendarSyncOn} />
    );
  }
  return (
    <Notice tone="error" text={text.failed}>
      <ActionButton look="filled" label={words.common.tryAgain} icon="refresh" onPress={turnCalendarSyncOn} />
    </Notice>
  );
}

export function CalendarSyncCard({ isOn }) {
  const text = words.calendarSync;
  const calendarId = useRead(readCalendarId);
  return (
    <Card title={text.title} icon="calendar-sync-outline">
      <SwitchRow
        flush
        icon="cellphone"
        title={text.toggle}
        subtitle={hasPhoneCalendar ? text.hint : text.hintOnWeb}
        value={isOn}
        onChange={(on) => (on ? turnCalendarSyncOn() : turnOff()).catch(notifyError)}
      />
      {isOn && <Problem />}
      {!isOn && Boolean(calendarId) && (
        <ActionButton look="danger" label={text.remove} icon="trash-can-outline" onPress={removeEvents} />
      )}
      {!hasPhoneCalendar && (
        <>
          <ActionButton look="tonal" label={text.download} icon="download" onPress={downloadCalendarFile} />
          <Text variant="bodySmall" quiet centred>
            {text.downloadHint}
          </Text>
        </>
      )}
    </Card>
  );
}
