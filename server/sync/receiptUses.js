// Which files an account still needs. The rest wait a while, for an Undo or a device that is offline, and are erased.
import { RECEIPT_TABLES } from '../../src/domain/records/index.js';
import { DAYS_UNUSED_RECEIPTS_KEPT, SMALLEST_PART_BYTES } from '../../src/domain/syncLimits.js';
import { withAccountLock } from './account.js';

const DAY_MS = 86_400_000;
const ERASE_EVERY_MS = 3_600_000;
const FILES_AT_A_TIME = 100;

const named = (userId, name) => (eb) => eb.and({ user_id: userId, name });
const has = async (db, table, where) =>
  Boolean(await db.selectFrom(table).select('name').where(where).limit(1).executeTakeFirst());

export const isItemFile = (name) => name.endsWith('.json');

/** Each part costs a row, so a tiny file takes more than its length. */
export const roomTakenBy = (size) => Math.max(size, SMALLEST_PART_BYTES);

export const partsOf = (db, userId, name) => db.selectFrom('receipt_parts').where(named(userId, name));

export const isRemoved = (db, userId, name) =>
  has(db, 'unused_files', (eb) => eb.and({ user_id: userId, name, is_removed: 1 }));

async function noteIfUnused(trx, userId, name, is_removed) {
  if (await has(trx, 'receipt_uses', named(userId, name))) return;
  const erase_at = Date.now() + (isItemFile(name) ? 1 : DAYS_UNUSED_RECEIPTS_KEPT) * DAY_MS;
  await trx
    .insertInto('unused_files')
    .values({ user_id: userId, name, erase_at, is_removed })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}

/** A file may arrive before its expense, or without one. */
export const noteNewFile = (trx, userId, name) => noteIfUnused(trx, userId, name, 0);

const receiptOn = (row) => (row && !row.deleted_at && row.receipt_path) || null;
const withReceipts = (changes) => changes.filter(({ table }) => RECEIPT_TABLES.includes(table));

/** `changes` are a push's `{table, before, after}`. */
export async function noteReceiptUses(trx, userId, changes) {
  for (const { before, after } of withReceipts(changes)) {
    const [was, is] = [receiptOn(before), receiptOn(after)];
    if (was === is) continue;
    const use = { user_id: userId, expense_id: after.id };
    if (was) {
      await trx.deleteFrom('receipt_uses').where(named(userId, was)).where('expense_id', '=', after.id).execute();
      if (await has(trx, 'receipt_parts', named(userId, was))) await noteIfUnused(trx, userId, was, 1);
    }
    if (is) {
      await trx
        .insertInto('receipt_uses')
        .values({ ...use, name: is })
        .execute();
      await trx.deleteFrom('unused_files').where(named(userId, is)).execute();
    }
  }
}

/** The receipts of these rows of which the server has nothing, so that a device with a copy can send it. */
export async function missingReceiptsOf(trx, userId, changes) {
  const names = withReceipts(changes).flatMap(({ after }) => receiptOn(after) ?? []);
  if (names.length === 0) return [];
  const held = await trx
    .selectFrom('receipt_parts')
    .select('name')
    .where((eb) => eb.and({ user_id: userId, start: 0 }))
    .where('name', 'in', names)
    .execute();
  return names.filter((name) => !held.some((file) => file.name === name));
}

export async function oldestRemoved(db, userId) {
  const files = await db
    .selectFrom('unused_files')
    .select('name')
    .where((eb) => eb.and({ user_id: userId, is_removed: 1 }))
    .orderBy('erase_at')
    .limit(FILES_AT_A_TIME)
    .execute();
  return files.map(({ name }) => name);
}

/** Gives its room back to `account`, whose lock must be held. */
export async function eraseFile(trx, account, name) {
  const userId = account.user_id;
  const part = await partsOf(trx, userId, name).select('file_bytes').limit(1).executeTakeFirst();
  for (const table of ['receipt_parts', 'unused_files'])
    await trx.deleteFrom(table).where(named(userId, name)).execute();
  if (!part) return;
  const receipt_bytes = (account.receipt_bytes -= roomTakenBy(part.file_bytes));
  await trx.updateTable('sync_accounts').set({ receipt_bytes }).where('user_id', '=', userId).execute();
}

export async function eraseUnusedFiles({ db, fairShare }, now) {
  const due = (from) => from.selectFrom('unused_files').select(['user_id', 'name']).where('erase_at', '<=', now);
  const erase = ({ user_id: userId, name }) =>
    withAccountLock(db, userId, async (trx, account) => {
      // An expense may have taken it back since the list was read.
      if (await due(trx).where(named(userId, name)).executeTakeFirst()) await eraseFile(trx, account, name);
    });
  for (let files; (files = await due(db).limit(FILES_AT_A_TIME).execute()).length > 0;) {
    for (const file of files) await fairShare(file.user_id, () => erase(file));
  }
}

export async function keepErasingUnusedFiles(app) {
  const erase = () => eraseUnusedFiles(app, Date.now()).catch((error) => app.log.error(error));
  await erase();
  const timer = setInterval(erase, ERASE_EVERY_MS).unref();
  app.addHook('onClose', async () => clearInterval(timer));
}
