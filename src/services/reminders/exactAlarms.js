// From Android 14, a reminder can be an hour late until the user allows exact alarms. JavaScript can't read that setting.
import Constants from 'expo-constants';
import { ActivityAction, startActivityAsync } from 'expo-intent-launcher';
import { Platform } from 'react-native';

const ANDROID_14 = 34;

export const needsExactAlarms = () => Platform.OS === 'android' && Platform.Version >= ANDROID_14;

/** Opens this app's switch in the phone's settings, and waits until the user is back. */
export const askForExactAlarms = () =>
  startActivityAsync(ActivityAction.REQUEST_SCHEDULE_EXACT_ALARM, {
    data: `package:${Constants.expoConfig.android.package}`,
  });
