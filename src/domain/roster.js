// Reads a roster as a boss would text it. docs/reference/pay.md lists what it understands.
import { addDays, minutesOfTime } from './days.js';
import { datedDay, dayReader, namesDate } from './roster/dates.js';
import { entriesOf, has } from './roster/entries.js';
import { phrasesOf } from './roster/phrases.js';
import { timesOf } from './roster/times.js';
import { tokensOf } from './roster/tokens.js';
import { clockLength } from './schedule/span.js';

export const MAX_ROSTER_LENGTH = 10_000;

const MAX_SPLIT_DAY_MINUTES = 18 * 60;

const ofType = ({ tokens }, type) => tokens.filter((token) => token.type === type);

/** "12-14 King St" beside real times is an address. */
function rangesOf(entry) {
  const ranges = ofType(entry, 'range');
  return ranges.every((range) => range.mayBeAddress) ? ranges : ranges.filter((range) => !range.mayBeAddress);
}

/** Why an entry gives no shift, though it looks like one. */
function problemOf(entry) {
  const { days, tokens } = entry;
  if (entry.isMisread) return 'dayMismatch';
  const firstTimes = tokens.findIndex(({ type }) => type === 'range' || type === 'time');
  if (firstTimes < 0) {
    const isMisdated = entry.isBare && entry.dates?.some((day) => day.problem);
    const isWork =
      isMisdated ||
      entry.lacksTimes ||
      has(entry, 'vague', 'work', 'partOfDay', 'number') ||
      days?.items.some((item) => item.partOfDay && item.weekday);
    return days && isWork && !has(entry, 'off', 'cancelled', 'aside', 'deadline') && !isHeading(entry) && 'noTimes';
  }
  if (!days) return ofType(entry, 'range').some(({ from }) => from.value) && 'noDay';
  if (has(entry, 'cancelled')) return 'cancelled';
  if (entry.problem || has(entry, 'off') || (has(entry, 'or') && ofType(entry, 'range').length > 1)) return 'unclear';
  return !has(entry, 'range') && 'noTimes';
}

/** "Roster 18/1 to 24/1" says where the weekdays below it begin. */
function isHeading(entry) {
  const [first] = entry.days.items;
  const isSpan = first.through?.dayOfMonth || entry.days.isFirstDay || (!first.weekday && has(entry, 'for'));
  return Boolean(first.dayOfMonth && isSpan) && !has(entry, 'range', 'time', 'off');
}

/** "Send timesheets by Friday 5pm" and "see you Monday" are no part of the roster. */
function isTalk(entry) {
  const asideAt = entry.tokens.findIndex(
    ({ type }) => type === 'aside' || (type === 'deadline' && !has(entry, 'range')),
  );
  const timesAt = entry.tokens.findIndex(({ type }) => type === 'range' || type === 'time');
  if (asideAt >= 0 && asideAt < timesAt && !has(entry, 'work')) return true;
  return timesAt < 0 && !entry.isBare && !has(entry, 'off', 'cancelled') && !problemOf(entry);
}

function breakOf(entry, { start, end }) {
  const [length] = ofType(entry, 'breakLength');
  const [between] = ofType(entry, 'breakTimes').map(({ times }) => timesOf(times));
  const minutes = length?.minutes ?? (between?.start && clockLength(between.start, between.end));
  return minutes > 0 && minutes < clockLength(start, end) ? { breakMinutes: minutes } : {};
}

function overlaps(a, b) {
  const [startA, startB] = [a, b].map(({ start }) => minutesOfTime(start));
  return startA < startB + clockLength(b.start, b.end) && startB < startA + clockLength(a.start, a.end);
}

/** The second half of "6-9 and 5-8" is the evening, unless no day could be so long. */
function laterTimes(range, partOfDay, earlier) {
  const times = timesOf(range, partOfDay);
  const isBefore = earlier && times.guessed && times.start < earlier.end && earlier.start < earlier.end;
  const inEvening = isBefore && timesOf(range, 'night');
  const fits = inEvening?.start >= earlier?.end && clockLength(earlier.start, inEvening.end) <= MAX_SPLIT_DAY_MINUTES;
  return fits ? inEvening : times;
}

/** An entry's shifts on one day, each as `{date, start, end, guessed}` or `{problem}`. */
function shiftsOn({ date, problem, partOfDay }, entry, usualPartOfDay) {
  if (problem) return [{ problem }];
  const shifts = [];
  for (const range of rangesOf(entry)) {
    const part = partOfDay ?? usualPartOfDay;
    const times = laterTimes(range, part, shifts[shifts.length - 1]);
    const endDate = times.end <= times.start ? addDays(date, 1) : date;
    if (range.endDay && !times.problem && !namesDate([range.endDay], endDate)) shifts.push({ problem: 'unclear' });
    else shifts.push({ date, ...times, ...(shifts.length === 0 && times.start && breakOf(entry, times)) });
  }
  return shifts;
}

