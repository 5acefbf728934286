import { lastOf, sumOf } from '../collections.js';

export const total = (numbers) => sumOf(numbers, Number);

export const mean = (numbers) => total(numbers) / numbers.length;

export function median(numbers) {
  const sorted = [...numbers].sort((a, b) => a - b);
  return (sorted[Math.floor((sorted.length - 1) / 2)] + sorted[Math.floor(sorted.length / 2)]) / 2;
}

export function variance(numbers) {
  const middle = mean(numbers);
  return sumOf(numbers, (number) => (number - middle) ** 2) / Math.max(1, numbers.length - 1);
}

/** Runs of expenses in which each is at most `days` after the one before. */
export function runsOf(expenses, days) {
  const runs = [];
  for (const expense of expenses) {
    if (runs.length > 0 && expense.day - lastOf(lastOf(runs)).day <= days) lastOf(runs).push(expense);
    else runs.push([expense]);
  }
  return runs;
}
