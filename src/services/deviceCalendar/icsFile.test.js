import assert from 'node:assert/strict';
import { it } from 'node:test';
import ICAL from 'ical.js';
import { readEvents } from '../../data/calendarEvents.js';
import { saveRow } from '../../data/database/save.js';
import { addCompany, addShift } from '../../testing/examples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { addLawnJob } from '../../testing/placeExamples.js';
import { icsOf } from './icsFile.js';

it('writes whole days, keeps typed text as text, and raises the sequence with each change', async () => {
  const device = await openNodeDevice({ at: '2027-01-06T08:00:00+11:00' });
  const file = async () => icsOf(await device.read(readEvents, 'Australia/Sydney'));
  const id = await addLawnJob(device, '2027-01-11', { notes: 'Gate\r\nEND:VEVENT', address: '1 Dock Rd, Perth' });
  await addLawnJob(device, '2027-01-12', { status: 'cancelled' });
  const before = await file();
  assert.match(before, /DTSTART;VALUE=DATE:20270111\r\nDTEND;VALUE=DATE:20270112\r\n/);
  assert.match(before, /^LOCATION:1 Dock Rd\\, Perth\r$/m);
  assert.equal(before.match(/^END:VEVENT/gm).length, 1);

  device.clock.now += 5000;
  await device.write(saveRow, 'jobs', { id, start: '07:00' });
  const after = await file();
  assert.match(after, /DTSTART:20270110T200000Z\r\nDTEND:20270110T210000Z\r\n/);
  assert.equal(after.match(/SEQUENCE:(\d+)/)[1] - before.match(/SEQUENCE:(\d+)/)[1], 5);
});

it('is read back the same by Thunderbird’s parser', async () => {
  const device = await openNodeDevice({ at: '2027-03-29T08:00:00+11:00' });
  const [name, notes] = ['王先生; "Phở", Pty \\ Ltd', `${'🧹 Dọn dẹp '.repeat(20)}\nEND:VEVENT`];
  const company = await addCompany(device, { name, address: '1 Dock Rd, Botany' });
  // The clocks go back in this night.
  await addShift(device, company, '2027-04-03', { startTime: '22:00', endTime: '06:00', notes });
  await addLawnJob(device, '2027-04-05');

  const file = Buffer.from(icsOf(await device.read(readEvents, 'Australia/Sydney'))).toString();
  const [shift, job] = new ICAL.Component(ICAL.parse(file))
    .getAllSubcomponents('vevent')
    .map((each) => new ICAL.Event(each));
  const timesOf = ({ startDate, endDate }) => [startDate, endDate].map(String);
  assert.deepEqual([shift.summary, shift.location, shift.description], [name, '1 Dock Rd, Botany', notes]);
  assert.deepEqual(timesOf(shift), ['2027-04-03T11:00:00Z', '2027-04-03T20:00:00Z']);
  assert.deepEqual([job.summary, ...timesOf(job)], ['Lawn · Mrs Lee', '2027-04-05', '2027-04-06']);
});
