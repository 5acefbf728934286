import * as v from 'valibot';
import { id, maybe, name, notes } from '../records/fields.js';
import { HOLIDAYS_OFF } from '../records/series.js';
import { MAX_SHIFT_MINUTES, clockLength } from '../schedule/span.js';
import { formWithDates, past } from './dateLeans.js';
import { REPEAT_LEANS, repeatFields, repeatProblems, withoutHiddenRepeat } from './repeat.js';
import {
  acrossFields,
  blankOr,
  optionalText,
  typedDate,
  typedMinutes,
  typedMoney,
  typedText,
  typedTime,
} from './typedFields.js';

/** The fields that say when a shift is. */
export const timeFields = (today) => ({
  date: typedDate(today),
  startTime: typedTime,
  endTime: typedTime,
  breakMinutes: v.pipe(
    blankOr(typedMinutes),
    v.transform((minutes) => minutes ?? 0),
  ),
  secondStart: v.boolean(),
  secondEnd: v.boolean(),
});

export function timeProblems({ startTime, endTime, breakMinutes }) {
  const length = clockLength(startTime, endTime);
  if (length === 0) return { endTime: 'endEqualsStart' };
  if (length > MAX_SHIFT_MINUTES) return { endTime: 'shiftTooLong' };
  return { breakMinutes: breakMinutes > length && 'breakTooLong' };
}

/** `wasInstant` is for a shift stopped in its first minute, which may end when it began. */
export const stopForm = (today, { wasInstant }) =>
  formWithDates(
    today,
    { date: past(31) },
    v.object({ ...timeFields(today), keepPauses: v.boolean() }),
    acrossFields((values) =>
      wasInstant && values.startTime === values.endTime
        ? { breakMinutes: values.breakMinutes > 0 && 'breakTooLong' }
        : timeProblems(values),
    ),
  );

const lengthProblem = (startTime, endTime) => timeProblems({ startTime, endTime, breakMinutes: 0 }).endTime;

const blockTimes = v.pipe(
  v.object({ startTime: typedTime, endTime: typedTime }),
  acrossFields(({ startTime, endTime }) => ({ endTime: lengthProblem(startTime, endTime) })),
);

function splitProblems({ startTime, endTime, splitStart, splitEnd }) {
  if (!splitStart) return {};
  const isAfterFirst = startTime < endTime && endTime <= splitStart;
  const endsBeforeNext = splitEnd > splitStart || splitEnd <= startTime;
  return {
    splitStart: !isAfterFirst && 'splitTooEarly',
    splitEnd: lengthProblem(splitStart, splitEnd) || (!endsBeforeNext && 'splitTooLate'),
  };
}

/** With no day off after a block, its last night must end before the next block's first shift. */
function blocksProblem({ repeat, cycle, blockTimes: later, startTime, endTime, splitStart, splitEnd }) {
  const starts = [startTime, ...later.map((times) => times.startTime)];
  const lastShifts = [splitStart ? { startTime: splitStart, endTime: splitEnd } : { startTime, endTime }, ...later];
  const runsIntoNext = (times, place) =>
    cycle[place]?.off === 0 && times.endTime < times.startTime && times.endTime > starts[(place + 1) % starts.length];
  const place = repeat === 'rotation' ? lastShifts.findIndex(runsIntoNext) : -1;
  return { cycle: place >= 0 && `partsOverlap:${place + 1}` };
}

function breakProblem(draft) {
  const isTooLong = draft.blockTimes.some((times) => timeProblems({ ...draft, ...times }).breakMinutes);
  return isTooLong ? { breakMinutes: 'breakTooLong' } : {};
}

/** A blank row before a filled one stays, so that each error shows beside its own row. */
const withoutBlanksAtEnd = (rows) =>
  rows.filter((_, place) => rows.slice(place).some((row) => `${row.name}${row.cents}`.trim()));

const withoutUnusedExtras = ({ extras = [], ...texts }) => ({
  ...texts,
  extras: texts.repeat === 'none' ? withoutBlanksAtEnd(extras) : [],
});

export const shiftForm = (today, { isNew = true } = {}) =>
  formWithDates(
    today,
    REPEAT_LEANS,
    v.transform((texts) => ({ ...withoutHiddenRepeat(texts), ...(texts.repeat !== 'rotation' && { blockTimes: [] }) })),
    v.transform(withoutUnusedExtras),
    v.object({
      companyId: id,
      siteId: v.nullable(id),
      roleId: maybe(id),
      extras: v.array(v.object({ name: typedText(name), cents: typedMoney })),
      ...timeFields(today),
      // Null until the user adds a second time.
      splitStart: maybe(typedTime),
      splitEnd: maybe(typedTime),
      blockTimes: v.array(blockTimes),
      notes: optionalText(notes),
      worked: v.boolean(),
      ...repeatFields(today),
      onHolidays: v.optional(v.picklist(['work', ...HOLIDAYS_OFF]), 'work'),
    }),
    acrossFields((draft) => ({
      ...timeProblems(draft),
      ...breakProblem(draft),
      ...splitProblems(draft),
      ...blocksProblem(draft),
      ...repeatProblems(draft, today, isNew),
    })),
  );
