// Amounts read the same in every language, as they do on an Australian payslip.

export const formatCount = (number) => String(number).replace(/\B(?=(\d{3})+$)/g, ',');

/** '1234.50', as a field or a spreadsheet holds it. A rate shows up to four decimals, if it has them. */
export const formatAmount = (cents) => (cents / 100).toFixed(4).replace(/0{1,2}$/, '');

export function formatMoney(cents) {
  const [dollars, rest] = formatAmount(Math.abs(cents)).split('.');
  return `${cents < 0 ? '−' : ''}$${formatCount(dollars)}.${rest}`;
}

/** To the nearest dollar, for a narrow column. */
export const formatDollars = (cents) => `$${formatCount(Math.round(cents / 100))}`;

export const formatKm = (metres) =>
  `${formatCount(Math.floor(metres / 1000))}${String((metres % 1000) / 1000).slice(1)} km`;

export const formatChange = (cents) => `${cents > 0 ? '+' : ''}${formatMoney(cents)}`;
