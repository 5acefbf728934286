// Every write of a shift comes through here, so stored pay is always what its pay week gives.
import { indexById, overlaid } from '../../domain/collections.js';
import { contextOf, daysOf, payAfter, reachOf } from '../../domain/schedule/payWeek.js';
import { withTimesRecorded } from '../../domain/schedule/recordedTimes.js';
import { payPatchOf } from '../../domain/schedule/shiftPay.js';
import { rowsById } from '../database/rows.js';
import { saveRows } from '../database/save.js';
import { stoodDownShifts } from './daysOffRows.js';
import { planLeave } from './leave.js';
import { readPayBook, readTerms, termsLookup } from './payBook.js';
import { notePayChanges } from './payChanges.js';
import { readTiedShifts } from './shiftRows.js';

const companiesOf = (shifts) => [...new Set(shifts.map((shift) => shift.company_id))];

const earlierVersionsOf = (db, patches) =>
  rowsById(
    db,
    'shifts',
    patches.map(({ id }) => id),
  );

function readAround(db, days, { companyIds, termsFor, orScheduled = false }) {
  const withRules = companyIds.filter((id) => termsFor(id)?.hasRules);
  return readTiedShifts(db, contextOf(days), { companyIds, withRules, orScheduled });
}

async function planWrite(db, patches, { atNewRates, ...known }) {
  const [earlier, termsFor] = await Promise.all([
    known.earlier ?? earlierVersionsOf(db, patches),
    known.termsFor ?? readTerms(db),
  ]);
  const before = indexById(earlier);
  const written = patches.map((patch) => ({ ...before.get(patch.id), ...patch }));
  const replaced = written.flatMap(({ id }) => before.get(id) ?? []);
  const touched = [...written, ...replaced];
  const days = reachOf(daysOf(touched));
  const around = await readAround(db, days, { companyIds: companiesOf(touched), termsFor });
  const stored = overlaid(around, replaced);
  return { before, touched, ...payAfter({ written, stored, days, termsFor, atNewRates }) };
}

/** The shifts with the pay that saving them would give. Nothing is saved. */
export async function readPriced(db, shifts, options = {}) {
  if (shifts.length === 0) return [];
  const { due } = await planWrite(db, shifts, options);
  return shifts.map(({ id }) => due.get(id));
}

async function saveFollowing(tx, { following, toTell }) {
  const patches = following.map(({ repriced }) => payPatchOf(repriced));
  await saveRows(tx, 'shifts', patches, { automatic: true });
  await notePayChanges(tx, toTell);
}

/** Work takes the place of leave, on its own day or under its week's limit, and gives it back when it goes. */
async function fitLeaveAround(tx, changedDays) {
  const { from, to } = reachOf(changedDays);
  if ((await stoodDownShifts(tx, from, to)).length === 0) return;
  const { writes, termsFor, earnedChanges } = await planLeave(tx, from);
  await saveShifts(tx, writes, { automatic: true, termsFor });
  await notePayChanges(tx, earnedChanges);
}

/**
 * `saveRows` for shifts, which need no pay: it prices them, and reprices the others in their weeks. Gives them as saved.
 * @param {object} [options] those of `saveRows`, and:
 * @param {boolean} [options.atNewRates] puts worked shifts on their company's current terms
 * @param {object[]} [options.earlier] all their stored rows, and `options.termsFor` the terms, if already read
 */
export async function saveShifts(tx, patches, options = {}) {
  if (patches.length === 0) return [];
  const { before, touched, toSave, ...effects } = await planWrite(tx, patches, options);
  const recorded = toSave.map((shift) => withTimesRecorded(before.get(shift.id), shift, tx.newId));
  await saveRows(tx, 'shifts', recorded, { ...options, existing: before });
  await saveFollowing(tx, effects);
  if (!options.automatic) await fitLeaveAround(tx, daysOf(touched));
  return recorded;
}

export const setShiftsDeleted = (tx, ids, isDeleted) =>
  saveShifts(
    tx,
    ids.map((id) => ({ id, deleted_at: isDeleted ? tx.instant() : null })),
  );

/** Brings the pay of all that a change on these days can reach into line. It writes nothing where it already is. */
export async function repriceFrom(tx, changedDays) {
  const days = reachOf(changedDays);
  const book = await readPayBook(tx);
  const termsFor = termsLookup(book);
  const stored = await readAround(tx, days, {
    companyIds: book.companies.map(({ id }) => id),
    termsFor,
    orScheduled: true,
  });
  await saveFollowing(tx, payAfter({ written: [], stored, days, termsFor }));
}
