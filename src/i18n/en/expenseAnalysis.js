import { formatDate, formatDay, formatDayRange, formatMinutes, formatMoney as money, plural } from '../format.js';

const EVERY = { weekly: 'week', fortnightly: 'fortnight', monthly: 'month', yearly: 'year' };
const WEEKDAYS = ['Mondays', 'Tuesdays', 'Wednesdays', 'Thursdays', 'Fridays', 'Saturdays', 'Sundays'];
const payments = (count) => plural(count, 'payment');
const ofWork = (minutes) => `${formatMinutes(minutes < 600 ? minutes : Math.round(minutes / 60) * 60)} of your work`;

const paceSeen = ({ count, days }) => `You paid ${count} times in ${Math.round(days / 7)} weeks.`;
const paceSum = ({ spentCents, days, cents }) => `${money(spentCents)} ÷ ${days} days × 365 is about ${money(cents)}`;

const PENALTIES = {
  fee: { title: 'Fees you could avoid', advice: 'Many bank accounts have no fees.' },
  interest: { title: 'Interest you paid', advice: 'It stops when the card or loan is paid off.' },
  fine: { title: 'Fines you paid', advice: 'A fine cannot be claimed on tax.' },
};

/**
 * Each kind's `title`, `seen` and `sum` take the finding's own figures, with `name`, `count` (of its expenses),
 * `dates` (theirs, oldest first) and `timesAYear`.
 */
const kinds = {
  duplicate: {
    title: ({ name }) => `${name}: paid twice?`,
    seen: ({ count, dates, isCharged }) =>
      isCharged
        ? `Your bank took this amount ${count} times, last on ${formatDay(dates.at(-1))}. If you bought it once, ask the shop for your money back.`
        : `The same amount is here ${count} times, last on ${formatDay(dates.at(-1))}. If the shop charged you again, ask for your money back.`,
    amount: 'extra',
    sum: ({ listedCents, cents, firstCents }) =>
      `${money(listedCents)} entered − ${money(firstCents)} once = ${money(cents)}`,
  },
  unmarked_repeat: {
    title: ({ name }) => name,
    seen: ({ priceCents, recurrence, cents }) => `${money(priceCents)} a ${EVERY[recurrence]}, ${money(cents)} a year`,
    amount: 'a year',
    sum: ({ priceCents, timesAYear, cents }) => `${money(priceCents)} × ${payments(timesAYear)} = ${money(cents)}`,
  },
  price_rise: {
    title: ({ name }) => `${name} went up`,
    seen: ({ oldPriceCents, priceCents, recurrence }) =>
      `It was ${money(oldPriceCents)} a ${EVERY[recurrence]}. Now it is ${money(priceCents)}.`,
    amount: 'more a year',
    sum: ({ priceCents, oldPriceCents, timesAYear, cents }) =>
      `(${money(priceCents)} − ${money(oldPriceCents)}) × ${payments(timesAYear)} = ${money(cents)}`,
  },
  unusual_amount: {
    title: ({ name }) => `${name} cost more than usual`,
    seen: ({ listedCents, usualCents, dates }) =>
      `You paid ${money(listedCents)} on ${formatDay(dates[0])}. You usually pay ${money(usualCents)}. Is the amount right?`,
    amount: 'above usual',
    sum: ({ listedCents, usualCents, cents }) =>
      `${money(listedCents)} paid − ${money(usualCents)} usual = ${money(cents)}`,
  },
  category_rise: {
    title: ({ name }) => `${name} spending is up`,
    seen: ({ spentCents, usualCents, listedCents }) =>
      `You spent ${money(spentCents)} in the last 8 weeks. For the work you did, ${money(usualCents)} is usual.${listedCents === spentCents ? '' : ' A single high amount is counted at its usual price.'}`,
    amount: 'extra in 8 weeks',
    sum: ({ spentCents, usualCents, cents }) =>
      `${money(spentCents)} spent − ${money(usualCents)} usual = ${money(cents)}`,
  },
  habit: {
    title: ({ purpose, name }) => (purpose === 'takeaway' ? 'Takeaway and coffee add up' : `${name} adds up`),
    seen: paceSeen,
    amount: 'a year, at this pace',
    sum: paceSum,
  },
  travel_cost: {
    title: ({ purpose }) => (purpose === 'tolls' ? 'Tolls add up' : 'Parking adds up'),
    seen: paceSeen,
    amount: 'a year, at this pace',
    sum: paceSum,
  },
  avoidable_fee: {
    title: ({ purpose }) => PENALTIES[purpose].title,
    seen: ({ purpose, count, dates }) =>
      `${payments(count)}, the last on ${formatDay(dates.at(-1))}. ${PENALTIES[purpose].advice}`,
    amount: 'in the last year',
    sum: ({ count }) => `What ${payments(count)} came to, less any refund.`,
  },
  low_pay: {
    title: ({ payerName, weekday }) =>
      weekday ? `${WEEKDAYS[weekday - 1]} pay least after travel` : `${payerName} pays least after travel`,
    seen: ({ hourCents, hourCostCents, hourLeftCents, othersLeftCents }) =>
      `An hour pays ${money(hourCents)}. Travel takes ${money(hourCostCents)}, which leaves ${money(hourLeftCents)}. Your other work leaves ${money(othersLeftCents)}.`,
    amount: 'less in 3 months',
    sum: ({ hourLeftCents, othersLeftCents, minutes, cents }) =>
      `(${money(othersLeftCents)} − ${money(hourLeftCents)}) × ${formatMinutes(minutes)} = ${money(cents)}`,
  },
  missing_receipt: {
    title: ({ count }) => `${plural(count, 'receipt')} missing`,
    seen: () => 'Marked deductible this financial year, with no photo. You may need the receipt at tax time.',
    amount: 'with no receipt',
    sum: ({ count }) => `What you paid for ${plural(count, 'expense')}. It is not a tax refund.`,
  },
  maybe_deductible: {
    title: ({ count }) => `${plural(count, 'expense')} to check for tax`,
    seen: () =>
      'Tools, uniform or phone, this financial year, not marked deductible. Check whether you can claim this.',
    amount: 'not marked',
    sum: ({ count }) => `What you paid for ${plural(count, 'expense')}. It is not a tax refund.`,
  },
};

