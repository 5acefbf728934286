// Hermes has neither Map.groupBy nor Array.prototype.toSorted.

export const sumOf = (items, amountOf) => items.reduce((sum, item) => sum + amountOf(item), 0);

export const compare = (a, b) => Number(a > b) - Number(a < b);

export const sortedBy = (items, keyOf) => [...items].sort((a, b) => compare(keyOf(a), keyOf(b)));

export const indexById = (rows) => new Map(rows.map((row) => [row.id, row]));

/** Both lists of rows as one, with the `newer` version of any row that is in both. */
export const overlaid = (rows, newer) => [...indexById([...rows, ...newer]).values()];

export const pick = (object, keys) => Object.fromEntries(keys.map((key) => [key, object[key]]));

export function groupBy(items, keyOf) {
  const groups = new Map();
  for (const item of items) {
    const key = keyOf(item);
    if (groups.has(key)) groups.get(key).push(item);
    else groups.set(key, [item]);
  }
  return groups;
}

export const chunksOf = (items, size) =>
  Array.from({ length: Math.ceil(items.length / size) }, (_, place) => items.slice(place * size, (place + 1) * size));

export const lastOf = (items) => items[items.length - 1];

export const idsOf = (rows) => rows.map(({ id }) => id);

export const centsOf = (rows) => sumOf(rows, ({ cents }) => cents);
