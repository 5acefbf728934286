import { randomUUID } from 'node:crypto';
import { connect } from '../data/database/connection.js';
import { sqliteDriver } from './sqliteDriver.js';

/** The app's real database code, in Node. `clock.now` is the device's time, and can be set. */
export async function openNodeDevice({ at = Date.now(), file, newId = randomUUID } = {}) {
  const clock = { now: new Date(at).getTime() };
  return { ...(await connect(sqliteDriver(file), { now: () => clock.now, newId })), clock, newId };
}