export const findings = {
  title: 'Expense analysis',
  views: { savings: 'Savings', spending: 'Spending' },
  kinds,
  ofWork,
  toCheck: (count) => `${plural(count, 'thing')} to check`,
  billsTitle: 'Bills that come back',
  byShop: 'By shop',
  aYear: (cents) => `${money(cents)} a year`,
  details: 'Details',
  hideDetails: 'Hide details',
  checked: (count) => `From ${plural(count, 'expense')}, worked out on this device.`,
  yourPay: (cents, days) => `An hour of your work is ${money(cents)}, your average for the last ${days} days.`,
  nothing: 'Nothing to fix',
  nothingYet: 'Nothing found yet',
  lookedFor: 'The app looked for habits, fees, double charges, price rises, high amounts, receipts and tax marks.',
  empty: { title: 'No expenses to analyse', message: 'Add what you pay for work. The app then looks for savings.' },
  gapsTitle: 'To see more',
  gaps: {
    history: (weeks) =>
      `Keep adding expenses. A repeat shows after 3 or 4 payments, and a rise in spending after ${weeks} weeks.`,
    work: () =>
      'Mark your shifts as worked, or your jobs as done, with a start and an end. Then each cost also shows in hours of your work.',
    descriptions: () => 'Type a description, like the shop’s name. It helps the app to match the same charge.',
  },
  behindIt: 'The expenses behind it',
  showMore: (count) => `Show ${count} more`,
  tags: { keep: 'Keep', extra: 'Extra', oldPrice: 'Old price', newPrice: 'New price' },
  removeDuplicate: 'Remove the duplicate',
  removed: 'Duplicate removed',
  markRecurring: 'Mark as recurring',
  markedRecurring: (made) =>
    made > 0 ? `Marked. Added ${payments(made)} due since.` : 'Marked. The app adds the next one.',
  usePrice: (cents) => `Use ${money(cents)} from now on`,
  priceChanged: 'Price changed',
  checkBill: 'Check the last bill',
  checkCharge: 'Check the last charge',
  seePayer: (name) => `See ${name}`,
  checkAmount: 'Check the amount',
  seeCategory: (name) => `See ${name.toLowerCase()} by month`,
  addBiggestReceipt: 'Add the biggest receipt',
  addReceiptFor: (name, day) => `Add the receipt: ${name}, ${formatDate(day)}`,
  markDeductible: (count) => (count === 1 ? 'Mark deductible' : `Mark all ${count} deductible`),
  markOneDeductible: (name, day) => `Mark deductible: ${name}, ${formatDate(day)}`,
  markedDeductible: 'Marked deductible',
  dismiss: 'Dismiss',
  dismissed: 'Dismissed',
  dismissedCount: (count) => `Dismissed (${count})`,
  bringBack: 'Bring back',
};

export const spending = {
  title: 'Spending by category',
  period: 'Period',
  weeks: (count) => (count === 52 ? '1 year' : `${count} weeks`),
  now: (weeks) => `Last ${weeks} weeks`,
  before: (weeks) => `${weeks} weeks before`,
  total: (cents, { from, to }) => `${money(cents)} spent, ${formatDayRange(from, to)}`,
  change: (cents, weeks) =>
    `${cents === 0 ? 'The same as' : `${money(Math.abs(cents))} ${cents > 0 ? 'more' : 'less'} than`} the ${weeks} weeks before.`,
  startsLate: (day) => `Your expenses start on ${formatDate(day)}. That is too late for a fair comparison.`,
  perHour: 'Cost per hour worked',
  anHour: (weeks) => `an hour, in the last ${weeks} weeks`,
  perHourSum: (cents, minutes, hourly) => `${money(cents)} ÷ ${formatMinutes(minutes)} worked = ${money(hourly)}`,
  perHourNeedsWork:
    'No hours worked in these weeks. Mark a shift as worked, or a job as done. A job needs a start and an end.',
  billsTitle: (days) => `The next ${days} days`,
  billsDue: 'Bills due',
  projectedPay: 'Projected pay',
  left: (cents) =>
    cents < 0
      ? `Your bills are ${money(-cents)} more than your projected pay.`
      : `${money(cents)} is left after these bills, before tax and other costs.`,
  noPay: 'No work is planned for these days. Add shifts or jobs in the Calendar to compare.',
  noBills: 'No recurring bills are due in these days.',
  recurringTitle: 'Recurring costs',
  aYearFor: (count) => `a year, for ${plural(count, 'recurring expense')}`,
  noRecurring: 'None yet. Add a bill, then choose how often it repeats.',
  notCounted: (cents) => `Not counted here: ${money(cents)} a year that you have not marked as recurring.`,
  seeRecurring: 'See recurring expenses',
};
