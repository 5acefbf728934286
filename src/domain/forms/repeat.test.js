import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import * as v from 'valibot';
import { daysOffForm } from './daysOff.js';
import { shiftForm } from './shift.js';

const TODAY = '2027-01-06';

const problemsOf = (schema, texts) =>
  (v.safeParse(schema, texts).issues ?? []).map((issue) => `${v.getDotPath(issue)} ${issue.message}`);

const NIGHTS = {
  ...{ companyId: randomUUID(), siteId: null, notes: '', worked: false, secondStart: false, secondEnd: false },
  ...{ date: '11 Jan', startTime: '10pm', endTime: '7am', breakMinutes: '30', blockTimes: [] },
  ...{ repeat: 'rotation', weekdays: [], cycle: [{ on: 4, off: 4 }], cycleStart: '', until: '' },
};
const THEN_DAYS = {
  cycle: [
    { on: 2, off: 0 },
    { on: 2, off: 4 },
  ],
};

it('says what is wrong with a rotation or a second time, beside its field', () => {
  for (const [changes, ...expected] of [
    [{}],
    [{ cycle: [{ on: 1, off: 0 }] }, 'cycle cycleTooShort'],
    [{ cycle: [{ on: 100, off: 41 }] }, 'cycle cycleTooLong:140'],
    [{ ...THEN_DAYS, blockTimes: [{ startTime: '7am', endTime: '3pm' }] }],
    [{ ...THEN_DAYS, blockTimes: [{ startTime: '6am', endTime: '3pm' }] }, 'cycle partsOverlap:1'],
    [{ ...THEN_DAYS, blockTimes: [{ startTime: '9', endTime: '5' }] }, 'blockTimes.0.endTime shiftTooLong'],
    [{ ...THEN_DAYS, blockTimes: [{ startTime: '9', endTime: '9:15' }] }, 'breakMinutes breakTooLong'],
    [{ ...THEN_DAYS, blockTimes: [{ startTime: '', endTime: '' }], repeat: 'none' }],
    [{ startTime: '6am', endTime: '9am', splitStart: '8am', splitEnd: '11am' }, 'splitStart splitTooEarly'],
    [{ startTime: '6am', endTime: '9am', splitStart: '10pm', splitEnd: '7am' }, 'splitEnd splitTooLate'],
  ]) {
    assert.deepEqual(problemsOf(shiftForm(TODAY), { ...NIGHTS, ...changes }), expected);
  }
});

it('reads days off over New Year, and takes a last day just before the first as a slip', () => {
  const daysOff = (first_day, last_day) => ({
    first_day,
    last_day,
    payerIds: [randomUUID()],
    reason: 'sick',
    paidBy: [],
  });
  assert.equal(v.parse(daysOffForm('2027-12-01'), daysOff('24 Dec', '9 Jan')).last_day, '2028-01-09');
  assert.deepEqual(problemsOf(daysOffForm(TODAY), daysOff('24 Jan', '18 Jan')), ['last_day untilBeforeStart']);
});
