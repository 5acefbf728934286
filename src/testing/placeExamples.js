import { randomUUID } from 'node:crypto';
import { saveRow } from '../data/database/save.js';

/** Saves a row as it is given, and gives its id. */
export async function addRow(device, table, fields) {
  const id = randomUUID();
  await device.write(saveRow, table, { id, ...fields });
  return id;
}

export async function addLawnJob(device, date, fields) {
  const client_id = await addRow(device, 'clients', { name: 'Mrs Lee', colour: '#2A7430' });
  return addRow(device, 'jobs', { client_id, title: 'Lawn', price_cents: 8000, status: 'scheduled', date, ...fields });
}
