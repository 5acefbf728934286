// Random edits to one company's crowded fortnight, and the check that its stored pay is right afterwards.
import assert from 'node:assert/strict';
import { rowById, selectRows } from '../data/database/rows.js';
import { endSeries, saveSeries } from '../data/schedule/series.js';
import * as shifts from '../data/schedule/shifts.js';
import { saveTermsChange } from '../data/schedule/termsChanges.js';
import { awardCard } from '../domain/awards.js';
import { FIRST_DAY, addDays, weekdayOf } from '../domain/days.js';
import { publicHolidays } from '../domain/holidays.js';
import { withCardOf } from '../domain/rateChanges.js';
import { Refusal } from '../domain/refusal.js';
import { addCompany, addShift, shiftDraft } from './examples.js';
import { payByTheMinute } from './payModel.js';

// Several meet end to start, and one runs to midnight, where the next day's first may take over.
const TIMES = ['00:00-01:00', '05:00-06:00', '06:00-07:00', '07:00-17:00', '17:00-18:30', '22:00-00:00', '20:00-06:00'];

/** `agrees()` is the user's answer when a changed rule would change worked shifts. */
export function payWeekSteps(random, firstDay, agrees) {
  let [id, roleId, seriesId] = [];
  const unasked = new Set();
  const someDay = () => addDays(firstDay, random.between(0, 9));

  function someCard(from) {
    const card = awardCard({
      award: random.oneOf(['cleaning', 'building']),
      employment: 'casual',
      weekdayCents: random.oneOf([3385, 3500.25]),
      minimumMinutes: 180,
    });
    return { ...card, from, overtime: { ...card.overtime, weekMinutes: random.oneOf([600, 1200]) } };
  }

  function someTimes() {
    const [startTime, endTime] = random.oneOf(TIMES).split('-');
    return { startTime, endTime, breakMinutes: random.oneOf([0, 0, 30]) };
  }

  const onAShift = (act) => async (device) => {
    const rows = await device.read(selectRows, 'shifts', 'WHERE NOT off_rule ORDER BY id');
    if (rows.length === 0) return;
    await act(device, random.oneOf(rows)).catch((error) =>
      assert.ok(error instanceof Refusal && error.code === 'invoiced', error),
    );
  };
  const edit = (changesOf) => onAShift((device, shift) => device.write(shifts.saveShift, shift.id, changesOf()));

  const changeTerms = (patchOf) => async (device) => {
    const company = patchOf(await device.read(rowById, 'companies', id));
    for (const shift of await device.read(selectRows, 'shifts', 'WHERE deleted_at IS NOT NULL')) unasked.add(shift.id);
    await device.write(saveTermsChange, { company }, { repriceWorked: agrees() });
  };

  const add = (device) => addShift(device, id, someDay(), { ...someTimes(), worked: random.chance(0.6) });

  const repeat = (device) =>
    device.write(saveSeries, seriesId, {
      ...shiftDraft(id, someDay(), { ...someTimes(), repeat: 'weekly', weekdays: [1, random.between(2, 7)] }),
      roleId: random.oneOf([null, roleId]),
      until: addDays(firstDay, 14),
    });

  return {
    /** Nobody was asked about a shift that was deleted at the time, so it comes back on the terms that it had. */
    missedAChange: (shift) => unasked.has(shift.id),
    async setUp(device) {
      [roleId, seriesId] = [device.newId(), device.newId()];
      id = await addCompany(device, {
        rates: [someCard(FIRST_DAY)],
        roles: [{ id: roleId, name: 'Leader' }],
        role_rates: [{ ...someCard(FIRST_DAY), key: `${roleId}/${FIRST_DAY}`, role_id: roleId }],
      });
      await repeat(device);
    },
    actions: [
      ...[add, add, add, add, repeat],
      edit(someTimes),
      edit(() => ({ date: someDay() })),
      edit(() => ({ roleId: random.oneOf([null, roleId]) })),
      edit(() => ({ extras: [{ name: 'Meal', cents: random.between(0, 2000) }] })),
      onAShift((device, shift) => device.write(shifts.markWorked, [shift.id])),
      onAShift((device, shift) => device.write(shifts.markScheduled, [shift.id])),
      onAShift((device, shift) => device.write(shifts.deleteShifts, [shift.id])),
      onAShift((device, shift) => device.write(shifts.restoreShift, shift.id)),
      onAShift(async (device, shift) => shift.status === 'scheduled' && device.write(shifts.cancelShift, shift.id)),
      (device) => device.write(endSeries, seriesId, addDays(someDay(), 4)),
      changeTerms((company) =>
        withCardOf(company, random.oneOf([null, roleId]), someCard(random.oneOf([FIRST_DAY, someDay()]))),
      ),
      changeTerms(() => ({ id, pay_cycle: { interval: 'weekly', last_day: someDay() } })),
    ],
  };
}

/** By the minute-by-minute model. A worked shift that `keepsOwnTerms` is checked on the terms that it holds. */
export function assertPaidAfresh(rows, company, { keepsOwnTerms }) {
  const counted = rows
    .filter((shift) => !shift.deleted_at && !shift.off_rule && shift.status !== 'cancelled')
    .sort((a, b) => (a.id < b.id ? -1 : 1));
  const inputOf = (shift) => ({
    start: shift.actual_start ?? shift.planned_start,
    end: shift.actual_end ?? shift.planned_end,
    breakMinutes: shift.break_min,
    pauses: shift.pauses,
    extras: shift.extras,
    rates: shift.role_id ? company.role_rates : company.rates,
    weekStartsOn: company.pay_cycle ? (weekdayOf(company.pay_cycle.last_day) % 7) + 1 : 1,
    ...(keepsOwnTerms(shift) && shift.pay_terms),
  });
  const holidays = publicHolidays(company.state, 2027);
  const afresh = payByTheMinute({ shifts: counted.map(inputOf), timeZone: company.time_zone, holidays });
  counted.forEach((shift, place) => {
    if (!shift.invoice_id) assert.equal(shift.pay_cents, afresh[place].cents, `the shift from ${inputOf(shift).start}`);
  });
}
