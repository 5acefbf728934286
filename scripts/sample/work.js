// A cleaner with two employers and a few private clients: seven shifts in most weeks.
import { saveRows } from '../../src/data/database/save.js';
import { saveDaysOff } from '../../src/data/schedule/daysOff.js';
import { saveSeries } from '../../src/data/schedule/series.js';
import { shiftsBetween } from '../../src/data/schedule/shiftRows.js';
import { saveShifts } from '../../src/data/schedule/shiftWrites.js';
import { countPastLeave } from '../../src/data/schedule/standingDown.js';
import { awardCard } from '../../src/domain/awards.js';
import { PAYER_COLOURS } from '../../src/domain/colours.js';
import { FIRST_DAY, addDays, addMonths, mondayOf } from '../../src/domain/days.js';
import { withCardsOf } from '../../src/domain/rateChanges.js';
import { asWorked, isStillScheduled } from '../../src/domain/schedule/shift.js';
import { zonedInstant } from '../../src/domain/zones.js';
import { shiftDraft } from '../../src/testing/examples.js';
import { addSampleInvoices } from './invoices.js';
import { addSamplePayslips } from './payslips.js';

const YEARLY_RISE = 1.035;
const NOTES = ['Stayed back to finish level 3', 'Covered for a workmate', 'Carpets in the boardroom', 'New alarm code'];
const JOBS = [
  ['End of lease clean', 38_000],
  ['Windows', 16_000],
  ['Oven and kitchen', 14_000],
  ['Spring clean', 26_000],
];

function dayRatesCard(weekday) {
  const times = (loading) => Math.round(weekday * loading);
  return { weekday, saturday: times(1.4), sunday: times(1.8), holiday: times(2.2) };
}

const cleaningCard = (weekdayCents) =>
  awardCard({ award: 'cleaning', employment: 'partTime', weekdayCents, minimumMinutes: 180 });

/** Today's rates, and lower ones before each 1 July back to `from`. */
function risingRates(weekdayCents, from, today, cardFor = dayRatesCard) {
  const julys = [];
  for (let year = Number(today.slice(0, 4)); `${year}-07-01` > from; year -= 1) {
    if (`${year}-07-01` <= today) julys.push(`${year}-07-01`);
  }
  return [...julys, FIRST_DAY].map((day, yearsAgo) => ({
    from: day,
    ...cardFor(Math.round(weekdayCents / YEARLY_RISE ** yearsAgo)),
  }));
}

async function addEmployers(tx, from) {
  const company = (name, colour, rates, fields) => ({
    id: tx.newId(),
    name,
    colour,
    rates,
    state: 'NSW',
    time_zone: 'Australia/Sydney',
    pays_by_clock: false,
    ...fields,
  });
  const offices = company('Harbour Offices', PAYER_COLOURS.blue, risingRates(3231, from, tx.today()), {
    email: 'accounts@harbour.example',
    address: '20 Example Street, Sydney NSW',
    work_type: 'abn',
  });
  const hospitalRates = risingRates(3460, from, tx.today(), cleaningCard);
  const hospital = company('Westside Hospital', PAYER_COLOURS.green, hospitalRates, {
    email: 'payroll@westside.example',
    work_type: 'wages',
    employment: 'partTime',
    pay_cycle: { interval: 'fortnightly', last_day: addDays(from, 13) },
  });
  const role = { id: tx.newId(), name: 'Team leader' };
  const roleRates = withCardsOf({ role_rates: [] }, role.id, risingRates(3650, from, tx.today()));
  await saveRows(tx, 'companies', [{ ...roleRates, ...offices, roles: [role] }, hospital]);
  const site = {
    id: tx.newId(),
    company_id: offices.id,
    name: 'City tower',
    address: offices.address,
    lat: -33.8679,
    lng: 151.2073,
    approximate: true,
  };
  await saveRows(tx, 'sites', [site]);
  for (const [{ id }, fields] of [
    [offices, { weekdays: [1, 2, 3, 4], startTime: '06:00', endTime: '11:00', siteId: site.id }],
    [hospital, { repeat: 'rotation', cycle: [{ on: 2, off: 6 }], startTime: '16:00', endTime: '20:00' }],
    [hospital, { weekdays: [5], startTime: '22:00', endTime: '07:00', breakMinutes: 30 }],
  ]) {
    await saveSeries(tx, tx.newId(), shiftDraft(id, from, { repeat: 'weekly', ...fields }));
  }
  return { offices, hospital };
}

/** A week's holiday every nine months, the next one soon. Only the hospital pays it. */
async function addHolidays(tx, from, hospital) {
  for (let day = addDays(tx.today(), 35); mondayOf(day) >= from; day = addMonths(day, -9)) {
    const first_day = mondayOf(day);
    const days = { first_day, last_day: addDays(first_day, 6) };
    await saveDaysOff(tx, { id: tx.newId(), ...days, payer_ids: null, reason: 'holiday', paid_by: [hospital.id] });
  }
}

/** Leaves the last two days for the user to confirm. */
async function workTheShifts(tx, from, random) {
  const past = await shiftsBetween(tx, from, addDays(tx.today(), -3));
  const shifts = past.filter(isStillScheduled).map((shift) => {
    if (random.chance(0.03)) return { ...shift, status: 'cancelled' };
    const overtimeMs = random.chance(0.15) ? random.oneOf([15, 30, 45]) * 60_000 : 0;
    const end = zonedInstant(Date.parse(shift.planned_end) + overtimeMs, shift.time_zone);
    const worked = asWorked(shift, { start: shift.planned_start, end });
    return { ...worked, notes: random.chance(0.05) ? random.oneOf(NOTES) : null };
  });
  await saveShifts(tx, shifts);
}

async function addJobs(tx, from, random) {
  const clients = [
    { name: 'Corner Café', colour: PAYER_COLOURS.orange, email: 'owner@cafe.example' },
    { name: 'Parkview Rentals', colour: PAYER_COLOURS.purple, email: 'office@parkview.example' },
  ].map((client) => ({ ...client, id: tx.newId() }));
  const jobs = [];
  for (let date = addDays(mondayOf(tx.today()), 20); date >= from; date = addDays(date, -14)) {
    const [title, price_cents] = random.oneOf(JOBS);
    const status = date < tx.today() ? 'done' : 'scheduled';
    const place = { address: `${random.between(2, 90)} Example Road, Parramatta NSW` };
    jobs.push({
      id: tx.newId(),
      client_id: random.oneOf(clients).id,
      title,
      price_cents,
      date,
      start: '10:00',
      end: '14:00',
      status,
      ...place,
    });
  }
  await saveRows(tx, 'clients', clients);
  await saveRows(tx, 'jobs', jobs);
}

export async function addSampleWork(tx, from, random) {
  const { offices, hospital } = await addEmployers(tx, from);
  await addHolidays(tx, from, hospital);
  await workTheShifts(tx, from, random);
  await addJobs(tx, from, random);
  await countPastLeave(tx);
  await addSampleInvoices(tx, from, offices.id);
  await addSamplePayslips(tx, from, hospital);
}
