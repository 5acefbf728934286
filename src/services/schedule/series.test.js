import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import fc from 'fast-check';
import { addDays, daysBetween, mondayOf, weekdayOf } from '../../domain/days.js';
import { draftOfSeries } from '../../domain/schedule/seriesDraft.js';
import { previewShifts } from '../../domain/schedule/preview.js';
import { atNewTimes, isRemade } from '../../domain/schedule/series.js';
import { addCompany, shiftDraft } from '../../testing/examples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { readShiftEditor } from './editor.js';
import { endSeries, readEditedShifts, saveSeries } from './series.js';
import { rollSeriesForward, settleSchedule } from './settle.js';
import { shiftsBetween } from './shiftRows.js';
import { deleteShifts, findClashes, markScheduled, markWorked, saveShift } from './shifts.js';

process.env.TZ = 'Australia/Sydney';
const START = '2027-01-11';

async function withSeries(fields) {
  const device = await openNodeDevice({ at: '2027-01-06T12:00:00+11:00' });
  const [companyId, id] = [await addCompany(device), randomUUID()];
  const save = (date, changes, dropEditsOf) =>
    device.write(
      saveSeries,
      id,
      shiftDraft(companyId, date, { repeat: 'weekly', weekdays: [1, 3], ...changes }),
      dropEditsOf,
    );
  const shifts = () => device.read(shiftsBetween, '2027-01-01', '2030-01-01');
  await save(START, fields);
  return { device, id, save, shifts, on: async (day) => (await shifts()).find((shift) => shift.date === day) };
}

it('makes 12 weeks, each priced for its own day', async () => {
  const { shifts, on } = await withSeries();
  assert.equal((await shifts()).length, 24);
  assert.deepEqual([(await on('2027-03-24')).pay_cents, (await on('2027-03-29')).pay_cents], [24000, 48000]);
});

it('fills a gap of months, and holds local times across a clock change', async () => {
  const { device, shifts } = await withSeries();
  device.clock.now = Date.parse('2027-08-02T12:00:00+10:00');
  await device.write(rollSeriesForward);
  const all = await shifts();
  assert.deepEqual([all.length, all.at(-1).planned_start], [82, '2027-10-20T09:00:00+11:00']);
  assert.ok(all.every((shift) => shift.planned_start.includes('T09:00')));
});

it('keeps the fortnight’s rhythm when its days change', async () => {
  const { save, shifts } = await withSeries({ repeat: 'fortnightly' });
  await save('2027-01-27', { repeat: 'fortnightly', weekdays: [1, 5], until: '2027-02-12' });
  const days = (await shifts()).map((shift) => shift.date.slice(5));
  assert.deepEqual(days, ['01-11', '01-13', '01-25', '01-29', '02-08', '02-12']);
});

it('keeps a shift’s own note and times until the user agrees', async () => {
  const { device, id, save, on } = await withSeries({ notes: 'Gate A' });
  await device.write(saveShift, (await on('2027-01-18')).id, { endTime: '12:00' });
  await device.write(saveShift, (await on('2027-01-20')).id, { notes: 'Bring keys' });
  await save(START, { endTime: '15:00' });
  assert.deepEqual([(await on('2027-01-18')).paid_min, (await on('2027-01-20')).notes], [180, 'Bring keys']);
  const edited = await device.read(readEditedShifts, id, START);
  await save(
    START,
    { endTime: '15:00' },
    edited.map((shift) => shift.id),
  );
  assert.deepEqual([(await on('2027-01-18')).paid_min, (await on('2027-01-20')).notes], [360, null]);
});

it('keeps a worked shift that is undone after its series has ended', async () => {
  const { device, id, on } = await withSeries();
  const shift = await on('2027-01-18');
  await device.write(markWorked, [shift.id]);
  await device.write(endSeries, id, START);
  await device.write(markScheduled, [shift.id]);
  await device.write(settleSchedule);
  assert.equal((await on('2027-01-18')).status, 'scheduled');
});

const daysOf = (shifts) => shifts.map((shift) => shift.date.slice(5));

/** "This and future shifts" on a shift, as the editor does it. Gives the days of the overlaps that it would ask about. */
async function editFrom({ device, id }, shift, changes) {
  const editor = await device.read(readShiftEditor, shift.id);
  const draft = { ...draftOfSeries(editor.series, shift.date), ...changes };
  const preview = previewShifts(id, draft, editor, '2027-01-06', [shift.id]);
  const ignoring = (other) => isRemade(other, id, draft.date, [shift.id]);
  const clashes = await device.read(findClashes, atNewTimes(preview, editor.seriesRows), { ignoring });
  await device.write(saveSeries, id, draft, [shift.id]);
  const saved = await device.read(shiftsBetween, shift.date, '2030-01-01');
  assert.deepEqual(daysOf(preview), daysOf(saved.filter((each) => each.series_id)));
  return daysOf(clashes.map(({ other }) => other));
}

async function move({ device, on }, from, date) {
  await device.write(saveShift, (await on(from)).id, { date });
  return on(date);
}

it('brings no deleted future shifts back when earlier ones are changed', async () => {
  const series = await withSeries();
  await series.device.write(endSeries, series.id, '2027-01-25');
  await editFrom(series, await series.on('2027-01-13'), { endTime: '15:00' });
  assert.deepEqual(daysOf(await series.shifts()), ['01-11', '01-13', '01-18', '01-20']);
});

