import assert from 'node:assert/strict';
import { after, describe, it } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { addCompany, addShift } from '../../testing/examples.js';
import { twoDevices } from '../../testing/syncedDevices.js';
import { rowById } from '../database/rows.js';
import { deleteJob, saveJob } from '../jobs/jobs.js';
import { confirmWork, unconfirmWork } from './confirming.js';
import { readEntries } from './entries.js';
import { chooseTimes, readDisputes } from './recordedTimes.js';
import { deleteShifts, markScheduled, restoreShift, saveShift } from './shifts.js';
import { pauseShift, startShift, stopShift } from './timer.js';

process.env.TZ = 'Australia/Sydney';
const server = await startTestServer();
after(server.stop);

const DAY = '2026-01-07';
const textOf = ({ state, startTime, endTime, cents }) => `${state} ${startTime} ${endTime} ${cents}`;

function at(device, time, action, ...args) {
  device.clock.now = Date.parse(`${DAY}T${time}+11:00`);
  return device.write(action, ...args);
}

/** Two devices that share a 9 to 5 plan. `shown()` and `asked()` sync them, and give what both then agree on. */
async function withPlan(first) {
  const { phone, web, sync, id: jobId } = await twoDevices(server);
  const id = await addShift(phone, await addCompany(phone), DAY);
  await sync(phone, web);
  const order = first === 'phone' ? [phone, web, phone] : [web, phone, web];
  const onBoth = (read) => async () => {
    await sync(...order);
    assert.deepEqual(await read(phone), await read(web));
    return read(phone);
  };
  const shown = onBoth(async (device) => (await device.read(readEntries, { from: DAY, to: DAY })).map(textOf));
  const asked = onBoth(async (device) =>
    (await device.read(readDisputes)).flatMap((each) => [each, ...each.others].map(({ entry }) => textOf(entry))),
  );
  async function choose(device, time, isWanted) {
    const [dispute] = await device.read(readDisputes);
    await at(device, time, chooseTimes, dispute, dispute.others.find(({ entry }) => isWanted(entry))?.timesId);
  }
  return { phone, web, id, jobId, work: [{ kind: 'shift', id }], shown, asked, choose };
}

const RECORDINGS = {
  timed: async (device, id) => at(device, '09:00', startShift, id).then(() => at(device, '20:00', stopShift, id)),
  typed: (device, id) => at(device, '20:00', saveShift, id, { worked: true, endTime: '20:00' }),
};

