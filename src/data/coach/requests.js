// Each of these gives a request: `{route, body, names}`. Only `body` leaves. `names` go back into the reply.
import {
  categoryFacts,
  coachPeriod,
  findingFacts,
  hourCentsOf,
  runFacts,
  weekFacts,
  weekdayFacts,
} from '../../domain/coach/facts.js';
import { withoutPrivateText } from '../../domain/coach/privacy.js';
import { MAX_FINDINGS, MAX_PAYERS, MAX_SENT_TEXT, itemAlias } from '../../domain/coach/requests.js';
import { indexById, sortedBy } from '../../domain/collections.js';
import { mondayOf } from '../../domain/days.js';
import { PAY_DAYS, daysEndingOn } from '../../domain/expenses/analysis.js';
import { goalOfWeek } from '../../domain/goals.js';
import { derivedId } from '../../domain/ids.js';
import { words } from '../../i18n/index.js';
import { rowsById } from '../database/rows.js';
import { readEarnedBy, readSummaryBy, readTotals } from '../database/totals.js';
import { readSpentBy } from '../expenses/spending.js';
import { readGoals } from './goals.js';
import { readEarlierTurns, readMessage } from './messages.js';
import { readDescriptions, readOtherNames, readPayerAliases } from './names.js';

/** All that was paid, personal spending too. A sum that refunds take below zero counts as nothing. */
const readPaidBy = async (db, by, days) =>
  (await readSpentBy(db, by, days)).map(({ key, paidCents }) => ({ key, cents: Math.max(0, paidCents) }));

// A job with no times has pay and no hours, and would make every hour look better paid than it is.
const readTimedWork = async (db, days) =>
  (await readSummaryBy(db, 'payer', days))
    .filter(({ minutes }) => minutes > 0)
    .map(({ key, timedCents, minutes }) => ({ id: key, cents: timedCents, minutes }));

async function readSums(db) {
  const today = db.today();
  const [period, monday] = [coachPeriod(today), mondayOf(today)];
  const [earned, timed, spent, byCategory, goals, { projectedCents }] = await Promise.all([
    readEarnedBy(db, 'day', period),
    readTimedWork(db, period),
    readPaidBy(db, 'week', { from: period.from, to: today }),
    readPaidBy(db, 'category', { from: period.from, to: today }),
    readGoals(db),
    readTotals(db, { from: monday, to: period.to }),
  ]);
  const totals = {
    weeks: weekFacts(earned, spent, today),
    categories: categoryFacts(byCategory),
    hourCents: hourCentsOf(timed),
    goalCents: goalOfWeek(goals, monday),
    projectedCents,
  };
  return { totals, earned, timed };
}

export async function readShiftRequest(db, shift) {
  const { totals } = await readSums(db);
  return { route: 'shift', body: { ...totals, shift: { cents: shift.pay_cents, minutes: shift.paid_min } }, names: [] };
}

export async function readInsightsRequest(db) {
  const [{ totals, earned, timed }, byPayer, names] = await Promise.all([
    readSums(db),
    readEarnedBy(db, 'payer', coachPeriod(db.today())),
    readPayerAliases(db),
  ]);
  const aliases = indexById(names);
  const payers = sortedBy(byPayer, ({ cents }) => -cents)
    .filter(({ key }) => aliases.has(key))
    .slice(0, MAX_PAYERS)
    .map(({ key, cents }) => ({
      payer: aliases.get(key).alias,
      cents,
      hourCents: hourCentsOf(timed.filter(({ id }) => id === key)),
    }));
  const workedDays = earned.map(({ key }) => key);
  const body = { ...totals, weekdays: weekdayFacts(earned), payers, ...runFacts(workedDays, db.today()) };
  return { route: 'insights', body, names };
}

export async function readChatRequest(db, typed) {
  const [{ body, names }, others, descriptions, earlier] = await Promise.all([
    readInsightsRequest(db),
    readOtherNames(db),
    readDescriptions(db),
    readEarlierTurns(db),
  ]);
  const question = withoutPrivateText(typed, [...names, ...others, ...descriptions]).slice(0, MAX_SENT_TEXT);
  return { route: 'chat', body: { ...body, earlier, question }, names };
}

/** This request has an `id` too, which is the same for the same facts. */
export async function readExpensesRequest(db, allFindings) {
  const findings = allFindings.slice(0, MAX_FINDINGS);
  const ids = findings.map(({ expenseIds }) => expenseIds.at(-1));
  const [{ totals }, timed, expenses] = await Promise.all([
    readSums(db),
    readTimedWork(db, daysEndingOn(db.today(), PAY_DAYS)),
    rowsById(db, 'expenses', ids).then(indexById),
  ]);
  const names = ids.map((id, place) => ({
    alias: itemAlias(place),
    name: expenses.get(id)?.description.trim() || words.coach.unnamedExpense,
  }));
  // Pay for an hour is taken over the same days as on the findings' cards, so that their hours of work agree.
  const body = { ...totals, hourCents: hourCentsOf(timed), findings: findings.map(findingFacts) };
  return { id: derivedId('expense plan', JSON.stringify([body, names])), route: 'expenses', body, names };
}

/** The plan already `saved` for these very facts, if there is one. */
export async function readPlan(db, findings) {
  const { id, body } = await readExpensesRequest(db, findings);
  const hasFacts = findings.length > 0 || body.categories.length > 0;
  return { id, hasFacts, saved: await readMessage(db, id) };
}
