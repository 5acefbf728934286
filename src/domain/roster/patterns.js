// Pieces of regular expressions, for text that has been through `plainText`.

// The long names allow for the usual slips of spelling.
const WEEKDAYS = [
  'mon|m[ou]n+days?',
  'tues?|t[ues]{2,4}days?',
  'wed(?:s|n|nes)?|we[dnes]{1,5}days?',
  'th(?:u|ur|urs|rs)|th[urse]{1,4}days?',
  'fri|f[rie]{2,3}days?',
  'sat|sat[tuera]{1,4}days?',
  'sun(?:days?)?',
];
const MONTHS = `jan(?:uary)? feb(?:r?uary)? mar(?:ch)? apr(?:il)? may june? july? aug(?:ust)? sep(?:t|tember)?
  oct(?:ober)? nov(?:ember)? dec(?:ember)?`.split(/\s+/);

/** Any of the alternatives, as whole words. */
export const anyOf = (...alternatives) => `(?:(?:${alternatives.join('|')})(?![a-z]))`;

function placeIn(names) {
  const patterns = names.map((name) => new RegExp(`^(?:${name})$`));
  return (word) => patterns.findIndex((pattern) => pattern.test(word)) + 1;
}

export const weekdayNumber = placeIn(WEEKDAYS);
export const monthNumber = placeIn(MONTHS);

export const WEEKDAY = anyOf(...WEEKDAYS);
export const MONTH = `(?:${anyOf(...MONTHS)}(?!'s))`;
export const ORDINAL = anyOf('st|nd|rd|th');
export const AM_OR_PM = '(?: ?[ap]\\.? ?m\\.?|[ap])';
export const TO = `(?:[-~>→➡‐‒―]+|${anyOf("to|un?till?|'?till?|thru|through(?: to)?")})`;
export const STREET = anyOf(
  'st|street|rd|road|ave?|avenue|dr|drive|lane|ln|pde|parade|hwy|highway|cres|crescent',
  'pl|place|ct|court|blvd|tce|terrace|way|circuit|esplanade',
);
