import { render, screen } from '@testing-library/react-native';
import { App } from '../../App.js';
import { writePreference } from '../data/preferences/preferences.js';
import { startLanguage } from '../stores/language.js';
import { startSession } from '../stores/session/session.js';
import { press } from '../testing/phoneApp.js';

it('says that the phone is full, and opens once there is room', async () => {
  jest.useFakeTimers({ now: new Date('2027-01-06T08:00:00+11:00') });
  jest.spyOn(console, 'error').mockImplementation(() => {});
  const full = new Error('Error code 13: database or disk is full');
  jest.spyOn(require('expo-sqlite'), 'openDatabaseAsync').mockRejectedValueOnce(full);
  writePreference('account', { id: 'full', email: 'worker@example.com', hasProfile: true });
  await Promise.all([startSession(), startLanguage()]);
  render(<App />);
  expect(await screen.findByText('This device is full')).toBeTruthy();
  await press('Try again');
  expect(await screen.findByText('Add your first company')).toBeTruthy();
});
