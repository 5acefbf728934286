// A pull may leave scheduled shifts out of line with their series and rates. They are settled once it is whole.
import { earlierOf } from '../../domain/days.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';
import { firstDayToSettle, settleSchedule } from './settle.js';

const SETTLE_FROM = 'settle_from';

export const scheduleFollower = {
  async onRows(tx, table, rows, beforeById) {
    const days = rows.flatMap((row) => firstDayToSettle(table, beforeById.get(row.id), row) ?? []);
    if (days.length === 0) return;
    const from = (await readDeviceValue(tx, SETTLE_FROM)) ?? days[0];
    await writeDeviceValue(tx, SETTLE_FROM, days.reduce(earlierOf, from));
  },

  async onCaughtUp(tx) {
    const from = await readDeviceValue(tx, SETTLE_FROM);
    if (!from) return;
    await settleSchedule(tx, from);
    await writeDeviceValue(tx, SETTLE_FROM, null);
  },
};
