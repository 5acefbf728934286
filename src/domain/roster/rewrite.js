const stepsOf = (pattern) =>
  pattern.split(' ').map((step) => ({ types: step.replace('?', '').split('|'), isOptional: step.endsWith('?') }));

/** For each step the place of its token, or -1 if it is left out. Null if the steps don't fit from `first` on. */
function placesFrom(first, types, steps) {
  const places = [];
  let place = first;
  for (const step of steps) {
    const isThere = step.types.includes(types[place]);
    if (!isThere && !step.isOptional) return null;
    places.push(isThere ? place++ : -1);
  }
  return places;
}

/**
 * Applies each `[pattern, build]` in turn. A run of tokens that fits the pattern is replaced with what `build` makes of
 * them, unless it gives nothing. A step of a pattern lists types with |, and is optional if it ends in ?.
 * A replacement that is shorter may begin the next run.
 */
export function rewrite(given, rules) {
  const tokens = [...given];
  // Tokens have many shapes, which makes their types several times slower to read than this list.
  const types = tokens.map((token) => token.type);
  for (const [pattern, build] of rules) {
    const steps = stepsOf(pattern);
    if (steps.some((step) => !step.isOptional && !step.types.some((type) => types.includes(type)))) continue;
    const opening = new Set(steps[0].types);
    for (let first = 0; first < types.length; first += 1) {
      const places = opening.has(types[first]) && placesFrom(first, types, steps);
      const built = places && build(...places.map((place) => tokens[place]));
      if (!built) continue;
      const [length, replacement] = [Math.max(...places) + 1 - first, [].concat(built).filter(Boolean)];
      tokens.splice(first, length, ...replacement);
      types.splice(first, length, ...replacement.map((token) => token.type));
      if (replacement.length < length) first -= 1;
    }
  }
  return tokens;
}
