import * as v from 'valibot';
import { id } from '../records/fields.js';
import { MAX_ROSTER_LENGTH } from '../roster.js';

export const pasteForm = v.object({
  message: v.pipe(v.string(), v.regex(/\S/, 'required'), v.maxLength(MAX_ROSTER_LENGTH, 'messageTooLong')),
  companyId: id,
});
