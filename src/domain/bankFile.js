// Reads a bank's CSV export, whatever its layout. docs/reference/expenses.md gives the rules.
import { cellsOf } from './bank/columns.js';
import { findDelimiter, findLayout } from './bank/layout.js';
import { meaningOf } from './bank/meaning.js';
import { csvBatches } from './csv.js';

export const MAX_BANK_FILE_MB = 10;
export const MAX_BANK_FILE_BYTES = MAX_BANK_FILE_MB * 1024 * 1024;

const ROWS_IN_A_STEP = 200;
const SHOWN_LENGTH = 120;

const OTHER_FORMAT = /^\s*(%PDF|PK\p{Cc}|OFXHEADER|!Type:|<|\{|\[\s*\{)|\0.?\0/u;
const SUMMARY = /^((opening|closing|available|current) balance|balance (brought|carried) forward|totals?$)/i;
const NOT_PAID = /^(declined|failed|reverted|cancell?ed|rejected|denied)$/i;

/** `{row}`, or `{reason}` for a line that can't be used, or nothing for one that was never a payment. */
function readRecord(record, layout, cellsBeside) {
  if (!record.cells) return { reason: 'brokenLine' };
  const cells = cellsOf(record);
  if (!cells.some(Boolean)) return {};
  const [date, cents, texts] = [layout.readDate(cells), layout.readCents(cells, cellsBeside), layout.readTexts(cells)];
  if (SUMMARY.test(texts.description) || (!date && (layout.isHeadings(cells) || SUMMARY.test(cells[0])))) return {};
  if (!date) return { reason: 'noDate', mayBeTitle: !cents || cells.length < layout.width - 1 };
  // A comma that should have been in quotation marks has moved the cells after it.
  if (cells.slice(layout.width).some(Boolean)) return { reason: 'brokenLine' };
  if (!cents)
    return { reason: Number.isNaN(cents) ? 'badAmount' : 'noAmount', mayBeTitle: cells.length < layout.width / 2 };
  if (NOT_PAID.test(texts.status)) return { reason: 'notPaid' };
  if (layout.isForeign(cells)) return { reason: 'otherCurrency' };
  return { row: { date, cents, description: texts.description || texts.payee, ...meaningOf(texts, cents) } };
}

function problemWith(text) {
  if (text.length > MAX_BANK_FILE_BYTES) return `bankTooBig:${MAX_BANK_FILE_MB}`;
  if (!/\S/.test(text)) return 'bankEmpty';
  return OTHER_FORMAT.test(text.slice(0, 1000)) && 'bankNotCsv';
}

/** `readBankFile` as a generator, which yields the share that is done, so that a screen can draw between its steps. */
export function* bankFileSteps(text, { isTurned } = {}) {
  const problem = problemWith(text);
  if (problem) return { error: problem };
  const records = [];
  for (const batch of csvBatches(text, findDelimiter(text))) {
    records.push(...batch.filter((record) => /[^\s,;]/.test(record.text)));
    yield 0;
  }
  const layout = findLayout(records, isTurned);
  if (layout.error) return layout;

  const [rows, skipped] = [[], []];
  for (const [place, record] of records.entries()) {
    if (place % ROWS_IN_A_STEP === 0) yield place / records.length;
    const { row, reason, mayBeTitle } = readRecord(record, layout, (offset) => cellsOf(records[place + offset]));
    if (row) rows.push(row);
    else if (reason && !(mayBeTitle && rows.length === 0)) {
      skipped.push({ line: record.line, reason, text: record.text.trim().slice(0, SHOWN_LENGTH) });
    }
  }
  return { rows, skipped, ...(layout.isGuess && { guessed: rows[Math.floor(rows.length / 2)] }) };
}

/**
 * `{rows: [{date, cents, description, merchant, kind, isPending}], skipped: [{line, reason, text}]}`, or `{error}`.
 * Money out is above zero. If the file doesn't show which way that is, `guessed` is a row to ask the user about, and
 * the option `isTurned` reads it the other way.
 */
export function readBankFile(text, options) {
  const steps = bankFileSteps(String(text ?? ''), options);
  let step;
  do step = steps.next();
  while (!step.done);
  return step.value;
}
