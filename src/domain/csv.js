// The one place where CSV is written and read.
import Papa from 'papaparse';

// Without this mark, Excel reads the file in the computer's own code page.
const BYTE_ORDER_MARK = '\uFEFF';

// Papa's own pattern misses a formula that runs over several lines. A plain number below zero is no formula.
const LOOKS_LIKE_A_FORMULA = /^(?!-\d+(\.\d+)?$)(\s*[=+\-@＝＋－＠]|[\t\r])/;

/** Text is read this much at a time, which also limits what one stray quotation mark can swallow. */
const WINDOW = 16_384;

/** Rows of cells as lines. Text that a spreadsheet would run gets an apostrophe before it. */
export const csvLines = (rows) => Papa.unparse(rows, { escapeFormulae: LOOKS_LIKE_A_FORMULA });

/** Rows of cells as a file for `handOverFile`. */
export const csvFile = (name, rows) => ({
  name: `${name}.csv`,
  mimeType: 'text/csv',
  content: BYTE_ORDER_MARK + csvLines(rows),
});

/** A whole, well-formed file as rows of cells, or with `header` as objects named by its first row. */
export const csvRows = (text, { header = false } = {}) =>
  Papa.parse(text, { delimiter: ',', skipEmptyLines: true, header }).data;

/** The records that `window` holds whole, as far as the first broken one. Each has its source `text`. */
function wholeRecordsIn(window, delimiter, isLast) {
  const records = [];
  let start = 0;
  function step({ data, errors, meta: { cursor } }, parser) {
    const text = window.slice(start, cursor);
    const isCutOff = !isLast && cursor >= window.length;
    const isRunaway = errors.length > 0 && text.trimEnd().includes('\n');
    if (isCutOff || isRunaway || text === '') return parser.abort();
    records.push({ cells: data, text });
    start = cursor;
  }
  Papa.parse(window, { delimiter, newline: '\n', fastMode: false, step });
  return records;
}

/**
 * Reads a file that may be untidy, in batches of `{line, cells, text}`, so that a caller can rest between them.
 * A line whose quotation marks don't close has `cells` of null, and costs no other line.
 */
export function* csvBatches(source, delimiter) {
  const text = source.replaceAll(BYTE_ORDER_MARK, '').replace(/\r\n?/g, '\n');
  let [start, line] = [0, 1];
  while (start < text.length) {
    const batch = wholeRecordsIn(text.slice(start, start + WINDOW), delimiter, start + WINDOW >= text.length);
    if (batch.length === 0)
      batch.push({ cells: null, text: text.slice(start, text.indexOf('\n', start) + 1 || undefined) });
    for (const record of batch) {
      record.line = line;
      line += record.text.split('\n').length - 1;
      start += record.text.length;
    }
    yield batch;
  }
}
