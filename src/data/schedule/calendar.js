import { addDays } from '../../domain/days.js';
import { holidaysBetween } from '../../domain/holidays.js';
import { readTotals } from '../database/totals.js';
import { readProfile } from '../profile.js';
import { readDaysOff } from './daysOffRows.js';
import { readEntries } from './entries.js';
import { readPayBook } from './payBook.js';

/** The states whose holidays matter: those of the user's companies, or else the profile's. */
export async function statesInUse(db, companies) {
  const states = companies.filter((company) => !company.archived && !company.deleted_at).map(({ state }) => state);
  return states.length > 0 ? [...new Set(states)] : [(await readProfile(db))?.state].filter(Boolean);
}

const hasClients = async (db) => Boolean(await db.first('SELECT 1 FROM clients WHERE deleted_at IS NULL LIMIT 1'));

/** All that the Calendar shows from one day to another, with the night before for work that runs over. */
export async function readCalendar(db, from, to) {
  const readingPayBook = readPayBook(db);
  const [entries, payBook, totals, daysOff] = await Promise.all([
    readEntries(db, { from: addDays(from, -1), to }, readingPayBook),
    readingPayBook,
    readTotals(db, { from, to }),
    readDaysOff(db, from, to),
  ]);
  const states = await statesInUse(db, payBook.companies);
  return {
    from,
    entries,
    holidays: states.flatMap((state) => holidaysBetween(state, from, to, payBook.holidayRows)),
    holidayRows: payBook.holidayRows,
    daysOff,
    states,
    totals,
    hasPayers: payBook.companies.some((company) => !company.deleted_at) || (await hasClients(db)),
  };
}

export async function readHolidayBook(db) {
  const { companies, holidayRows } = await readPayBook(db);
  return { holidayRows, states: await statesInUse(db, companies) };
}
