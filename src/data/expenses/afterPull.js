// A pull may leave generated entries out of line with their repeat. They are settled once it is whole.
import { dequal } from 'dequal/lite';
import { FIRST_DAY, earlierOf } from '../../domain/days.js';
import { stoppedFrom, withClocksPutRight } from '../../domain/expenses/repeatChanges.js';
import { isGenerated, isTakenBack } from '../../domain/expenses/repeatEntries.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';
import { IN_LIST, selectRows } from '../database/rows.js';
import { saveRow } from '../database/save.js';
import { dropImportedTwins } from './importedTwins.js';
import { noteDisputedClock, readDays, settleRepeat } from './settle.js';

/** For each repeat's id, the first day to settle. */
const UNSETTLED = 'unsettled_repeats';

const changesOnlyIn = (a, b) => a.changes.filter((change) => !b.changes.some((other) => dequal(change, other)));

function firstDayChanged(before, repeat) {
  if (!before) return FIRST_DAY;
  const changes = [...changesOnlyIn(before, repeat), ...changesOnlyIn(repeat, before)];
  const days = [stoppedFrom(before), stoppedFrom(repeat), ...changes.map((change) => change.from)];
  return days.filter(Boolean).reduce(earlierOf, before.next_due);
}

async function remember(tx, daysByRepeat) {
  if (daysByRepeat.length === 0) return;
  const unsettled = (await readDeviceValue(tx, UNSETTLED)) ?? {};
  for (const [id, day] of daysByRepeat) unsettled[id] = earlierOf(unsettled[id] ?? day, day);
  await writeDeviceValue(tx, UNSETTLED, unsettled);
}

export const expenseFollower = {
  async onRows(tx, table, rows, beforeById) {
    if (table === 'expense_repeats') {
      await remember(
        tx,
        rows.map((repeat) => [repeat.id, firstDayChanged(beforeById.get(repeat.id), repeat)]),
      );
    } else if (table === 'expenses') {
      await dropImportedTwins(tx, rows);
      const entries = rows.filter(isGenerated);
      await remember(
        tx,
        entries.map((entry) => [entry.repeat_id, entry.date]),
      );
      if (entries.some((entry) => isTakenBack(entry) && entry.date <= tx.today())) await noteDisputedClock(tx);
    }
  },

  async onCaughtUp(tx) {
    const [unsettled, { latest }] = await Promise.all([readDeviceValue(tx, UNSETTLED), readDays(tx)]);
    const repeats = await selectRows(tx, 'expense_repeats', `WHERE id ${IN_LIST} OR changes ->> '$[#-1].from' > ?`, [
      JSON.stringify(Object.keys(unsettled ?? {})),
      latest,
    ]);
    for (const saved of repeats) {
      // This can't be taken back, so it waits for a sync, when the server's day is fresh.
      const repeat = withClocksPutRight(saved, latest);
      const isMended = !dequal(repeat, saved);
      if (isMended) await saveRow(tx, 'expense_repeats', repeat, { automatic: true });
      await settleRepeat(tx, repeat, isMended ? FIRST_DAY : unsettled?.[repeat.id]);
    }
    if (unsettled) await writeDeviceValue(tx, UNSETTLED, null);
  },
};
