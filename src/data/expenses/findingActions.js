// What a finding's button does. Each action gives the writes that take it back, for `undoAction`.
import { pick, sortedBy } from '../../domain/collections.js';
import { dismissalFor } from '../../domain/expenses/analysis.js';
import { scheduleAfter } from '../../domain/expenses/repeats.js';
import { Refusal } from '../../domain/refusal.js';
import { rowsById } from '../database/rows.js';
import { deleteRows, saveRow, saveRows } from '../database/save.js';
import { readRunningRepeats } from './bills.js';
import { changeRepeat, planRepeat, startRepeat } from './repeats.js';

const deletion = (tx) => ({ deleted_at: tx.instant() });

/** The finding's entries, oldest first. One may have been deleted since the card was drawn. */
async function entriesOf(tx, ids) {
  const entries = (await rowsById(tx, 'expenses', ids)).filter((entry) => !entry.deleted_at);
  if (entries.length < ids.length) throw new Refusal('gone');
  return sortedBy(entries, (entry) => entry.date);
}

const stateOf = (table, rows, fields) => ({ table, patches: rows.map((row) => pick(row, ['id', ...fields])) });

/** The entry that stays takes over a receipt or a deductible mark that only a removed one had. */
export async function removeDuplicate(tx, { expenseIds, extraIds }) {
  const entries = await entriesOf(tx, expenseIds);
  const kept = entries.find(({ id }) => !extraIds.includes(id));
  await saveRow(tx, 'expenses', {
    id: kept.id,
    receipt_path: [kept, ...entries].find((entry) => entry.receipt_path)?.receipt_path ?? null,
    deductible: entries.some((entry) => entry.deductible),
  });
  await deleteRows(tx, 'expenses', extraIds);
  return { undo: [stateOf('expenses', entries, ['receipt_path', 'deductible', 'deleted_at'])] };
}

export async function markRecurring(tx, { expenseIds, recurrence, priceCents }) {
  const entries = await entriesOf(tx, expenseIds);
  const latest = entries[entries.length - 1];
  const { laterEntries } = await planRepeat(tx, latest, recurrence);
  const dates = [...entries, ...laterEntries].map((entry) => entry.date);
  const fields = { ...scheduleAfter(dates, recurrence), amount_cents: priceCents };
  const { id: repeatId, madeIds } = await startRepeat(tx, latest, fields, expenseIds);
  const unmade = madeIds.map((id) => ({ id, repeat_id: null, ...deletion(tx) }));
  return {
    madeCount: madeIds.length,
    undo: [
      { table: 'expense_repeats', patches: [{ id: repeatId, ...deletion(tx) }] },
      stateOf('expenses', entries, ['recurrence', 'repeat_id']),
      { table: 'expenses', patches: unmade, automatic: true },
    ],
  };
}

async function changeRepeats(tx, repeats, fields) {
  const before = [];
  for (const { id } of repeats) before.push(await changeRepeat(tx, id, fields));
  return stateOf('expense_repeats', before, [...Object.keys(fields), 'changes']);
}

/** Their repeats are marked too, or the finding would be back with the next bill. */
export async function markDeductible(tx, ids) {
  const entries = await entriesOf(tx, ids);
  const repeats = (await readRunningRepeats(tx)).filter(({ id }) => entries.some((entry) => entry.repeat_id === id));
  await saveRows(
    tx,
    'expenses',
    ids.map((id) => ({ id, deductible: true })),
  );
  return {
    undo: [stateOf('expenses', entries, ['deductible']), await changeRepeats(tx, repeats, { deductible: true })],
  };
}

export async function setRepeatPrice(tx, repeat, amount_cents) {
  return { undo: [await changeRepeats(tx, [repeat], { amount_cents })] };
}

export async function dismissFinding(tx, finding) {
  const dismissal = dismissalFor(finding);
  await saveRow(tx, 'dismissed_findings', { ...dismissal, deleted_at: null });
  return { undo: [{ table: 'dismissed_findings', patches: [{ id: dismissal.id, ...deletion(tx) }] }] };
}

export const bringBackFinding = (tx, dismissalId) => deleteRows(tx, 'dismissed_findings', [dismissalId]);

export async function undoAction(tx, writes) {
  for (const { table, patches, automatic } of writes) await saveRows(tx, table, patches, { automatic });
}
