// Each of these gives a request: `{route, body, names}`. Only `body` leaves. `names` go back into the reply.
import {
  categoryFacts,
  coachPeriod,
  findingFacts,
  rulePartFacts,
  runFacts,
  weekFacts,
  weekdayFacts,
} from '../../domain/coach/facts.js';
import { withoutPrivateText } from '../../domain/coach/privacy.js';
import { MAX_FINDINGS, MAX_PAYERS, MAX_SENT_TEXT, itemAlias } from '../../domain/coach/requests.js';
import { indexById } from '../../domain/collections.js';
import { mondayOf } from '../../domain/days.js';
import { financialYearOf } from '../../domain/financialYear.js';
import { goalOfWeek } from '../../domain/goals.js';
import { centsPerHour } from '../../domain/history/summary.js';
import { derivedId } from '../../domain/ids.js';
import { languageCode, words } from '../../i18n/index.js';
import { rowsById } from '../database/rows.js';
import { readEarnedBy, readSummaryBy, readTotals } from '../database/totals.js';
import { readPayerNames } from '../expenses/findings.js';
import { readHourlyPay } from '../expenses/hourlyPay.js';
import { readSpentBy } from '../expenses/spending.js';
import { readTaxYear } from '../money/tax.js';
import { readGoals } from './goals.js';
import { readEarlierTurns, readMessage } from './messages.js';
import { readDescriptions, readOtherNames, readPayerAliases } from './names.js';

/** All that was paid, personal spending too. */
const readPaidBy = async (db, by, days) =>
  (await readSpentBy(db, by, days)).map(({ key, paidCents }) => ({ key, cents: paidCents }));

async function readSums(db) {
  const today = db.today();
  const [period, monday] = [coachPeriod(today), mondayOf(today)];
  const [earned, hourCents, spent, byCategory, goals, { projectedCents }] = await Promise.all([
    readEarnedBy(db, 'day', period),
    readHourlyPay(db, today),
    readPaidBy(db, 'week', { from: period.from, to: today }),
    readPaidBy(db, 'category', { from: period.from, to: today }),
    readGoals(db),
    readTotals(db, { from: monday, to: period.to }),
  ]);
  const totals = {
    language: languageCode(),
    weeks: weekFacts(earned, spent, today),
    categories: categoryFacts(byCategory),
    hourCents,
    goalCents: goalOfWeek(goals, monday),
    projectedCents,
  };
  return { totals, earned };
}

export async function readShiftRequest(db, shift) {
  const { totals } = await readSums(db);
  const facts = { cents: shift.pay_cents, minutes: shift.paid_min, ruleParts: rulePartFacts(shift.pay_lines) };
  return { route: 'shift', body: { ...totals, shift: facts }, names: [] };
}

export async function readInsightsRequest(db) {
  const [{ totals, earned }, byPayer, names] = await Promise.all([
    readSums(db),
    readSummaryBy(db, 'payer', coachPeriod(db.today())),
    readPayerAliases(db),
  ]);
  const aliases = indexById(names);
  const payers = byPayer
    .filter(({ key }) => aliases.has(key))
    .slice(0, MAX_PAYERS)
    .map((summary) => ({
      payer: aliases.get(summary.key).alias,
      cents: summary.cents,
      hourCents: centsPerHour(summary),
    }));
  const workedDays = earned.map(({ key }) => key);
  const ruleParts = rulePartFacts(byPayer.flatMap(({ split }) => split));
  const body = { ...totals, weekdays: weekdayFacts(earned), payers, ruleParts, ...runFacts(workedDays, db.today()) };
  return { route: 'insights', body, names };
}

export async function readChatRequest(db, typed) {
  const [{ body, names }, others, descriptions, earlier, { putAside }] = await Promise.all([
    readInsightsRequest(db),
    readOtherNames(db),
    readDescriptions(db),
    readEarlierTurns(db),
    readTaxYear(db, financialYearOf(db.today())),
  ]);
  const question = withoutPrivateText(typed, [...names, ...others, ...descriptions]).slice(0, MAX_SENT_TEXT);
  const tax = putAside?.cents > 0 && { putAsideCents: putAside.cents };
  return { route: 'chat', body: { ...body, ...tax, earlier, question }, names };
}

/** This request has an `id` too, which is the same for the same facts. */
export async function readExpensesRequest(db, allFindings) {
  const findings = allFindings.slice(0, MAX_FINDINGS);
  const ids = findings.map(({ expenseIds }) => expenseIds.at(-1));
  const [{ totals }, payers, expenses] = await Promise.all([
    readSums(db),
    readPayerNames(db),
    rowsById(db, 'expenses', ids).then(indexById),
  ]);
  const names = ids.map((id, place) => ({
    alias: itemAlias(place),
    name:
      payers.get(findings[place].payerId)?.name || expenses.get(id)?.description.trim() || words.coach.unnamedExpense,
  }));
  const body = { ...totals, findings: findings.map(findingFacts) };
  return { id: derivedId('expense plan', JSON.stringify([body, names])), route: 'expenses', body, names };
}

/** The plan already `saved` for these very facts, if there is one. */
export async function readPlan(db, findings) {
  const { id, body } = await readExpensesRequest(db, findings);
  const hasFacts = findings.length > 0 || body.categories.length > 0;
  return { id, hasFacts, saved: await readMessage(db, id) };
}
