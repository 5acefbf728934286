// What the user says of a shop, and what is guessed before they do.
import { pick } from '../collections.js';
import { NOT_CAR_INSURANCE } from '../data/shops.js';
import { isFine, penaltyKindOf } from '../expenses/penalties.js';
import { derivedId } from '../ids.js';
import { PURPOSE_FIELDS } from '../records/expenses.js';
import { chainOf, shopKeyOf, tradeOf } from './chains.js';

export const ANSWERS = ['work', 'personal', 'skip'];

const OFTEN_DEDUCTIBLE = ['fuel', 'tools', 'uniform', 'phone', 'vehicle', 'travel', 'insurance'];

export const shopIdOf = (name) => derivedId('shop', shopKeyOf(name));

export function guessCategory(name) {
  if (isFine(name)) return 'fees';
  return chainOf(name)?.category ?? tradeOf(name) ?? (penaltyKindOf(name) ? 'fees' : 'other');
}

/** 'work', 'personal' or 'skip'. */
export const answerOf = (choice) => (choice.skip ? 'skip' : choice.work_percent > 0 ? 'work' : 'personal');

/** The choice that one tap makes. It keeps the category that the shop already has. */
export function choiceFor({ name, category }, answer) {
  const isWork = answer === 'work';
  return {
    skip: answer === 'skip',
    category,
    work_percent: isWork ? 100 : 0,
    deductible: isWork && OFTEN_DEDUCTIBLE.includes(category) && !isFine(name),
    for_car: !NOT_CAR_INSURANCE.test(name),
  };
}

/** The expense that a payment becomes. */
export const expenseFrom = ({ id, date, cents, merchant }, choice) => ({
  ...pick(choice, PURPOSE_FIELDS),
  id,
  bank_id: id,
  date,
  amount_cents: cents,
  description: merchant,
  deleted_at: null,
});
