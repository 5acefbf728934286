// When to celebrate, so that of several devices only one does.
import { celebrateWeek, readWeekToCelebrate, takeBackUnearned } from '../../data/coach/celebrations.js';

const SCREEN_FIRST_MS = 500;
const SYNC_PATIENCE_MS = 2000;
// A goal that was reached elsewhere is that device's to celebrate. If no message follows, it was reached by both together.
const OTHER_DEVICE_FIRST_MS = 20_000;

/**
 * Calls `show(text)` for each goal that this device is the one to celebrate. Gives the way to stop.
 * @param {() => Promise<void>} setup.syncNow brings any message that another device has saved
 * @param {() => boolean} setup.isPulling half a pull may hold a week's work without its message, or the reverse
 */
export function watchGoals({ connection, syncNow, isPulling, describe, show, onError }) {
  const timers = new Map();
  let [isStopped, hasOwnChange] = [false, false];

  function soon(work, ms) {
    if (isStopped || timers.has(work)) return;
    function run() {
      timers.delete(work);
      work().catch((error) => isStopped || onError(error));
    }
    timers.set(work, setTimeout(run, ms));
  }

  async function celebrate() {
    if (!(await connection.read(readWeekToCelebrate))) return;
    await new Promise((resolve) => {
      const timer = setTimeout(resolve, SYNC_PATIENCE_MS);
      syncNow().then(() => resolve(clearTimeout(timer)));
    });
    if (isStopped) return;
    if (isPulling()) return soon(check, SCREEN_FIRST_MS);
    const text = await connection.write(celebrateWeek, describe);
    if (text && !isStopped) show(text);
  }

  async function check() {
    if (isPulling()) return soon(check, SCREEN_FIRST_MS);
    if (!hasOwnChange) return (await connection.read(readWeekToCelebrate)) && soon(celebrate, OTHER_DEVICE_FIRST_MS);
    hasOwnChange = false;
    await connection.write(takeBackUnearned);
    await celebrate();
  }

  const stopListening = connection.onChange(({ hasRecords, isEdit }) => {
    if (!hasRecords) return;
    hasOwnChange ||= isEdit;
    soon(check, SCREEN_FIRST_MS);
  });
  soon(check, SCREEN_FIRST_MS);

  return () => {
    isStopped = true;
    timers.forEach((timer) => clearTimeout(timer));
    stopListening();
  };
}
