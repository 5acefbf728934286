// What a car's work trips can be claimed at. docs/untried.md says how sure each figure is.

/** By the calendar year in which the financial year begins. The last entry holds for later years. */
export const CAR_RATES = [
  { first: 2015, centsPerKm: 66, mostKm: 5000 },
  { first: 2018, centsPerKm: 68, mostKm: 5000 },
  { first: 2020, centsPerKm: 72, mostKm: 5000 },
  { first: 2022, centsPerKm: 78, mostKm: 5000 },
  { first: 2023, centsPerKm: 85, mostKm: 5000 },
  { first: 2024, centsPerKm: 88, mostKm: 5000 },
  { first: 2026, centsPerKm: 91, mostKm: 5000 },
];
