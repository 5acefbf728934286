/**
 * Every sum about work and earnings. Each export takes a request's body and its language's `facts`, and gives a Fact,
 * a list of them, or null if the figures don't show it.
 * @typedef {object} Fact
 * @property {string} id what the model chooses it by
 * @property {string} gist all that the model is told of it: English, with every comparison made and no figure
 * @property {string} text what the reader sees, with each figure in the sentence that says what it is
 * @property {string} [tip] the advice that a model rewords, and that follows the text where there is none
 */
import { WEEKS } from '../../src/domain/coach/requests.js';
import { sortedBy, sumOf } from '../../src/domain/collections.js';
import { minutesToEarn } from '../../src/domain/expenses/analysis.js';
import { goalProgress } from '../../src/domain/goals.js';
import { CATEGORIES } from '../../src/domain/records/expenses.js';
import { readMoney } from '../../src/domain/typed.js';

const LONG_RUN_DAYS = 7;

const fact = (id, gist, parts, tip) => ({ id, gist, text: parts.filter(Boolean).join(' '), tip });

const earnedThisWeek = ({ weeks }) => weeks.find(({ weeksAgo }) => weeksAgo === 0)?.earnedCents ?? 0;

/** The average of the finished weeks since work began, with weeks off counted. It needs two of them. */
function averageWeekOf({ weeks }, centsOf) {
  const finished = weeks.filter(({ weeksAgo }) => weeksAgo > 0);
  const span = Math.max(0, ...finished.filter(({ earnedCents }) => earnedCents > 0).map(({ weeksAgo }) => weeksAgo));
  const counted = finished.filter(({ weeksAgo }) => weeksAgo <= span);
  return span < 2 ? null : sumOf(counted, centsOf) / span;
}

export function earnings(body, say) {
  const cents = sumOf(body.weeks, (week) => week.earnedCents);
  if (cents === 0) return fact('earnings', 'No finished work is recorded yet.', [say.noWork(WEEKS)]);
  const average = averageWeekOf(body, (week) => week.earnedCents);
  return fact('earnings', 'What they earned lately: in all, in an average week, and for an hour.', [
    say.earned(cents, WEEKS),
    average && say.averageWeek(average),
    body.hourCents && say.averageHour(body.hourCents),
  ]);
}

const partsOf = (ruleParts = [], say) =>
  ruleParts.map(({ kind, cents, minutes }) => say.ruleParts[kind](cents, minutes));

export function extraPay({ ruleParts }, say) {
  const parts = partsOf(ruleParts, say);
  if (parts.length === 0) return null;
  return fact('extra_pay', 'What overtime, special hours such as nights, top-ups and allowances paid them lately.', [
    say.extraPay(WEEKS),
    ...parts,
  ]);
}

export function lastWeek(body, say) {
  const week = body.weeks.find(({ weeksAgo }) => weeksAgo === 1) ?? { earnedCents: 0, minutes: 0, spentCents: 0 };
  return fact('last_week', 'What they earned, worked and spent last week.', [
    say.lastWeek(week.earnedCents, week.minutes, week.spentCents),
  ]);
}

export function goal(body, say) {
  const { goalCents, projectedCents, hourCents } = body;
  const earned = earnedThisWeek(body);
  if (!goalCents) return fact('goal', 'Pay so far this week. They have no weekly goal yet.', [say.noGoal(earned)]);
  const { percent, leftCents, isReached } = goalProgress(earned, goalCents);
  if (isReached) return fact('goal', 'They have reached this week’s goal.', [say.goalReached(earned, goalCents)]);
  const [progress, shortCents] = [say.goalProgress(earned, percent, goalCents, leftCents), leftCents - projectedCents];
  if (shortCents <= 0)
    return fact('goal', 'Their planned shifts will reach this week’s goal.', [
      progress,
      say.planIsEnough(projectedCents),
    ]);
  const needed = [
    projectedCents > 0 && say.planIsShort(shortCents),
    hourCents && say.extraWork(minutesToEarn(shortCents, hourCents)),
  ];
  return fact('goal', 'They need extra work to reach this week’s goal.', [progress, ...needed], say.askEarly);
}

export function spending({ weeks, categories }, say) {
  const [earned, spent] = [sumOf(weeks, (week) => week.earnedCents), sumOf(categories, (each) => each.cents)];
  if (spent <= 0) return fact('spending', 'No expenses are recorded yet.', [say.noSpending(WEEKS)]);
  const [{ category, cents }] = sortedBy(categories, (each) => -each.cents);
  return fact(
    'spending',
    `All their spending, ${spent > earned ? 'more' : 'less'} than they earn. Most is ${category}.`,
    [
      say.spent(spent, WEEKS),
      earned >= spent && say.spentShare(Math.round((spent * 100) / earned), earned, earned - spent),
      earned > 0 && earned < spent && say.overspent(spent - earned, earned),
      say.biggestCategory(say.categories[category], cents),
    ],
  );
}

