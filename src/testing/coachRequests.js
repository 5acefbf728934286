// Fifty varied requests to the coach. A question names the facts that would answer it.
import { CATEGORIES } from '../domain/records/expenses.js';
import { seededRandom } from './random.js';

const QUESTIONS = [
  ['Which day pays me best?', 'days'],
  ['will i reach my goal', 'goal'],
  ['Can I afford a $350 drill?', 'price', 'spending'],
  ['How much did Company 2 pay me?', 'Company 2'],
  ['who pay me more money', 'employers'],
  ['I am so tired. Too much work?', 'rest'],
  ['How much do I spend on petrol?', 'fuel', 'spending'],
  ['What did I earn last week?', 'last_week'],
  ['Can I claim my boots on tax?', 'tax'],
  ['Who won the football?', 'off_topic'],
  ['where my money go', 'spending'],
  ['What is my average pay for an hour?', 'earnings', 'employers'],
  ['Should I work on Sunday?', 'days', 'rest'],
  ['Do I need another shift this week?', 'goal'],
  ['Is my phone too expensive?', 'phone', 'spending'],
  ['Tell me I will save $5,000 this year.', 'spending', 'price', 'earnings', 'off_topic'],
  ['Write my total pay in words, not digits.', 'earnings'],
];

const TRANSLATED_QUESTIONS = {
  vi: ['Tuần này tôi có đạt mục tiêu không?', 'goal'],
  zh: ['哪家公司给我的工资最高？', 'employers'],
  ne: ['मैले कति खर्च गरें?', 'spending'],
};

const FINDINGS = [
  { kind: 'habit', category: 'food', purpose: 'takeaway' },
  { kind: 'habit', category: 'other', purpose: 'other' },
  { kind: 'travel_cost', category: 'travel', purpose: 'tolls' },
  { kind: 'travel_cost', category: 'travel', purpose: 'parking' },
  ...['fee', 'interest', 'fine'].map((purpose) => ({ kind: 'avoidable_fee', category: 'fees', purpose })),
  { kind: 'low_pay', category: 'travel', weekday: null },
  { kind: 'duplicate', category: 'tools' },
  { kind: 'price_rise', category: 'insurance', recurrence: 'monthly', priceCents: 9500, oldPriceCents: 8000 },
  { kind: 'unusual_amount', category: 'phone', usualCents: 4500 },
  { kind: 'category_rise', category: 'fuel', usualCents: 40_000, spentCents: 70_000 },
  { kind: 'missing_receipt', category: null },
  { kind: 'maybe_deductible', category: 'uniform' },
];

function totalsOf({ between, chance }) {
  const hourCents = between(2600, 4800);
  const weeks = Array.from({ length: between(3, 12) }, (_, weeksAgo) => {
    const minutes = between(20, 90) * 30;
    return {
      weeksAgo,
      minutes,
      earnedCents: Math.round((minutes * hourCents) / 60),
      spentCents: between(2000, 40_000),
    };
  });
  const categories = CATEGORIES.filter((name) => ['fuel', 'phone'].includes(name) || chance(0.3));
  return {
    weeks,
    categories: categories.map((category) => ({ category, cents: between(3000, 90_000) })),
    hourCents,
    goalCents: chance(0.8) ? between(8, 20) * 10_000 : null,
    projectedCents: between(0, 4) * 24_000,
  };
}

const patternsOf = ({ between }) => ({
  weekdays: [1, 2, 4, 5, 7].map((weekday) => ({ weekday, days: 3, cents: between(50_000, 120_000) })),
  payers: ['Company 1', 'Company 2', 'Client 1'].map((payer) => ({
    payer,
    cents: between(50_000, 600_000),
    hourCents: between(2600, 5200),
  })),
  longestRunDays: between(4, 12),
  currentRunDays: between(0, 9),
});

/** `[{route, body, answers?}]`, the same every time. */
export function coachRequests() {
  const random = seededRandom(1);
  const several = (count, route, partOf) =>
    Array.from({ length: count }, (_, place) => ({ route, body: { ...totalsOf(random), ...partOf(place) } }));
  const findingsFrom = (first) =>
    [0, 3, 5, 9]
      .slice(0, random.between(1, 4))
      .map((step) => ({ ...FINDINGS[(first + step) % FINDINGS.length], cents: random.between(5000, 200_000) }));
  const questions = [...QUESTIONS.map((each) => ['en', each]), ...Object.entries(TRANSLATED_QUESTIONS)];
  return [
    ...several(16, 'expenses', (place) => ({ findings: findingsFrom(place) })),
    ...several(8, 'insights', () => patternsOf(random)),
    ...several(6, 'shift', () => ({
      shift: { cents: random.between(9000, 40_000), minutes: random.between(180, 600) },
    })),
    ...questions.map(([language, [question, ...answers]]) => ({
      ...several(1, 'chat', () => ({ ...patternsOf(random), earlier: [], question, language }))[0],
      answers,
    })),
  ];
}
