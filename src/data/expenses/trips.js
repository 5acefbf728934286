import { daysOfFinancialYear } from '../../domain/financialYear.js';
import { rowById } from '../database/rows.js';
import { deleteRows, restoreRows, saveRow } from '../database/save.js';
import { readDeductions } from './spending.js';

const USUAL_TRIPS = 3;
const TRIPS_TO_SUGGEST_FROM = 200;

/** Newest first. */
export const readTrips = (db, { from, to }) =>
  db.all(
    `SELECT id, date, metres, description FROM trips WHERE deleted_at IS NULL AND date BETWEEN ? AND ?
     ORDER BY date DESC, rowid DESC`,
    [from, to],
  );

/** A financial year's `trips`, and the `car` claim that they make, which is null with none. */
export async function readTripYear(db, financialYear) {
  const [trips, { car }] = await Promise.all([
    readTrips(db, daysOfFinancialYear(financialYear)),
    readDeductions(db, financialYear),
  ]);
  return { financialYear, trips, car };
}

/** The trips that were made most often lately, as `{description, metres}`. */
export const readUsualTrips = (db) =>
  db.all(
    `SELECT description, metres
     FROM (SELECT * FROM trips WHERE deleted_at IS NULL ORDER BY date DESC LIMIT ${TRIPS_TO_SUGGEST_FROM})
     WHERE description != '' GROUP BY description, metres ORDER BY count(*) DESC, max(date) DESC LIMIT ${USUAL_TRIPS}`,
  );

export const readHasTrips = async (db) =>
  Boolean(await db.first('SELECT id FROM trips WHERE deleted_at IS NULL LIMIT 1'));

/** Null if there is none, or it was deleted. */
export async function readTrip(db, id) {
  const trip = await rowById(db, 'trips', id);
  return trip && !trip.deleted_at ? trip : null;
}

export const saveTrip = (tx, id, fields) => saveRow(tx, 'trips', { ...fields, id, deleted_at: null });

export const deleteTrip = (tx, id) => deleteRows(tx, 'trips', [id]);

export const restoreTrip = (tx, id) => restoreRows(tx, 'trips', [id]);
