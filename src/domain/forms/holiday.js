import * as v from 'valibot';
import { name } from '../records/fields.js';
import { formWithDates, future } from './dateLeans.js';
import { blankOr, optionalText, typedDate, typedTime } from './typedFields.js';

export const holidayForm = (today) =>
  formWithDates(
    today,
    { date: future(92) },
    v.object({ date: typedDate(today), name: optionalText(name), from: blankOr(typedTime) }),
  );
