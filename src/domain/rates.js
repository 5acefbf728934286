import { dequal } from 'dequal/lite';
import { pick, sortedBy } from './collections.js';
import { FIRST_DAY, addDays, earlierOf, laterOf } from './days.js';
import { DAY_KINDS } from './pay/kinds.js';

/** @typedef {{from: string, weekday: number, saturday: ?number, sunday: ?number, holiday: ?number}} RateCard */

/** Rounded half up to the cent. Whole numbers throughout, since 117.5% of $30.20 must not come to 3548.4999. */
export const percentOf = (rateCents, percent) =>
  Math.floor((Math.round(rateCents * 100) * Math.round(percent * 100) + 500_000) / 1_000_000);

export const sortedCards = (cards) => sortedBy(cards, (card) => card.from);

/** The latest card that has begun by `day`, or else the first. */
export function cardOn(cards, day) {
  const sorted = sortedCards(cards);
  return sorted.filter((card) => card.from <= day).pop() ?? sorted[0];
}

/** Adds `card`, in place of any that begins on the same day or on `replacedFrom`. */
export function withCard(cards, card, replacedFrom = card.from) {
  return sortedCards([...cards.filter(({ from }) => from !== card.from && from !== replacedFrom), card]);
}

/** The first day that the two lists of cards pay differently, or null if there is none. */
export function firstDayRatesDiffer(before, after) {
  const days = [FIRST_DAY, ...sortedCards([...before, ...after]).map((card) => card.from)];
  const ratesOn = (cards, day) => ({ ...cardOn(cards, day), from: null });
  return days.find((day) => !dequal(ratesOn(before, day), ratesOn(after, day))) ?? null;
}

export const withoutRules = (card) => pick(card, ['from', ...DAY_KINDS]);

/** A role's cards, or with no role the company's own. */
export function cardsOf(company, roleId) {
  const own = roleId ? company.role_rates.filter((card) => card.role_id === roleId) : [];
  return own.length > 0 ? own.map(({ key: _key, role_id: _roleId, ...card }) => card) : company.rates;
}

/** Of the days on which `card` holds, the nearest to `today`. */
export function dayNearestTo(today, card, cards) {
  const next = sortedCards(cards).find(({ from }) => from > card.from);
  return laterOf(card.from, next ? earlierOf(today, addDays(next.from, -1)) : today);
}
