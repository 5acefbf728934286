// Which columns hold the payment, and which way round. A heading is a hint, and the figures decide the rest.
import { sumOf } from '../collections.js';
import { isBlank, readAmount } from './cells.js';
import { bestOf, countOf } from './columns.js';

const HEADINGS = {
  out: /debit|withdraw|\bout\b|outflow|outgoing|spent|^paid$|charges?$|\bdr\b/,
  in: /credit|deposit|\bin$|\bin \(|inflow|incoming|received|\bcr\b/,
  amount: /amount|total|value|gross|\bamt\b|^aud$|^\$$/,
  other:
    /balance|\bbal\b|running|foreign|original|target|transaction currency|\bfx\b|rate|(?<!after )\bfees?\b|commission|round|\bgst\b|limit/,
  label: /account|bsb|number|\bno\b|serial|\bref|receipt|\bid\b|cheque|code|card/,
};
const SIDES = { out: /^(d|dr|db|debit|out|withdrawal|money out)$/i, in: /^(c|cr|credit|in|deposit|money in)$/i };

const sideSaidBy = (cell = '') => Object.keys(SIDES).find((side) => SIDES[side].test(cell));
const says = (column, name) => HEADINGS[name].test(column.heading);
const namesMoney = (column) => ['out', 'in', 'amount'].some((name) => says(column, name));
const hasCents = (column) => column.filled.some((cell) => /[.,]\d\d?\b|\$/.test(cell));
const centsAt = (column, row) => column.amounts[row]?.cents ?? 0;
const isSigned = (column) => column.amounts.some((amount) => amount?.isSigned);
const isMostlyNegative = (column) => sumOf(column.amounts, (amount) => Math.sign(amount?.cents ?? 0)) < 0;

function mayBePayments(column) {
  if (column.holds !== 'numbers' || says(column, 'other')) return false;
  if (namesMoney(column)) return true;
  return !says(column, 'label') && (hasCents(column) || !column.filled.some((cell) => /^0\d|^\d{6}/.test(cell)));
}

/** How far `balance` moves at each row, if the row before it in time is `earlier` places away. */
const movesOf = (balance, earlier) =>
  balance.cells.map((_, row) =>
    balance.amounts[row + earlier] ? centsAt(balance, row) - centsAt(balance, row + earlier) : 0,
  );

/** `{balance, earlier, moves}` for a column that mostly moves by the size of these payments, if there is one. */
function findBalance(columns, payments, sizes) {
  const others = columns.filter((column) => column.holds === 'numbers' && !payments.includes(column));
  const tried = others.flatMap((balance) =>
    [-1, 1].map((earlier) => ({ balance, earlier, moves: movesOf(balance, earlier) })),
  );
  const fitsOf = ({ moves }) => countOf(moves, (move, row) => move !== 0 && Math.abs(move) === sizes[row]);
  const best = bestOf(tried, fitsOf);
  return best && fitsOf(best) > (sizes.length - 1) / 2 ? best : undefined;
}

const sizesOf = (payments) =>
  payments[0].cells.map((_, row) => Math.abs(sumOf(payments, (column) => centsAt(column, row))));

/** One column, or two that take turns. */
function choosePaymentColumns(columns) {
  const possible = columns.filter(mayBePayments);
  const takeTurns = (a, b) => countOf(a.cells, (_, row) => centsAt(a, row) && centsAt(b, row)) <= a.cells.length / 20;
  const pairs = possible.flatMap((a, place) =>
    possible.slice(place + 1).flatMap((b) => (takeTurns(a, b) ? [[a, b]] : [])),
  );
  const choices = possible.flatMap((column) => [[column], ...pairs.filter(([first]) => first === column)]);

  function scoreOf(choice) {
    const sizes = sizesOf(choice);
    const isExplained = Boolean(findBalance(columns, choice, sizes));
    const coverage = countOf(sizes, Boolean) / sizes.length;
    const isFull = coverage > 0.8;
    const hasBothSigns = choice.length > 1 || (isSigned(choice[0]) && isMostlyNegative(choice[0]));
    const score =
      4 * choice.every(namesMoney) + 4 * isFull + 2 * isExplained + choice.some(hasCents) + hasBothSigns / 2;
    return { choice, score, coverage };
  }

  const scored = choices.map(scoreOf);
  const best = bestOf(scored, ({ score }) => score);
  // A column that is nearly full may still have a partner with a few rows.
  const withPartner = scored.filter(({ choice, score }) => choice[0] === best.choice[0] && score >= best.score);
  return bestOf(withPartner, ({ coverage }) => coverage)?.choice;
}

/** A column that held no amount in the sample may yet be the other half of a pair. */
function withEmptyPartner([column, partner], columns) {
  const wanted = (says(column, 'out') && 'in') || (says(column, 'in') && 'out');
  const other =
    partner ??
    columns.find(
      (each) =>
        wanted &&
        each !== column &&
        says(each, wanted) &&
        !says(each, 'label') &&
        !(says(each, 'in') && says(each, 'out')),
    );
  return other ? [column, other] : [column];
}

/** Above zero if the rows' words agree that `signAt(row)` is positive for money out, and below if they disagree. */
const agreement = (hints, signAt) => sumOf([...hints.keys()], (row) => hints[row] * Math.sign(signAt(row)));

function pairReader(pair, hints) {
  const evidence = [
    (column) => says(column, 'out') - says(column, 'in'),
    isMostlyNegative,
    (column) => agreement(hints, (row) => Math.abs(centsAt(column, row))),
    (column) => countOf(column.amounts, (amount) => amount?.cents),
  ];
  const lead = evidence.map((weigh) => weigh(pair[0]) - weigh(pair[1])).find(Boolean);
  const [out, into] = lead < 0 ? [pair[1], pair[0]] : pair;
  const [outSign, inSign] = [out, into].map((column) => (isMostlyNegative(column) ? -1 : 1));
  const centsIn = (cell = '') => (isBlank(cell) ? 0 : (readAmount(cell)?.cents ?? NaN));
  return (cells) => outSign * centsIn(cells[out.place]) - inSign * centsIn(cells[into.place]);
}

/**
 * `{outSign, isGuess}` for signed amounts, or a balance's moves. Spending lowers an account's, and may raise a card's.
 * Small deposits look just like a card's purchases, so where most rise and the words don't say why, it is a guess.
 */
function findOutSign(figures, hints, hasBalance, isTurned) {
  const byWords = agreement(hints, (row) => figures[row]);
  // Nearly every file with a balance is an account's, and its one row that says otherwise may be a refund.
  const saysCard = byWords > (hasBalance ? 1 : 0);
  const falls = countOf(figures, (cents) => cents < 0);
  if (saysCard || byWords < 0 || falls * 2 > countOf(figures, Boolean)) return { outSign: saysCard ? 1 : -1 };
  const guess = hasBalance || falls * 3 >= figures.length ? -1 : 1;
  return { outSign: isTurned ? -guess : guess, isGuess: true };
}

/** For amounts with no sign: 1 where the balance rose by `cents`, -1 where it fell, and 0 where it doesn't say. */
function moveReader({ balance, earlier }) {
  const balanceIn = (cells) => readAmount(cells[balance.place] ?? '')?.cents;
  return (cents, cells, cellsBeside) => {
    const move = balanceIn(cells) - balanceIn(cellsBeside(earlier));
    return Math.abs(move) === cents ? Math.sign(move) : 0;
  };
}

function singleReader(column, columns, { hints, hintOf, isTurned }) {
  const sides = columns.find(
    ({ holds, filled }) => holds === 'text' && countOf(filled, sideSaidBy) > filled.length * 0.8,
  );
  const marks = new Set(column.amounts.map((amount) => amount?.side).filter(Boolean));
  const unmarked = marks.size === 1 && (marks.has('in') ? 'out' : 'in');
  const hasSigns = isSigned(column);
  const followed = findBalance(columns, [column], sizesOf([column]));
  const hasBalance = columns.some((other) => other !== column && other.holds === 'numbers' && hasCents(other));
  const figures = hasSigns ? column.cells.map((_, row) => centsAt(column, row)) : followed?.moves;
  const { outSign = -1, isGuess } = figures ? findOutSign(figures, hints, hasBalance, isTurned) : {};
  const readMove = followed ? moveReader(followed) : () => 0;
  const usualSign = followed?.moves.every((move) => move >= 0) ? outSign : 1;

  function readCents(cells, cellsBeside) {
    const cell = cells[column.place] ?? '';
    const amount = readAmount(cell);
    if (!amount) return isBlank(cell) ? 0 : NaN;
    if (!amount.side && (hasSigns || amount.isSigned)) return amount.cents * outSign;
    const size = Math.abs(amount.cents);
    const side = amount.side ?? sideSaidBy(cells[sides?.place]) ?? unmarked;
    if (side) return side === 'in' ? -size : size;
    return size * (readMove(size, cells, cellsBeside) * outSign || hintOf(cells) || usualSign);
  }
  return { readCents, isGuess: isGuess && (hasSigns || (!sides && marks.size === 0)) };
}

/**
 * `{readCents, isGuess, heading}`, or null if no column holds payments. `readCents(cells, cellsBeside)` gives money out
 * above zero, and NaN for what can't be read. `cellsBeside(offset)` gives a neighbouring row.
 * `hintOf(cells)` is 1 where a row's words mean money out, -1 for money in, and otherwise 0.
 */
export function findAmounts({ columns, payments }, hintOf, isTurned) {
  if (!columns.some(mayBePayments)) return null;
  const chosen = withEmptyPartner(choosePaymentColumns(columns), columns);
  const hints = payments.map(hintOf);
  const reader =
    chosen.length > 1
      ? { readCents: pairReader(chosen, hints) }
      : singleReader(chosen[0], columns, { hints, hintOf, isTurned });
  return { ...reader, heading: chosen[0].heading };
}