it('deletes a moved shift and what follows it on the calendar, and nothing earlier', async () => {
  for (const [from, to, left] of [
    ['2027-01-13', '2027-01-21', ['01-11', '01-18', '01-20']],
    ['2027-01-20', '2027-01-14', ['01-11', '01-13']],
  ]) {
    const series = await withSeries();
    const moved = await move(series, from, to);
    await series.device.write(endSeries, series.id, moved.date, [moved.id]);
    await series.device.write(settleSchedule);
    assert.deepEqual(daysOf(await series.shifts()), left);
  }
});

it('changes a moved shift where it is, and never doubles it', async () => {
  for (const weekdays of [[1, 3], [4]]) {
    const series = await withSeries({ until: '2027-01-21' });
    await editFrom(series, await move(series, '2027-01-13', '2027-01-21'), { endTime: '15:00', weekdays });
    const lengths = (await series.shifts()).map((shift) => `${shift.date.slice(5)} ${shift.paid_min}`);
    assert.deepEqual(lengths, ['01-11 480', '01-18 480', '01-20 480', '01-21 360']);
  }
});

it('keeps the fortnight’s rhythm from a shift moved to before the first day', async () => {
  const series = await withSeries({ repeat: 'fortnightly', weekdays: [1], until: '2027-02-10' });
  await editFrom(series, await move(series, START, '2027-01-08'), { endTime: '15:00' });
  assert.deepEqual(daysOf(await series.shifts()), ['01-11', '01-25', '02-08']);
});

it('asks when a new weekday overlaps a moved shift of the same series', async () => {
  const series = await withSeries();
  await move(series, '2027-01-20', '2027-01-21');
  assert.deepEqual(await editFrom(series, await series.on('2027-01-18'), { weekdays: [1, 4] }), ['01-21']);
});

it('asks again about an accepted overlap only when its times change', async () => {
  const series = await withSeries();
  const first = await series.on(START);
  await series.device.write(saveShift, randomUUID(), shiftDraft(first.company_id, '2027-01-20'));
  assert.deepEqual(await editFrom(series, first, { notes: 'Gate B' }), []);
  assert.deepEqual(await editFrom(series, first, { endTime: '15:00' }), ['01-20']);
});

const steps = fc.array(
  fc.record({
    kind: fc.constantFrom('rule', 'rule', 'rule', 'end', 'delete', 'work', 'edit', 'wait'),
    place: fc.nat(40),
    weekdays: fc.subarray([1, 2, 3, 4, 5, 6, 7], { minLength: 1, maxLength: 3 }),
    repeat: fc.constantFrom('weekly', 'fortnightly'),
    endTime: fc.constantFrom('13:00', '15:00', '17:00'),
    lasts: fc.option(fc.nat(90)),
  }),
  { maxLength: 12 },
);

/** What the calendar should show, as 'day end-time', worked out a day at a time from the edits so far. */
function expectedShifts({ rules, fixed, lastDay }) {
  const expected = [];
  for (let day = START; day <= lastDay; day = addDays(day, 1)) {
    const rule = rules.findLast(({ from }) => from <= day);
    const isOnWeek = rule.repeat === 'weekly' || daysBetween(mondayOf(rule.weekOne), mondayOf(day)) % 14 === 0;
    const isDue = isOnWeek && rule.weekdays.includes(weekdayOf(day)) && day <= (rule.until ?? day);
    const endTime = fixed.has(day) ? fixed.get(day) : isDue && rule.endTime;
    if (endTime) expected.push(`${day} ${endTime}`);
  }
  return expected;
}

async function takeStep({ device, id, save }, model, shift, { kind, weekdays, repeat, endTime, lasts }) {
  const from = shift.date;
  const current = model.rules.findLast((rule) => rule.from <= from);
  if (kind === 'rule' || kind === 'end') {
    const fields = { repeat, endTime, weekdays: kind === 'end' ? [] : weekdays, until: lasts && addDays(from, lasts) };
    fields.until ||= null;
    await (kind === 'end' ? device.write(endSeries, id, from) : save(from, fields));
    const weekOne = current.repeat === 'fortnightly' ? current.weekOne : from;
    model.rules.push({ ...fields, from, weekOne, ...(kind === 'end' && { repeat: current.repeat }) });
  } else if (kind === 'delete') {
    await device.write(deleteShifts, [shift.id]);
    model.fixed.set(from, null);
  } else if (kind === 'work') {
    await device.write(markWorked, [shift.id]);
    model.fixed.set(from, shift.planned_end.slice(11, 16));
  } else if (kind === 'edit' && shift.status === 'scheduled') {
    await device.write(saveShift, shift.id, { endTime: '11:00' });
    model.fixed.set(from, '11:00');
  } else if (kind === 'wait') {
    device.clock.now += 14 * 86_400_000;
    await device.write(rollSeriesForward);
    model.lastDay = addDays(await device.read((db) => db.today()), 83);
  }
}

it('never duplicates, loses or revives a shift, whatever the edits', async () => {
  const property = fc.asyncProperty(steps, async (edits) => {
    const series = await withSeries();
    const firstRule = { from: START, weekOne: START, repeat: 'weekly', weekdays: [1, 3], endTime: '17:00' };
    const model = { rules: [firstRule], fixed: new Map(), lastDay: addDays(START, 83) };
    for (const edit of edits) {
      const before = await series.shifts();
      if (before.length === 0) break;
      await takeStep(series, model, before[edit.place % before.length], edit);
      const shown = (await series.shifts()).map((shift) => `${shift.date} ${shift.planned_end.slice(11, 16)}`);
      assert.deepEqual(shown, expectedShifts(model));
    }
    series.device.onChange(() => assert.fail('The schedule was not settled'));
    await series.device.write(settleSchedule);
  });
  await fc.assert(property, { seed: 3, numRuns: 120 });
});
