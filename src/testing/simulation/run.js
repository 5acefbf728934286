// One run of a story on three devices, against the real server. The seed fixes every step, id and clock.
import assert from 'node:assert/strict';
import { mock } from 'node:test';
import { selectRows } from '../../data/database/rows.js';
import { settleSchedule } from '../../data/schedule/settle.js';
import { deviceDay } from '../../domain/days.js';
import { RECORDS } from '../../domain/records/index.js';
import { syncRecords } from '../../services/sync/sync.js';
import { nodeApi } from '../nodeApi.js';
import { openNodeDevice } from '../nodeDevice.js';
import { seededRandom } from '../random.js';
import { backUpAccount } from '../serverBackup.js';
import { syncWithFaults } from './faults.js';

/**
 * A file in stories/ exports `story({random, firstDay})`, which gives this. New ids come from `device.newId()`.
 * @typedef {object} Story
 * @property {(device: object) => Promise} setUp what every device then begins with
 * @property {((device: object) => Promise)[]} actions what the user may do, on any device
 * @property {(state: object, device: object) => ?Promise} check asserts on each table's rows once all have synced
 * @property {(device: object) => Promise} [onOpen] what the app does as it opens: each does so at the end, its clock right
 * @property {number} [mostDaysPerStep] lets whole days pass now and then
 */

const STEPS = 60;
const BEGINNING = Date.parse('2027-01-06T12:00:00');

const [MINUTE, DAY] = [60_000, 86_400_000];
const SLOW_CLOCKS = [0, 0, -10 * MINUTE, -3 * DAY, -400 * DAY];
const ANY_CLOCKS = [...SLOW_CLOCKS, 30_000, 10 * MINUTE, 3 * DAY, 400 * DAY];

async function readEverything(db) {
  const tables = Object.keys(RECORDS).map(async (table) => [table, await selectRows(db, table, 'ORDER BY id')]);
  return { ...Object.fromEntries(await Promise.all(tables)), outbox: await db.all('SELECT * FROM outbox') };
}

async function play(server, tell, random) {
  const session = await server.addAccount();
  const api = nodeApi(server.address, session);
  const devices = [];
  const addDevice = async () => devices.push(await openNodeDevice({ newId: random.uuid }));
  while (devices.length < 3) await addDevice();
  async function syncAll() {
    for (const device of devices) await syncRecords(device, api);
  }

  // A backup forgets what a future time was capped to, so a fast clock's old write may then win once more.
  const hasRestores = random.chance(0.25);
  const someClock = () => random.oneOf(hasRestores ? SLOW_CLOCKS : ANY_CLOCKS);
  const skews = devices.map(someClock);

  const { setUp, actions, check, onOpen, mostDaysPerStep = 0 } = tell({ random, firstDay: deviceDay(BEGINNING) });
  const act = (device) => random.oneOf(actions)(device);
  await setUp(devices[0]);
  await syncAll();

  const inFlight = [];
  let restore = null;
  for (let step = 0; step < STEPS; step += 1) {
    // A millisecond a step, so that devices often claim the very same time.
    mock.timers.tick(1 + (random.chance(0.2) ? random.between(0, mostDaysPerStep) * DAY : 0));
    const place = random.between(0, devices.length - 1);
    const device = devices[place];
    if (random.chance(0.05)) skews[place] = someClock();
    device.clock.now = Date.now() + skews[place];

    if (random.chance(0.6)) await act(device);
    else await syncWithFaults(device, api, { random, inFlight, meanwhile: () => act(device) });
    if (inFlight.length > 0 && random.chance(0.1)) await api.signed(random.oneOf(inFlight));
    if (hasRestores && random.chance(0.08)) {
      restore = restore ? await restore() : await backUpAccount(server, session.user.id);
    }
  }

  for (const device of onOpen ? devices : []) {
    device.clock.now = Date.now();
    await onOpen(device);
  }
  for (let round = 0; round < 3; round += 1) await syncAll();
  for (const request of inFlight) await api.signed(request);
  await addDevice();
  await syncAll();

  const [state, ...others] = await Promise.all(devices.map((device) => device.read(readEverything)));
  assert.deepEqual(state.outbox, []);
  for (const other of others) assert.deepEqual(other, state);
  await devices[0].write(settleSchedule);
  assert.deepEqual(await devices[0].read(readEverything), state, 'a shift is out of line with its rule or rate');
  await check(state, devices.at(-1));
  await Promise.all(devices.map((device) => device.close()));
  return state;
}

/** Gives each table's rows at the end. It throws, naming the seed, if the devices differ or the story's check fails. */
export async function simulate(server, story, seed) {
  mock.timers.enable({ apis: ['Date'], now: BEGINNING });
  try {
    return await play(server, story, seededRandom(seed));
  } catch (error) {
    throw new Error(`Seed ${seed}: ${error.message}`, { cause: error });
  } finally {
    mock.timers.reset();
  }
}
