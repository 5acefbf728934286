import { act, screen } from '@testing-library/react-native';
import axios from 'axios';
import { authenticateAsync, getEnrolledLevelAsync } from 'expo-local-authentication';
import { getAllScheduledNotificationsAsync, phone } from 'expo-notifications';
import { deleteDatabaseAsync } from 'expo-sqlite';
import { Linking } from 'react-native';
import { readProfile } from '../data/profile.js';
import { keyRingOf } from '../services/account/deviceKeys.js';
import { openBankDetails, saveNumbers } from '../services/account/privateNumbers.js';
import { fetchAccount } from '../stores/session/account.js';
import { useSessionStore } from '../stores/session/session.js';
import { addCompany, addShift } from '../testing/examples.js';
import { openPhoneApp, press, type } from '../testing/phoneApp.js';

jest.mock('expo-local-authentication', () => ({
  SecurityLevel: { NONE: 0, SECRET: 1 },
  getEnrolledLevelAsync: jest.fn(),
  authenticateAsync: jest.fn(),
}));

jest.mock('../services/receipts/receiptFiles.js');

const BANK = { bsb: '062000', account: '90817263' };

/** The server's replies, by route. Any other request meets `failure`. */
let replies, failure;

beforeEach(() => {
  replies = {};
  failure = new Error('No signal');
  useSessionStore.setState({ link: null });
  axios.defaults.adapter = async ({ url }) => ({
    data: replies[url] ?? (await Promise.reject(failure)),
  });
  getEnrolledLevelAsync.mockResolvedValue(1);
});

async function openNumbers() {
  const device = await openPhoneApp({ prepare: () => saveNumbers(BANK) });
  await press(/More/, 'tab');
  await press(/TFN and bank/);
  return device;
}

it('shows, changes and gives the code for the numbers only after the phone’s own lock', async () => {
  const device = await openNumbers();
  const savedBank = async () => openBankDetails(await device.read(readProfile));
  const recoveryCode = /^([0-9A-F]{4}-){7}[0-9A-F]{4}$/;

  authenticateAsync.mockResolvedValue({ success: false, error: 'user_cancel' });
  await press(/Show numbers/);
  await press(/Show recovery code/);
  expect(screen.getByText('•••-•••')).toBeOnTheScreen();
  expect(screen.queryByText(recoveryCode)).toBeNull();
  await press(/Change bank account/);
  await type({ BSB: '733 100', 'Account number': '1111 2222' });
  await press(/Save/);
  expect(await savedBank()).toEqual({ status: 'open', ...BANK });

  authenticateAsync.mockResolvedValue({ success: true });
  await press(/Save/);
  await press(/Show numbers/);
  await press(/Show recovery code/);
  expect(screen.getByText('733-100')).toBeOnTheScreen();
  expect(screen.getByText(recoveryCode)).toBeOnTheScreen();

  await act(() => jest.advanceTimersByTimeAsync(60_000));
  expect(screen.queryByText('733-100')).toBeNull();
});

it('asks for the password on a phone with no lock', async () => {
  getEnrolledLevelAsync.mockResolvedValue(0);
  await openNumbers();
  await press(/Show numbers/);
  await type({ Password: 'correct horse' });
  await press(/Continue/);
  expect(screen.getByText(/No connection/)).toBeOnTheScreen();
  expect(screen.queryByText('062-000')).toBeNull();

  replies['/auth/check-password'] = {};
  await press(/Continue/);
  expect(screen.getByText('062-000')).toBeOnTheScreen();
});

it('opens a mailed link, and signs in at a tap', async () => {
  const user = { id: 'a3c1f0de-0000-4000-8000-000000000000', email: 'mai@example.com' };
  replies['/auth/magic-link/read'] = { email: user.email, needsPassword: false };
  replies['/auth/magic-link/sign-in'] = { accessToken: 'access', refreshToken: 'refresh', user };
  await openPhoneApp({ signedIn: false });
  await screen.findByRole('button', { name: /Send me a link/ });

  const [, hearLink] = Linking.addEventListener.mock.calls.at(-1);
  await act(async () => hearLink({ url: 'shift-invoice-tracker://link?token=abc' }));
  expect(await screen.findByText(user.email)).toBeOnTheScreen();
  await press(/Continue/);
  expect(useSessionStore.getState()).toMatchObject({ account: user, link: 'abc' });
});

it('stops the reminders of an account that was deleted elsewhere, and erases it only at a tap', async () => {
  phone.reset();
  const device = await openNumbers();
  const { id } = useSessionStore.getState().account;
  const settle = () => act(() => jest.advanceTimersByTimeAsync(5000));
  await act(async () => addShift(device, await addCompany(device), '2027-01-09'));
  await settle();
  expect(await getAllScheduledNotificationsAsync()).not.toEqual([]);

  replies['/auth/fates'] = { fates: ['deleted'] };
  failure = { response: { status: 401, data: { code: 'signedOut' } } };
  await act(() => fetchAccount().catch(() => {}));
  expect(await screen.findByText('This account was deleted')).toBeOnTheScreen();
  await settle();
  expect(await getAllScheduledNotificationsAsync()).toEqual([]);
  expect(deleteDatabaseAsync).not.toHaveBeenCalled();

  await press(/Erase it from this device/);
  await press(/Erase for ever/);
  expect(deleteDatabaseAsync).toHaveBeenCalledWith(`${id}.db`);
  expect(await keyRingOf(id).readKeys()).toEqual([]);
});
