// The Notifier on phones. The system shows each reminder, also while the app is closed.
import * as Notifications from 'expo-notifications';
import { words } from '../../i18n/index.js';
import { permissionFrom } from '../permission.js';

const CHANNEL = 'reminders';
// iOS refuses a time that has passed, and it drops the milliseconds.
const SOONEST_MS = 2000;

Notifications.setNotificationHandler({
  handleNotification: async () => ({
    shouldShowBanner: true,
    shouldShowList: true,
    shouldPlaySound: true,
    shouldSetBadge: false,
  }),
});

let channel = {};

/** Android shows no permission prompt until the app has a channel. On iOS this does nothing. */
function makeChannel() {
  const [name, importance] = [words.reminders.title, Notifications.AndroidImportance.HIGH];
  if (channel.name !== name)
    channel = { name, made: Notifications.setNotificationChannelAsync(CHANNEL, { name, importance }) };
  return channel.made;
}

export const notifier = {
  async schedule(identifier, when, title, body) {
    await makeChannel();
    const time = when > Date.now() + SOONEST_MS && {
      type: Notifications.SchedulableTriggerInputTypes.DATE,
      date: when,
    };
    await Notifications.scheduleNotificationAsync({
      identifier,
      content: { title, body, sound: true },
      trigger: { channelId: CHANNEL, ...time },
    });
  },
  cancel: (id) => Notifications.cancelScheduledNotificationAsync(id),
  registerToken: () =>
    Notifications.getDevicePushTokenAsync().then(
      ({ data }) => data,
      () => null,
    ),
  pendingIds: async () => (await Notifications.getAllScheduledNotificationsAsync()).map(({ identifier }) => identifier),
};

/** Whether reminders need the app to be open. Those that do need no permission. */
export const showsOnlyInApp = false;

export const onDueInApp = () => () => {};

export const clearShown = () => Notifications.dismissAllNotificationsAsync();

export const readPermission = async () => permissionFrom(await Notifications.getPermissionsAsync());

export async function askPermission() {
  await makeChannel();
  return permissionFrom(await Notifications.requestPermissionsAsync());
}
