import assert from 'node:assert/strict';
import { after, it } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { celebrateWeek, takeBackUnearned } from '../../data/coach/celebrations.js';
import { saveGoal } from '../../data/coach/goals.js';
import { deleteMessages, readConversation } from '../../data/coach/messages.js';
import { deleteRows } from '../../data/database/save.js';
import { addCompany, addShift } from '../../testing/examples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { twoDevices } from '../../testing/syncedDevices.js';
import { watchGoals } from './goalWatch.js';

const server = await startTestServer();
after(server.stop);

const WEDNESDAY = new Date('2026-01-07T18:00:00').getTime();
const describe = ({ goalCents }) => `Reached ${goalCents}`;
const messagesOf = async (device) => (await device.read(readConversation, 9)).messages;
const textsOf = async (device) => (await messagesOf(device)).map(({ text }) => text);
const work = (device, company, day) => addShift(device, company, day, { worked: true });

async function review(device) {
  await device.write(takeBackUnearned);
  return device.write(celebrateWeek, describe);
}

it('celebrates a week once, also from the next Monday, and after its message is deleted', async () => {
  const device = await openNodeDevice({ at: WEDNESDAY });
  await device.write(saveGoal, 20000);
  const company = await addCompany(device);
  await addShift(device, company, '2026-01-08');
  assert.equal(await review(device), null);

  await work(device, company, '2026-01-05');
  device.clock.now += 5 * 86_400_000;
  assert.deepEqual([await review(device), await review(device)], ['Reached 20000', null]);
  await device.write(deleteMessages, [(await messagesOf(device))[0].id]);
  assert.equal(await review(device), null);
});

it('celebrates the real goal after a mistyped goal or shift', async () => {
  const device = await openNodeDevice({ at: WEDNESDAY });
  const company = await addCompany(device);
  await work(device, company, '2026-01-05');
  await device.write(saveGoal, 4000);
  assert.equal(await review(device), 'Reached 4000');
  await device.write(saveGoal, 23000);
  assert.equal(await review(device), null);

  await device.write(saveGoal, 40000);
  assert.deepEqual([await review(device), await textsOf(device)], [null, []]);
  const mistake = await work(device, company, '2026-01-06');
  assert.equal(await review(device), 'Reached 40000');
  await device.write(deleteRows, 'shifts', [mistake]);
  assert.equal(await review(device), null);
  await work(device, company, '2026-01-07');
  assert.deepEqual([await review(device), await textsOf(device)], ['Reached 40000', ['Reached 40000']]);
});

/** Two devices in sync, with a $400 goal and $240 earned. `watch(device)` gives what it shows, as a promise and a list. */
async function nearTheGoal(t) {
  const { phone, web, sync } = await twoDevices(server);
  phone.clock.now = web.clock.now = WEDNESDAY;
  const company = await addCompany(phone);
  await phone.write(saveGoal, 40000);
  await work(phone, company, '2026-01-05');
  await sync(phone, web);
  const shown = [];
  const watch = (connection, name) =>
    new Promise((resolve, onError) => {
      const show = () => resolve(shown.push(name));
      t.after(
        watchGoals({ connection, syncNow: () => sync(connection), isPulling: () => false, describe, show, onError }),
      );
    });
  return { phone, web, sync, company, shown, watch };
}

it('leaves the celebration to the device that reached the goal, though the other sees the work first', async (t) => {
  const { phone, web, sync, company, shown, watch } = await nearTheGoal(t);
  watch(web, 'web');
  const celebrated = watch(phone, 'phone');
  await work(phone, company, '2026-01-06');
  await sync(phone, web);
  await celebrated;
  await sync(phone, web);
  assert.deepEqual([shown, await textsOf(web)], [['phone'], ['Reached 40000']]);
});

it('asks the server before it celebrates what another device already has', async (t) => {
  const { phone, web, sync, company, shown, watch } = await nearTheGoal(t);
  await work(phone, company, '2026-01-06');
  await review(phone);
  await sync(phone);

  const checked = new Promise((resolve) => {
    const write = (task, ...args) =>
      web.write(task, ...args).finally(() => task === celebrateWeek && setImmediate(resolve));
    watch({ ...web, write }, 'web');
  });
  await work(web, company, '2026-01-07');
  await checked;
  assert.deepEqual([shown, await textsOf(web)], [[], ['Reached 40000']]);
});
