/** The rates that every card has, by the day that a minute falls on. */
export const DAY_KINDS = ['weekday', 'saturday', 'sunday', 'holiday'];

/** What a card's rules and a shift's extras add. */
export const RULE_LINE_KINDS = ['time', 'overtime', 'minimum', 'allowance'];

/** Every kind of pay line, in the order that totals list them. An allowance has a name, and no minutes or rate. */
export const PAY_KINDS = [...DAY_KINDS, ...RULE_LINE_KINDS, 'leave'];

export const ALLOWANCE_PERIODS = ['shift', 'day', 'splitDay'];

/** The codes of a line's `why`. */
export const REASONS = [
  ...['hours', 'starts', 'ends'],
  ...['longDay', 'longWeek', 'saturday'],
  'minimum',
  ...ALLOWANCE_PERIODS,
  'extra',
];

export const isHourly = (line) => line.kind !== 'allowance';

/** A top-up and leave are paid by the hour, but nobody worked them. */
export const workedMinutesOf = ({ kind, minutes }) => (kind === 'minimum' || kind === 'leave' ? 0 : (minutes ?? 0));

/** The kinds among these lines besides the day rates. */
export const ruleKindsIn = (lines) =>
  PAY_KINDS.filter((kind) => !DAY_KINDS.includes(kind) && lines.some((line) => line.kind === kind));

/** Whether the day rates alone gave these lines. */
export const isPlain = (lines) => ruleKindsIn(lines).length === 0;
