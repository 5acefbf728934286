import * as v from 'valibot';
import { text } from '../records/fields.js';
import { typedEmail } from './typedFields.js';

const MIN_PASSWORD = 8;
const MAX_PASSWORD = 200;

export const password = v.pipe(text(MAX_PASSWORD), v.nonEmpty('required'));
export const newPassword = v.pipe(password, v.minLength(MIN_PASSWORD, `passwordTooShort:${MIN_PASSWORD}`));

/** For where a sign-in link can stand in for the password. */
export const passwordIfAny = v.optional(text(MAX_PASSWORD), '');

export const signInForm = v.object({ email: typedEmail, password });
export const registerForm = v.object({ email: typedEmail, password: newPassword });
export const linkForm = v.object({ email: typedEmail });
export const passwordForm = v.object({ password });
export const proofForm = v.object({ password: passwordIfAny });
export const newEmailForm = v.object({ email: typedEmail, password: passwordIfAny });
export const newPasswordForm = v.object({ password: passwordIfAny, newPassword });
