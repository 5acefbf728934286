// What a financial year's expenses and trips come to as deductions.
import { centsOf, groupBy, sortedBy } from '../collections.js';
import { CAR_RATES } from '../data/carRates.js';

/** What the rate for each kilometre stands in for. Tolls and parking are travel, and are claimed as well. */
export const CAR_CATEGORIES = ['fuel', 'vehicle', 'insurance'];

export const isCarCost = ({ category, for_car }) => Boolean(for_car) && CAR_CATEGORIES.includes(category);

/** `metres` were driven in the year, and `claimedMetres` are those under the cap. */
export function carClaim(financialYear, metres) {
  const year = Number(financialYear.slice(0, 4));
  const { centsPerKm, mostKm } = CAR_RATES.filter(({ first }) => first <= year).pop() ?? CAR_RATES[0];
  const claimedMetres = Math.min(metres, mostKm * 1000);
  return { metres, claimedMetres, centsPerKm, mostKm, cents: Math.round((claimedMetres * centsPerKm) / 1000) };
}

/**
 * A year with trips claims them in place of the car's costs, which are then `car.replacedCents`.
 * @param {{category: string, for_car: boolean, cents: number}[]} deductible sums of the expenses' work shares
 * @returns {{categories: {category, cents}[], car: ?object, cents: number}} categories largest first
 */
export function deductionsOf(financialYear, deductible, metres) {
  const replaced = metres > 0 ? deductible.filter(isCarCost) : [];
  const claimed = deductible.filter((row) => !replaced.includes(row));
  const categories = [...groupBy(claimed, (row) => row.category)].map(([category, rows]) => ({
    category,
    cents: centsOf(rows),
  }));
  const car = metres > 0 ? { ...carClaim(financialYear, metres), replacedCents: centsOf(replaced) } : null;
  return { categories: sortedBy(categories, (row) => -row.cents), car, cents: centsOf(claimed) + (car?.cents ?? 0) };
}
