/** A phone keeps a signed-out account's database, so that signing in again needs no long download. */
export const KEEPS_SIGNED_OUT_DATA = true;

/** Hands a sign-in link to the phone app. Null, as this is the phone app. */
export const openPhoneApp = null;
