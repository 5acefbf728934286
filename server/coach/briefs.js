/**
 * For each route, what the model may choose from, and how its choice, or the built-in one, is laid out.
 * @typedef {object} Brief
 * @property {string} task
 * @property {import('./workFacts.js').Fact[]} facts
 * @property {number} most how many of them a reply holds
 * @property {import('./workFacts.js').Fact[]} builtIn the choice where there is no model
 * @property {(chosen: import('./workFacts.js').Fact[]) => string} layOut
 * @property {string} [question]
 * @property {{question: string}[]} [earlier]
 */
import { sortedBy, sumOf } from '../../src/domain/collections.js';
import { minutesToEarn } from '../../src/domain/expenses/analysis.js';
import { expenseSteps } from './expenseSteps.js';
import * as facts from './workFacts.js';

const PLAN_STEPS = 3;

const factsOf = (body, language, topics) =>
  topics.flatMap((topic) => topic(body, language.facts, language.keywords) ?? []);

const joined = (separator, parts) => parts.filter(Boolean).join(separator);
const withTip = ({ text, tip }) => joined(' ', [text, tip]);

function expenses(body, language) {
  const { plan } = language;
  const steps = expenseSteps(body, language);
  function layOut(chosen) {
    const cents = sumOf(chosen, (step) => step.yearlyCents);
    const minutes = minutesToEarn(cents, body.hourCents);
    return joined('\n\n', [
      chosen.map(({ text, tip }, place) => `${place + 1}. ${joined('\n   ', [text, tip])}`).join('\n'),
      chosen.length === 0 && plan.nothingFound,
      cents > 0 && joined(' ', [plan.couldKeep(cents), minutes && plan.inWork(minutes)]),
      facts.spending(body, language.facts).text,
    ]);
  }
  return {
    task: 'Make a plan to save money. The facts are in order, the most valuable first.',
    facts: steps,
    most: PLAN_STEPS,
    builtIn: steps.slice(0, PLAN_STEPS),
    layOut,
  };
}

function insights(body, language) {
  const found = factsOf(body, language, [
    facts.earnings,
    facts.extraPay,
    facts.bestDays,
    facts.bestPayers,
    facts.rest,
    facts.goal,
  ]);
  return {
    task: 'Choose the most useful patterns in their work.',
    // A small model takes the first, so those with something to do lead.
    facts: sortedBy(found, ({ tip }) => !tip),
    most: 3,
    builtIn: found,
    layOut: (chosen) => chosen.map((fact) => `- ${withTip(fact)}`).join('\n'),
  };
}

function shift(body, language) {
  const done = { ...facts.shiftDone(body, language.facts), tip: language.facts.wellDone };
  return {
    task: 'As the tip, praise their hard work.',
    facts: [done],
    most: 1,
    builtIn: [done],
    layOut: ([{ text, tip }]) => joined(' ', [tip, text]),
  };
}

/** What chat can answer with, under the names of a language's `keywords`. */
const TOPICS = {
  price: facts.askedPrice,
  goal: facts.goal,
  rest: facts.rest,
  days: facts.bestDays,
  payers: facts.payersAsked,
  spending: facts.spendingAsked,
  extraPay: facts.extraPay,
  lastWeek: facts.lastWeek,
  earnings: facts.earnings,
  tax: facts.tax,
};

function chat(body, language) {
  const { question, earlier } = body;
  const asked = Object.keys(TOPICS).flatMap((name) => (language.keywords[name].test(question) ? TOPICS[name] : []));
  const answer = factsOf(body, language, asked);
  const overview = [...(asked.length === 0 ? [facts.offTopic] : []), facts.earnings, facts.goal];
  return {
    task: 'Choose the fact that answers the question.',
    // A small model chooses badly among many facts, so where the keywords find some, it gets only those.
    facts: answer.length > 0 ? answer : factsOf(body, language, [facts.offTopic, ...Object.values(TOPICS)]),
    most: answer.length > 0 ? 2 : 1,
    question,
    earlier,
    builtIn: answer.length > 0 ? answer : factsOf(body, language, overview),
    layOut: (chosen) => chosen.map(withTip).join('\n\n'),
  };
}

/** @type {Object<string, (body: object, language: object) => Brief>} */
export const BRIEFS = { expenses, insights, shift, chat };
