// Opens each kind of CSV export in LibreOffice, and reads back what is in its cells.
import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { it } from 'node:test';
import { pathToFileURL } from 'node:url';
import { unzipSync } from 'fflate';
import { deductionsCsv } from '../../src/data/expenses/deductionsCsv.js';
import { entriesCsv, groupsCsv } from '../../src/data/history/historyCsv.js';
import { ALL_TIME } from '../../src/domain/periods.js';
import { exportParts } from '../../src/services/account/dataExport.js';
import { addCompany, addShift } from '../../src/testing/examples.js';
import { addExpense } from '../../src/testing/expenseExamples.js';
import { openNodeDevice } from '../../src/testing/nodeDevice.js';
import { program } from './story.js';

const NAME = '王先生 "Phở", Pty';
const FORMULA = '=1+1\nmore';

// Commas, quotation marks and UTF-8, from row 1, in Australian English. Dates are recognised, and formulas are run.
const OPEN_AS = 'CSV:44,34,76,1,,3081,false,true,,,,,true';
// Saved with every text cell between tildes, so that numbers and dates can be told from text.
const SAVE_AS = 'csv:Text - txt - csv (StarCalc):9,126,76,1,,3081,true,true,false';

/** For each file, its rows by heading. A text cell is a string, and a number or a date is `{value}`. */
function openInLibreOffice(files) {
  const folder = mkdtempSync(join(tmpdir(), 'sheets-'));
  const names = Object.keys(files);
  names.forEach((name) => writeFileSync(join(folder, `${name}.csv`), files[name]));
  const profile = `-env:UserInstallation=${pathToFileURL(join(folder, 'profile'))}`;
  const options = [profile, '--headless', `--infilter=${OPEN_AS}`, '--convert-to', SAVE_AS, '--outdir', 'saved'];
  const soffice = program(['soffice'], 'libreoffice-calc');
  execFileSync(soffice, [...options, ...names.map((name) => `${name}.csv`)], { cwd: folder, stdio: 'pipe' });
  const sheets = names.map((name) => [name, rowsOf(readFileSync(join(folder, 'saved', `${name}.csv`), 'utf8'))]);
  rmSync(folder, { recursive: true });
  return Object.fromEntries(sheets);
}

function rowsOf(saved) {
  const cellOf = (cell) => (cell.startsWith('~') ? cell.slice(1, -1) : { value: cell });
  const lines = saved.match(/(~[^~]*~|[^~\r\n])+/g);
  const [headings, ...rows] = lines.map((line) => line.split('\t').map(cellOf));
  return rows.map((row) => Object.fromEntries(headings.map((heading, place) => [heading, row[place]])));
}

it('opens every export with its amounts as numbers, its days as dates and typed text as text', async () => {
  const device = await openNodeDevice({ at: '2027-01-20T12:00:00+11:00' });
  const company = await addCompany(device, { name: NAME });
  await addShift(device, company, '2027-01-04', { worked: true, endTime: '16:45', notes: FORMULA });
  await addExpense(device, '2027-01-05', { description: '=1+1', amount_cents: 123_450, deductible: true });
  const parts = [];
  for await (const part of exportParts(device, async () => null)) parts.push(part);
  const zipped = unzipSync(Buffer.concat(parts));
  const contentOf = async (...args) => (await device.read(...args)).content;

  const { entries, groups, deductions, shifts, unguarded } = openInLibreOffice({
    entries: await contentOf(entriesCsv, { period: ALL_TIME }),
    groups: await contentOf(groupsCsv, { by: 'payer', period: ALL_TIME }),
    deductions: await contentOf(deductionsCsv, '2026-27'),
    shifts: zipped['shifts.csv'],
    unguarded: 'Sum\n=1+1',
  });
  const [text, typed] = [`'${FORMULA}`, (...values) => values.map((value) => ({ value }))];
  const cells = ([row], ...headings) => headings.map((heading) => row[heading]);
  assert.deepEqual(cells(entries, 'Date', 'Hours', 'Pay'), typed('2027-01-04', '7.75', '232.5'));
  assert.deepEqual(cells(entries, 'Company or client', 'Notes'), [NAME, text]);
  assert.deepEqual(cells(groups, 'Company or client', 'Shifts', 'Pay'), [NAME, ...typed('1', '232.5')]);
  assert.deepEqual(cells(deductions, 'Description', 'Date', 'Amount'), ["'=1+1", ...typed('2027-01-05', '1234.5')]);
  assert.deepEqual(cells(shifts, 'notes', 'date', 'pay_cents'), [text, ...typed('2027-01-04', '23250')]);
  // This shows that a formula would have run.
  assert.deepEqual(unguarded, [{ Sum: { value: '2' } }]);
});
