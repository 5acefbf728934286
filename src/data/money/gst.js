import { indexById, sumOf } from '../../domain/collections.js';
import { gstOnEach, quartersOver } from '../../domain/gst.js';
import { PAYER_KINDS } from '../../domain/invoices/invoice.js';
import { Refusal } from '../../domain/refusal.js';
import { saveRow } from '../database/save.js';
import { GROUP_KEYS, workedSource } from '../database/totals.js';
import { readPayers } from '../history/history.js';
import { readProfile, saveProfile } from '../profile.js';

/** `{from, until}`, or null for someone who was never registered. */
export const readGstDays = async (db) => (await readProfile(db))?.gst ?? null;

/** Saves the profile's fields. GST that was charged is owed, so it can be ended but not switched off. */
export async function saveProfileWithGst(tx, fields) {
  const charged = "SELECT 1 FROM invoices WHERE gst IS NOT NULL AND status IN ('sent', 'paid') LIMIT 1";
  if (fields.gst === null && (await tx.first(charged))) throw new Refusal('gstWasCharged');
  await saveProfile(tx, fields);
}

/** `fields` are `work_type` or `includes_gst`. */
export const savePayerTax = (tx, { id, kind }, fields) => saveRow(tx, PAYER_KINDS[kind].payers, { ...fields, id });

const invoiceIdOf = (table) => `(SELECT invoice_id FROM ${table} WHERE id = work_entries.id)`;

/** The GST on a period's finished work, as `[{key, includedCents, addedCents}]`. A key can come many times. */
export async function readGstBy(db, by, period) {
  const registration = await readGstDays(db);
  if (!registration) return [];
  const { sql, params } = workedSource(period);
  const [rows, payers] = await Promise.all([
    db.all(
      `SELECT work.*, invoices.id AS sentId, invoices.gst
       FROM (SELECT ${GROUP_KEYS[by]} AS key, date, cents, payer_id,
               iif(invoiced, iif(kind = 'job', ${invoiceIdOf('jobs')}, ${invoiceIdOf('shifts')}), NULL) AS invoiceId
             ${sql}) AS work
       LEFT JOIN invoices ON invoices.id = invoiceId AND status != 'draft'`,
      params,
    ),
    readPayers(db).then(indexById),
  ]);
  const work = rows.map((row) => ({ ...row, invoiceGst: JSON.parse(row.gst), payer: payers.get(row.payer_id) }));
  return gstOnEach(work, registration).map((gst, place) => ({ key: rows[place].key, ...gst }));
}

/**
 * `{quarters, paidTo, paidCents}` for a financial year's days: the quarters that are over, the last of them whose BAS
 * is paid, and the GST on the work up to then.
 */
export async function readBas(db, days) {
  const { gst, gst_paid_to: lastPaid } = (await readProfile(db)) ?? {};
  const quarters = gst ? quartersOver(days, gst, db.today()) : [];
  const paidTo = quarters.filter((day) => lastPaid && day <= lastPaid).pop() ?? null;
  const paid = paidTo ? await readGstBy(db, 'payer', { from: days.from, to: paidTo }) : [];
  return { quarters, paidTo, paidCents: sumOf(paid, (row) => row.includedCents + row.addedCents) };
}

/** The payer, for a user who is registered for GST. Nobody else is asked or told anything. */
export async function readGstPayer(db, payerId) {
  const payers = (await readGstDays(db)) ? await readPayers(db) : [];
  return payers.find(({ id }) => id === payerId) ?? null;
}
