// Keeps numbers unique, work on one invoice, and what was sent as it was sent, whatever devices push.
import { dequal } from 'dequal/lite';
import { groupBy, indexById } from '../../src/domain/collections.js';
import { renumbered, withoutForbiddenChange, withoutWork } from '../../src/domain/invoices/collisions.js';
import { followingWork, freed, heldBy } from '../../src/domain/invoices/heldWork.js';
import { PAYER_KINDS, holdsWork, isDraft, numberPrefix, workIdsOf } from '../../src/domain/invoices/invoice.js';
import { RANK } from '../../src/domain/stamps.js';
import { claimsIn, claimsOf, isSent, numberClaim } from './claims.js';

/**
 * A correction beats what the server holds, but not a change still waiting on a device, which may have put things
 * right by itself. When that change arrives, the rules run again.
 */
export const AS_CORRECTION = { rank: RANK.automatic };

/** Writes only if the patch changes the row, since checking a long invoice costs far more than comparing it. */
async function correct(records, table, row, patch) {
  const isSame = Object.keys(patch).every((field) => dequal(row[field], patch[field]));
  return isSame ? row : records.write(table, { ...patch, id: row.id }, AS_CORRECTION);
}

/** A draft gives up the number and the work to which another invoice has a better claim. */
async function settleDrafts(records, index, invoices) {
  const wanted = invoices.flatMap((invoice) => claimsOf(invoice).claims);
  for (const id of await index.outrankedDrafts(wanted)) {
    const draft = await records.get('invoices', id);
    const holders = await index.holdersOf(claimsOf(draft).claims);
    const isLost = (claim) => holders.get(claim) !== id;
    const patch = {
      ...withoutWork(draft, workIdsOf(draft).filter(isLost)),
      ...(isLost(numberClaim(draft.number)) &&
        renumbered(draft, await index.highestNumber(numberPrefix(draft.issued)))),
    };
    await index.update(draft, await correct(records, 'invoices', draft, patch));
  }
}

/** Each sent invoice that shares a number or work with others names one of them. */
async function markClashes(records, index, changes) {
  const ids = new Set();
  for (const { before, after } of changes) {
    const [wasSent, isSentNow] = [Boolean(before) && isSent(before), isSent(after)];
    const rivals = wasSent === isSentNow ? [] : await index.rivalsOf(wasSent ? before : after);
    if (rivals.length > 0 || before?.clash_id || after.clash_id) for (const id of [after.id, ...rivals]) ids.add(id);
  }
  for (const invoice of await records.getMany('invoices', [...ids])) {
    const rivals = isSent(invoice) ? await index.rivalsOf(invoice) : [];
    if (rivals.includes(invoice.clash_id)) continue;
    await correct(records, 'invoices', invoice, { clash_id: rivals[0] ?? null });
  }
}

async function holdWork(records, table, invoiceId, rows, befores) {
  let invoice = await records.get('invoices', invoiceId);
  if (PAYER_KINDS[invoice.payer_type].work !== table) return;
  if (isDraft(invoice)) invoice = await correct(records, 'invoices', invoice, followingWork(invoice, rows));
  for (const row of rows) await correct(records, table, row, heldBy(invoice, row, befores.get(row.id)));
}

async function freeWork(records, table, rows) {
  for (const row of rows.filter((each) => each.invoice_id)) {
    const invoice = await records.get('invoices', row.invoice_id);
    // An invoice that the server lacks may be in a later push.
    if (!invoice) continue;
    // A typed line that only lost to another device's version of its draft stays, as a job to invoice.
    await correct(records, table, row, holdsWork(invoice) ? { invoice_id: null } : freed(row, Date.now()));
  }
}

async function settleWork(records, index, kind, workChanges, invoiceChanges) {
  const befores = indexById(workChanges.flatMap(({ before }) => before ?? []));
  const listedIds = invoiceChanges
    .flatMap(({ before, after }) => [before, after])
    .filter((invoice) => PAYER_KINDS[invoice?.payer_type] === kind)
    .flatMap(workIdsOf);
  const rows = await records.getMany(kind.work, [...workChanges.map(({ after }) => after.id), ...listedIds]);
  const holders = await index.holdersOf(rows.map((row) => row.id));
  for (const [invoiceId, held] of groupBy(rows, (row) => holders.get(row.id))) {
    await (invoiceId ? holdWork(records, kind.work, invoiceId, held, befores) : freeWork(records, kind.work, held));
  }
}

/** Runs inside a push's transaction. `allChanges` are `{table, before, after}`, and must include every changed invoice. */
export async function enforceInvoiceRules(records, allChanges) {
  const isInvolved = ({ table, before, after }) => table === 'invoices' || before?.invoice_id || after.invoice_id;
  const changes = groupBy(
    allChanges.filter((change) => change.after && isInvolved(change)),
    (change) => change.table,
  );
  if (changes.size === 0) return;
  const index = claimsIn(records.trx, records.userId);

  const invoiceChanges = [];
  for (const { before, after: pushed } of changes.get('invoices') ?? []) {
    const after = await correct(records, 'invoices', pushed, withoutForbiddenChange(before, pushed));
    await index.update(before, after);
    invoiceChanges.push({ before, after });
  }
  const invoices = invoiceChanges.map(({ after }) => after);
  await settleDrafts(records, index, invoices);
  await markClashes(records, index, invoiceChanges);
  for (const kind of Object.values(PAYER_KINDS)) {
    await settleWork(records, index, kind, changes.get(kind.work) ?? [], invoiceChanges);
  }
}
