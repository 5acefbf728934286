// Three weekly bills are repriced, moved and stopped on any device, by any clock, as the weeks pass.
import assert from 'node:assert/strict';
import { selectRows } from '../../../data/database/rows.js';
import { readRunningRepeats } from '../../../data/expenses/bills.js';
import { deleteExpense, saveExpense } from '../../../data/expenses/expenses.js';
import { changeRepeat, stopRepeat } from '../../../data/expenses/repeats.js';
import { enterDueExpenses } from '../../../data/expenses/settle.js';
import { sortedBy } from '../../../domain/collections.js';
import { addDays, deviceDay, weekdayOf } from '../../../domain/days.js';
import { dueFrom, repeatIdFor } from '../../../domain/expenses/repeats.js';

const FIRST_CENTS = 1500;
const EDITED_CENTS = 999;
const SLACK_MS = 60_000;

export function story({ random, firstDay }) {
  const ids = {};
  const [edited, deleted, prices, stops] = [new Set(), new Set(), [], []];
  let hasMisdatedPrice = false;

  const hasRightClock = (device) => Math.abs(device.clock.now - Date.now()) < SLACK_MS;
  const open = (device) => device.write(enterDueExpenses);

  async function reprice(device) {
    if (prices.at(-1)?.day === deviceDay(Date.now())) return;
    const cents = FIRST_CENTS + 300 * (prices.length + 1);
    await device.write(changeRepeat, ids.repriced, { amount_cents: cents });
    prices.push({ day: deviceDay(Date.now()), cents });
    hasMisdatedPrice ||= !hasRightClock(device);
  }

  async function stop(device) {
    const isRunning = (await device.read(readRunningRepeats)).some(({ id }) => id === ids.stopped);
    if (!isRunning || !hasRightClock(device)) return;
    await device.write(stopRepeat, ids.stopped);
    stops.push(deviceDay(Date.now()));
  }

  async function move(device) {
    const next_due = addDays(deviceDay(Date.now()), random.between(3, 9));
    await device.write(changeRepeat, ids.moved, { next_due, recurrence: random.oneOf(['weekly', 'monthly']) });
  }

  const onEntry = (done, act) => async (device) => {
    const entry = random.oneOf(await device.read(selectRows, 'expenses', 'WHERE deleted_at IS NULL ORDER BY id'));
    if (!entry) return;
    await act(device, entry.id);
    done.add(entry.id);
  };

  return {
    mostDaysPerStep: 10,
    async setUp(device) {
      for (const description of ['repriced', 'stopped', 'moved']) {
        const [id, bill] = [device.newId(), { description, category: 'phone', amount_cents: FIRST_CENTS }];
        await device.write(saveExpense, id, { ...bill, date: firstDay, recurrence: 'weekly' });
        ids[description] = repeatIdFor(id);
      }
    },
    onOpen: open,
    actions: [
      open,
      open,
      open,
      (device) => (hasRightClock(device) || random.chance(0.1)) && reprice(device),
      stop,
      move,
      onEntry(edited, (device, id) => device.write(saveExpense, id, { amount_cents: EDITED_CENTS })),
      onEntry(deleted, (device, id) => device.write(deleteExpense, id)),
    ],
    check({ expenses, expense_repeats }) {
      const today = deviceDay(Date.now());
      for (const { id, deleted_at, amount_cents } of expenses) {
        // Of an edit and a deletion that had not seen each other, the later stands.
        if (deleted.has(id)) assert.ok(deleted_at || edited.has(id), 'a deleted entry came back');
        else if (edited.has(id)) assert.deepEqual([deleted_at, amount_cents], [null, EDITED_CENTS]);
      }
      const isUsers = ({ id }) => edited.has(id) || deleted.has(id);
      const made = expenses.filter((entry) => !entry.deleted_at && !isUsers(entry));
      for (const { date } of made) assert.ok(date <= addDays(today, 1), `${date} has not come yet`);

      const { changes, ...moved } = expense_repeats.find(({ id }) => id === ids.moved);
      const since = changes.at(-1)?.from ?? firstDay;
      for (const { date } of made.filter((entry) => entry.repeat_id === ids.moved && entry.date >= since)) {
        assert.equal(dueFrom(moved, date), date);
      }

      const ofRepriced = expenses.filter((entry) => entry.repeat_id === ids.repriced && entry.date <= today);
      sortedBy(ofRepriced, (entry) => entry.date).forEach((entry, week) => {
        assert.equal(entry.date, addDays(firstDay, week * 7));
        assert.ok(isUsers(entry) || !entry.deleted_at, `${entry.date} was skipped`);
      });
      assert.ok(addDays(firstDay, ofRepriced.length * 7) > today, 'the latest payments were skipped');

      for (const { repeat_id, date, amount_cents } of made) {
        // A device in another zone may be a day ahead, so a change leaves tomorrow's entry alone once it is made.
        const centsAfter = (day) => prices.findLast((price) => price.day < day)?.cents ?? FIRST_CENTS;
        if (repeat_id === ids.repriced && !hasMisdatedPrice) {
          assert.ok([date, addDays(date, -1)].map(centsAfter).includes(amount_cents), `${date} is ${amount_cents}`);
        }
        if (repeat_id === ids.stopped) {
          assert.equal(weekdayOf(date), weekdayOf(firstDay));
          assert.ok(stops.length === 0 || date <= addDays(stops[0], 1), `${date} is after the stop`);
        }
      }
    },
  };
}
