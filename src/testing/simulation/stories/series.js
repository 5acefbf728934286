// A series is changed and ended on any device. No change may undo one of another kind, or bring back what was ended.
import assert from 'node:assert/strict';
import { rowById } from '../../../data/database/rows.js';
import { endSeries, saveSeries } from '../../../data/schedule/series.js';
import { rollSeriesForward } from '../../../data/schedule/settle.js';
import { addDays, earlierOf, weekdayOf } from '../../../domain/days.js';
import { addCompany, shiftDraft } from '../../examples.js';
import { changeSeries } from '../../seriesExamples.js';

const WEEKS = 10;

/** Each field of the form, with the value that it gets the nth time, and where a shift shows it. */
const FIELDS = {
  startTime: {
    part: 'times',
    nth: (n) => `0${Math.floor(n / 60) + 5}:${String(n % 60).padStart(2, '0')}`,
    of: (shift) => shift.planned_start.slice(11, 16),
  },
  breakMinutes: { part: 'break', nth: (n) => n, of: (shift) => shift.break_min },
  notes: { part: 'notes', nth: (n) => `Gate ${n}`, of: (shift) => shift.series_notes },
};

export function story({ random, firstDay }) {
  const days = Array.from({ length: WEEKS }, (_, week) => addDays(firstDay, week * 7));
  const first = shiftDraft(null, firstDay, { repeat: 'weekly', weekdays: [weekdayOf(firstDay)], until: days.at(-1) });
  /** Every change as `{field, from, value}`. One that a device replaced, having seen it, is `replaced`. */
  const made = [];
  let [id, endsOn] = [null, addDays(first.until, 1)];

  const change = (field) => async (device) => {
    const [from, value] = [random.oneOf(days), FIELDS[field].nth(made.length + 1)];
    const { changes } = await device.read(rowById, 'shift_series', id);
    const seen = changes.filter((each) => each.part === FIELDS[field].part && each.from >= from);
    const seenValues = seen.map((each) => each.start_time ?? each.break_min ?? each.notes);
    await changeSeries(device, id, from, { [field]: value });
    // Taking a day's change away competes with any other write to that day, seen or not.
    for (const { from: day } of seen.filter((each) => each.from > from))
      made.push({ field, from: day, value: undefined });
    for (const each of made) each.replaced ||= each.field === field && seenValues.includes(each.value);
    made.push({ field, from, value });
  };

  /** The values that may stand on a day: those of its own changes, or the week before's if none must stand. */
  function allowedOn(field, week) {
    if (week < 0) return [first[field]];
    const own = made.filter((each) => each.field === field && each.from === days[week] && !each.replaced);
    const values = own.map(({ value }) => value);
    return values.length > 0 && !values.includes(undefined) ? values : [...values, ...allowedOn(field, week - 1)];
  }

  async function end(device) {
    const from = random.oneOf(days.slice(WEEKS / 2));
    await device.write(endSeries, id, from);
    endsOn = earlierOf(endsOn, from);
  }

  return {
    async setUp(device) {
      id = device.newId();
      await device.write(saveSeries, id, { ...first, companyId: await addCompany(device) });
    },
    actions: [
      ...Object.keys(FIELDS).map(change),
      (device) => random.chance(0.2) && end(device),
      (device) => device.write(rollSeriesForward),
    ],
    check({ shifts }) {
      const shown = shifts.filter((shift) => !shift.off_rule);
      assert.deepEqual(
        shown.map(({ date }) => date).sort(),
        days.filter((day) => day < endsOn),
      );
      for (const shift of shown) {
        for (const [field, { of }] of Object.entries(FIELDS)) {
          const allowed = allowedOn(field, days.indexOf(shift.date));
          assert.ok(allowed.includes(of(shift)), `${field} on ${shift.date} is ${of(shift)}, not one of ${allowed}`);
        }
      }
    },
  };
}
