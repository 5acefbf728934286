import { act, screen } from '@testing-library/react-native';
import { rowById } from '../../data/database/rows.js';
import { Refusal } from '../../domain/refusal.js';
import { api } from '../../services/server.js';
import { cheerAfterShift } from '../../stores/cheer.js';
import { addCompany, addShift } from '../../testing/examples.js';
import { openPhoneApp, press, type } from '../../testing/phoneApp.js';

it('sets a goal, chats about a payer by name, and cheers a shift with no network', async () => {
  let shiftId, signed;
  const device = await openPhoneApp({
    async prepare(opened) {
      signed = jest.spyOn(api(), 'signed').mockRejectedValue(new Refusal('offline'));
      shiftId = await addShift(opened, await addCompany(opened), '2027-01-04', { worked: true });
    },
  });
  await press(/Coach/, 'tab');
  await press(/Set a goal/);
  await type({ 'Earn each week': '480' });
  await press(/Save/);
  expect(screen.getByText('50% of your $480.00 goal')).toBeOnTheScreen();

  const shift = await device.read(rowById, 'shifts', shiftId);
  await act(async () => cheerAfterShift(shift));
  expect(await screen.findByText(/^Your shift is saved.*No connection/)).toBeOnTheScreen();
  expect(screen.getByText('Good work. Every shift counts, so keep going.')).toBeOnTheScreen();

  signed.mockImplementation(async ({ url, data }) => {
    if (url !== '/coach/chat') throw new Refusal('offline');
    return { text: `1. You asked: ${data.question}`, source: 'model' };
  });
  await type({ 'Ask the coach': 'Is acme fair?' });
  await press(/Send/);
  expect(await screen.findByText('You asked: Is Acme Cleaning fair?')).toBeOnTheScreen();
  expect(screen.getByText('Tips by AI')).toBeOnTheScreen();
});
