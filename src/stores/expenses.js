import { readRunningRepeats } from '../services/expenses/bills.js';
import * as expenses from '../services/expenses/expenses.js';
import { readExpenseList } from '../services/expenses/list.js';
import * as repeats from '../services/expenses/repeats.js';
import * as settle from '../services/expenses/settle.js';
import { action, query } from './database.js';
import { discardReceipt, keepReceipt } from './receipts.js';

export const loadExpense = query(expenses.readExpense);
export const loadExpenseList = query(readExpenseList);
export const loadUsualCharges = query(expenses.readUsualCharges);
export const loadRepeats = query(readRunningRepeats);
export const loadRepeat = query(repeats.readRepeat);
export const planRepeat = query(repeats.planRepeat);

export const deleteExpense = action(expenses.deleteExpense);
export const restoreExpense = action(expenses.restoreExpense);
export const changeRepeat = action(repeats.changeRepeat);
export const stopRepeat = action(repeats.stopRepeat);
export const resumeRepeat = action(repeats.resumeRepeat);
export const enterDueExpenses = action(settle.enterDueExpenses);

/** The receipt is stored first, so that no row names a file that isn't there. */
export async function saveExpense(id, fields) {
  await keepReceipt(fields.receipt_path);
  const { unusedReceipt, ...outcome } = await action(expenses.saveExpense)(id, fields);
  if (unusedReceipt) await discardReceipt(unusedReceipt);
  return outcome;
}
