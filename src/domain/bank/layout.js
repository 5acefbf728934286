// Works out how to read a bank's file from its own rows.
import { sortedBy, sumOf } from '../collections.js';
import { csvBatches } from '../csv.js';
import { findAmounts } from './amountColumns.js';
import { bestOf, cellsOf, countOf, datedRows, describeColumns } from './columns.js';
import { directionOf } from './meaning.js';

const DELIMITERS = [',', ';', '\t', '|'];
const OPENING_LENGTH = 6000;
const FIRST_ROWS = 150;
const LATER_RUNS = 15;
const RUN_ROWS = 10;

const HEADINGS = {
  laterDate: /process|settle|post|value|complet|finish|clear|entered|statement/,
  description: /descri|narra|detail|particular|memo|^transactions?$|^text$/,
  payee: /merchant|payee|counterparty|^(to |target )?name$|vendor|^shop$|^store$/,
  type: /type|^category$|method/,
  status: /^(transaction )?(status|state)$/,
  aside: /account|address|city|town|suburb|country|categor|currency|\bid\b|tags|card|bsb|type/,
};

const says = (column, name) => HEADINGS[name].test(column.heading);

export const findDelimiter = (text) =>
  bestOf(DELIMITERS, (delimiter) => {
    const rows = [...csvBatches(text.slice(0, OPENING_LENGTH), delimiter)].flat().map(cellsOf);
    return datedRows(rows.filter((cells) => cells.length > 1)).dated.length;
  });

/** The opening rows, and short runs from the rest, in which a balance can still be followed. */
function sampleOf(records) {
  const gap = Math.max(RUN_ROWS, Math.ceil(records.length / LATER_RUNS));
  return records.filter((_, place) => place < FIRST_ROWS || place % gap < RUN_ROWS).map(cellsOf);
}

/** The day of the purchase before the day that the bank dealt with it. A blank falls back on the next. */
function datePlaces(columns) {
  const dates = columns.filter((column) => column.holds === 'dates');
  const [first] = dates;
  const lateness = (column) =>
    2 * (says(column, 'laterDate') || column.filled.length === 1) + (column !== first && !column.heading);
  return sortedBy(dates, lateness).map((column) => column.place);
}

/** Different words, which a type, an account's name or a reference has few of. */
const wordinessOf = ({ filled }) =>
  sumOf([...new Set(filled.map((cell) => cell.match(/\p{L}{2,}/gu)?.join(' ') ?? ''))], (words) => words.length);

function textPlaces(columns) {
  const texts = columns.filter((column) => column.holds === 'text');
  const candidates = texts.filter((column) => !says(column, 'aside') && !says(column, 'status'));
  const wordiest = bestOf(candidates.length > 0 ? candidates : texts, wordinessOf);
  const isRich = (column) => wordinessOf(column) >= wordinessOf(wordiest) / 3;
  const payee = candidates.find((column) => says(column, 'payee') && !says(column, 'description'));
  const description = candidates.find((column) => says(column, 'description') && isRich(column)) ?? payee ?? wordiest;
  const isFewWords = ({ heading, filled }) => !heading && countOf(filled, (cell) => /\d/.test(cell)) === 0;
  return {
    description: description?.place,
    payee: payee === description ? undefined : payee?.place,
    types: texts
      .filter((column) => column !== description && (says(column, 'type') || isFewWords(column)))
      .map((column) => column.place),
    status: texts.find((column) => says(column, 'status'))?.place,
  };
}

/** Beside an amount in dollars, a currency column only says what the shop charged in. */
function currencyPlace(columns, amountHeading) {
  const isConverted =
    /aud|\$/.test(amountHeading) || columns.some(({ heading }) => /foreign|original am/.test(heading));
  return isConverted ? undefined : columns.find(({ heading }) => heading === 'currency')?.place;
}

/** The readers of a row's cells, or `{error}`. */
export function findLayout(records, isTurned) {
  const sample = sampleOf(records);
  const table = describeColumns(sample);
  const dates = table ? datePlaces(table.columns) : [];
  if (dates.length === 0) return { error: whatIsMissing(sample) };
  const { columns, headings, readDay } = table;
  const places = textPlaces(columns);
  const readTexts = (cells) => ({
    description: cells[places.description] ?? '',
    payee: cells[places.payee] ?? '',
    type: places.types.map((place) => cells[place] ?? '').join(' '),
    status: cells[places.status] ?? '',
  });
  const amounts = findAmounts(table, (cells) => directionOf(readTexts(cells)), isTurned);
  if (!amounts) return { error: 'bankNoAmounts' };
  if (places.description === undefined) return { error: 'bankNoDescriptions' };
  const currency = currencyPlace(columns, amounts.heading);
  return {
    width: columns.length,
    isHeadings: (cells) => headings.length > 0 && headings.every((heading, place) => heading === cells[place]),
    readDate: (cells) => readDay(dates.map((place) => cells[place]).find(Boolean) ?? ''),
    readCents: amounts.readCents,
    isGuess: amounts.isGuess,
    readTexts,
    isForeign: (cells) => /^(?!AUD)[A-Z]{3}$/.test(cells[currency] ?? ''),
  };
}

function whatIsMissing(rows) {
  const { readDay } = datedRows(rows);
  if (rows.some((cells) => cells.length > 1 && cells.some(readDay))) return 'bankNoAmounts';
  if (rows.some((cells) => cells.length > 1 && cells.some((cell) => /^\W*\d[\d,.]*$/.test(cell)))) return 'bankNoDates';
  return rows.some((cells) => cells.length > 2) ? 'bankNoRows' : 'bankNotCsv';
}
