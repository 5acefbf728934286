// A file doesn't name its account, so a payment that was "added before" may only look like another account's.
import { groupBy, sortedBy } from '../collections.js';
import { derivedId } from '../ids.js';

/**
 * An overlap repeats whole days in a row. Gives the `known` payments that lie beside no such day, each with the id
 * that it would have as a payment of its own.
 */
export function lookalikesAmong(payments, known) {
  const isKnown = (payment) => known.has(payment);
  const dateOf = (payment) => payment.date;
  const days = [...groupBy(sortedBy(payments, dateOf), dateOf).values()];
  const isRepeated = days.map((day) => day.every(isKnown));
  return days
    .filter((_, place) => !isRepeated[place - 1] && !isRepeated[place + 1])
    .flatMap((day) => day.filter(isKnown))
    .map((payment) => ({ ...payment, id: derivedId('other account', payment.id) }));
}

/** The plan once the user has said that its lookalikes were paid from two accounts. */
export const withLookalikesAdded = (plan) => ({
  ...plan,
  payments: [...plan.payments, ...plan.lookalikes],
  counts: { ...plan.counts, known: plan.counts.known - plan.lookalikes.length },
});
