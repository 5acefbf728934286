import assert from 'node:assert/strict';
import { it } from 'node:test';
import { copiesOf } from '../../testing/examples.js';
import { START, jobSeriesDraft, withSeries } from '../../testing/seriesExamples.js';
import { saveJobSeries } from '../jobs/jobs.js';
import { saveProfile } from '../profile.js';
import { findHoursOver, readHoursLeft } from './hoursLimit.js';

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
