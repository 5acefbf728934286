// Every sentence that the coach can show. Amounts come as cents, and lengths of time as minutes.
const AUD = new Intl.NumberFormat('en-AU', { style: 'currency', currency: 'AUD' });
const WEEKDAYS = ['Monday', 'Tuesday', 'Wednesday', 'Thursday', 'Friday', 'Saturday', 'Sunday'];

const money = (cents) => AUD.format(Math.round(cents) / 100);
const counted = (count, noun) => `${count.toLocaleString('en-AU')} ${noun}${count === 1 ? '' : 's'}`;
const dayName = (weekday) => WEEKDAYS[weekday - 1];

function duration(minutes) {
  const [hours, rest] = [Math.floor(minutes / 60), minutes % 60];
  return [hours > 0 && counted(hours, 'hour'), (rest > 0 || hours === 0) && counted(rest, 'minute')]
    .filter(Boolean)
    .join(' ');
}

const about = (minutes) =>
  `about ${minutes < 120 ? duration(Math.max(1, minutes)) : counted(Math.round(minutes / 60), 'hour')}`;

const facts = {
  noWork: (weeks) => `You have no finished work in the last ${weeks} weeks. Mark a shift as worked, or a job as done.`,
  earned: (cents, weeks) => `You earned ${money(cents)} in the last ${weeks} weeks.`,
  averageWeek: (cents) => `An average full week paid ${money(cents)}.`,
  averageHour: (cents) => `An hour of work paid ${money(cents)} on average.`,
  extraPay: (weeks) => `In the last ${weeks} weeks, your pay had more than the usual day rates.`,
  ruleParts: {
    time: (cents, minutes) => `Early or late hours paid ${money(cents)}, for ${duration(minutes)}.`,
    overtime: (cents, minutes) => `Overtime paid ${money(cents)}, for ${duration(minutes)}.`,
    minimum: (cents) => `Top-ups to the minimum hours paid ${money(cents)}.`,
    allowance: (cents) => `Allowances and extras paid ${money(cents)}.`,
  },
  lastWeek: (earned, minutes, spent) =>
    `Last week you earned ${money(earned)}, worked ${duration(minutes)} and spent ${money(spent)}.`,
  noGoal: (earned) => `This week you have earned ${money(earned)}. You have no weekly goal yet.`,
  goalReached: (earned, goal) => `This week you have earned ${money(earned)}, so you reached your ${money(goal)} goal.`,
  goalProgress: (earned, percent, goal, left) =>
    `This week you have earned ${money(earned)}, ${percent}% of your ${money(goal)} goal. There is ${money(left)} to go.`,
  planIsEnough: (cents) => `Your planned work pays ${money(cents)}, which is enough.`,
  planIsShort: (cents) => `After your planned work, you will still need ${money(cents)}.`,
  extraWork: (minutes) => `That is ${about(minutes)} of extra work.`,
  goalDone: 'This week’s goal is done.',
  goalPercent: (percent) => `You are at ${percent}% of this week’s goal.`,
  noSpending: (weeks) => `You have no expenses in the last ${weeks} weeks.`,
  spent: (cents, weeks) => `You spent ${money(cents)} in the last ${weeks} weeks.`,
  spentShare: (percent, earned, left) =>
    `That is ${percent || 'under 1'}% of the ${money(earned)} you earned, and leaves ${money(left)} before tax.`,
  overspent: (over, earned) => `That is ${money(over)} more than the ${money(earned)} you earned.`,
  biggestCategory: (category, cents) => `Your biggest category is ${category}, at ${money(cents)}.`,
  category: (category, cents, weeks) =>
    `In the category ${category}, you spent ${money(cents)} in the last ${weeks} weeks.`,
  priceInWork: (cents, minutes) => `${money(cents)} is ${about(minutes)} of your work.`,
  leftEachWeek: (cents) => `An average week leaves you ${money(cents)} after the expenses in this app, before tax.`,
  evenDays: (cents) => `A day of work paid ${money(cents)} on average. No day stands out yet.`,
  bestDay: (weekday, cents, days) =>
    `${dayName(weekday)} pays you best: ${money(cents)} a day on average, over ${counted(days, 'day')} worked.`,
  worstDay: (weekday, cents) => `${dayName(weekday)} pays least, at ${money(cents)}.`,
  onlyPayer: (payer, cents) => `${payer} paid you ${money(cents)} an hour on average.`,
  evenPayers: (cents) => `Everyone paid you the same: ${money(cents)} an hour.`,
  bestPayer: (payer, cents) => `${payer} paid you most for your time: ${money(cents)} an hour on average.`,
  worstPayer: (payer, cents, gap) => `${payer} paid ${money(cents)}. That is ${money(gap)} less each hour.`,
  askFirst: 'For extra work, first ask the one that pays most.',
  fromPayer: (payer, cents, weeks) => `${payer} paid you ${money(cents)} in the last ${weeks} weeks.`,
  anHour: (cents) => `That is ${money(cents)} an hour.`,
  currentRun: (days) => `You have now worked ${days} days in a row.`,
  longestRun: (days) => `Your longest run with no day off was ${counted(days, 'day')}.`,
  planRest: 'Plan a day off.',
  keepRest: 'Try to keep one day free each week.',
  shiftDone: (minutes, cents) => `You worked ${duration(minutes)} and earned ${money(cents)}.`,
  wellDone: 'Well done.',
  putAside: (cents) =>
    `Put aside about ${money(cents)} for tax on your ABN work so far this year. It is an estimate, not tax advice. For the sum, open Money, then Put aside.`,
  seeTax: 'For tax, open Money, then Tax estimator.',
  onlyTheseTopics: 'I can only answer about your pay, goal, best days, companies, days off and spending.',
};

