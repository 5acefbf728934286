import assert from 'node:assert/strict';
import { it } from 'node:test';
import { readRoster } from '../../domain/roster.js';
import { NO_CHOICES } from '../../domain/roster/plan.js';
import { addCompany, addShift } from '../../testing/examples.js';
import { START, withSeries } from '../../testing/seriesExamples.js';
import { readPastePlan, savePaste, undoPaste } from './pasting.js';
import { saveShift } from './shifts.js';

process.env.TZ = 'Australia/Sydney';

/** Monday 11 and Wednesday 13 January are booked from 9 to 5, with a break. */
async function setUp() {
  const series = await withSeries({ until: '2027-01-17', breakMinutes: 30, notes: 'Gate A' });
  const { device, companyId } = series;
  const plan = (text, choices) =>
    device.read(
      readPastePlan,
      readRoster(text, '2027-01-06'),
      companyId,
      { ...NO_CHOICES, ...choices },
      'Australia/Sydney',
    );
  async function paste(...args) {
    const planned = await plan(...args);
    await device.write(savePaste, planned);
    return planned;
  }
  const shown = async () =>
    (await series.shifts()).map((shift) => `${shift.planned_start.slice(8, 13)} ${shift.pay_cents / 100}`).sort();
  return { ...series, plan, paste, shown };
}

it('adds only what is new, at the pay that it showed, however often it is pasted', async () => {
  const { paste, shown } = await setUp();
  const message = 'Mon 9-5\nTue 9-5\nSat 8am-noon';
  assert.deepEqual([(await paste(message)).cents, (await paste(message)).cents], [38500, 0]);
  assert.deepEqual(await shown(), ['11T09 225', '12T09 225', '13T09 225', '16T08 160']);
});

it('updates changed days and days off, keeps their notes, and undoes it all', async () => {
  const { device, paste, shown, on } = await setUp();
  const before = await shown();
  const pasted = await paste('Mon 2-10\nWed OFF');
  assert.deepEqual([await shown(), (await on(START)).notes], [['11T14 225'], 'Gate A']);
  await device.write(undoPaste, pasted);
  assert.deepEqual(await shown(), before);
  await paste('Mon 2-10');
  assert.deepEqual(await shown(), ['11T14 225', '13T09 225']);
});

it('follows the user’s choices', async () => {
  const { paste, shown, on } = await setUp();
  const removed = { [(await on(START)).id]: false };
  await paste('Mon 6-10\nWed 6-8', {
    removed,
    flipped: { [`${START} 06:00`]: true },
    skipped: { '2027-01-13 06:00': true },
  });
  await paste('Mon 6-10');
  assert.deepEqual(await shown(), ['11T09 225', '11T18 120', '13T09 225']);
});

it('never doubles or replaces a worked shift, and names a clash with another company', async () => {
  const { device, plan, on } = await setUp();
  await device.write(saveShift, (await on(START)).id, { worked: true, endTime: '18:00' });
  await addShift(device, await addCompany(device, { name: 'Other' }), '2027-01-12');
  const { days, adds, removes } = await plan('Mon 10-6\nTue 4-8');
  assert.deepEqual(
    [days[0].items[0].left, days[1].items[0].clashes[0].payer.name, adds.length, removes],
    ['worked', 'Other', 1, []],
  );
});
