import { randomUUID } from 'node:crypto';
import { screen } from '@testing-library/react-native';
import { saveRow } from '../../../data/database/save.js';
import { handOverFile } from '../../../services/handOverFile.js';
import { addCompany, addShift } from '../../../testing/examples.js';
import { openPhoneApp, press, type } from '../../../testing/phoneApp.js';

jest.mock('../../../services/handOverFile.js');

async function addLastWeek(device) {
  const companyId = await addCompany(device);
  for (const date of ['2026-12-29', '2027-01-02']) await addShift(device, companyId, date, { worked: true });
}

it('opens a week of History, exports it, and checks its pay', async () => {
  await openPhoneApp({ prepare: addLastWeek });
  await press(/Work/, 'tab');
  await press(/History/, 'tab');
  await press(/28 Dec 2026 – 3 Jan 2027/);
  await press(/Export/);
  expect(handOverFile.mock.calls[0][0].content).toContain('2027-01-02,Acme Cleaning,Shift,09:00,17:00,0,8.00,320.00');

  await press(/Sat 2 Jan 2027/);
  expect(screen.getByText('Worked as planned.')).toBeOnTheScreen();
  await press('Back');
  await press(/Check my pay/);
  await type({ 'Gross pay': '480' });
  expect(screen.getByText('Your Saturday hours may have been paid at the weekday rate.')).toBeOnTheScreen();
});

it('lists a client beside the companies, and marks its invoiced job', async () => {
  async function prepare(device) {
    const client = { id: randomUUID(), name: 'Mrs Lee' };
    const job = { client_id: client.id, title: 'Windows', status: 'done' };
    await addLastWeek(device);
    await device.write(saveRow, 'clients', client);
    await device.write(saveRow, 'jobs', { ...job, id: randomUUID(), date: '2027-01-05', price_cents: 9000 });
    await device.write(saveRow, 'jobs', {
      ...job,
      id: randomUUID(),
      date: '2027-01-04',
      price_cents: 25_000,
      invoice_id: randomUUID(),
    });
  }
  await openPhoneApp({ prepare });
  await press(/Work/, 'tab');
  await press(/History/, 'tab');
  await press(/Company$/, 'tab');
  expect(screen.getByText('$250.00 invoiced, $90.00 not invoiced')).toBeOnTheScreen();
  await press(/Mrs Lee/);
  expect(screen.getByRole('button', { name: /Mon 4 Jan 2027/ })).toHaveTextContent(/Invoiced/);
  await press(/Mon 4 Jan 2027/);
  expect(screen.getByText('One price for the job: $250.00')).toBeOnTheScreen();
  expect(screen.queryByText('Edit job')).toBeNull();
});
