import assert from 'node:assert/strict';
import { it } from 'node:test';
import fc from 'fast-check';
import { addDays, daysBetween, mondayOf, weekdayOf } from '../days.js';
import { occurrencesOf } from './series.js';
import { draftOfSeries, seriesFromDraft } from './seriesDraft.js';

const RANGE = { from: '2027-01-01', to: '2027-07-01' };
const COMPANY = { id: 'acme', time_zone: 'Australia/Sydney' };

const version = fc.record({
  after: fc.nat(120),
  weekdays: fc.subarray([1, 2, 3, 4, 5, 6, 7], { maxLength: 2 }),
  interval: fc.constantFrom('weekly', 'fortnightly'),
  end_time: fc.constantFrom('13:00', '17:00'),
  lasts: fc.option(fc.integer({ min: -10, max: 60 })),
});

function ruleOf({ after, lasts, ...fields }) {
  const from = addDays('2027-01-11', after);
  const until = lasts === null ? null : addDays(from, lasts);
  return { from, anchor: addDays(from, -14), until, start_time: '09:00', time_zone: COMPANY.time_zone, ...fields };
}

const formatOneSeries = fc
  .uniqueArray(version, { selector: ({ after }) => after, minLength: 1, maxLength: 6 })
  .map((versions) => ({ rules: versions.sort((a, b) => a.after - b.after).map(ruleOf), changes: [], stops: [] }));

/** In format 1, the latest rule that has begun says everything about a day. */
function formatOneShifts({ rules }) {
  const shifts = [];
  for (let day = RANGE.from; day <= RANGE.to; day = addDays(day, 1)) {
    const rule = rules.findLast(({ from }) => from <= day);
    if (!rule?.weekdays.includes(weekdayOf(day)) || day > (rule.until ?? day)) continue;
    const isOnWeek = rule.interval === 'weekly' || daysBetween(mondayOf(rule.anchor), mondayOf(day)) % 14 === 0;
    if (isOnWeek) shifts.push(`${day} ${rule.end_time}`);
  }
  return shifts;
}

const shiftsOf = (series) => occurrencesOf(series, RANGE).map(({ date, rule }) => `${date} ${rule.end_time}`);

it('reads a series of format 1 as it was meant, also after a note is added from any of its shifts', () => {
  const property = fc.property(formatOneSeries, fc.nat(), (series, place) => {
    const expected = formatOneShifts(series);
    assert.deepEqual(shiftsOf(series), expected);
    if (expected.length === 0) return;
    const draft = { ...draftOfSeries(series, expected[place % expected.length].slice(0, 10)), notes: 'Gate B' };
    assert.deepEqual(shiftsOf(seriesFromDraft('id', draft, COMPANY, series)), expected);
  });
  fc.assert(property, { seed: 1, numRuns: 1000 });
});
