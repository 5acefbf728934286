// What each column of a bank's file holds, judged from a sample of its rows.
import { groupBy, sortedBy } from '../collections.js';
import { bareCell, dayReader, isBlank, readAmount } from './cells.js';

const MOSTLY = 0.6;

export const cellsOf = (record) => record?.cells?.map(bareCell) ?? [];

export const bestOf = (items, scoreOf) => sortedBy(items, (item) => -scoreOf(item))[0];

export const countOf = (items, test) => items.filter(test).length;

/** Month first only if some dates can be read no other way, and none says otherwise. */
function dayReaderFor(rows) {
  const [dayFirst, monthFirst] = [dayReader(), dayReader({ monthFirst: true })];
  const hasOnly = (read, other) => rows.some((cells) => cells.some((cell) => read(cell) && !other(cell)));
  return hasOnly(monthFirst, dayFirst) && !hasOnly(dayFirst, monthFirst) ? monthFirst : dayFirst;
}

/** The rows that have a date and something else that is a number, with the reader that found the dates. */
export function datedRows(rows) {
  const readDay = dayReaderFor(rows);
  const isDated = (cells) => cells.some(readDay) && cells.some((cell) => !readDay(cell) && readAmount(cell));
  return { readDay, dated: rows.filter(isDated) };
}

/** Of the lines above the first payment, the widest that has no figures. A title is narrower. */
function headingsAbove(rows, first) {
  const filled = (cells) => countOf(cells, Boolean);
  const wordy = rows.slice(0, rows.indexOf(first)).filter((cells) => !cells.some(readAmount) && filled(cells) >= 2);
  const widest = bestOf(wordy.reverse(), filled);
  return widest && filled(widest) >= filled(first) - 1 ? widest : [];
}

const headingWords = (heading = '') =>
  heading
    .replace(/([a-z])([A-Z])/g, '$1 $2')
    .replace(/[_\s]+/g, ' ')
    .toLowerCase();

function describeColumn(place, heading, cells, readDay) {
  const filled = cells.filter((cell) => !isBlank(cell));
  const isMostly = (test) => filled.length > 0 && countOf(filled, test) >= filled.length * MOSTLY;
  const holds = isMostly(readDay) ? 'dates' : isMostly(readAmount) ? 'numbers' : filled.length > 0 ? 'text' : 'nothing';
  const amounts = holds === 'numbers' ? cells.map(readAmount) : [];
  return { place, heading: headingWords(heading), cells, filled, holds, amounts };
}

/**
 * Each column as `{place, heading, cells, filled, holds, amounts}`, where `holds` is 'dates', 'numbers', 'text' or
 * 'nothing'. Null if no row has both a date and a number.
 */
export function describeColumns(rows) {
  const { readDay, dated } = datedRows(rows);
  if (dated.length === 0) return null;
  const shapeOf = (cells) => cells.findIndex(readDay);
  const usualShape = bestOf([...groupBy(dated, shapeOf).values()], (group) => group.length);
  const usual = bestOf([...groupBy(usualShape, (cells) => cells.length).values()], (group) => group.length);
  const width = usual[0].length;
  const headings = headingsAbove(rows, usual[0]);
  const payments = dated.filter(
    (cells) => cells.length <= Math.max(width, headings.length) && cells.length > width / 2,
  );
  const columns = Array.from({ length: Math.max(width, headings.length) }, (_, place) =>
    describeColumn(
      place,
      headings[place],
      payments.map((cells) => cells[place] ?? ''),
      readDay,
    ),
  );
  return { columns, headings, payments, readDay };
}
