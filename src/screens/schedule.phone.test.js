import { screen } from '@testing-library/react-native';
import { openPhoneApp, press, type } from '../testing/phoneApp.js';

it('opens on Sign-in, and checks the address before sending it', async () => {
  await openPhoneApp({ signedIn: false });
  await type({ 'E-mail': 'no-at-sign', Password: 'correct horse' });
  await press('Sign in');
  expect(screen.getByText('Type an e-mail like name@example.com.')).toBeOnTheScreen();
});

it('adds a company, schedules a Saturday shift and marks it as worked', async () => {
  await openPhoneApp();
  await press(/Add company/);
  await type({ 'Company name': 'Acme Cleaning', 'Weekday rate': '30', 'Saturday rate': '40' });
  await press(/Save/);

  await press('Add');
  await press(/Shift/);
  await type({ Date: '9/1', 'Unpaid break (minutes)': '30' });
  expect(screen.getByText('7 h 30 min Saturday × $40.00 = $300.00')).toBeOnTheScreen();
  await press(/Save/);

  await press(/^Saturday 9 January/);
  await press(/Mark as worked/);
  await press(/Count it as earned/);
  await press('Close');
  expect(screen.getByLabelText('Earned')).toHaveTextContent(/\$300.00/);

  await press(/Work/, 'tab');
  await press(/Acme Cleaning/);
  expect(screen.getByText('Same as weekday')).toBeOnTheScreen();
});
