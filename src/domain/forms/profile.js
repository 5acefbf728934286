import * as v from 'valibot';
import { bareNumber, isAccountNumber, isBsb, isTfn } from '../numbers.js';
import { readRecoveryCode } from '../privateNumbers.js';
import { address, name, state } from '../records/fields.js';
import { formWithDates, past } from './dateLeans.js';
import {
  acrossFields,
  blankOr,
  optionalText,
  typedAbn,
  typedDate,
  typedEmail,
  typedPhone,
  typedText,
} from './typedFields.js';

const typedNumber = (isValid, code) =>
  v.pipe(v.string(), v.transform(bareNumber), v.nonEmpty('required'), v.check(isValid, code));

const tfn = typedNumber(isTfn, 'tfnInvalid');
const bsb = typedNumber(isBsb, 'bsbInvalid');
const account = typedNumber(isAccountNumber, 'accountNumberInvalid');

const aboutYou = { name: typedText(name), state, abn: blankOr(typedAbn) };

export const profileSetupForm = v.pipe(
  v.object({ ...aboutYou, tfn: blankOr(tfn), bsb: blankOr(bsb), account: blankOr(account) }),
  acrossFields((values) => ({
    bsb: values.account && !values.bsb && 'bankNeedsBoth',
    account: values.bsb && !values.account && 'bankNeedsBoth',
  })),
);

const profileFields = {
  ...aboutYou,
  business_name: optionalText(name),
  address: optionalText(address),
  email: blankOr(typedEmail),
  phone: blankOr(typedPhone),
  account_name: optionalText(name),
};

export const PROFILE_FIELDS = Object.keys(profileFields);

/** Its `isRegistered`, `gstFrom` and `gstUntil` become the profile's `gst`. */
export const profileForm = (today) =>
  formWithDates(
    today,
    { gstFrom: past(92), gstUntil: past(92) },
    // Hidden fields can't be corrected, so they must not stop a save.
    v.transform((texts) => (texts.isRegistered ? texts : { ...texts, gstFrom: today, gstUntil: '' })),
    v.object({
      ...profileFields,
      isRegistered: v.boolean(),
      gstFrom: typedDate(today),
      gstUntil: blankOr(typedDate(today)),
    }),
    acrossFields(({ isRegistered, abn, gstFrom, gstUntil }) => ({
      abn: isRegistered && !abn && 'gstNeedsAbn',
      gstUntil: gstUntil && gstUntil < gstFrom && 'periodBackwards',
    })),
    v.transform(({ isRegistered, gstFrom: from, gstUntil: until, ...fields }) => ({
      ...fields,
      gst: isRegistered ? { from, until } : null,
    })),
  );

/** A form for each of NUMBER_GROUPS. */
export const NUMBER_FORMS = { tfn: v.object({ tfn }), bank: v.object({ bsb, account }) };

export const recoveryForm = v.pipe(
  v.object({ code: v.string() }),
  acrossFields(({ code }) => ({ code: readRecoveryCode(code).error })),
);
