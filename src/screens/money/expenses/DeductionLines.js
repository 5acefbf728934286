import { AmountLine } from '../../../components/AmountLine.js';
import { Notice } from '../../../components/Notice.js';
import { formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

/** Says what the cap and the rule against claiming twice leave out. */
export function CarClaimNotices({ car }) {
  const text = words.trips;
  return (
    <>
      {car.claimedMetres < car.metres && <Notice text={text.capped(car.mostKm * 1000)} />}
      {car.replacedCents > 0 && <Notice text={text.replaces(car.replacedCents)} />}
      {car.replacedCents > car.cents && <Notice tone="warning" text={text.costsAreMore} />}
    </>
  );
}

/** A year's deductions, as `readDeductions` gives them. */
export function DeductionLines({ deductions: { categories, car } }) {
  return (
    <>
      {categories.map(({ category, cents }) => (
        <AmountLine key={category} label={words.expenses.categories[category]} amount={formatMoney(cents)} />
      ))}
      {car && <AmountLine label={words.trips.title} note={words.trips.claimSum(car)} amount={formatMoney(car.cents)} />}
      {car && <CarClaimNotices car={car} />}
    </>
  );
}
