// Reads a model's reply. Only ids of real facts, and short tips with no figure, get through.
import * as v from 'valibot';
import { EXAMPLE_TIPS } from './prompt.js';

const MAX_TIP = 240;
const MAX_WORDS = 300;

const REPLY = v.object({ steps: v.array(v.object({ fact: v.string(), tip: v.string() })) });

// \p{N} is the numerals of every script, and \p{Sc} every currency's sign.
const FIGURE = /[\p{N}\p{Sc}%‰]/u;
const MARKUP = /[<>[\]{}`#|\\]|:\/\/|www\.|\w\.(com|net|org|gov|au)\b/i;

/** The JSON in a reply that may also hold reasoning or a code fence. */
function jsonIn(raw) {
  // A chat template may open <think> in the prompt, and a reply that is cut off may never close it.
  const answer = raw
    .split(/<\/think(?:ing)?>/i)
    .at(-1)
    .split(/<think(?:ing)?>/i)[0];
  try {
    return JSON.parse(answer.slice(answer.indexOf('{'), answer.lastIndexOf('}') + 1));
  } catch {
    return null;
  }
}

function tipOf(written, language) {
  const tip = written
    .replace(/[*_\p{Cf}]/gu, '')
    .replace(/\s+/g, ' ')
    .trim();
  const isRefused = [FIGURE, MARKUP, ...Object.values(language.refused)].some((rule) =>
    rule.test(tip.normalize('NFKC')),
  );
  return isRefused || EXAMPLE_TIPS.includes(tip) || !/\p{L}/u.test(tip) || tip.length > MAX_TIP ? null : tip;
}

/**
 * The facts that the model chose, in its order, with its wording of their advice. Where a fact has none, a small model
 * makes up filler, which is dropped. A tip that breaks a rule gives way to the built-in one. Null if all of them do.
 */
export function readSteps(raw, { facts, most }, language) {
  const reply = v.safeParse(REPLY, jsonIn(raw));
  if (!reply.success) return null;
  const tips = new Map();
  for (const step of reply.output.steps) {
    const fact = facts.find(({ id }) => id === step.fact);
    if (fact && !tips.has(fact) && tips.size < most) tips.set(fact, fact.tip && tipOf(step.tip, language));
  }
  const isUsable = [...tips.values()].some((tip) => tip !== null);
  return isUsable ? [...tips].map(([fact, tip]) => ({ ...fact, tip: tip ?? fact.tip })) : null;
}

/** At most 300 words. Whole lines are left off, so that no figure loses its sentence. */
export function withinWordLimit(text) {
  const firstTooMany = [...text.matchAll(/\S+/g)][MAX_WORDS];
  return firstTooMany ? text.slice(0, text.lastIndexOf('\n', firstTooMany.index)).trim() : text;
}
