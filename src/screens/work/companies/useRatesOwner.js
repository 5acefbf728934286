import { readCompanies } from '../../../data/schedule/companies.js';
import { cardsOf, sortedCards } from '../../../domain/rates.js';
import { useRead } from '../../../hooks/useRead.js';

/**
 * The `{company, role, cards, card}` that a route's `id`, `role` and `from` name. It is undefined while they load, and
 * null if the company or the role is gone.
 */
export function useRatesOwner({ id, role: roleId, from }) {
  const companies = useRead(readCompanies);
  const company = companies?.find((each) => each.id === id);
  const role = company?.roles.find((each) => each.id === roleId);
  if (!company || (roleId && !role)) return companies && null;
  const cards = sortedCards(cardsOf(company, roleId));
  return { company, role, cards, card: cards.find((each) => each.from === from) };
}
