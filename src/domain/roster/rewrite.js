// Each type of token is spelt as one character, so that a regular expression can find a run of them.
const letters = new Map();
const expressions = new Map();

function letterOf(type) {
  if (!letters.has(type)) letters.set(type, String.fromCharCode(0xa1 + letters.size));
  return letters.get(type);
}

const spell = (tokens) => tokens.map((token) => letterOf(token.type)).join('');

function expressionOf(pattern) {
  const group = (step) =>
    `([${step.replace('?', '').split('|').map(letterOf).join('')}])${step.endsWith('?') ? '?' : ''}`;
  if (!expressions.has(pattern)) expressions.set(pattern, new RegExp(pattern.split(' ').map(group).join(''), 'g'));
  return expressions.get(pattern);
}

/**
 * Applies each `[pattern, build]` in turn. A run of tokens that fits the pattern is replaced with what `build` makes of
 * them, unless it gives nothing. A step of a pattern lists types with |, and is optional if it ends in ?.
 * A replacement that is shorter may begin the next run.
 */
export function rewrite(given, rules) {
  const tokens = [...given];
  let spelling = spell(tokens);
  for (const [pattern, build] of rules) {
    const expression = expressionOf(pattern);
    expression.lastIndex = 0;
    for (let match = expression.exec(spelling); match; match = expression.exec(spelling)) {
      const [first, length] = [match.index, match[0].length];
      let place = first;
      const built = build(...match.slice(1).map((letter) => letter && tokens[place++]));
      const replacement = built && [].concat(built).filter(Boolean);
      if (replacement) {
        tokens.splice(first, length, ...replacement);
        spelling = spelling.slice(0, first) + spell(replacement) + spelling.slice(first + length);
      }
      expression.lastIndex = replacement && replacement.length < length ? first : first + 1;
    }
  }
  return tokens;
}