/** The categories that the question names, or else all their spending. */
export function spendingAsked(body, say, keywords) {
  const named = CATEGORIES.filter((category) => keywords[category]?.test(body.question));
  if (named.length === 0) return spending(body, say);
  return named.map((category) => {
    const cents = body.categories.find((each) => each.category === category)?.cents ?? 0;
    return fact(category, `Spending on ${category}.`, [say.category(say.categories[category], cents, WEEKS)]);
  });
}

const AMOUNT = String.raw`\d+(?:,\d{3})*(?:\.\d\d)?`;

/** An amount in the question, written with a dollar sign or a word for dollars, beside the reader's pay. */
export function askedPrice(body, say, { dollars }) {
  const [signed, named] = [String.raw`(?<=\$ ?)${AMOUNT}(?![\w,.]\d|\w)`, String.raw`(?<![\w,.])${AMOUNT}`];
  const price = new RegExp(`${signed}|${named}(?= ?(?:\\$|${dollars.source}))`, 'iu');
  const { value: cents } = readMoney(price.exec(body.question)?.[0]);
  if (!cents || !body.hourCents) return null;
  const left = averageWeekOf(body, (week) => week.earnedCents - week.spentCents);
  const verdict = left === null ? '' : ` It is ${cents > left ? 'more' : 'less'} than a week leaves them.`;
  return fact('price', `The price in the question, as hours of work.${verdict}`, [
    say.priceInWork(cents, minutesToEarn(cents, body.hourCents)),
    left > 0 && say.leftEachWeek(left),
  ]);
}

export function bestDays({ weekdays }, say) {
  const averages = weekdays.map((each) => ({ ...each, cents: Math.round(each.cents / each.days) }));
  const days = sortedBy(averages, ({ cents }) => -cents);
  if (days.length === 0) return null;
  const [best, worst] = [days[0], days.at(-1)];
  if (best.cents === worst.cents) return fact('days', 'Every day pays them the same.', [say.evenDays(best.cents)]);
  return fact(
    'days',
    'The day that pays them best, and the day that pays least.',
    [say.bestDay(best.weekday, best.cents, best.days), say.worstDay(worst.weekday, worst.cents)],
    say.chooseDay,
  );
}

export function bestPayers({ payers }, say) {
  const timed = sortedBy(
    payers.filter(({ hourCents }) => hourCents !== null),
    ({ hourCents }) => -hourCents,
  );
  if (timed.length === 0) return null;
  const [best, worst] = [timed[0], timed.at(-1)];
  const gap = best.hourCents - worst.hourCents;
  if (gap === 0)
    return fact('employers', 'What their employers pay for an hour. None pays more than another.', [
      timed.length === 1 ? say.onlyPayer(best.payer, best.hourCents) : say.evenPayers(best.hourCents),
    ]);
  return fact(
    'employers',
    'The employer that pays best for an hour, and the employer that pays least.',
    [say.bestPayer(best.payer, best.hourCents), say.worstPayer(worst.payer, worst.hourCents, gap)],
    say.askFirst,
  );
}

/** The payers that the question names, or else the best and the worst. */
export function payersAsked(body, say) {
  const named = body.payers.filter(({ payer }) => new RegExp(`${payer}(?!\\d)`).test(body.question));
  if (named.length === 0) return bestPayers(body, say);
  return named.map(({ payer, cents, hourCents }) =>
    fact(payer, `What ${payer} paid them.`, [say.fromPayer(payer, cents, WEEKS), hourCents && say.anHour(hourCents)]),
  );
}

export function rest({ longestRunDays, currentRunDays }, say) {
  if (currentRunDays >= LONG_RUN_DAYS)
    return fact('rest', 'They have worked too long with no day off.', [say.currentRun(currentRunDays)], say.planRest);
  if (longestRunDays === 0) return null;
  const run = [say.longestRun(longestRunDays)];
  return longestRunDays >= LONG_RUN_DAYS
    ? fact('rest', 'They sometimes work too long with no day off.', run, say.keepRest)
    : fact('rest', 'They take days off often enough.', run);
}

export const tax = ({ putAsideCents }, say) =>
  putAsideCents
    ? fact('tax', 'How much money to put aside for tax.', [say.putAside(putAsideCents)])
    : fact('tax', 'Where the app estimates their tax.', [say.seeTax], say.keepReceipts);

export const offTopic = (_body, say) =>
  fact('off_topic', 'The question is not about their work or money.', [say.onlyTheseTopics]);

export function shiftDone(body, say) {
  const progress = body.goalCents && goalProgress(earnedThisWeek(body), body.goalCents);
  const gist = progress?.isReached ? 'They have reached this week’s goal.' : 'They have just finished a shift.';
  return fact('shift', gist, [
    say.shiftDone(body.shift.minutes, body.shift.cents),
    ...partsOf(body.shift.ruleParts, say),
    progress && (progress.isReached ? say.goalDone : say.goalPercent(progress.percent)),
  ]);
}
