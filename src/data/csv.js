import Papa from 'papaparse';

// Without this mark, Excel reads the file in the computer's own code page.
const BYTE_ORDER_MARK = '\uFEFF';

// Papa's own pattern misses a formula that runs over several lines.
const LOOKS_LIKE_A_FORMULA = /^(\s*[=+\-@＝＋－＠]|[\t\r])/;

/** Rows of cells as lines. Text that a spreadsheet would run gets an apostrophe before it. */
export const csvLines = (rows) => Papa.unparse(rows, { escapeFormulae: LOOKS_LIKE_A_FORMULA });

/** Rows of cells as a file for `handOverFile`. */
export const csvFile = (name, rows) => ({
  name: `${name}.csv`,
  mimeType: 'text/csv',
  content: BYTE_ORDER_MARK + csvLines(rows),
});
