// History and an invoice always agree about the work that is on it.
import { dequal } from 'dequal/lite';
import * as v from 'valibot';
import { pick, sumOf } from '../collections.js';
import { workedMinutesOf } from '../pay/kinds.js';
import { RECORDS } from '../records/index.js';
import { asWorked } from '../schedule/shift.js';
import { elapsedMinutes, spanOn } from '../schedule/span.js';
import { PAYER_KINDS } from './invoice.js';
import { inWorkedOrder, linesByWork, linesOfJob, linesOfShift, payLineOf, totalOf, withLines } from './lines.js';

const BILLED = ['date', 'start', 'end', 'kind', 'minutes', 'rate_cents', 'amount_cents'];
const billedPartOf = (lines) => lines.map((line) => pick(line, BILLED));

function shiftFromLines(shift, lines) {
  const [{ date, start, end }] = lines;
  const parts = lines.filter((line) => line.kind);
  const pay = {
    pay_lines: parts.map(payLineOf),
    paid_min: sumOf(parts, workedMinutesOf),
    pay_cents: totalOf(parts),
    extras: parts
      .filter(({ why }) => why?.code === 'extra')
      .map((line) => ({ name: line.title, cents: line.amount_cents })),
  };
  const [worked] = linesOfShift(shift);
  const hasSameTimes = worked.date === date && worked.start === start && worked.end === end;
  const isOnlyRepriced = shift.status === 'completed' && hasSameTimes && shift.paid_min === pay.paid_min;
  if (isOnlyRepriced || !start || !end) return { ...shift, ...pay };
  const span = spanOn({ date, startTime: start, endTime: end, timeZone: shift.time_zone });
  const unpaid = lines[0].unpaid_min ?? Math.max(0, elapsedMinutes(span) - pay.paid_min);
  return { ...asWorked(shift, span, unpaid), pauses: [], off_rule: false, ...pay };
}

const jobFromLines = (job, lines) => ({
  ...job,
  ...pick(lines[0], ['date', 'start', 'end', 'rate_cents']),
  price_cents: totalOf(lines),
  status: 'done',
});

const WORK = {
  company: { linesOf: linesOfShift, fromLines: shiftFromLines },
  client: { linesOf: linesOfJob, fromLines: jobFromLines },
};

/** Whether it is finished work for the invoice's payer. */
export function canGoOn(invoice, work) {
  const kind = PAYER_KINDS[invoice.payer_type];
  return work.status === kind.finished && work[kind.payerField] === invoice.payer_id;
}

const agrees = (invoice, work, lines) =>
  canGoOn(invoice, work) && dequal(billedPartOf(WORK[invoice.payer_type].linesOf(work)), billedPartOf(lines));

/** The draft's lines and total, after those of `rows` that were corrected while they were on it. */
export function followingWork(draft, rows) {
  const lineLists = linesByWork(draft);
  const corrected = rows.filter(
    (row) => row.invoice_id === draft.id && canGoOn(draft, row) && !agrees(draft, row, lineLists.get(row.id)),
  );
  if (corrected.length === 0) return withLines(draft.lines);
  for (const row of corrected) {
    lineLists.set(row.id, WORK[draft.payer_type].linesOf(row, lineLists.get(row.id)[0].location));
  }
  return withLines(inWorkedOrder([...lineLists.values()]).flat());
}

const lockedFieldsOf = (record) =>
  Object.values(record.stampKeys)
    .filter((fields) => fields.includes('invoice_id'))
    .flat();

/**
 * A shift or job as it must stand on `invoice`. An edit that disagrees with it is undone: back to `before` if that
 * agrees, and otherwise to what the invoice's own lines say.
 */
export function heldBy(invoice, row, before) {
  const kind = PAYER_KINDS[invoice.payer_type];
  const record = RECORDS[kind.work];
  const lines = invoice.lines.filter((line) => line.work_id === row.id);
  const lock = { id: row.id, invoice_id: invoice.id, deleted_at: null };
  const agreeing = [row, before].find((version) => version && agrees(invoice, version, lines));
  const billed = agreeing ?? {
    ...WORK[invoice.payer_type].fromLines(row, lines),
    [kind.payerField]: invoice.payer_id,
    ...(row[kind.payerField] !== invoice.payer_id && { site_id: null }),
  };
  // Another program's invoice may have lines that no shift or job could give.
  const isPossible = agreeing || v.is(record.schema, billed);
  return { ...(isPossible && pick(billed, lockedFieldsOf(record))), ...lock };
}

/** A shift or job that has come off its invoice. A line that was typed on the invoice goes with it. */
export const freed = (row, now) => ({
  id: row.id,
  invoice_id: null,
  ...(row.typed_on_invoice && { deleted_at: row.deleted_at ?? new Date(now).toISOString() }),
});
