import { CHAINS, TRADE_WORDS } from '../data/shops.js';

const LONGEST_NAME_WORDS = 5;

/** One shop has one key, however a bank spells, spaces or accents it. */
export const shopKeyOf = (name) =>
  name
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[^\p{L}\p{N}]/gu, '');

const CHAIN_BY_KEY = new Map(
  Object.entries(CHAINS).flatMap(([category, list]) =>
    list.split(',').flatMap((entry) => {
      const names = entry.trim().split('|');
      return names.map((name) => [shopKeyOf(name), { name: names[0], category }]);
    }),
  ),
);

export const tradeOf = (text) => Object.keys(TRADE_WORDS).find((category) => TRADE_WORDS[category].test(text));

/** The `{name, category}` of the chain that `text` begins with. 'Shell Cove Bakery' begins with none. */
export function chainOf(text) {
  const [name] = text.split(/ {2}|,/, 1);
  const words =
    name
      .toLowerCase()
      .replace(/['’]/g, '')
      .match(/[a-z]+|\d+/g) ?? [];
  let [key, chain, wordsUsed] = ['', undefined, 0];
  for (const [place, word] of words.slice(0, LONGEST_NAME_WORDS).entries()) {
    key += word;
    if (CHAIN_BY_KEY.has(key)) [chain, wordsUsed] = [CHAIN_BY_KEY.get(key), place + 1];
  }
  const trade = wordsUsed === 1 && words.length > 1 && tradeOf(words.slice(1).join(' '));
  return trade && trade !== chain.category ? undefined : chain;
}
