import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { it } from 'node:test';
import fc from 'fast-check';
import { isDayInRange } from './days.js';
import { MAX_ROSTER_LENGTH, readRoster } from './roster.js';
import { MAX_SHIFT_MINUTES, clockLength } from './schedule/span.js';

const TODAY = '2027-01-06';

const CASES = readFileSync(new URL('cases/roster-messages.txt', import.meta.url), 'utf8')
  .split('\n')
  .filter((line) => line && !line.startsWith('#'))
  .map((line) => line.match(/^(?:today (\d{4}\S+) )?(.*) => ?(.*)$/))
  .map(([, today = TODAY, message, expected]) => ({ today, message, expected }));

const unfolded = (message) => message.replaceAll('⏎', '\n').replaceAll('⇥', '\t');

function described({ shifts, unread }) {
  const lines = shifts.map(({ date, start, end, guessed, breakMinutes }) => {
    const [, month, day] = date.split('-').map(Number);
    const times = `${start}-${end}`.replaceAll(':', '');
    return `${day}/${month} ${times}${guessed ? '?' : ''}${breakMinutes ? ` b${breakMinutes}` : ''}`;
  });
  return [...lines, ...unread.map(() => 'unread')].join(', ');
}

it('reads messages as bosses write them', () => {
  const answers = CASES.map((each) => ({ ...each, got: described(readRoster(unfolded(each.message), each.today)) }));
  const wrong = answers.filter(({ got, expected }) => got !== expected);
  assert.deepEqual(
    wrong.map(({ message, got }) => `${message} => ${got}`),
    [],
  );
});

it('shows an unread part as it was written, with the reason', () => {
  assert.deepEqual(readRoster('Hi!\nMon 12/1 9AM-5PM\nTue 9am-close', TODAY).unread, [
    { text: 'Mon 12/1 9AM-5PM', reason: 'dayMismatch' },
    { text: 'Tue 9am-close', reason: 'noTimes' },
  ]);
});

it('refuses a message that is too long', () => {
  const { shifts, unread } = readRoster('Mon 9-5'.padEnd(MAX_ROSTER_LENGTH + 1), TODAY);
  assert.deepEqual([shifts, unread[0].reason], [[], 'messageTooLong']);
});

it('gives only possible shifts, whatever the words', () => {
  const word = fc.constantFrom(...CASES.flatMap(({ message }) => message.split(/[ ⏎]/)), '⏎', '⏎', '-');
  const property = fc.property(fc.array(word, { maxLength: 30, size: 'max' }), (list) => {
    for (const { date, start, end } of readRoster(unfolded(list.join(' ')), TODAY).shifts) {
      assert.ok(isDayInRange(date) && clockLength(start, end) > 0 && clockLength(start, end) <= MAX_SHIFT_MINUTES);
    }
  });
  fc.assert(property, { seed: 1, numRuns: 1000 });
});
