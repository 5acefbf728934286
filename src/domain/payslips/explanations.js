// Finds the mistakes, alone or two together, that would give a payslip's gross pay.
import { centsOf, groupBy, sortedBy, sumOf } from '../collections.js';
import { canBothBeMade } from './mistakes.js';
import { hoursFit, hoursRoom, minutesOf, roundingRoom, roundings } from './payLines.js';

export const MOST_EXPLANATIONS = 5;

// There are thousands of pairs, so only those whose estimate comes nearest are priced.
const MOST_PAIRS_PRICED = 30;
const MOST_TRIED_WITH_BREAKS = 4;

/** What a mistake does to each shift's pay, and to the total. */
function effectOf(mistake, payroll, right) {
  const made = payroll.pay([mistake]);
  const changes = made.map((lines, place) => centsOf(lines) - right.cents[place]);
  const place = payroll.work.findIndex(({ shift }) => shift.id === mistake.shiftId);
  const cents = sumOf(changes, Number);
  return {
    mistake,
    changes,
    cents,
    place,
    minutes: minutesOf(made.flat()) - right.minutes,
    onOthers: cents - changes[place],
  };
}

/** What two mistakes might come to together. One on a shift can move later overtime, which the other may take away. */
function estimatesOf(first, second, right) {
  const sum = first.cents + second.cents;
  if (second.place < 0) return [sum];
  const share = right.cents[second.place] ? first.changes[second.place] / right.cents[second.place] : 0;
  const together = sum + share * second.changes[second.place];
  return [sum, together, together - second.onOthers, ...(first.place < 0 ? [] : [together - first.onOthers])];
}

function likeliestPairs(effects, right, gap) {
  const pairs = [];
  effects.forEach((first, place) => {
    for (const second of effects.slice(place + 1)) {
      const mayOverlap =
        first.minutes !== 0 && second.minutes !== 0 && (first.place < 0 || first.place === second.place);
      const hoursOut = Math.abs(first.minutes + second.minutes - gap.minutes);
      if ((!mayOverlap && hoursOut > gap.minutesRoom) || !canBothBeMade(first.mistake, second.mistake)) continue;
      const out = Math.min(...estimatesOf(first, second, right).map((cents) => Math.abs(cents - gap.cents)));
      // Two mistakes on all shifts can hide each other, so their estimate says little.
      const weight = second.place < 0 ? 0.02 : first.place < 0 ? 0.2 : 1;
      pairs.push({ mistakes: [first.mistake, second.mistake], out: Math.max(0, out - gap.room) * weight + out / 1000 });
    }
  });
  return pairs
    .sort((a, b) => a.out - b.out)
    .slice(0, MOST_PAIRS_PRICED)
    .map(({ mistakes }) => mistakes);
}

const described = ({ cause, kinds, name, rateCents }) => JSON.stringify({ cause, kinds, name, rateCents });

/** Sets of mistakes that differ only in their shifts become one, which lists the shifts that it could be. */
function gathered(found) {
  const sorted = found.map((each) => ({ ...each, mistakes: sortedBy(each.mistakes, described) }));
  return [...groupBy(sorted, ({ mistakes }) => mistakes.map(described).join()).values()].map((all) => {
    const same = all.filter(({ isExact }) => isExact === all[0].isExact);
    const causes = groupBy(
      same.flatMap(({ mistakes }) => mistakes),
      described,
    );
    return {
      isExact: all[0].isExact,
      isPair: all[0].mistakes.length > 1,
      causes: [...causes].map(([description, mistakes]) => ({
        ...JSON.parse(description),
        ...(mistakes[0].shiftId && {
          count: mistakes.length / same.length,
          shiftIds: [...new Set(mistakes.map(({ shiftId }) => shiftId))],
        }),
      })),
    };
  });
}

/**
 * @param {{cents: number, minutes: ?number}} payslip
 * @returns {{isExact: boolean, isPair: boolean, causes: object[]}[]} the likeliest first. One that is not exact fits only if
 *   the breaks fell at different times.
 */
export function explanationsOf(payslip, payroll, mistakes) {
  const rightLines = payroll.pay([]);
  const [lines, fair] = [rightLines.flat(), payroll.outcomes([])];
  const right = { cents: rightLines.map(centsOf), minutes: minutesOf(lines) };
  const breakRoom = fair.mostCents - fair.leastCents;
  const gap = {
    cents: payslip.cents - centsOf(lines),
    room: roundingRoom(lines) + breakRoom,
    minutes: (payslip.minutes ?? 0) - right.minutes,
    minutesRoom: payslip.minutes == null ? Infinity : 1 + Math.max(...hoursRoom(lines).map(Math.abs)),
  };
  const effects = mistakes.map((mistake) => effectOf(mistake, payroll, right)).filter(({ cents }) => cents !== 0);
  const singles = effects
    .filter(({ cents }) => Math.abs(cents - gap.cents) <= 2 * gap.room)
    .map(({ mistake }) => [mistake]);

  const priced = [...singles, ...likeliestPairs(effects, right, gap)].flatMap((made) => {
    const madeLines = payroll.pay(made).flat();
    const out = Math.min(...roundings(madeLines).map((cents) => Math.abs(cents - payslip.cents)));
    return out <= 2 * gap.room && hoursFit(madeLines, payslip.minutes) ? { mistakes: made, out } : [];
  });
  const exact = priced.filter(({ out }) => out === 0).map((each) => ({ ...each, isExact: true }));
  const byBreaks = sortedBy(
    priced.filter(({ out }) => out > 0),
    ({ mistakes: made, out }) => made.length * gap.room * 3 + out,
  )
    .slice(0, exact[0]?.mistakes.length === 1 ? 0 : MOST_TRIED_WITH_BREAKS)
    .flatMap((each) => {
      const { totals, leastCents, mostCents } = payroll.outcomes(each.mistakes);
      const fits = payslip.cents >= leastCents && payslip.cents <= mostCents;
      return fits ? { ...each, isExact: totals.includes(payslip.cents) } : [];
    });
  const found = sortedBy([...exact, ...byBreaks], ({ mistakes: made, isExact }) => (isExact ? 0 : 2) + made.length);
  return gathered(found).slice(0, MOST_EXPLANATIONS);
}
