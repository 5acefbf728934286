import { act, fireEvent, screen } from '@testing-library/react-native';
import { Keyboard, KeyboardAvoidingView, Modal, Platform, StyleSheet } from 'react-native';
import { FullWindowOverlay } from 'react-native-screens';
import { countUnconfirmed } from '../data/schedule/unconfirmed.js';
import { addMonths, deviceOffsetAt } from '../domain/days.js';
import { liesAhead } from '../domain/future.js';
import { deviceTimeZone } from '../services/device.js';
import { ask } from '../stores/dialog.js';
import { useTodayStore } from '../stores/today.js';
import { openPhoneApp, press } from '../testing/phoneApp.js';
import { addLawnJob } from '../testing/placeExamples.js';

jest.mock('../services/device.js', () => ({
  ...jest.requireActual('../services/device.js'),
  deviceTimeZone: jest.fn(),
}));
jest.mock('react-native-safe-area-context', () => ({
  ...require('react-native-safe-area-context/jest/mock').default,
  useSafeAreaInsets: () => ({ top: 47, right: 0, bottom: 34, left: 0 }),
}));

beforeEach(() => deviceTimeZone.mockReturnValue('Australia/Sydney'));

it('follows a flight, though Date keeps its first time zone', async () => {
  const device = await openPhoneApp({ prepare: (device) => addLawnJob(device, '2027-01-05') });
  await press(/Calendar/, 'tab');
  const seen = async () => ({
    days: [useTodayStore.getState().today, await device.read((db) => db.today())],
    offset: deviceOffsetAt(Date.now()),
    isAhead: liesAhead({ date: '2027-01-06' }, Date.now()),
    over: (await device.read((db) => countUnconfirmed(db, db.now()))).count,
  });
  expect(await seen()).toEqual({ days: ['2027-01-06', '2027-01-06'], offset: 660, isAhead: false, over: 1 });

  deviceTimeZone.mockReturnValue('Pacific/Honolulu');
  await act(() => jest.advanceTimersByTimeAsync(31_000));
  expect(await seen()).toEqual({ days: ['2027-01-05', '2027-01-05'], offset: -600, isAhead: true, over: 0 });
  expect(addMonths('2027-01-31', 1)).toBe('2027-02-28');
});

it('ends a page where the keyboard begins', async () => {
  await openPhoneApp();
  await screen.findByRole('tab', { name: /Calendar/ });
  const page = screen.UNSAFE_getAllByType(KeyboardAvoidingView)[0];
  const frame = page.findByType('View');
  await act(async () => {
    await frame.props.onLayout({ persist() {}, nativeEvent: { layout: { x: 0, y: 47, width: 390, height: 700 } } });
    page.instance._onKeyboardChange({ endCoordinates: { screenY: 500 } });
  });
  expect(StyleSheet.flatten(frame.props.style).paddingBottom).toBe(47 + 700 - 500);
});

it('asks one question straight after another, with no presentation for iOS to lose', async () => {
  await openPhoneApp();
  await screen.findByRole('tab', { name: /Calendar/ });
  const dismiss = jest.spyOn(Keyboard, 'dismiss');
  const answers = [];
  const askAbout = async (title) =>
    answers.push(await ask({ title, choices: [{ value: title, label: `Keep ${title}`, icon: 'check' }] }));
  await act(async () => void askAbout('first').then(() => askAbout('second')));
  expect(dismiss).toHaveBeenCalled();
  const counts = [Modal, FullWindowOverlay].map((type) => screen.UNSAFE_queryAllByType(type).length);
  expect(counts).toEqual(Platform.OS === 'ios' ? [0, 1] : [1, 0]);

  await press(/Keep first/);
  const leave = Platform.OS === 'ios' ? 'accessibilityEscape' : 'requestClose';
  await act(async () => fireEvent(screen.getByText('second'), leave));
  expect(answers).toEqual(['first', undefined]);
});
