// The short name that a person would write for the other party of a bank's line.
import { TOWN_NAMES } from '../data/townNames.js';
import { chainOf, shopKeyOf, tradeOf } from './chains.js';

const MAX_LENGTH = 60;
const MAX_LINE_LENGTH = 300;
const LONGEST_TOWN_WORDS = 3;
const TOWNS = new Set(TOWN_NAMES.split(' '));

/** Two spaces part a name from what follows it, as in a bank's own fixed columns. */
const GAP = '  ';

const anyOf = (patterns) => patterns.map((pattern) => pattern.source).join('|');
const MONTH = /(?:jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec)(?:[a-z]*uary|ch|il|e|y|ust|t|[a-z]*ber)?/.source;

const DETAILS = new RegExp(
  anyOf([
    /\b(?:value |effective )?date:? (?=\d)/,
    /\bcard(?: no\.?| number| ending(?: in)?)?:? ?[x*.\d]{4,}/,
    /\b(?:receipt|ref|reference|crn|auth|inv|invoice)\b(?: no\.?| number)?[:#]? ?[a-z]{0,3}\d+(?:in\b)?/,
    /\b\d{1,4}[/-]\d\d(?:[/-]\d{2,4})?\b/,
    new RegExp(`\\b\\d{1,2} ?${MONTH}(?: ?20\\d\\d|\\d\\d:\\d\\d| ?\\d\\d\\b)?(?![a-z])`),
    /\b\d\d?:\d\d(?::\d\d)? ?(?:[ap]m)?/,
    /\b(?:aud|usd|nzd|eur|gbp) ?[\d.,]+(?![a-z\d])|\$?\b\d+\.\d\d\b/,
    /#\d+|\b(?:atma|[a-z]{0,3})\d{3,}[a-z\d]*|\d{3,}[a-z\d]*|\b(?:[a-z]+\d+){2,}[a-z]*\b|\bx{2,}\d*\b/,
    / - |,|\\/,
  ]),
  'gi',
);

const BANK_WORDS = new RegExp(
  `^(?:[\\s\\-:/*]|(?:${anyOf([
    /visa|eftpos|pos|aud|m\/?c|master ?card|(?:debit|credit) card|card(?= (?:purchase|payment|refund))|w\/d|paywave|contactless|tap (?:and|&) pay|(?:apple|google) pay/,
    /(?:retail|online|overseas|foreign|international|recurring|internet|mobile|phone|miscellaneous|inter-bank)(?= (?:purchase|payment|bpay|debit|credit|banking|transaction|bill))/,
    /purchase|debit|credit(?! union| corp)|deposit|withdrawal|wdl|tfr|sct|dep|refund(?:ed)?|return(?! and)|reversal|authori[sz]ation(?: only)?|pending/,
    /direct (?:debit|credit|entry)|automatic drawing|payment(?: by authority)?|pymt|bill payment|bpay(?: internet)?|(?:anz )?(?:[me]-)?banking/,
    /anz(?= (?:internet|mobile))|(?:card )?transaction(?: of\s+aud issued by)?|osko|payid|payto|npp|(?:fast )?transfer|pay\/salary|salary|wages?|payroll|to|from|at|by|with cash ?out/,
  ])})(?=$|[\\s\\-:/]))+`,
  'i',
);

const PAYMENT_SERVICE = /^(?:(?:paypal|zeller|square|sumup|stripe|[a-z]{2,3}) ?\*|(?:sp|sq|ls|zlr|smp) (?=\S))[\s_]*/i;
const COUNTRY_OR_STATE =
  /(?: (?:aus?|aud|australia|nsw|ns|vic|vi|qld|ql|wa|sa|tas|ta|nt|act|ac|usa?|gbr?|irl|nld|sgp|nzl?))+$/i;
const FILLER = /(?: (?:pty|ltd|limited|p\/l|pl|inc|wages?|salary|payroll|pay|refund|return|billing|purchase)\.?)+$/i;
const WEB_ADDRESS = /^www\.|\.(?:com|net|org|co|io)\b.*/gi;
const NAMES_NO_PLACE = /direct (?:debit|credit)|bpay|salary|wages|payroll|payment (?:by|to)|automatic drawing/i;

/** A card's line ends with where the shop is, often in another case than its name. */
function withoutPlace(words, isMarked) {
  const lastInCapitals = words.map((word) => /^[^a-z]*[A-Z][^a-z]*$/.test(word)).lastIndexOf(true);
  const isNameInCapitals = lastInCapitals > 0 && !/[a-z]/.test(words.slice(0, lastInCapitals).join(''));
  if (isNameInCapitals && lastInCapitals < words.length - 1) return words.slice(0, lastInCapitals + 1);
  for (let count = Math.min(LONGEST_TOWN_WORDS, words.length - 1); count > 0; count -= 1) {
    const name = words.slice(0, -count);
    const isOnlyTrade = name.length === 1 && (tradeOf(name[0]) || /^the$/i.test(name[0]));
    if (TOWNS.has(shopKeyOf(words.slice(-count).join(''))) && !isOnlyTrade) return name;
  }
  return isMarked && words.length > 2 && !tradeOf(words[words.length - 1]) ? words.slice(0, -1) : words;
}

/** 'BWS' and 'JJ' stay as they are, since they can't be said as words. */
const asWritten = (word) =>
  /^[b-df-hj-np-tv-xz&]+$/i.test(word) && !/^(st|mt|mr|mrs|dr)$/i.test(word)
    ? word.toUpperCase()
    : word.toLowerCase().replace(/(^|[-/(&])\p{L}/gu, (start) => start.toUpperCase());

/** `{name, chain}`. The name is '' if the line has none. `isName` says that the bank has already tidied it. */
export function merchantOf(description, isName = false) {
  const text = description.slice(0, MAX_LINE_LENGTH).replace(DETAILS, GAP).replace(BANK_WORDS, '');
  const party = text.replace(PAYMENT_SERVICE, '') || text;
  const chain = chainOf(text) ?? (party !== text && chainOf(party));
  if (chain) return { name: chain.name, chain };
  const [first, ...rest] = party.split(/ {2,}/);
  const bare = first.replace(WEB_ADDRESS, '').replace(/\*.*/, '').trim();
  const named = bare.replace(COUNTRY_OR_STATE, '');
  const isPlaceApart =
    named === bare && rest.some((part) => /\p{L}{3}/u.test(` ${part}`.replace(COUNTRY_OR_STATE, '')));
  const hasPlace = !isName && !isPlaceApart && !NAMES_NO_PLACE.test(description);
  const words = named.split(' ').filter(Boolean);
  const name = (hasPlace ? withoutPlace(words, named !== bare) : words).map(asWritten).join(' ');
  return {
    name: name
      .replace(FILLER, '')
      .slice(0, MAX_LENGTH)
      .replace(/[\s\-:/.#(]+$/, ''),
  };
}
