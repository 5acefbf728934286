// What words and marks can be: `[type, pattern, fieldsOf(...groups)]`. The first that fits wins.
// A 'word' means nothing to a roster, and a type of null is dropped.
import { NOT_A_TIME, YEAR, clockToken, dateToken } from './numberKinds.js';
import { AM_OR_PM, MONTH, ORDINAL, STREET, TO, WEEKDAY, anyOf, monthNumber, weekdayNumber } from './patterns.js';

const SPAN_OF_NUMBERS = '\\d+[a-z]?(?:(?:[-/&]| & | and )\\d+[a-z]?)*';
const NUMBERED_PLACE = [
  `(?:levels?|lvl|floors?|units?|apt|suites?|rooms?|gates?|docks?|lots?|aisles?|zones?|wards?|bldg|buildings?|towers?|villas?|no|po)`,
  `\\.? ?${SPAN_OF_NUMBERS}${NOT_A_TIME}(?![a-z])`,
].join('');
const NUMBERED_THING = `(?:(?:site|shop|bay|block|route|code|pin|week|wk|shift|day|nsw|vic|qld|tas) |[a-z])\\d+${NOT_A_TIME}(?![-/a-z]| ${TO} ?\\d+(?![\\d:]| ?[ap]m|-)| ${MONTH})`;

const SMALL_TALK = anyOf(
  '(?:good|great|nice|lovely|enjoy (?:the|your)) (?:morning|afternoon|arvo|evening|night|week ?end)',
  `happy ${WEEKDAY}|see (?:you|u|ya) next week|sat ?nav|sun ?(?:hat|cream|screen|block)`,
  '(?:drop|sign|switch|turn)[- ]off',
  "(?:if|when|unless) (?:you|u)(?:'re| are| r)? (?:can'?t \\w+|cannot|not \\w+|unavailable|(?:need|have|want) to \\w+)",
);

const CANCELLED = anyOf(
  'unavailable',
  "(?:don'?t|do not|won'?t|no longer) (?:come|need (?:you|u|to (?:come|work))|work|go|be need(?:ed|ing))",
  "no need (?:to come|for (?:you|u))|can'?t (?:do|work|come|make)",
  '(?:not|no longer) (?:needed|required|working|available|rostered)',
);

const DOUBT = anyOf(
  'for (?:the )?(?:next )?(?:\\d+|two|three|four) weeks',
  '(?:moved?|swap(?:ped)?|switch(?:ed)?)(?= (?:to|with|for) [a-z])|swap',
  `last (?:week|${WEEKDAY})|(?:you|u) (?:worked|did)`,
  `is (?:doing|working|covering)(?= (?:on )?${WEEKDAY})`,
  '(?:delivery|truck) (?:arrives|comes)|(?:party|bbq) is',
  '(?:half|quarter)(?: past| to)?(?= \\d)',
);

// Before times, two letters name a day, and so does one that begins a line and fits no other.
const SHORTEST_DAYS = ['mo', 'tu', 'we', 'th', 'fr', 'sa', 'su'];
const BEFORE_TIMES = `(?=:? \\d[\\d:./ ]{0,10}(?:[ap]m ?)?${TO})`;

const named = (type, list, fields) => [type, anyOf(list), () => fields];
const weekdaysFrom = (first, last) => [{ weekday: first, through: { weekday: last } }];

