import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { SwitchRow } from '../../../components/ListRow.js';
import { Notice } from '../../../components/Notice.js';
import { Text } from '../../../components/Text.js';
import { useQuery } from '../../../hooks/useQuery.js';
import { words } from '../../../i18n/index.js';
import {
  downloadCalendarFile,
  hasPhoneCalendar,
  loadCalendarId,
  removeCalendarEvents,
  turnCalendarSyncOn,
  useCalendarSyncStore,
} from '../../../stores/calendarSync.js';
import { ask } from '../../../stores/dialog.js';
import { changeProfile } from '../../../stores/profile.js';
import { notify, notifyError } from '../../../stores/toast.js';
import { PermissionNotice } from './PermissionNotice.js';

const text = words.calendarSync;

async function removeEvents() {
  await removeCalendarEvents();
  notify(text.removed);
}

const askAboutEvents = () =>
  ask({
    title: text.offTitle,
    message: text.offMessage,
    choices: [
      { value: 'remove', label: text.remove, icon: 'trash-can-outline' },
      { value: 'keep', label: text.keep, icon: 'calendar-check-outline' },
    ],
  });

async function turnOff() {
  const choice = (await loadCalendarId()) ? await askAboutEvents() : 'keep';
  if (choice) await changeProfile({ calendar_sync: false });
  if (choice === 'remove') await removeEvents();
}

function Problem() {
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
  const calendarId = useQuery(loadCalendarId);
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
