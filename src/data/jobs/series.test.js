import assert from 'node:assert/strict';
import { it } from 'node:test';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { START, TODAY, changeSeries, jobSeriesDraft } from '../../testing/seriesExamples.js';
import { planCopies, saveCopies, undoCopies } from '../schedule/copies.js';
import { shownJobs } from '../schedule/entries.js';
import { endSeries, readEditedWork, undoEndSeries } from '../schedule/series.js';
import { rollSeriesForward, settleSchedule } from '../schedule/settle.js';
import { removeClient, restoreClient } from './clients.js';
import { deleteJob, saveJob, saveJobSeries, setJobsStatus } from './jobs.js';

process.env.TZ = 'Australia/Sydney';

const HOURLY = { price_cents: null, rate_cents: 4000, start: '09:00', end: '12:00' };

async function withClient(fields) {
  const device = await openNodeDevice({ at: TODAY });
  const id = device.newId();
  await device.write(saveJobSeries, id, jobSeriesDraft(START, fields));
  const jobs = () => device.read(shownJobs, 'true', []);
  const shown = async () => (await jobs()).map((job) => `${job.date.slice(5)} ${job.price_cents / 100}`);
  return { device, id, jobs, shown, first: await jobs() };
}

it('changes future jobs, but none that was done, deleted or changed by itself', async () => {
  const { device, id, shown, first } = await withClient({ ...HOURLY, until: '2027-02-08' });
  await device.write(setJobsStatus, [first[0].id, first[1].id], 'done');
  await device.write(setJobsStatus, [first[1].id], 'scheduled');
  await device.write(deleteJob, first[2].id);
  await device.write(saveJob, first[3].id, { end: '10:30' });
  await changeSeries(device, id, START, { rate_cents: 5000 });
  assert.deepEqual(await shown(), ['01-11 120', '01-18 150', '02-01 60', '02-08 150']);
  assert.deepEqual(
    (await device.read(readEditedWork, id, START)).map((job) => job.date),
    ['2027-02-01'],
  );
  await assert.rejects(device.write(saveJob, first[3].id, { end: null }), { code: 'hourlyNeedsTimes' });
});

it('ends a series and undoes that, with a job’s own price', async () => {
  const { device, id, shown, first } = await withClient({ until: '2027-01-25' });
  await device.write(saveJob, first[1].id, { price_cents: 5000 });
  const ending = await device.write(endSeries, id, '2027-01-18', [first[1].id]);
  await device.write(settleSchedule);
  assert.deepEqual(await shown(), ['01-11 100']);
  await device.write(undoEndSeries, ending);
  assert.deepEqual(await shown(), ['01-11 100', '01-18 50', '01-25 100']);
});

it('rolls forward, but not while its client is archived', async () => {
  const { device, jobs, first } = await withClient();
  await device.write(removeClient, first[0].client_id, { keepFuture: true });
  device.clock.now = Date.parse('2027-06-01T12:00:00+10:00');
  await device.write(rollSeriesForward);
  assert.equal((await jobs()).length, 12);
  await device.write(restoreClient, first[0].client_id);
  assert.deepEqual(
    (await jobs()).slice(11, 13).map((job) => job.date),
    ['2027-03-29', '2027-06-07'],
  );
});

it('makes no more jobs for a deleted client', async () => {
  const { device, shown, first } = await withClient();
  await device.write(removeClient, first[0].client_id, { keepFuture: false });
  await device.write(settleSchedule);
  assert.deepEqual(await shown(), []);
});

it('copies a done job as a planned one-off, to days that don’t have it', async () => {
  const { device, jobs, shown, first } = await withClient({ ...HOURLY, until: '2027-01-18' });
  await device.write(setJobsStatus, [first[0].id], 'done');
  const [work] = await jobs();
  const plan = await device.read(
    planCopies,
    ['2027-01-14', '2027-01-18'].map((date) => ({ work, date })),
  );
  assert.equal(plan[1].leftOut, 'there');
  await device.write(saveCopies, [plan[0].copy]);
  const { status, series_id, rate_cents } = (await jobs())[1];
  assert.deepEqual([status, series_id, rate_cents], ['scheduled', null, 4000]);
  await device.write(undoCopies, [plan[0].copy]);
  assert.deepEqual(await shown(), ['01-11 120', '01-18 120']);
});
