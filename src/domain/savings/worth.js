// A finding's amount may be an extra charge, a year's cost or a tax record. This puts them on one scale.
import { sortedBy } from '../collections.js';

/** The share of the amount that acting may keep. The words for habits and travel name their shares. */
const SHARE_KEPT = {
  duplicate: 1,
  price_rise: 1,
  avoidable_fee: 1,
  habit: 0.5,
  category_rise: 0.5,
  travel_cost: 0.25,
  unusual_amount: 0.25,
  low_pay: 0.25,
  maybe_deductible: 0.1,
  missing_receipt: 0.03,
  unmarked_repeat: 0,
};

const EVERY_YEAR = ['price_rise', 'avoidable_fee', 'habit', 'travel_cost'];

export const worthOf = ({ kind, cents }) => Math.round(cents * SHARE_KEPT[kind]);

export const mostWorthFirst = (findings) => sortedBy(findings, (finding) => -worthOf(finding));

/** What acting could keep each year. These never overlap, so they may be added up. */
export const yearlyWorthOf = (finding) => (EVERY_YEAR.includes(finding.kind) ? worthOf(finding) : 0);
