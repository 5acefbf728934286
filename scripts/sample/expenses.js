// Everyday spending, with something for each kind of finding.
import { saveRows } from '../../src/data/database/save.js';
import { saveExpense } from '../../src/data/expenses/expenses.js';
import { addDays, addMonths, daysBetween, weekdayOf } from '../../src/domain/days.js';
import { bankFileOf, importFile } from '../../src/testing/bankFiles.js';

const PERSONAL = { work_percent: 0 };
const TOLL = 'LINKT SYDNEY NS AUS Card xx1234';

export async function addSampleExpenses(tx, from, random) {
  const today = tx.today();
  const [expenses, trips, bankRows] = [[], [], []];
  const add = (date, amount_cents, category, description, fields) =>
    expenses.push({ id: tx.newId(), date, amount_cents, category, description, ...fields });

  for (let date = from; date <= today; date = addDays(date, 1)) {
    const [weekday, isLately] = [weekdayOf(date), daysBetween(date, today) < 56];
    if (weekday === 2) add(date, random.around(isLately ? 9400 : 5800, 0.12), 'fuel', 'Fuel');
    if (weekday === 5) bankRows.push([date, 520, TOLL], [date, 520, TOLL]);
    if (weekday === 3) trips.push({ id: tx.newId(), date, metres: 18_500, description: 'City tower to the hospital' });
    if (weekday === 1) add(date, 1450, 'food', 'Corner cafe', PERSONAL);
    if (weekday === 4) add(date, 2600, 'food', 'Noodle bar', PERSONAL);
    if (weekday === 6 && random.chance(0.4))
      add(date, random.around(3200, 0.25), 'tools', 'Cleaning supplies', { deductible: true });
  }

  for (let monthsAgo = 0; addMonths(addDays(today, -12), -monthsAgo) >= from; monthsAgo += 1) {
    const date = addMonths(addDays(today, -12), -monthsAgo);
    add(date, monthsAgo < 3 ? 6500 : 5500, 'phone', 'Phone plan', { deductible: true });
    if (monthsAgo % 4 === 0) add(date, 1500, 'fees', 'Late fee', PERSONAL);
    if (monthsAgo < 7) add(addDays(date, -5), 1899, 'other', 'Booking app');
  }

  add(addDays(today, -9), 24_900, 'tools', 'Backpack vacuum', { deductible: true });
  add(addDays(today, -9), 24_900, 'tools', 'backpack vacuum', { deductible: true });
  add(addDays(today, -20), 14_800, 'tools', 'Cleaning supplies', { deductible: true });
  add(addDays(today, -2), 8900, 'uniform', 'Non-slip shoes');
  await saveRows(tx, 'expenses', expenses);
  await saveRows(tx, 'trips', trips);
  const withinTx = (act, ...args) => act(tx, ...args);
  await importFile({ read: withinTx, write: withinTx }, bankFileOf(bankRows));
  const lastPhoneBill = expenses.find((expense) => expense.category === 'phone');
  await saveExpense(tx, lastPhoneBill.id, { recurrence: 'monthly' });
}
