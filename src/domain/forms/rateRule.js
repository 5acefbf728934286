// A form for each kind of rule. Each gives the rule as a card holds it.
import * as v from 'valibot';
import { DAY_MINUTES } from '../days.js';
import { ALLOWANCE_PERIODS } from '../pay/kinds.js';
import { name } from '../records/fields.js';
import { typedRateBeside } from './rates.js';
import { acrossFields, blankOr, hoursUpTo, typedMoney, typedText, typedTime } from './typedFields.js';

/** The choices for what a time rate covers, each with its `wholeShiftIf`. */
export const COVERAGES = { hours: [], starts: ['starts'], ends: ['ends'], either: ['starts', 'ends'] };

export const coverageOf = ({ wholeShiftIf = [] }) =>
  wholeShiftIf.length > 1 ? 'either' : (wholeShiftIf[0] ?? 'hours');

const FORMS = {
  timeRate: (rate) =>
    v.pipe(
      v.object({
        from: typedTime,
        to: typedTime,
        rateCents: rate,
        days: v.pipe(v.array(v.number()), v.minLength(1, 'weekdaysRequired')),
        covers: v.picklist(Object.keys(COVERAGES)),
      }),
      v.transform(({ covers, days, ...rule }) => ({
        ...rule,
        days: [...days].sort(),
        ...(covers !== 'hours' && { wholeShiftIf: COVERAGES[covers] }),
      })),
    ),
  overtime: (rate) =>
    v.pipe(
      v.object({
        dayMinutes: blankOr(hoursUpTo(DAY_MINUTES)),
        weekMinutes: blankOr(hoursUpTo(7 * DAY_MINUTES)),
        allSaturday: v.boolean(),
        firstRateCents: rate,
        firstMinutes: blankOr(hoursUpTo(DAY_MINUTES)),
        thenRateCents: blankOr(rate),
      }),
      acrossFields(({ dayMinutes, weekMinutes, allSaturday, firstMinutes, thenRateCents }) => ({
        dayMinutes: dayMinutes === null && weekMinutes === null && !allSaturday && 'overtimeNeedsLimit',
        firstMinutes: firstMinutes === null && thenRateCents !== null && 'required',
      })),
      v.transform(({ allSaturday, ...rule }) => ({
        ...rule,
        ...(allSaturday && { allSaturday }),
        firstMinutes: rule.firstMinutes ?? 0,
        thenRateCents: rule.thenRateCents ?? rule.firstRateCents,
      })),
    ),
  minimum: () => v.object({ minutes: v.pipe(hoursUpTo(DAY_MINUTES), v.minValue(1, 'required')) }),
  allowance: () => v.object({ name: typedText(name), cents: typedMoney, per: v.picklist(ALLOWANCE_PERIODS) }),
};

export const ruleForm = (kind, weekdayCents) => FORMS[kind](typedRateBeside(weekdayCents));

/** A form's values are an object, but a minimum is only its minutes. */
export const ruleFromForm = (kind, values) => (kind === 'minimum' ? values.minutes : values);