/** A week that is named after an entry's times is about them only if it follows at once. */
function weeksOf({ tokens }) {
  const timesAt = tokens.findIndex(({ type }) => type === 'range');
  return tokens.filter(
    ({ type }, place) =>
      type === 'week' &&
      (timesAt < 0 || place < timesAt || (tokens[place - 1].type !== 'for' && tokens[place - 1].type !== 'word')),
  );
}

/** The entries whose days this one may take: its week's for a correction, and the list before it for an exception. */
function entriesChangedBy(entry, earlier) {
  const cancelsOneShift = has(entry, 'cancelled') && has(entry, 'range');
  if (entry.tokens.some((token) => token.isCorrection) && !cancelsOneShift) return earlier;
  return entry.days.isException || has(entry, 'off') ? earlier.slice(-1).filter(({ dates }) => dates.length > 1) : [];
}

/** Takes the dates that `days` name out of these entries, and gives them. */
function takeDates(days, entries) {
  const isNamed = ({ date }) => date && namesDate(days.items, date);
  const taken = entries.flatMap(({ dates }) => dates.filter(isNamed));
  for (const entry of entries) entry.dates = entry.dates.filter((day) => !isNamed(day));
  return taken;
}

/** Each entry that is part of the roster, with its `dates`. */
function withDates(entries, today) {
  const reader = dayReader(today);
  const dated = [];
  let weekBegins = 0;
  for (const entry of entries) {
    const { days } = entry;
    const months = days || entry.tokens.length > 4 ? [] : ofType(entry, 'month');
    [...weeksOf(entry), ...months].forEach(reader.goTo);
    const beginsWeek = has(entry, 'week') || (days && (days.isNextWeek || isHeading(entry)));
    if (beginsWeek && !days?.isException) weekBegins = dated.length;
    if (days && isHeading(entry) && !datedDay(days.items[0], today).date)
      dated.push({ ...entry, isMisread: true, dates: [] });
    else if (days && isHeading(entry)) reader.goTo({ firstDay: days.items[0] });
    else if (!days) dated.push({ ...entry, dates: [] });
    else if (!isTalk(entry) || days.isException) {
      const excepted = takeDates(days, entriesChangedBy(entry, dated.slice(weekBegins)));
      if (entry.endsNight || (days.isException && excepted.length === 0 && !has(entry, 'range'))) continue;
      const dates = excepted.length > 0 ? excepted : reader.read(days);
      const problem = entry.problem ?? (days.isException && excepted.length === 0 && 'unclear');
      dated.push({
        ...entry,
        problem,
        dates: dates.filter(({ date }) => !date || !namesDate(days.without ?? [], date)),
      });
    }
  }
  return dated;
}

const textOf = ({ days, tokens }) =>
  [...new Set([days, ...tokens].map((token) => token?.sentence))]
    .filter(Boolean)
    .map(({ text }) => text)
    .join('\n');

/**
 * The shifts in a message, and what looks like a shift but can't be read for sure, both in the message's order.
 * `guessed` marks times that had nothing to tell am from pm. A shift has `breakMinutes` if the message gives a break.
 * `daysOff` are the dates that it calls off.
 * @returns {{shifts: {date: string, start: string, end: string, guessed: boolean}[], unread: {text: string, reason: string}[]}}
 */
export function readRoster(text, today) {
  const message = String(text ?? '');
  if (message.length > MAX_ROSTER_LENGTH) {
    return { shifts: [], daysOff: [], unread: [{ text: message.slice(0, 80), reason: 'messageTooLong' }] };
  }
  const [shifts, unread, byDate, offDays] = [[], new Map(), new Map(), new Set()];
  let usualPartOfDay;
  for (const entry of withDates(entriesOf(phrasesOf(tokensOf(message), today)), today)) {
    const problem = problemOf(entry);
    const partOfDay = entry.tokens.find((token) => token.isNightShift)?.partOfDay;
    if (has(entry, 'off', 'cancelled') && !has(entry, 'range', 'time') && !entry.problem)
      entry.dates.forEach(({ date }) => offDays.add(date));
    if (!entry.days) usualPartOfDay = partOfDay;
    const found = problem
      ? [{ problem }]
      : has(entry, 'range')
        ? entry.dates.flatMap((day) => shiftsOn(day, entry, partOfDay ?? usualPartOfDay))
        : [];
    if (ofType(entry, 'time').some((time) => time.lacksEnd) && !problem) found.push({ problem: 'noTimes' });
    for (const shift of found) {
      const sameDay = byDate.get(shift.date) ?? [];
      if (sameDay.some(({ start, end }) => start === shift.start && end === shift.end)) continue;
      const reason = shift.problem ?? (sameDay.some((other) => overlaps(other, shift)) && 'overlaps');
      if (reason) unread.set(textOf(entry), { text: textOf(entry), reason });
      else {
        shifts.push(shift);
        byDate.set(shift.date, [...sameDay, shift]);
      }
    }
  }
  return { shifts, unread: [...unread.values()], daysOff: [...offDays].filter((date) => date && !byDate.has(date)) };
}
