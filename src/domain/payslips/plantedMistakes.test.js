import assert from 'node:assert/strict';
import { it } from 'node:test';
import {
  FORTNIGHT,
  ROUNDINGS,
  mistakesToPlant,
  randomFortnight,
  runPayroll,
  workOf,
} from '../../testing/fortnights.js';
import { seededRandom } from '../../testing/random.js';
import { checkPay, fairPay } from './check.js';

const RUNS = Number(process.env.FORTNIGHTS ?? 200);
const FIRST_SEED = Number(process.env.FIRST_SEED ?? 1);

const seeds = Array.from({ length: RUNS }, (_, run) => FIRST_SEED + run);

const isNamedIn = (causes, { cause, shiftId }) =>
  causes.some((named) => named.cause === cause && (!shiftId || named.shiftIds.includes(shiftId)));

/** One or two mistakes, each of which changes the pay even beside the other. */
function plant(random, fortnight) {
  const made = (mistakes) => mistakes.reduce((run, mistake) => mistake.plant(run), fortnight);
  const centsWith = (...mistakes) => runPayroll(made(mistakes), ROUNDINGS[0]).cents;
  const possible = mistakesToPlant(random, fortnight).filter((mistake) => centsWith(mistake) !== centsWith());
  const first = random.oneOf(possible);
  const seconds = possible.filter(
    (other) => other !== first && ![centsWith(first), centsWith(other)].includes(centsWith(first, other)),
  );
  const mistakes = random.chance(0.5) && seconds.length > 0 ? [first, random.oneOf(seconds)] : [first];
  return { mistakes, run: made(mistakes) };
}

it('names the mistakes that were planted in at least 95% of payslips', (context) => {
  const missed = seeds.filter((seed) => {
    const random = seededRandom(seed);
    const fortnight = randomFortnight(random);
    const { mistakes, run } = plant(random, fortnight);
    const { cents, minutes } = runPayroll(run, random.oneOf(ROUNDINGS));
    const payslip = { cents, minutes: random.chance(0.5) ? minutes : null };
    const { explanations } = checkPay(workOf(fortnight.shifts, fortnight.rates), FORTNIGHT, payslip);
    return !explanations.some(({ causes }) => mistakes.every((mistake) => isNamedIn(causes, mistake)));
  });
  context.diagnostic(`named in ${RUNS - missed.length} of ${RUNS}`);
  assert.ok(missed.length <= RUNS * 0.05, `missed at seeds ${missed}`);
});

it('calls no correct payslip short or over, however it is rounded and wherever its breaks fell', () => {
  for (const seed of seeds) {
    const random = seededRandom(seed);
    const fortnight = randomFortnight(random);
    const work = workOf(fortnight.shifts, fortnight.rates);
    const { leastCents, mostCents } = fairPay(work);
    const habits = [
      undefined,
      () => 240,
      (length) => Math.round(length / 2),
      (length) => random.between(1, length - 1),
    ];
    for (const rounding of ROUNDINGS) {
      const [asPriced, ...others] = habits.map((breakAfter) => runPayroll(fortnight, rounding, breakAfter));
      assert.match(checkPay(work, FORTNIGHT, asPriced).verdict, /right|rounding/, `seed ${seed}`);
      for (const { cents } of others) assert.ok(cents >= leastCents && cents <= mostCents, `seed ${seed}`);
    }
  }
});
