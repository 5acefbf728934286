import { screen } from '@testing-library/react-native';
import { addCompany } from '../../testing/examples.js';
import { openPhoneApp, press, type } from '../../testing/phoneApp.js';

it('saves a rotation, a pasted shift and a day off, and shows them in the month', async () => {
  await openPhoneApp({ prepare: addCompany });
  async function add(choice, fillIn) {
    await press('Add');
    await press(choice);
    await fillIn();
    await press(/Save/);
  }
  await add(/Shift/, async () => {
    await press('Rotation', 'radio');
    await type({ 'Last date (optional)': '10 Jan' });
  });
  await add(/Paste my roster/, () => type({ 'Your boss’s message': 'Sun 8am-noon' }));
  await add(/Days off/, () => type({ 'First day': '7 Jan' }));
  await press(/Month/);
  expect(screen.getByLabelText('Month total')).toHaveTextContent(/\$1,000.00/);
  expect(screen.getByRole('button', { name: /^Thursday 7 January 2027, Day off: unpaid$/ })).toBeOnTheScreen();
});
