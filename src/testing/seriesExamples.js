import { randomUUID } from 'node:crypto';
import { saveSeries } from '../data/schedule/series.js';
import { shiftsBetween } from '../data/schedule/shiftRows.js';
import { readSeries } from '../data/schedule/stores.js';
import { weekdayOf } from '../domain/days.js';
import { draftOfSeries } from '../domain/schedule/seriesDraft.js';
import { addCompany, shiftDraft } from './examples.js';
import { openNodeDevice } from './nodeDevice.js';

export const TODAY = '2027-01-06T12:00:00+11:00';
export const START = '2027-01-11';

export const allShifts = (device) => device.read(shiftsBetween, '2027-01-01', '2030-01-01');

/** Mondays and Wednesdays from START, 9 to 5, on a new device unless one is given. */
export async function withSeries(fields, given) {
  const device = given ?? (await openNodeDevice({ at: TODAY }));
  const [companyId, id] = [await addCompany(device), randomUUID()];
  const save = (date, changes, dropEditsOf) =>
    device.write(
      saveSeries,
      id,
      shiftDraft(companyId, date, { repeat: 'weekly', weekdays: [1, 3], ...changes }),
      dropEditsOf,
    );
  const shifts = () => allShifts(device);
  await save(START, fields);
  return {
    device,
    companyId,
    id,
    save,
    shifts,
    on: async (day) => (await shifts()).find((shift) => shift.date === day),
  };
}

/** A job form that has been read: $100 each week from `date`, with no times. */
export const jobSeriesDraft = (date, fields) => ({
  clientName: 'Bea Long',
  clientId: null,
  title: 'Clean',
  price_cents: 10000,
  rate_cents: null,
  date,
  start: null,
  end: null,
  address: null,
  pin: null,
  notes: null,
  repeat: 'weekly',
  weekdays: [weekdayOf(date)],
  until: null,
  ...fields,
});

/** "This and future shifts" from `day`, with only these fields of the form changed. */
export async function changeSeries(device, id, day, changes) {
  const series = await device.read(readSeries, id);
  await device.write(saveSeries, id, { ...draftOfSeries(series, day), ...changes });
}
