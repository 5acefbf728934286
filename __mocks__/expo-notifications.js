// The phone's side of expo-notifications, after its Swift and Kotlin sources. Triggers go through its real parser.
import { Platform } from 'react-native';
import { parseTrigger } from '../node_modules/expo-notifications/build/scheduleNotificationAsync.js';

export { AndroidImportance } from '../node_modules/expo-notifications/build/NotificationChannelManager.types.js';
export { SchedulableTriggerInputTypes } from '../node_modules/expo-notifications/build/Notifications.types.js';

const IOS_LIMIT = 64;

const fresh = () => ({
  permission: 'granted',
  answer: 'granted',
  pending: new Map(),
  shown: [],
  prompts: 0,
  allowsExactAlarms: true,
});
const channels = new Set();

/** What tests set and read. `answer` is what the user will say to the prompt. */
export const phone = { ...fresh(), reset: (state) => Object.assign(phone, fresh(), state) };

function deliverDue() {
  for (const [identifier, { content, trigger }] of phone.pending) {
    if (trigger.timestamp > Date.now()) continue;
    phone.pending.delete(identifier);
    phone.shown.push(content);
  }
}

export async function getPermissionsAsync() {
  const { permission } = phone;
  const status = permission === 'undetermined' && Platform.OS === 'android' ? 'denied' : permission;
  return { status, granted: permission === 'granted', canAskAgain: permission !== 'denied', expires: 'never' };
}

export async function requestPermissionsAsync() {
  if (phone.permission === 'undetermined' && (Platform.OS === 'ios' || channels.size > 0)) {
    phone.prompts += 1;
    phone.permission = phone.answer;
  }
  return getPermissionsAsync();
}

export async function scheduleNotificationAsync({ identifier, content, trigger: given }) {
  const trigger = parseTrigger(given);
  if (trigger?.type !== 'date') phone.shown.push(content);
  else if (Platform.OS === 'ios' && Math.floor(trigger.timestamp / 1000) * 1000 <= Date.now()) {
    throw new Error('time interval must be greater than 0');
  } else if (trigger.timestamp > Date.now() && (Platform.OS !== 'ios' || phone.pending.size < IOS_LIMIT)) {
    phone.pending.set(identifier, { identifier, content, trigger, isExact: phone.allowsExactAlarms });
  }
  return identifier;
}

export async function getAllScheduledNotificationsAsync() {
  deliverDue();
  return [...phone.pending.values()];
}

export const cancelScheduledNotificationAsync = async (identifier) => void phone.pending.delete(identifier);
export const dismissAllNotificationsAsync = async () => void (phone.shown = []);
export const getDevicePushTokenAsync = async () => ({ type: Platform.OS, data: 'device-token' });
export const setNotificationChannelAsync = async (id) => void channels.add(id);
export const setNotificationHandler = () => {};
