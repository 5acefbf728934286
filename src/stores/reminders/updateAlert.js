// Tells the user when the server wants a newer app.
import { create } from 'zustand';
import { needsUpdate } from '../../domain/reminders/versions.js';
import { words } from '../../i18n/index.js';
import { readDeviceValue, writeDeviceValue } from '../../services/database/deviceValues.js';
import { installedVersion } from '../../services/reminders/appVersion.js';
import { notifier, showsOnlyInApp } from '../../services/reminders/notifier.js';
import { action, query } from '../database.js';
import { loadProfile } from '../profile.js';
import { api } from '../session.js';
import { canShowReminders } from './permission.js';

export const UPDATE_ID = 'update';
const VERSION_ALERTED = 'version_alerted';

export const useUpdateAlert = create(() => ({ isOutdated: false }));

const loadDeviceValue = query(readDeviceValue);
const saveDeviceValue = action(writeDeviceValue);

export async function alertIfOutdated() {
  const { minVersion } = await api().open({ url: '/config/min-version' });
  const isOutdated = needsUpdate(installedVersion(), minVersion);
  useUpdateAlert.setState({ isOutdated });
  if (!isOutdated || !canShowReminders() || !(await loadProfile()).notify_updates) return;
  if ((await loadDeviceValue(VERSION_ALERTED)) === minVersion) return;
  await saveDeviceValue(VERSION_ALERTED, minVersion);
  const { updateTitle, updateOnWeb, updateOnPhone } = words.reminders;
  await notifier.schedule(UPDATE_ID, Date.now(), updateTitle, showsOnlyInApp ? updateOnWeb : updateOnPhone);
}
