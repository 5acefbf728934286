// Percentages of the base rate, as [permanent, casual]. docs/untried.md says where they come from.
const MONDAY_TO_FRIDAY = [1, 2, 3, 4, 5];

const USUAL_DAYS = { weekday: [100, 125], saturday: [150, 175], sunday: [200, 225], holiday: [250, 275] };

const USUAL = {
  days: USUAL_DAYS,
  overtime: { dayMinutes: 480, firstPercent: [150, 175], thenPercent: [200, 225] },
  casualMinimumMinutes: 240,
  allowances: [],
};

const wholeShift = (wholeShiftIf, from, to, percent) => ({ days: MONDAY_TO_FRIDAY, from, to, wholeShiftIf, percent });

export const AWARD_TABLE = {
  cleaning: {
    ...USUAL,
    code: 'MA000022',
    // Added to every percentage but overtime's.
    partTimeLoading: 15,
    overtime: { ...USUAL.overtime, dayMinutes: 456 },
    // It goes by the site's size, so only the user knows it.
    casualMinimumMinutes: null,
    timeRates: [wholeShift(['starts', 'ends'], '18:00', '06:00', [115, 140])],
    allowances: [{ name: 'Split shift', cents: 471, per: 'splitDay' }],
  },
  building: {
    ...USUAL,
    code: 'MA000020',
    overtime: { ...USUAL.overtime, allSaturday: true },
    timeRates: [{ days: [6], from: '12:00', to: '00:00', percent: [200, 225] }],
    allowances: [{ name: 'Travel', cents: 2241, per: 'day' }],
  },
  transport: {
    ...USUAL,
    code: 'MA000038',
    overtime: { dayMinutes: 480, firstPercent: [150, 160], thenPercent: [200, 210] },
    timeRates: [
      wholeShift(['ends'], '18:30', '00:30', [117.5, 142.5]),
      wholeShift(['ends'], '00:30', '08:30', [130, 155]),
    ],
  },
  security: {
    ...USUAL,
    code: 'MA000016',
    overtime: { dayMinutes: 600, firstPercent: [150, 150], thenPercent: [200, 200] },
    timeRates: [{ days: MONDAY_TO_FRIDAY, from: '18:00', to: '06:00', percent: [121.7, 146.7] }],
    allowances: [{ name: 'Split shift', cents: 1830, per: 'splitDay' }],
  },
  storage: {
    ...USUAL,
    code: 'MA000084',
    timeRates: [
      wholeShift(['starts'], '02:00', '07:00', [112.5, 137.5]),
      wholeShift(['ends'], '18:00', '00:00', [115, 140]),
      wholeShift(['ends'], '00:00', '08:30', [130, 155]),
    ],
  },
};

/** An adult's national minimum wage, in cents an hour. */
export const MINIMUM_WAGES = [
  { from: '2024-07-01', cents: 2410 },
  { from: '2025-07-01', cents: 2495 },
  { from: '2026-07-01', cents: 2644 },
];
