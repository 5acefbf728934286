import assert from 'node:assert/strict';
import { it } from 'node:test';
import fc from 'fast-check';
import { RECORDS } from './records/index.js';
import { RANK, changeBetween, compareStamps, nextStamp, withChange } from './stamps.js';

const record = RECORDS.companies;
const card = (from, weekday) => ({ from, weekday });
const FIRST = card('2000-01-01', 3000);
const row = { ...record.defaults, rates: [FIRST], stamps: { rates: nextStamp(undefined, RANK.user, 1) } };

const edit = (rates, now) => changeBetween(record, row, { ...row, rates }, { now });
const mergeAll = (changes) => changes.reduce((merged, change) => withChange(record, merged, change), row);

it('keeps $35 from February beside $38 from July', () => {
  const [february, july] = [card('2027-02-01', 3500), card('2027-07-01', 3800)];
  assert.deepEqual(mergeAll([edit([FIRST, july], 3), edit([FIRST, february], 2)]).rates, [FIRST, february, july]);
});

it('merges lists to the same row in any order, with repeats and with whole-list writes', () => {
  const days = fc.subarray(['2027-02-01', '2027-03-01', '2027-04-01'], { minLength: 1 });
  const write = fc.tuple(days, fc.nat(3), fc.nat(3), fc.boolean());
  fc.assert(
    fc.property(fc.array(write, { minLength: 2, maxLength: 5 }), (writes) => {
      const changes = writes.map(([froms, cents, now, isWhole], place) => {
        const rates = [FIRST, ...froms.map((from) => card(from, cents))];
        const whole = { values: { rates }, stamps: { rates: nextStamp(undefined, RANK.user, 2 + place) } };
        return isWhole ? whole : edit(rates, now);
      });
      assert.deepEqual(mergeAll([...[...changes].reverse(), ...changes]), mergeAll(changes));
    }),
    { seed: 1, numRuns: 500 },
  );
});

it('ranks confirmed work above a later edit of the plan, and below an earlier start', () => {
  const [started, confirmed, edited] = [RANK.started, RANK.confirmed, RANK.user].map((rank, place) =>
    nextStamp(undefined, rank, place + 1),
  );
  assert.deepEqual([compareStamps(started, confirmed), compareStamps(confirmed, edited)], [1, 1]);
});
