import { randomUUID } from 'node:crypto';
import { act, configure, fireEvent, render, screen } from '@testing-library/react-native';
import { App } from '../../App.js';
import { currentConnection } from '../data/live.js';
import { writePreference } from '../data/preferences/preferences.js';
import { saveProfile } from '../data/profile.js';
import { startLanguage } from '../stores/language.js';
import { startSession } from '../stores/session/session.js';
import { checkToday } from '../stores/today.js';

configure({ asyncUtilTimeout: 20_000 });

/**
 * Renders the whole app under the phone preset, on a Wednesday morning, signed in to a new account.
 * `prepare(device)` can fill its database first.
 */
export async function openPhoneApp({ signedIn = true, prepare } = {}) {
  jest.useFakeTimers({ now: new Date('2027-01-06T08:00:00+11:00') });
  checkToday();
  writePreference('account', signedIn ? { id: randomUUID(), email: 'worker@example.com', hasProfile: true } : null);
  await Promise.all([startSession(), startLanguage()]);
  const device = signedIn && (await currentConnection());
  if (device) await device.write(saveProfile, { name: 'Mai Tran', state: 'NSW' });
  await prepare?.(device);
  render(<App />);
  return device;
}

/** Presses, then lets the app and its transitions finish. */
export async function press(name, role = 'button') {
  fireEvent.press(await screen.findByRole(role, { name }));
  await act(() => jest.advanceTimersByTimeAsync(1000));
}

export async function type(values) {
  for (const [label, text] of Object.entries(values)) {
    const inputs = await screen.findAllByLabelText(label);
    await act(async () =>
      fireEvent.changeText(
        inputs.find((input) => input.type === 'TextInput'),
        text,
      ),
    );
  }
}
