// Tells the user when the server wants a newer app.
import { create } from 'zustand';
import { readDeviceValue, writeDeviceValue } from '../../data/database/deviceValues.js';
import { read, write } from '../../data/live.js';
import { readProfile } from '../../data/profile.js';
import { needsUpdate } from '../../domain/reminders/versions.js';
import { words } from '../../i18n/index.js';
import { installedVersion } from '../../services/reminders/appVersion.js';
import { notifier, showsOnlyInApp } from '../../services/reminders/notifier.js';
import { api } from '../../services/server.js';
import { canShowReminders } from './permission.js';

export const UPDATE_ID = 'update';
const VERSION_ALERTED = 'version_alerted';

export const useUpdateAlert = create(() => ({ isOutdated: false }));

export async function alertIfOutdated() {
  const { minVersion } = await api().open({ url: '/config/min-version' });
  const isOutdated = needsUpdate(installedVersion(), minVersion);
  useUpdateAlert.setState({ isOutdated });
  if (!isOutdated || !canShowReminders() || !(await read(readProfile)).notify_updates) return;
  if ((await read(readDeviceValue, VERSION_ALERTED)) === minVersion) return;
  await write(writeDeviceValue, VERSION_ALERTED, minVersion);
  const { updateTitle, updateOnWeb, updateOnPhone } = words.reminders;
  await notifier.schedule(UPDATE_ID, Date.now(), updateTitle, showsOnlyInApp ? updateOnWeb : updateOnPhone);
}
