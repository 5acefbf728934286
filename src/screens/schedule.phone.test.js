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

it('fills in a builder’s rules from the award, and explains a long day', async () => {
  await openPhoneApp();
  await press(/Add company/);
  await type({ 'Company name': 'Acme Building', 'Weekday rate': '32' });
  await press(/More pay for nights/);
  await press('Building', 'radio');
  await press('Full-time', 'radio');
  await press(/Save/);

  await press('Add');
  await press(/Shift/);
  await press(/Add an extra amount/);
  await type({ Date: '11/1', Start: '6:30', End: '5 pm', 'Extra 1: what for': 'Meal', 'Extra 1: amount': '10' });
  expect(screen.getByLabelText('How the pay adds up')).toHaveTextContent(
    /Overtime, after 8 h today.*Travel.*Total\$416.41/,
  );
  await press(/Save/);

  await press(/Work/, 'tab');
  await press(/Acme Building/);
  await press(/Overtime after 8 h a day/);
  await type({ 'Rate after that': '250%' });
  await press(/Save/);
  expect(await screen.findByText(/then \$80.00/)).toBeOnTheScreen();
});
