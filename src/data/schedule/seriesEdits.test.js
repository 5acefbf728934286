import assert from 'node:assert/strict';
import { it } from 'node:test';
import fc from 'fast-check';
import { addDays, daysBetween, earlierOf, laterOf, mondayOf, weekdayOf } from '../../domain/days.js';
import { START, withSeries } from '../../testing/seriesExamples.js';
import { removeDaysOff, saveDaysOff } from './daysOff.js';
import { endSeries, undoEndSeries } from './series.js';
import { rollSeriesForward, settleSchedule } from './settle.js';
import { deleteShifts, markWorked, saveShift } from './shifts.js';

process.env.TZ = 'Australia/Sydney';

const steps = fc.array(
  fc.record({
    kind: fc.constantFrom(
      'rule',
      'rule',
      'rule',
      'end',
      'undoneEnd',
      'delete',
      'work',
      'edit',
      'wait',
      'off',
      'off',
      'back',
    ),
    place: fc.nat(40),
    weekdays: fc.subarray([1, 2, 3, 4, 5, 6, 7], { minLength: 1, maxLength: 3 }),
    repeat: fc.constantFrom('weekly', 'fortnightly', 'rotation'),
    cycle: fc.array(fc.record({ on: fc.integer({ min: 1, max: 4 }), off: fc.integer({ min: 1, max: 6 }) }), {
      minLength: 1,
      maxLength: 2,
    }),
    endTime: fc.constantFrom('13:00', '15:00', '17:00'),
    lasts: fc.option(fc.nat(90)),
  }),
  { maxLength: 14, size: 'max' },
);

const inForce = (changes, day) => changes.findLast(({ from }) => from <= day);

const cycleText = (cycle) => cycle.map(({ on, off }) => 'W'.repeat(on) + '-'.repeat(off)).join('');

function isWorkDay({ repeat, weekOne, weekdays, cycle, from }, day) {
  if (repeat === 'rotation') return cycleText(cycle)[daysBetween(from, day) % cycleText(cycle).length] === 'W';
  const isOnWeek = repeat === 'weekly' || daysBetween(mondayOf(weekOne), mondayOf(day)) % 14 === 0;
  return isOnWeek && weekdays.includes(weekdayOf(day));
}

/** What the calendar should show, as 'day end-time', worked out a day at a time from the edits so far. */
function expectedShifts({ patterns, endTimes, lost, fixed, worked, daysOff, lastDay, madeTo }) {
  const expected = [];
  for (let day = START; day <= madeTo; day = addDays(day, 1)) {
    if (!worked.has(day) && daysOff.some(({ first_day, last_day }) => first_day <= day && day <= last_day)) continue;
    const isRunning = day <= (lastDay ?? day) && !lost.some(([after, before]) => day > after && day < before);
    const isDue = isRunning && isWorkDay(inForce(patterns, day), day);
    const endTime = fixed.has(day) ? fixed.get(day) : isDue && inForce(endTimes, day).endTime;
    if (endTime) expected.push(`${day} ${endTime}`);
  }
  return expected;
}

function noteRule(model, from, { weekdays, repeat, cycle, endTime, until }) {
  const current = inForce(model.patterns, from);
  const isSameRotation = () =>
    cycleText(cycle) === cycleText(current.cycle) && daysBetween(current.from, from) % cycleText(cycle).length === 0;
  if (
    repeat !== current.repeat ||
    (repeat === 'rotation' ? !isSameRotation() : String(weekdays) !== String(current.weekdays))
  ) {
    model.patterns.push({
      from,
      repeat,
      weekdays,
      cycle,
      weekOne: current.repeat === 'fortnightly' ? current.weekOne : from,
    });
  }
  if (endTime !== inForce(model.endTimes, from).endTime) model.endTimes.push({ from, endTime });
  if (until === (model.lastDay && laterOf(model.lastDay, from))) return;
  if (model.lastDay) model.lost.push([model.lastDay, from]);
  model.lastDay = until;
}

async function takeStep({ device, id, save }, model, shift, { kind, weekdays, repeat, cycle, endTime, lasts }) {
  const from = shift.date;
  if (kind === 'rule') {
    const fields = { repeat, cycle, endTime, weekdays, until: lasts === null ? null : addDays(from, lasts) };
    await save(from, fields);
    noteRule(model, from, fields);
  } else if (kind === 'end' || kind === 'undoneEnd') {
    const ending = await device.write(endSeries, id, from, kind === 'end' ? [] : [shift.id]);
    if (kind === 'end') model.lastDay = earlierOf(model.lastDay ?? from, addDays(from, -1));
    else await device.write(undoEndSeries, ending);
  } else if (kind === 'delete') {
    await device.write(deleteShifts, [shift.id]);
    model.fixed.set(from, null);
  } else if (kind === 'work') {
    await device.write(markWorked, [shift.id]);
    model.fixed.set(from, shift.planned_end.slice(11, 16));
    model.worked.add(from);
  } else if (kind === 'off') {
    model.daysOff.push({ id: device.newId(), first_day: from, last_day: addDays(from, lasts ?? 0), reason: 'unpaid' });
    await device.write(saveDaysOff, model.daysOff.at(-1));
  } else if (kind === 'back' && model.daysOff.length > 0) {
    await device.write(removeDaysOff, model.daysOff.shift().id);
  } else if (kind === 'edit' && shift.status === 'scheduled') {
    await device.write(saveShift, shift.id, { endTime: '11:00' });
    model.fixed.set(from, '11:00');
  } else if (kind === 'wait') {
    device.clock.now += 14 * 86_400_000;
    await device.write(rollSeriesForward);
    model.madeTo = addDays(await device.read((db) => db.today()), 83);
  }
}

it('never duplicates, loses or revives a shift, whatever the edits', async () => {
  const property = fc.asyncProperty(steps, async (edits) => {
    const series = await withSeries();
    const model = {
      patterns: [{ from: START, weekOne: START, repeat: 'weekly', weekdays: [1, 3] }],
      endTimes: [{ from: START, endTime: '17:00' }],
      lost: [],
      fixed: new Map(),
      worked: new Set(),
      daysOff: [],
      lastDay: null,
      madeTo: addDays(START, 83),
    };
    for (const edit of edits) {
      const before = await series.shifts();
      if (before.length === 0) break;
      await takeStep(series, model, before[edit.place % before.length], edit);
      const shown = (await series.shifts()).map((shift) => `${shift.date} ${shift.planned_end.slice(11, 16)}`);
      assert.deepEqual(shown, expectedShifts(model));
    }
    series.device.onChange(({ hasRecords }) => hasRecords && assert.fail('The schedule was not settled'));
    await series.device.write(settleSchedule);
  });
  await fc.assert(property, { seed: 3, numRuns: 120 });
});