/** A step's `action`, and the `tip` that stands where there is no model. `item` is the expense or the payer. */
const steps = {
  price_rise: {
    action: ({ item }) => `Ask for a lower price on ${item}.`,
    tip: 'Get a quote from another seller first, then ring them.',
  },
  duplicate: {
    action: ({ item }) => `Check your bank for ${item}.`,
    tip: 'If you paid twice, ask for the money back. If not, remove the copy.',
  },
  unusual_amount: {
    action: ({ item }) => `Check the bill for ${item}.`,
    tip: 'If it is wrong, fix it or ask the seller.',
  },
  category_rise: {
    action: ({ category }) => `Find out why your ${category ?? 'work'} costs went up.`,
    tip: 'Start with the biggest amounts.',
  },
  takeaway: { action: () => 'Buy takeaway half as often.', tip: 'Bring food and a drink from home on work days.' },
  other: { action: ({ item }) => `Spend half as much at ${item}.`, tip: 'Choose a limit for each week.' },
  tolls: {
    action: () => 'Skip the toll road on one trip in four.',
    tip: 'Ask whether your boss pays tolls, and whether your state gives some back.',
  },
  parking: {
    action: () => 'Park for free one day in four.',
    tip: 'Ask whether the site has parking, or whether your boss pays for it.',
  },
  fee: { action: () => 'Stop paying fees.', tip: 'Ask your bank for an account with no fees, and pay bills on time.' },
  interest: { action: () => 'Stop paying interest.', tip: 'Pay off the dearest card or loan first.' },
  fine: { action: () => 'Avoid the next fine.', tip: 'Pay a fine on time, or ask to pay it in parts.' },
  low_pay: {
    action: ({ item, weekday }) => `Ask for your travel costs ${weekday ? `on ${dayName(weekday)}s` : `at ${item}`}.`,
    tip: 'If they say no, take other work first when you can choose.',
  },
  unmarked_repeat: {
    action: ({ item }) => `Compare prices for ${item}.`,
    tip: 'Mark it as recurring, and the app shows when it is due.',
  },
  missing_receipt: { action: () => 'Add your missing receipts.', tip: 'You may need the proof at tax time.' },
  maybe_deductible: {
    action: ({ category }) => `Check whether you can claim your ${category ?? 'tools, uniform or phone'} costs.`,
    tip: 'A claim lowers your taxed income. You do not get the full amount back.',
  },
};

const plan = {
  nothingFound: 'There are no findings to act on, so there is no saving to point to.',
  couldKeep: (cents) => `This plan could keep up to ${money(cents)} a year.`,
  inWork: (minutes) => `That is ${about(minutes)} of your work.`,
};

export const en = {
  /** As the model is told it. */
  name: 'English',
  facts,
  steps,
  plan,
  /** What a model may not write, beside numerals and signs, which are refused in every language. */
  refused: {
    figure:
      /\b(dollars?|bucks|cents?|per ?cent|aud|grand|hundreds?|thousands?|millions?|half|double|(two|three|four|five|six|seven|eight|nine|ten|eleven|twelve|(thir|four|fif|six|seven|eigh|nine)teen|(twen|thir|for|fif|six|seven|eigh|nine)ty))\b/i,
    taxPromise: /(?<!\b(?:whether|if|what) )\byou (?:can|will be able to) (?:claim|deduct)\b/i,
  },
  /** How the built-in coach tells what a question is about. */
  keywords: {
    goal: /\b(goal|target|this week|on track)/i,
    rest: /\b(rest|tired|day off|days off|break|in a row|too much work)/i,
    days: /\b(days?(?! off)|weekends?|(mon|tues|wednes|thurs|fri|satur|sun)days?)\b/i,
    payers: /\b(compan|client|employer|boss|who|rate|hour)/i,
    price: /\b(afford|buy|worth)/i,
    spending: /\b(spen[dt]|expens|cost|sav(e|ing)|fuel|petrol|tool|phone|afford)/i,
    extraPay: /\b(over ?time|allowance|penalt|loading|night|top.?up)/i,
    lastWeek: /\blast week/i,
    earnings: /\b(earn|income|made|make|average)/i,
    tax: /\b(tax|claim|deduct|gst|aside)/i,
  },
};
