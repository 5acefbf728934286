// Rises are added, corrected and deleted on any device. None may undo another.
import assert from 'node:assert/strict';
import { rowById } from '../../../data/database/rows.js';
import { saveTermsChange } from '../../../data/schedule/termsChanges.js';
import { addDays } from '../../../domain/days.js';
import { withCard } from '../../../domain/rates.js';
import { RATES, addCompany, addShift } from '../../examples.js';

export function story({ random, firstDay }) {
  const days = [7, 14, 21, 28].map((count) => addDays(firstDay, count));
  /** For each first day, the rates that nobody has knowingly replaced. Null is a deletion. */
  const standing = new Map();
  let [id, cents] = [null, RATES.weekday];

  const changeCard = (weekdayOf) => async (device) => {
    const [from, weekday, { rates }] = [random.oneOf(days), weekdayOf(), await device.read(rowById, 'companies', id)];
    const seen = rates.find((card) => card.from === from)?.weekday;
    if (!weekday && !seen) return;
    const cards = weekday ? withCard(rates, { ...RATES, from, weekday }) : rates.filter((card) => card.from !== from);
    await device.write(saveTermsChange, { company: { id, rates: cards } });
    standing.set(from, [...(standing.get(from) ?? []).filter((each) => each !== seen), weekday]);
  };

  return {
    setUp: async (device) => void (id = await addCompany(device)),
    actions: [
      changeCard(() => (cents += 1)),
      changeCard(() => (cents += 1)),
      changeCard(() => null),
      (device) => addShift(device, id, addDays(firstDay, random.between(0, 35))),
    ],
    check({ companies: [{ rates }] }) {
      assert.deepEqual(rates[0], RATES);
      for (const [from, choices] of standing) {
        const weekday = rates.find((card) => card.from === from)?.weekday ?? null;
        assert.ok(choices.includes(weekday), `the rate from ${from} is ${weekday}, not one of ${choices}`);
      }
    },
  };
}
