import { saveRows } from '../data/database/save.js';
import { saveProfile } from '../data/profile.js';
import { addDays, addMonths, weekdayOf } from '../domain/days.js';
import { RATES, addCompany, addShift } from './examples.js';

/** Twelve weeks up to `today` for a driver with two companies, whose spending came from a bank file. */
export async function addDriverLife(device, today) {
  await device.write(saveProfile, { name: 'Sample Driver', state: 'NSW' });
  const [depot, city] = [
    await addCompany(device),
    await addCompany(device, { name: 'City Couriers', rates: [{ ...RATES, holiday: null }] }),
  ];
  const rows = [];
  const add = (date, amount_cents, category, description, work_percent = 100) =>
    rows.push({ date, amount_cents, category, description, work_percent });
  const twice = (...expense) => [add(...expense), add(...expense)];
  for (let ago = 84; ago > 0; ago -= 1) {
    const date = addDays(today, -ago);
    const weekday = weekdayOf(date);
    if (weekday <= 2) await addShift(device, weekday === 1 ? city : depot, date, { worked: true });
    if (weekday === 1) twice(date, 1600, 'travel', 'Linkt');
    if (weekday <= 4)
      add(date, 900 + 300 * weekday, 'food', ['KFC', 'Pho Ha', "McDonald's", 'Uber Eats'][weekday - 1], 0);
    if (weekday === 6) add(date, 9000 + 37 * ago, 'food', 'Coles', 0);
  }
  for (const months of [-2, -1, 0]) {
    const date = addMonths(addDays(today, -10), months);
    add(date, 11_000, 'insurance', 'NRMA');
    add(date, 4500, 'phone', 'Optus', 0);
    add(date, 1500, 'fees', 'Account fee', 0);
  }
  twice(addDays(today, -3), 18_900, 'vehicle', 'Repco');
  await device.write((tx) =>
    saveRows(
      tx,
      'expenses',
      rows.map((row) => ({ ...row, id: tx.newId(), bank_id: tx.newId() })),
    ),
  );
}
