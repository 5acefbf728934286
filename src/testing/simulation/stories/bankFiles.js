// Overlapping exports of one account are imported on any device, while their rows are corrected and deleted.
import assert from 'node:assert/strict';
import { selectRows } from '../../../data/database/rows.js';
import { deleteExpense, saveExpense } from '../../../data/expenses/expenses.js';
import { addDays } from '../../../domain/days.js';
import { bankFileOf, importFile } from '../../bankFiles.js';

const DAYS = 6;
const EDITED_CENTS = 999;

export function story({ random, firstDay }) {
  const rowsOn = (place) => {
    const day = addDays(firstDay, place - 500);
    return [
      [day, 856, 'LINKT SYDNEY'],
      [day, 856, 'LINKT SYDNEY'],
      [day, 1500 + place, 'KFC 1234'],
    ];
  };
  const [imported, edited, deleted] = [new Set(), new Set(), new Set()];

  async function importSomeDays(device) {
    const first = random.between(0, DAYS - 1);
    const days = [first, first + 1];
    await importFile(device, bankFileOf(days.flatMap(rowsOn)), { KFC: random.oneOf(['work', 'personal']) });
    for (const day of days) imported.add(day);
  }

  const onEntry = (done, act) => async (device) => {
    const entry = random.oneOf(await device.read(selectRows, 'expenses', 'WHERE deleted_at IS NULL ORDER BY id'));
    if (!entry) return;
    await act(device, entry.id);
    done.add(entry.id);
  };

  return {
    setUp: importSomeDays,
    actions: [
      importSomeDays,
      importSomeDays,
      onEntry(edited, (device, id) => device.write(saveExpense, id, { amount_cents: EDITED_CENTS })),
      onEntry(deleted, (device, id) => device.write(deleteExpense, id)),
    ],
    check({ expenses, shop_choices }) {
      assert.deepEqual([expenses.length, shop_choices.length], [imported.size * 3, 2]);
      for (const { id, deleted_at, amount_cents } of expenses) {
        if (!(deleted.has(id) && edited.has(id))) assert.equal(Boolean(deleted_at), deleted.has(id));
        assert.equal(amount_cents === EDITED_CENTS, edited.has(id));
      }
    },
  };
}
