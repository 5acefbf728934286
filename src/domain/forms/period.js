import * as v from 'valibot';
import { after, formWithDates, past } from './dateLeans.js';
import { acrossFields, typedDate } from './typedFields.js';

export const periodForm = (today) =>
  formWithDates(
    today,
    { from: past(31), to: after('from') },
    v.object({ from: typedDate(today), to: typedDate(today) }),
    acrossFields(({ from, to }) => ({ to: to < from && 'periodBackwards' })),
  );
