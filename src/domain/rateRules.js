// A card's rules, one by one, as the user reads and changes them.

/** Each kind of rule, with the card's field that holds it. A card may have several where that is a list. */
const FIELDS = { timeRate: 'timeRates', overtime: 'overtime', minimum: 'minimumMinutes', allowance: 'allowances' };
const LISTS = ['timeRate', 'allowance'];

export const MAX_RULES_OF_A_KIND = 10;
export const RULE_KINDS = Object.keys(FIELDS);

const rulesOfKind = (card, kind) => [card[FIELDS[kind]] || []].flat();

/** Each as `{kind, place, rule}`, where `place` counts among those of its kind. */
export const rulesOf = (card) =>
  RULE_KINDS.flatMap((kind) => rulesOfKind(card, kind).map((rule, place) => ({ kind, place, rule })));

export const hasRules = (card) => rulesOf(card).length > 0;

export const kindsToAdd = (card) =>
  RULE_KINDS.filter((kind) => rulesOfKind(card, kind).length < (LISTS.includes(kind) ? MAX_RULES_OF_A_KIND : 1));

/** The card with `rule` in that place, or last if there is no place. A null rule removes the one there. */
export function withRule(card, { kind, place }, rule) {
  const rules = rulesOfKind(card, kind);
  rules.splice(place ?? rules.length, 1, ...(rule ? [rule] : []));
  const { [FIELDS[kind]]: _old, ...rest } = card;
  return rules.length === 0 ? rest : { ...rest, [FIELDS[kind]]: LISTS.includes(kind) ? rules : rules.pop() };
}
