// Findings as the steps of a plan. Their cards show what was seen and what it costs, so a step only says what to do.
import { itemAlias } from '../../src/domain/coach/requests.js';
import { mostWorthFirst, yearlyWorthOf } from '../../src/domain/savings/worth.js';

/** By a finding's purpose, or else its kind. */
const GISTS = {
  price_rise: ({ category }) => `The price of their ${category ?? 'regular'} bill went up.`,
  duplicate: () => 'A shop may have charged them twice for the same thing.',
  unusual_amount: ({ category }) => `A recent ${category ?? 'shop'} bill was far higher than usual, and may be wrong.`,
  category_rise: ({ category }) => `They spend much more on ${category ?? 'work'} than they used to.`,
  takeaway: () => 'They often buy takeaway food or coffee.',
  other: () => 'They often spend on something that they could cut down.',
  tolls: () => 'They often drive on toll roads.',
  parking: () => 'They often pay for parking.',
  fee: () => 'They pay bank fees or late fees.',
  interest: () => 'They pay interest on a card or a loan.',
  fine: () => 'They paid a fine.',
  low_pay: () => 'Some of their work pays badly once the travel is paid for.',
  unmarked_repeat: ({ category }) => `They have a regular ${category ?? ''} bill, and could compare prices.`,
  missing_receipt: () => 'Some work expenses have no photo of the receipt, which they may need at tax time.',
  maybe_deductible: () => 'They should check whether they can claim some work costs.',
};

/** Facts, most worth doing first. Each has `yearlyCents`, what taking the step could keep. */
export function expenseSteps({ findings }, { steps, facts }) {
  const named = findings.map((finding, place) => ({ ...finding, item: itemAlias(place) }));
  return mostWorthFirst(named).map((finding, place, all) => {
    const topicOf = ({ purpose, kind }) => purpose ?? kind;
    const topic = topicOf(finding);
    const earlier = all.slice(0, place).filter((other) => topicOf(other) === topic).length;
    return {
      id: earlier > 0 ? `${topic}_${earlier + 1}` : topic,
      gist: GISTS[topic](finding),
      text: `**${steps[topic].action({ ...finding, category: facts.categories[finding.category] })}**`,
      tip: steps[topic].tip,
      yearlyCents: yearlyWorthOf(finding),
    };
  });
}
