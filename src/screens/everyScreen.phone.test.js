import { act, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { fillWithSample } from '../../scripts/sample/account.js';
import { APP_PREFIX } from '../domain/signInLink.js';
import { ROUTES } from '../navigation/routes.js';
import { openPhoneApp, press } from '../testing/phoneApp.js';
import { screenAddresses } from '../testing/screenAddresses.js';

jest.mock('../../scripts/lib/mailbox.js', () => ({}));

/** A browser draws these, and a phone stops the app. */
const looseTextIn = ({ type, children }) =>
  type === 'Text' ? [] : (children ?? []).flatMap((child) => (typeof child === 'string' ? child : looseTextIn(child)));

it('draws every screen of the sample account, with no error and no text outside a Text', async () => {
  const errors = jest.spyOn(console, 'error');
  const device = await openPhoneApp({ prepare: (device) => device.write(fillWithSample, 0.5) });
  await press(/Calendar/, 'tab');
  const [, openLink] = Linking.addEventListener.mock.calls.findLast(([event]) => event === 'url');
  const routes = Object.entries(ROUTES).map(([name, { path }]) => [name, path]);

  const [titles, problems] = [new Set(), []];
  for (const address of await screenAddresses(device, routes)) {
    for (const url of [APP_PREFIX, APP_PREFIX + address.slice(1)]) {
      await act(async () => openLink({ url }));
      await act(() => jest.advanceTimersByTimeAsync(1000));
    }
    titles.add(String(screen.getAllByRole('heading')[0].props.children));
    const found = [...looseTextIn({ children: [screen.toJSON()].flat() }), ...errors.mock.calls.splice(0)];
    problems.push(...found.map((problem) => `${address}: ${problem}`));
  }
  expect(problems).toEqual([]);
  expect(titles.size).toBeGreaterThan(50);
});
