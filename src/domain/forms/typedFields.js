// A form's fields hold text. These read it, then apply the record's own rule for that field.
import * as v from 'valibot';
import { bareNumber } from '../numbers.js';
import { abn, email, phone } from '../records/fields.js';
import { plainText, readDate, readHours, readMinutes, readRate, readTime, readTotal } from '../typed.js';

export const typed = (read) =>
  v.pipe(
    v.string(),
    v.rawTransform(({ dataset, addIssue, NEVER }) => {
      const { value, error } = read(dataset.value);
      if (error) addIssue({ message: error });
      return error ? NEVER : value;
    }),
  );

export const typedMoney = typed(readTotal);
export const typedRate = typed(readRate);
export const typedTime = typed(readTime);
export const typedHours = typed(readHours);
export const typedMinutes = typed(readMinutes);
export const typedDate = (today) => typed((text) => readDate(text, today));

export const hoursUpTo = (minutes) => v.pipe(typedHours, v.maxValue(minutes, `hoursTooMany:${minutes / 60}`));

export const typedText = (field) => v.pipe(v.string(), v.trim(), v.nonEmpty('required'), field);
export const typedEmail = v.pipe(v.string(), v.transform(plainText), v.nonEmpty('required'), email);
export const typedPhone = v.pipe(v.string(), v.transform(plainText), phone);
export const typedAbn = v.pipe(v.string(), v.transform(bareNumber), abn);

/** A field that may be left blank, and is then null. */
export const blankOr = (schema) =>
  v.pipe(
    v.string(),
    v.transform((text) => text.trim() || null),
    v.nullable(schema),
  );

export const optionalText = (field) => blankOr(typedText(field));

/** A rule across fields. `problems(values)` gives `{field: code}`, once every field can be read. */
export const acrossFields = (problems) =>
  v.rawCheck(({ dataset, addIssue }) => {
    if (dataset.issues) return;
    for (const [key, message] of Object.entries(problems(dataset.value))) {
      const step = { type: 'object', origin: 'value', input: dataset.value, key, value: dataset.value[key] };
      if (message) addIssue({ message, path: [step] });
    }
  });

/** The form's values once read, or null while any has an error. */
export function readForm(schema, values) {
  const result = v.safeParse(schema, values);
  return result.success ? result.output : null;
}
