// Reads one cell of a bank's file. The typed readers do the work, once a bank's own marks are off.
import { DAY_MINUTES, MINUTE_MS, dayFromNumber } from '../days.js';
import { readDate, readSignedTotal } from '../typed.js';

const TIME_OF_DAY =
  /(^|[\sT,]+)(at )?\d{1,2}:\d\d(:\d\d([.,]\d+)?)? ?([ap]\.?m\.?)? ?(Z|UTC|GMT|A[ECW][SD]T)? ?([+-]\d\d:?(\d\d)?)?/i;
const UTC_INSTANT = /^\d{4}-\d\d-\d\dT[\d:.]+(Z|\+00:?00)$/;
const HAS_YEAR =
  /^\D*(\d{1,4}\D+\d{1,2}\D+\d{1,4}|\d{1,4}\W*[a-z]{2,}\D*\d{1,4}|[a-z]{3}\D+\d{1,2}\D+\d{2,4}|\d{8})\D?$/i;
const FIRST_TWO_NUMBERS = /^(\d{1,2})(\D+)(\d{1,2})(?=\D)/;
const EASTERN_TIME_MINUTES = 600;
const ANY_DAY = '2000-01-01';

/** Without odd spaces, and the marks that keep a spreadsheet from changing it. */
export function bareCell(cell) {
  const text = (/[^ -~]/.test(cell) ? cell.normalize('NFKC').replace(/\p{Cc}/gu, '  ') : cell).trim();
  return /^["'=]/.test(text) ? text.replace(/^=?"(.*)"$|^'(.*?)'?$/, '$1$2') : text;
}

const easternDayOf = (instant) =>
  dayFromNumber(Math.floor((Date.parse(instant) / MINUTE_MS + EASTERN_TIME_MINUTES) / DAY_MINUTES));

/** A reader of dates, which gives a day or null. It remembers its answers, as a file has few days and many rows. */
export function dayReader({ monthFirst = false } = {}) {
  const known = new Map();
  return (cell) => {
    if (UTC_INSTANT.test(cell) && Date.parse(cell)) return easternDayOf(cell);
    const text = cell.replace(TIME_OF_DAY, '').trim();
    if (!known.has(text)) {
      const dayFirst = monthFirst ? text.replace(FIRST_TWO_NUMBERS, '$3$2$1') : text;
      known.set(text, (text.length < 40 && HAS_YEAR.test(text) && readDate(dayFirst, ANY_DAY).value) || null);
    }
    return known.get(text);
  };
}

const PLAIN_AMOUNT = /^[-+]?\d{1,5}\.\d\d$/;
const SIDE = /^(dr|cr)\b\.?|(dr|db|cr)\.?$/i;
const SPARE_DECIMALS = /([.,]\d\d)(00|0{5,}\d*)$|(^0?\.\d\d|\d{4}\.\d\d)0$/;

/**
 * `{cents, isSigned, side}`, or null if the cell holds no amount. `cents` has the cell's own sign, and `side` is
 * 'out' or 'in' where it says DR or CR.
 */
export function readAmount(cell) {
  if (PLAIN_AMOUNT.test(cell)) return { cents: Math.round(cell * 100) + 0, isSigned: /^[-+]/.test(cell) };
  if (cell.length > 40 || !/\d/.test(cell)) return null;
  const mark = cell.match(SIDE)?.[0];
  const text = mark ? cell.replace(SIDE, '').trim() : cell;
  const { value } = readSignedTotal(text.replace(SPARE_DECIMALS, '$1$3'));
  if (value === undefined) return null;
  return {
    cents: value,
    isSigned: /[-−–+(]/.test(text),
    side: mark && (/^c/i.test(mark) ? 'in' : 'out'),
  };
}

/** A column for money out or in may be filled with a dash where it has nothing. */
export const isBlank = (cell) => /^([-–—$\s]*|n\/?a|null)$/i.test(cell);
