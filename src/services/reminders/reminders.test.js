import assert from 'node:assert/strict';
import { it } from 'node:test';
import { saveProfile } from '../../data/profile.js';
import { readReminders } from '../../data/reminders.js';
import { saveSeries } from '../../data/schedule/series.js';
import { cancelShift, saveShift } from '../../data/schedule/shifts.js';
import { reviewReminders } from '../../domain/reminders/inApp.js';
import { needsUpdate } from '../../domain/reminders/versions.js';
import { addCompany, addShift, shiftDraft } from '../../testing/examples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { addLawnJob, addRow } from '../../testing/placeExamples.js';
import { recordingNotifier } from '../../testing/recordingNotifier.js';
import { createAligner } from './aligner.js';

async function open(profile, at = '2027-03-30T21:00:00+11:00') {
  const device = await openNodeDevice({ at });
  await device.write(saveProfile, { name: 'Mai', state: 'NSW', notify_motivation: false, ...profile });
  const plan = async () => (await device.read(readReminders, 'Australia/Sydney')).reminders;
  const times = async () =>
    (await plan()).map(({ kind, when }) => `${kind} ${new Date(when).toISOString().slice(5, 16)}`);
  return { device, plan, times, company: await addCompany(device) };
}

it('reminds by each shift’s own zone, and of bills at 9:00 on both sides of a clock change', async () => {
  const { device, times, company } = await open();
  await addShift(device, await addCompany(device, { state: 'WA', time_zone: 'Australia/Perth' }), '2027-04-01');
  await device.write(cancelShift, await addShift(device, company, '2027-04-02'));
  await addLawnJob(device, '2027-04-04', { start: '07:00' });
  await addLawnJob(device, '2027-04-05');
  const bill = { amount_cents: 900, category: 'phone', recurrence: 'weekly', anchor_date: '2027-04-03' };
  await addRow(device, 'expense_repeats', { ...bill, next_due: '2027-04-03' });
  await addRow(device, 'expense_repeats', { ...bill, next_due: '2027-04-03', remind: false });
  assert.deepEqual((await times()).slice(0, 4), [
    'work 04-01T00:00',
    'bill 04-02T22:00',
    'work 04-03T20:00',
    'bill 04-09T23:00',
  ]);
});

it('keeps the soonest 60, with one kind word a day', async () => {
  const { device, plan, company } = await open({ notify_motivation: true });
  const daily = shiftDraft(company, '2027-03-31', { repeat: 'weekly', weekdays: [1, 2, 3, 4, 5, 6, 7] });
  await device.write(saveSeries, crypto.randomUUID(), daily, []);
  const reminders = await plan();
  const turns = reminders.filter(({ kind }) => kind === 'motivation').map(({ about }) => about.turn);
  assert.deepEqual([reminders.length, turns.length, new Set(turns).size], [60, 6, 6]);
  assert.equal(reminders.at(-1).about.date, '2027-05-23');
});

it('touches only what differs, leaves a late reminder to arrive, and never repeats one', async () => {
  const { device, plan, company } = await open();
  const notifier = recordingNotifier();
  const align = createAligner(notifier);
  async function callsToAlign() {
    await align(
      (await plan()).map((each) => ({ ...each, title: 'Shift', body: each.about.endTime })),
      device.clock.now,
    );
    return notifier.calls.splice(0).map(([name]) => name);
  }
  await notifier.schedule('left from before', 1, '', '');
  const shift = await addShift(device, company, '2027-03-31');
  assert.deepEqual(await callsToAlign(), ['schedule', 'cancel', 'schedule']);
  assert.deepEqual(await callsToAlign(), []);
  await device.write(saveShift, shift, { endTime: '18:00' });
  assert.deepEqual(await callsToAlign(), ['schedule']);
  await device.write(saveShift, shift, { startTime: '10:00' });
  assert.deepEqual(await callsToAlign(), ['cancel', 'schedule']);
  device.clock.now = Date.parse('2027-03-31T09:01:00+11:00');
  assert.deepEqual(await callsToAlign(), []);
  notifier.pending.clear();
  assert.deepEqual(await callsToAlign(), []);
});

it('finds what fell due while the web app was closed, for as long as it is of use', async () => {
  const { device, plan, company } = await open();
  await addShift(device, company, '2027-03-31');
  const bill = { amount_cents: 900, category: 'phone', recurrence: 'weekly', anchor_date: '2027-03-31' };
  await addRow(device, 'expense_repeats', { ...bill, next_due: '2027-03-31' });
  const { known } = reviewReminders(await plan(), {}, device.clock.now);
  async function dueAt(time, before = known) {
    device.clock.now = Date.parse(`2027-03-31T${time}+11:00`);
    return reviewReminders(await plan(), before, device.clock.now).due.map(({ kind }) => kind);
  }
  assert.deepEqual(await dueAt('07:59'), []);
  assert.deepEqual(await dueAt('08:02'), ['work']);
  assert.deepEqual(await dueAt('08:59', {}), ['work']);
  assert.deepEqual(await dueAt('18:00'), ['bill']);
  await addShift(device, company, '2027-03-31', { startTime: '18:30', endTime: '20:00' });
  assert.deepEqual(await dueAt('18:01'), ['bill']);
});

it('compares versions as versions', () => {
  const pairs = ['1.9.0 1.10.0', '1.9 1.10', '1.10.0 1.9.0', '1.0.0 1.0', '1.0.0 soon'].map((pair) => pair.split(' '));
  assert.deepEqual(
    pairs.map((pair) => needsUpdate(...pair)),
    [true, true, false, false, false],
  );
  assert.equal(needsUpdate(undefined, '2.0.0'), false);
});
