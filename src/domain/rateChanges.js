// From the rates form, once it has been read, to a company's cards.
import { awardCard } from './awards.js';
import { pick, sortedBy } from './collections.js';
import { DAY_KINDS } from './pay/kinds.js';
import { cardOn, cardsOf, withCard } from './rates.js';

/** How new rates follow from the old: each is typed, or all move with the weekday rate, or by a percentage. */
export const WAYS_TO_CHANGE = ['each', 'weekday', 'percent'];

/** The card with `rateFor(rate)` in place of each hourly rate. An allowance is not a rate, and stays. */
function withEachRate(card, rateFor) {
  const { timeRates, overtime } = card;
  return {
    ...card,
    ...Object.fromEntries(DAY_KINDS.map((kind) => [kind, card[kind] === null ? null : rateFor(card[kind])])),
    ...(timeRates && { timeRates: timeRates.map((rule) => ({ ...rule, rateCents: rateFor(rule.rateCents) })) }),
    ...(overtime && {
      overtime: {
        ...overtime,
        firstRateCents: rateFor(overtime.firstRateCents),
        thenRateCents: rateFor(overtime.thenRateCents),
      },
    }),
  };
}

/** Rounded half up to the cent, or to a hundredth of one where the rate already has them. */
function scaled(rate, times, over) {
  const step = Number.isInteger(rate) ? 100 : 1;
  return (
    (Math.round((Math.round(rate * 100) * Math.round(times * 100)) / (Math.round(over * 100) * step)) * step) / 100
  );
}

function ratesOfAward({ award, employment }, weekdayCents) {
  const rates = [];
  if (award && employment) withEachRate(awardCard({ award, employment, weekdayCents }), (rate) => rates.push(rate));
  return rates;
}

/** A rate that came from the award is worked out by the award again, since a ratio can miss its rounding by a cent. */
function raiser({ how, percent, weekday }, base, company) {
  if (how === 'percent') return (rate) => scaled(rate, 100 + percent, 100);
  const [before, after] = [base.weekday, weekday].map((cents) => ratesOfAward(company, cents));
  return (rate) =>
    rate === base.weekday
      ? weekday
      : (after[before.indexOf(rate)] ?? (base.weekday > 0 ? scaled(rate, weekday, base.weekday) : rate));
}

/** The card that the form gives, with no `from`. `base` is the one that it started from, if any. */
export function cardFromForm(values, base = {}, company = {}) {
  const { from: _from, ...old } = base;
  if (values.how !== 'each') return withEachRate(old, raiser(values, old, company));
  const rules = values.award ? awardCard({ ...values, weekdayCents: values.weekday }) : old;
  return { ...rules, ...pick(values, DAY_KINDS) };
}

/** The company's fields that change when a role, or with no role the company, has these cards. */
export function withCardsOf(company, roleId, cards) {
  if (!roleId) return { id: company.id, rates: cards };
  const own = cards.map((card) => ({ key: `${roleId}/${card.from}`, role_id: roleId, ...card }));
  return { id: company.id, role_rates: [...company.role_rates.filter((card) => card.role_id !== roleId), ...own] };
}

export const withCardOf = (company, roleId, card, replacedFrom) =>
  withCardsOf(company, roleId, withCard(cardsOf(company, roleId), card, replacedFrom));

export const rolesOf = (company) =>
  sortedBy(
    company.roles.filter((role) => !role.removed),
    ({ name }) => name.toLowerCase(),
  );

export const withRole = (company, role) => ({
  id: company.id,
  roles: [...company.roles.filter(({ id }) => id !== role.id), role],
});

/** Each role's rates from the same day, raised as the company's are. A role with its own from that day keeps them. */
function withRolesRaised(company, values, base) {
  const raise = raiser(values, base, company);
  const raised = rolesOf(company).reduce((sofar, { id }) => {
    const old = cardOn(cardsOf(sofar, id), values.from);
    if (old.from === values.from) return sofar;
    const weekday = raise(old.weekday);
    const card = cardFromForm({ ...values, weekday }, old, company);
    return { ...sofar, ...withCardOf(sofar, id, { ...card, from: values.from }) };
  }, company);
  return pick(raised, ['role_rates']);
}

/** The company's fields that saving the form changes. `corrected` is the card that it replaces, if it is not new. */
export function companyWithRates(company, roleId, values, corrected) {
  const base = corrected ?? cardOn(cardsOf(company, roleId), values.from);
  const card = { ...cardFromForm(values, base, company), from: values.from };
  const raisesRoles = !roleId && !corrected && values.how !== 'each' && values.raisesRoles;
  return {
    ...withCardOf(company, roleId, card, corrected?.from),
    ...(raisesRoles && withRolesRaised(company, values, base)),
    ...(!roleId && values.award && pick(values, ['award', 'employment'])),
  };
}
