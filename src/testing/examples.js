import { planCopies } from '../data/schedule/copies.js';
import { saveShift } from '../data/schedule/shifts.js';
import { readPriced } from '../data/schedule/shiftWrites.js';
import { saveTermsChange } from '../data/schedule/termsChanges.js';

export const RATES = { from: '2026-01-01', weekday: 3000, saturday: 4000, sunday: 5000, holiday: 6000 };

const newIdOn = (device) => device.read((db) => db.newId());

/** Saves a Sydney company that pays $30, $40, $50 and $60, and gives its id. */
export async function addCompany(device, fields) {
  const company = {
    id: await newIdOn(device),
    name: 'Acme Cleaning',
    colour: '#1565C0',
    rates: [RATES],
    state: 'NSW',
    time_zone: 'Australia/Sydney',
    ...fields,
  };
  await device.write(saveTermsChange, { company });
  return company.id;
}

/** A shift form that has been read: 9 to 5 with no break, unless `fields` say otherwise. */
export const shiftDraft = (companyId, date, fields) => ({
  companyId,
  siteId: null,
  roleId: null,
  extras: [],
  date,
  startTime: '09:00',
  endTime: '17:00',
  secondStart: false,
  secondEnd: false,
  breakMinutes: 0,
  notes: null,
  worked: false,
  repeat: 'none',
  weekdays: [],
  until: null,
  ...fields,
});

/** The unsaved copies of a shift on these days, with their pay. */
export async function copiesOf(device, work, days) {
  const plan = await device.read(
    planCopies,
    days.map((date) => ({ work, date })),
  );
  return device.read(
    readPriced,
    plan.flatMap(({ copy }) => copy ?? []),
  );
}

export async function addShift(device, companyId, date, fields) {
  const id = await newIdOn(device);
  await device.write(saveShift, id, shiftDraft(companyId, date, fields));
  return id;
}
