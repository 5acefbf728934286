import { randomUUID } from 'node:crypto';
import { saveExpense } from '../data/expenses/expenses.js';

/** Saves a $45 phone bill, unless `fields` say otherwise, and gives its id. */
export async function addExpense(device, date, fields) {
  const id = randomUUID();
  await device.write(saveExpense, id, {
    date,
    amount_cents: 4500,
    category: 'phone',
    description: 'Telstra',
    ...fields,
  });
  return id;
}

/** Every expense, oldest first, as 'date cents'. */
export async function expenseLines(device) {
  const rows = await device.read((db) => db.all('SELECT * FROM expenses WHERE deleted_at IS NULL ORDER BY date'));
  return rows.map((row) => `${row.date} ${row.amount_cents}`);
}
