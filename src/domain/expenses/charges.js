// Recognising the same charge again.
import { groupBy, sortedBy, sumOf } from '../collections.js';
import { plainText } from '../typed.js';

const MAX_SUGGESTIONS = 3;

/** Text without its case, spacing or accents, for matching. */
export const looseText = (text) =>
  plainText(text)
    .normalize('NFD')
    .replace(/[\s\u0300-\u036f]/g, '')
    .replaceAll('đ', 'd');

const nameOf = ({ description, amount_cents }) => looseText(description) || amount_cents;

/** One charge has one category and description. With no description, the amount stands in. */
export const isSameCharge = (a, b) => a.category === b.category && nameOf(a) === nameOf(b);

/** The latest entry for each description, most used first. `entries` are newest first, each with its `uses`. */
export function usualCharges(entries) {
  const charges = [...groupBy(entries, (entry) => looseText(entry.description))].map(([key, spellings]) => ({
    ...spellings[0],
    key,
    uses: sumOf(spellings, (entry) => entry.uses),
  }));
  return sortedBy(charges, (charge) => -charge.uses);
}

/** The usual charges that hold what has been typed, with those that begin with it first. */
export function suggestionsFor(typed, charges) {
  const wanted = looseText(typed);
  const matches = charges.filter(({ key }) => key.includes(wanted));
  return sortedBy(matches, ({ key }) => !key.startsWith(wanted)).slice(0, MAX_SUGGESTIONS);
}
