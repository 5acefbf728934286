import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import { previewShifts } from '../../domain/schedule/preview.js';
import { atNewTimes, isRemade } from '../../domain/schedule/series.js';
import { changeReplacedBy, draftOfSeries } from '../../domain/schedule/seriesDraft.js';
import { shiftDraft } from '../../testing/examples.js';
import { START, changeSeries, withSeries } from '../../testing/seriesExamples.js';
import { findClashes } from './clashes.js';
import { removeCompany, restoreCompany } from './companies.js';
import { readShiftEditor } from './editor.js';
import { endSeries, readEditedWork, saveSeries, undoEndSeries } from './series.js';
import { rollSeriesForward, settleSchedule } from './settle.js';
import { shiftsBetween } from './shiftRows.js';
import { cancelShift, markScheduled, markWorked, saveShift } from './shifts.js';

process.env.TZ = 'Australia/Sydney';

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
  const edited = await device.read(readEditedWork, id, START);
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

it('keeps a later change to another part, and says when it would replace one', async () => {
  const { device, id, on } = await withSeries();
  await changeSeries(device, id, '2027-02-01', { startTime: '07:00' });
  const { series, companies } = await device.read(readShiftEditor, (await on(START)).id);
  const replacedBy = (changes) =>
    changeReplacedBy({ ...draftOfSeries(series, START), ...changes }, companies[0], series);
  assert.deepEqual([replacedBy({ notes: 'Gate B' }), replacedBy({ endTime: '15:00' })], [undefined, '2027-02-01']);

  await changeSeries(device, id, START, { notes: 'Gate B' });
  assert.deepEqual([(await on('2027-02-01')).pay_cents, (await on('2027-02-01')).series_notes], [30000, 'Gate B']);
  await changeSeries(device, id, START, { endTime: '15:00' });
  assert.equal((await on('2027-02-01')).pay_cents, 18000);
});

it('changes a shift that outlived its series, and brings no other back', async () => {
  const series = await withSeries();
  await series.device.write(saveShift, (await series.on('2027-01-25')).id, { endTime: '12:00' });
  await series.device.write(endSeries, series.id, '2027-01-18');
  await editFrom(series, await series.on('2027-01-25'), { endTime: '15:00' });
  const lengths = (await series.shifts()).map((shift) => `${shift.date.slice(5)} ${shift.paid_min}`);
  assert.deepEqual(lengths, ['01-11 480', '01-13 480', '01-25 360']);
});

it('undoes an end, with each shift’s own note, times, date and cancelling', async () => {
  const { device, id, shifts, on } = await withSeries({ until: '2027-02-10' });
  await device.write(saveShift, (await on('2027-01-18')).id, { date: '2027-01-19', endTime: '12:00', notes: 'Keys' });
  await device.write(saveShift, (await on('2027-01-20')).id, { notes: 'Gate B' });
  await device.write(cancelShift, (await on('2027-01-25')).id);
  const asShown = async () => (await shifts()).map((shift) => ({ ...shift, stamps: null, updated_at: null }));
  const before = await asShown();
  const ending = await device.write(endSeries, id, '2027-01-13', [(await on('2027-01-19')).id]);
  assert.deepEqual(daysOf(await shifts()), ['01-11', '01-20']);
  await device.write(undoEndSeries, ending);
  assert.deepEqual(await asShown(), before);
});

it('adds no shifts while the company is archived, and goes on from the day that it is restored', async () => {
  const { device, companyId, shifts } = await withSeries();
  await device.write(removeCompany, companyId, { keepFuture: true });
  device.clock.now = Date.parse('2027-08-03T12:00:00+10:00');
  await device.write(rollSeriesForward);
  assert.equal((await shifts()).length, 24);
  await device.write(restoreCompany, companyId);
  const days = daysOf(await shifts());
  assert.deepEqual([days.length, ...days.slice(23, 25)], [48, '03-31', '08-04']);
});