for (const first of ['phone', 'web']) {
  describe(`when the ${first} syncs first`, () => {
    for (const [how, record] of Object.entries(RECORDINGS)) {
      for (const time of ['17:30', '21:00']) {
        for (const undoes of [false, true]) {
          it(`${how} times beat "Worked as planned" at ${time}${undoes ? ' and its Undo' : ''}`, async () => {
            const { phone, web, id, work, shown, asked } = await withPlan(first);
            await record(phone, id);
            await at(web, time, confirmWork, work);
            if (undoes) await at(web, time, unconfirmWork, work);
            assert.deepEqual([await shown(), await asked()], [['worked 09:00 20:00 33000'], []]);
          });
        }
      }
    }

    it('keeps timed work when Undo is tapped after it has arrived', async () => {
      const { phone, web, id, work, shown } = await withPlan(first);
      await RECORDINGS.timed(phone, id);
      await at(web, '21:00', confirmWork, work);
      await shown();
      await at(web, '21:01', unconfirmWork, work);
      assert.deepEqual(await shown(), ['worked 09:00 20:00 33000']);
    });

    it('keeps the timer running through "Worked as planned" and its Undo', async () => {
      const { phone, web, id, work, shown, asked } = await withPlan(first);
      await at(phone, '09:00', startShift, id);
      await at(web, '17:30', confirmWork, work);
      assert.deepEqual(await shown(), ['active 09:00 17:00 24000']);
      await at(web, '17:31', unconfirmWork, work);
      await at(phone, '20:00', stopShift, id);
      assert.deepEqual([await shown(), await asked()], [['worked 09:00 20:00 33000'], []]);
    });

    for (const cents of [33000, 27000]) {
      it(`asks both devices about two sets of times, and one's choice of ${cents} settles it`, async () => {
        const { phone, web, id, shown, asked, choose } = await withPlan(first);
        await RECORDINGS.timed(phone, id);
        await at(web, '21:00', saveShift, id, { worked: true, endTime: '18:00' });
        assert.deepEqual(await asked(), ['worked 09:00 18:00 27000', 'worked 09:00 20:00 33000']);
        const [stale] = await phone.read(readDisputes);
        await choose(web, '22:00', (entry) => entry.cents === cents);
        assert.deepEqual([(await shown())[0].endsWith(` ${cents}`), await asked()], [true, []]);
        await assert.rejects(phone.write(chooseTimes, stale), { code: 'timesChanged' });
      });
    }

    it('asks again when the two devices choose differently', async () => {
      const { phone, web, id, asked, choose } = await withPlan(first);
      await RECORDINGS.timed(phone, id);
      await at(web, '21:00', saveShift, id, { worked: true, endTime: '18:00' });
      await asked();
      await choose(phone, '22:00', (entry) => entry.cents === 33000);
      await choose(web, '22:01', (entry) => entry.cents === 27000);
      assert.equal((await asked()).length, 2);
    });

    it('asks nothing about equal times, or about corrections that follow each other', async () => {
      const { phone, web, id, shown, asked } = await withPlan(first);
      await RECORDINGS.timed(phone, id);
      await RECORDINGS.typed(web, id);
      assert.deepEqual(await asked(), []);
      await at(web, '21:00', saveShift, id, { endTime: '19:00' });
      await at(web, '21:01', deleteShifts, [id]);
      assert.deepEqual(await asked(), []);
      await at(phone, '21:02', restoreShift, id);
      assert.deepEqual([await shown(), await asked()], [['worked 09:00 19:00 30000'], []]);
      assert.equal((await web.read(rowById, 'shifts', id)).recorded_times.length, 1);
    });

    it('offers back a timer that was started twice, with its pause', async () => {
      const { phone, web, id, shown, asked, choose } = await withPlan(first);
      await at(phone, '09:00', startShift, id);
      await at(phone, '10:00', pauseShift, id);
      await at(web, '11:00', startShift, id);
      assert.deepEqual(await asked(), ['active 11:00 17:00 24000', 'active 09:00 17:00 24000']);
      await choose(web, '11:05', () => true);
      await at(web, '12:00', stopShift, id);
      assert.deepEqual([await shown(), await asked()], [['worked 09:00 12:00 3000'], []]);
    });

    for (const undo of [markScheduled, deleteShifts]) {
      it(`offers back a correction that ${undo.name} had not seen`, async () => {
        const { phone, web, id, shown, choose } = await withPlan(first);
        await at(phone, '18:00', saveShift, id, { worked: true, endTime: '18:00' });
        await shown();
        await RECORDINGS.typed(phone, id);
        await at(web, '21:00', undo, [id]);
        await shown();
        await choose(web, '22:00', () => true);
        assert.deepEqual(await shown(), ['worked 09:00 20:00 33000']);
      });
    }

    for (const hasHeard of [true, false]) {
      it(`brings back a deleted shift and job that are saved ${hasHeard ? 'after' : 'before'} the news comes`, async () => {
        const { phone, web, id, jobId, shown } = await withPlan(first);
        await at(phone, '06:00', saveJob, jobId, { clientName: 'Bea', title: 'Gate', price_cents: 9000, date: DAY });
        await shown();
        await at(web, '07:00', deleteShifts, [id]);
        await at(web, '07:00', deleteJob, jobId);
        if (hasHeard) assert.deepEqual(await shown(), []);
        assert.deepEqual(await at(phone, '08:00', saveShift, id, { endTime: '18:00' }), { wasGone: hasHeard });
        assert.deepEqual(await at(phone, '08:00', saveJob, jobId, { price_cents: 9500 }), { wasGone: hasHeard });
        assert.deepEqual(await shown(), ['scheduled null null 9500', 'scheduled 09:00 18:00 27000']);
      });
    }
  });
}
