import { act, fireEvent, screen } from '@testing-library/react-native';
import { startActivityAsync } from 'expo-intent-launcher';
import { getAllScheduledNotificationsAsync, phone } from 'expo-notifications';
import { Platform } from 'react-native';
import { writePreference } from '../../../data/preferences/preferences.js';
import { saveProfile } from '../../../data/profile.js';
import { deleteShifts, saveShift } from '../../../data/schedule/shifts.js';
import { notifier } from '../../../services/reminders/notifier.js';
import { signOut } from '../../../stores/session/signOut.js';
import { replies } from '../../../testing/cannedApi.js';
import { addCompany, addShift } from '../../../testing/examples.js';
import { openPhoneApp, press } from '../../../testing/phoneApp.js';
import { addRow } from '../../../testing/placeExamples.js';

jest.mock('expo-constants', () => ({ expoConfig: require('../../../../app.json').expo }));
jest.mock('../../../services/api.js', () => require('../../../testing/cannedApi.js'));
jest.mock('../../../services/reminders/appVersion.js', () => ({ installedVersion: () => '1.9.0' }));

const settle = (work) =>
  act(async () => {
    await work?.();
    await jest.advanceTimersByTimeAsync(5000);
  });
const pending = async () =>
  (await getAllScheduledNotificationsAsync()).map(({ content, trigger }) => [
    new Date(trigger.timestamp).toISOString(),
    content.title,
    content.body,
  ]);

async function openWithShift(state, minVersion = '1.9.0') {
  phone.reset(state);
  writePreference('reminderOfferAnswered', false);
  replies['/config/min-version'] = { minVersion };
  let shift;
  const device = await openPhoneApp({
    async prepare(device) {
      await device.write(saveProfile, { notify_motivation: false });
      shift = await addShift(device, await addCompany(device, { address: '1 Dock Rd' }), '2027-01-09');
    },
  });
  await press(/More/, 'tab');
  await settle();
  return { device, shift };
}

it('sets its reminders again in a new language', async () => {
  await openWithShift();
  await press('Tiếng Việt', 'radio');
  await settle();
  const [[, title, body]] = await pending();
  await press('English', 'radio');
  await settle();
  expect([title, body]).toEqual([expect.not.stringContaining('Shift'), 'T7 9/1, 9:00 sáng – 5:00 chiều\n1 Dock Rd']);
  expect((await pending())[0][1]).toBe('Shift at Acme Cleaning');
});

it('follows edits, the lead time and deletion, with nothing stale', async () => {
  const { device, shift } = await openWithShift();
  expect(await pending()).toEqual([
    ['2027-01-08T21:00:00.000Z', 'Shift at Acme Cleaning', 'Sat 9 Jan, 9:00 am – 5:00 pm\n1 Dock Rd'],
  ]);
  await press('30 min', 'radio');
  await settle(() => device.write(saveShift, shift, { startTime: '10:00' }));
  expect(await pending()).toEqual([
    ['2027-01-08T22:30:00.000Z', 'Shift at Acme Cleaning', 'Sat 9 Jan, 10:00 am – 5:00 pm\n1 Dock Rd'],
  ]);
  await settle(() => device.write(deleteShifts, [shift]));
  expect([await pending(), phone.shown]).toEqual([[], []]);
});

it('reminds of a bill at 9:00, obeys the switches, and removes everything on signing out', async () => {
  const { device } = await openWithShift();
  const bill = { amount_cents: 4500, category: 'phone', anchor_date: '2027-01-20', next_due: '2027-01-20' };
  await addRow(device, 'expense_repeats', { ...bill, recurrence: 'yearly' });
  await settle(() => void fireEvent(screen.getByLabelText('Shifts and jobs'), 'valueChange', false));
  expect(await pending()).toEqual([['2027-01-19T22:00:00.000Z', 'Due today: Phone', '$45.00']]);
  await settle(signOut);
  await settle();
  expect(await pending()).toEqual([]);
});

it('asks for permission only once there is a reason, and the user has said yes', async () => {
  await openWithShift({ permission: 'undetermined' });
  expect([phone.prompts, await pending()]).toEqual([0, []]);
  await press(/Yes, remind me/);
  expect([phone.prompts, (await pending()).length]).toEqual([1, 1]);
  expect(screen.queryByText(/Notifications are off/)).toBeNull();
});

it('asks once for exact alarms on Android 14, and then sets each alarm again', async () => {
  const version = jest.spyOn(Platform, 'Version', 'get').mockReturnValue(34);
  const areExact = () => [...phone.pending.values()].map(({ isExact }) => isExact);
  await openWithShift({ permission: 'undetermined', allowsExactAlarms: false });
  await press(/Yes, remind me/);
  if (Platform.OS === 'android') {
    expect(areExact()).toEqual([false]);
    startActivityAsync.mockImplementation(async () => void (phone.allowsExactAlarms = true));
    await press(/Turn it on/);
    await settle();
    expect(areExact()).toEqual([true]);
    await press(/Reminders on time/);
    const call = ['android.settings.REQUEST_SCHEDULE_EXACT_ALARM', { data: 'package:app.shiftinvoicetracker' }];
    expect(startActivityAsync.mock.calls).toEqual([call, call]);
  } else expect(screen.queryByText('Reminders on time')).toBeNull();
  expect(screen.queryByText('Turn it on')).toBeNull();
  version.mockRestore();
});

it('shows the banner when permission is denied', async () => {
  await openWithShift({ permission: 'denied' });
  expect(screen.getByText('Notifications are off. You will not get reminders.')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: /Open phone settings/ })).toBeOnTheScreen();
  expect(screen.queryByText(/Yes, remind me/)).toBeNull();
});

it('alerts once that 1.10 is newer than 1.9', async () => {
  await openWithShift({}, '1.10.0');
  await act(() => jest.advanceTimersByTimeAsync(2 * 3_600_000));
  expect(phone.shown.map(({ title }) => title)).toEqual(['Please update the app']);
  expect(screen.getByText('This version is too old. Install the new one.')).toBeOnTheScreen();
  expect(await notifier.registerToken()).toBe('device-token');
});
