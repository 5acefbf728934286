import { readHeld, saveImport } from '../data/expenses/bankImport.js';
import { daysCoveredBy, planSteps, shopsOf } from '../domain/bank/importPlan.js';
import { withLookalikesAdded } from '../domain/bank/lookalikes.js';
import { choiceFor } from '../domain/bank/shopChoices.js';
import { readBankFile } from '../domain/bankFile.js';
import { csvLines } from '../domain/csv.js';
import { addDays } from '../domain/days.js';
import { formatAmount } from '../i18n/format.js';
import { runInSteps } from '../services/inSteps.js';
import { seededRandom } from './random.js';

/** A bank's export of `[day, cents out, line]` rows, with no headings. */
export const bankFileOf = (rows) =>
  csvLines(rows.map(([day, cents, line]) => [day.split('-').reverse().join('/'), formatAmount(-cents), line]));

const CHAINS = ['BP CONNECT', 'LINKT', 'MCDONALDS', 'COLES', 'BUNNINGS', 'KFC', 'ALDI STORES', '7-ELEVEN', 'KMART'];
const OWNERS = ['WREN', 'LUCKY', 'GOLDEN', 'CORNER', 'SAIGON', 'RIVER', 'UNION', 'HAPPY'];
const TRADES = ['CAFE', 'BAKERY', 'KEBABS', 'TYRES', 'BARBER'];
const TOWNS = ['Newtown', 'Auburn', 'Surry Hills', 'Penrith'];

/** `count` card payments at about 50 shops, `perDay` each day up to `lastDay`. */
export function longBankFile(count, lastDay, perDay = 5) {
  const { oneOf, between, chance } = seededRandom(count);
  const shop = () =>
    chance(0.6) ? `${oneOf(CHAINS)} ${between(1000, 9999)}` : `SQ *${oneOf(OWNERS)} ${oneOf(TRADES)}`;
  const row = (_, place) => [
    addDays(lastDay, -Math.floor(place / perDay)),
    between(300, 9000),
    `${shop()} ${oneOf(TOWNS)} NS AUS Card xx1234 Value Date: ${between(10, 28)}/12/2026`,
  ];
  return bankFileOf(Array.from({ length: count }, row));
}

export async function planImport(device, text, { wasTwice } = {}) {
  const { rows } = readBankFile(text);
  const held = await device.read(readHeld, daysCoveredBy(rows));
  const first = await runInSteps(planSteps(rows, held, await device.read((db) => db.today())));
  const plan = wasTwice ? withLookalikesAdded(first) : first;
  return { ...plan, shops: shopsOf(plan.payments, held.choices) };
}

/** Imports a file. `answers` are by shop's name, and any other shop is as last time, or else work. */
export async function importFile(device, text, answers = {}, options) {
  const { shops, matches } = await planImport(device, text, options);
  const choiceOf = (shop) =>
    answers[shop.name] ? choiceFor(shop, answers[shop.name]) : (shop.choice ?? choiceFor(shop, 'work'));
  return device.write(saveImport, { shops: shops.map((shop) => ({ ...shop, choice: choiceOf(shop) })), matches });
}
