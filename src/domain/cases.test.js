import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { describe, it } from 'node:test';
import { pick } from './collections.js';
import { publicHolidays } from './holidays.js';
import { priceShift, priceShifts } from './pay.js';
import { occurrenceDates } from './recurrence.js';
import { readRoster } from './roster.js';
import { readDate, readMoney, readTime } from './typed.js';

const withAnyError =
  (read) =>
  (...args) => {
    const result = read(...args);
    return result.error ? { error: true } : result;
  };

function roster(...args) {
  const { shifts, unread } = readRoster(...args);
  return { shifts: shifts.map((shift) => pick(shift, ['date', 'start', 'end'])), unread: unread.map(() => ({})) };
}

const ANSWERS = {
  pay: (shift) => pick(priceShift(shift), ['cents', 'paidMinutes', 'lines']),
  'pay-rules': priceShifts,
  recurrence: occurrenceDates,
  rosters: roster,
  holidays: (...args) => publicHolidays(...args).map(({ date, from }) => ({ date, ...(from && { from }) })),
  'typed-date': withAnyError(readDate),
  'typed-money': withAnyError(readMoney),
  'typed-time': withAnyError(readTime),
};

for (const deviceZone of ['Australia/Sydney', 'America/Los_Angeles', 'Asia/Kathmandu']) {
  describe(`on a device in ${deviceZone}`, () => {
    for (const [file, answer] of Object.entries(ANSWERS)) {
      it(`answers every ${file} case`, () => {
        process.env.TZ = deviceZone;
        for (const { name, args, expected } of JSON.parse(
          readFileSync(new URL(`cases/${file}.json`, import.meta.url)),
        )) {
          assert.deepEqual({ name, answer: answer(...args) }, { name, answer: expected });
        }
      });
    }
  });
}