export const WORD_KINDS = [
  ['word', `https?:\\S+|[a-z][\\w.]{0,40}@[a-z]\\S+|${NUMBERED_THING}|${SMALL_TALK}`],
  // With no other times on its day, "Level 2-4" may as well be them.
  ['vague', `(?=[a-z. ]{3,10}\\d+-\\d)${NUMBERED_PLACE}`],
  ['word', NUMBERED_PLACE],
  ['day', `(${WEEKDAY})\\.?`, (name) => ({ weekday: weekdayNumber(name) })],
  [
    'day',
    `(${SHORTEST_DAYS.join('|')}|^[mwf])${BEFORE_TIMES}`,
    (name) => ({ weekday: SHORTEST_DAYS.findIndex((day) => day.startsWith(name)) + 1 }),
  ],
  [
    'day',
    `(${MONTH})\\.? ?(?:the )?(\\d\\d?)(?:${ORDINAL}|${NOT_A_TIME})(?:${YEAR})?`,
    (month, day, year) => dateToken(day, month, year),
  ],
  ['month', `(${MONTH})(?! ${STREET})`, (name) => ({ month: monthNumber(name) })],
  named('day', 'day after tomorrow', { daysAhead: 2 }),
  named('day', 'tomm?orr?ow?|tomoz|tomo|tmrw?|tmw|tmro', { daysAhead: 1 }),
  named('day', 'today|tdy', { daysAhead: 0 }),
  named('day', 'this morning', { daysAhead: 0, partOfDay: 'morning' }),
  named('day', 'this (?:arvo|afternoon)', { daysAhead: 0, partOfDay: 'afternoon' }),
  named('day', 'tonight|tonite|this evening', { daysAhead: 0, partOfDay: 'night' }),
  named('day', 'yesterday', { daysAhead: -1 }),
  named('days', 'week ?days|m ?- ?f', { items: weekdaysFrom(1, 5) }),
  named('days', 'week ?end', { items: weekdaysFrom(6, 7) }),
  named('week', 'week after(?: next| that)?|following week', { weeksAhead: 2 }),
  named('week', "(?:next|nxt) (?:week|wk)(?:'?s)?", { weeksAhead: 1 }),
  named('weekOf', '(?:week|wk|fortnight) (?:of|starting|beginning|commencing|from)|w/[cb]|wc', { daysBack: 0 }),
  named('weekOf', '(?:week|wk) ending|w/e', { daysBack: 6 }),
  ['doubt', DOUBT],
  named('cancelled', 'cancell?(?:ed|ing)?|called off|scrap', { isCorrection: true }),
  ['cancelled', CANCELLED],
  named('next', 'next|nxt'),
  ['time', `(${anyOf('noon|midday|midnight')})`, clockToken],
  named('end', '(?:finish(?:ing|es)?|end(?:ing|s)?|knock(?:ing)?[- ]?off|(?:clock|time) o(?:ut|ff))(?: time| by)?'),
  named('end', '(?:out|done|home)(?: at| by)?(?= \\d)'),
  named('start', '(?:start(?:ing|s)?|begin(?:ning|s)?|commenc(?:e|ing)|(?:clock|time) [io]n)(?: time| from)?'),
  named(
    'off',
    '(?:days? )?off|[ar]do|a/l|no (?:work|shifts?)|rest day|(?:annual|sick|on) leave|closed|n/a|nil|x(?! ?\\d)',
  ),
  named('except', 'except(?: for)?|excluding|apart from|but not|instead of|rather than|not|was'),
  named('word', 'paid (?:(?:lunch|meal|tea) )?break', { isPaidBreak: true }),
  named('break', '(?:unpaid )?(?:(?:lunch|meal|tea) )?break|(?:unpaid )?lunch|smoko'),
  named('partOfDay', '(?:in the )?(?:morning|am)s?', { partOfDay: 'morning' }),
  named('partOfDay', '(?:in the )?(?:afternoon|arvo|pm)s?', { partOfDay: 'afternoon' }),
  named('partOfDay', '(?:evening|night|nite|overnight) ?shifts?|nights|graveyard', {
    partOfDay: 'night',
    isNightShift: true,
  }),
  named('partOfDay', '(?:in the )?(?:evenings?|night|nite|overnight)', { partOfDay: 'night' }),
  named('vague', 'close|closing|late|earlies|lates|tba|tbc|tbd|same|usual|ditto|all day|on call|standby|maybe'),
  named('vague', `(?:one|two|three|four|five|six|seven|eight|nine|ten|eleven|twelve)(?= ?${TO}|${AM_OR_PM}\\b)`),
  named('work', 'work(?:ing)?|shifts?|cover|come in|roster(?:ed)?|need (?:you|u)|can (?:you|u) do'),
  named(
    'aside',
    '(?:call|ring|phone|text) (?:me|us|the office)|office (?:hours|is)|open(?:ing)? hours|(?:is|are) open',
  ),
  named('deadline', 'reply|confirm|me know|pay ?(?:day|slips?)|paid|timesheets?|due'),
  named('changed', 'changed? from'),
  named('now', '(?:is|are) now|now(?= \\d)|changed? to|correction|make that', { isCorrection: true }),
  named('between', 'between|btw|btwn'),
  named('for', 'for'),
  named('from', 'from'),
  ['to', TO],
  named('and', 'and|then|plus|also|n'),
  named('or', 'or'),
  named(null, 'the|on|this|at|of|coming|approx|about|around|stay|ae[sd]t'),
  ['word', "[a-z][a-z']*"],
];

export const MARK_KINDS = [
  ['word', '[$#] ?\\d[\\d.,]*(?:-\\$?[\\d.]+)?'],
  ['to', TO],
  ['comma', ',( ?)', (space) => ({ isTight: !space })],
  ['and', '[&/]|\\+(?!61|1\\))'],
  ['colon', '[:=]'],
  ['cancelled', '[❌✖✗✘]'],
];
