import assert from 'node:assert/strict';
import { it } from 'node:test';
import { withHoursSoFar } from '../../domain/schedule/timer.js';
import { addShift, copiesOf, shiftDraft } from '../../testing/examples.js';
import { START, jobSeriesDraft, withSeries } from '../../testing/seriesExamples.js';
import { saveJobSeries } from '../jobs/jobs.js';
import { saveProfile } from '../profile.js';
import { readShiftEditor } from './editor.js';
import { findHoursOver, readHoursLeft } from './hoursLimit.js';
import { checkSeries } from './planChecks.js';
import { quickStart, readRunning } from './timer.js';

process.env.TZ = 'Australia/Sydney';

async function withLimit(hours, fields) {
  const series = await withSeries(fields);
  await series.device.write(saveProfile, { name: 'Mai', state: 'NSW', fortnight_limit_min: hours * 60 });
  const hoursLeft = async (monday) => (await series.device.read(readHoursLeft, monday)).minutesLeft / 60;
  return { ...series, hoursLeft };
}

it('counts shifts less their breaks and jobs with times, also beyond the window', async () => {
  const { device, hoursLeft } = await withLimit(48, { breakMinutes: 30 });
  await device.write(saveJobSeries, device.newId(), jobSeriesDraft('2027-01-16', { start: '09:00', end: '12:00' }));
  assert.deepEqual(
    [await hoursLeft('2027-01-04'), await hoursLeft(START), await hoursLeft('2027-09-06')],
    [30, 12, 12],
  );
});

it('gives Sunday night’s hours after midnight to the next week', async () => {
  const { hoursLeft } = await withLimit(48, {
    weekdays: [7],
    startTime: '22:00',
    endTime: '06:00',
    until: '2027-01-17',
  });
  assert.deepEqual([await hoursLeft('2027-01-04'), await hoursLeft('2027-01-25')], [46, 42]);
});

it('warns about each fortnight that a change takes further over, and about no other', async () => {
  const { device, on } = await withLimit(32, { until: '2027-01-24' });
  const shift = await on(START);
  const overBy = async (work) =>
    (await device.read(findHoursOver, work))?.fortnights.map(({ from, minutes }) => [from, minutes / 60]);
  assert.deepEqual(await overBy(await copiesOf(device, shift, ['2027-01-22'])), [[START, 40]]);
  assert.deepEqual(
    [await overBy(await copiesOf(device, shift, ['2027-01-25'])), await overBy([shift])],
    [undefined, undefined],
  );
});

it('warns about a new series that passes the limit only after its first 12 weeks', async () => {
  const { device, companyId } = await withLimit(48);
  await addShift(device, companyId, '2027-09-11');
  const editor = await device.read(readShiftEditor);
  const draft = shiftDraft(companyId, START, { repeat: 'weekly', weekdays: [5] });
  const request = { id: device.newId(), draft, payer: editor.companies[0], editor, dropEditsOf: [] };
  const { hoursOver } = await device.read(checkSeries, request);
  assert.deepEqual(
    hoursOver.fortnights.map(({ from, minutes }) => [from, minutes / 60]),
    [
      ['2027-08-30', 56],
      ['2027-09-06', 56],
    ],
  );
});

it('counts the hours so far of a timer with no plan', async () => {
  const { device, companyId } = await withLimit(18);
  await device.write(quickStart, companyId);
  const [{ record }] = (await device.read(readRunning)).entries;
  const threeHoursOn = withHoursSoFar(record, device.clock.now + 3 * 3_600_000);
  assert.equal((await device.read(readHoursLeft, '2027-01-04', [threeHoursOn])).minutesLeft, -60);
});
