// A bank's file is read on the device, and is kept only in memory.
import { readHeld } from '../data/expenses/bankImport.js';
import { read } from '../data/live.js';
import { daysCoveredBy, planSteps } from '../domain/bank/importPlan.js';
import { MAX_BANK_FILE_BYTES, MAX_BANK_FILE_MB, bankFileSteps } from '../domain/bankFile.js';
import { Refusal } from '../domain/refusal.js';
import { pickFile } from './files/pickFile.js';
import { runInSteps } from './inSteps.js';

// Phones and banks give a CSV file many types, and a narrower list would hide some. The reader refuses the rest.
const BANK_FILE = { type: '*/*', maxBytes: MAX_BANK_FILE_BYTES, tooBig: `bankTooBig:${MAX_BANK_FILE_MB}` };

// On iOS, a file's own `text()` fails on one byte that is not UTF-8, as in an "É" saved by Excel.
const textOf = async (file) => new TextDecoder().decode(await file.arrayBuffer());

/**
 * Lets the user choose a bank's file, and gives its plan with `choices`, `days`, `rowCount` and `skipped`.
 * Null if they back out. `onProgress(share)` is called once there is a file.
 */
export async function openBankFile(today, onProgress) {
  const text = await pickFile(BANK_FILE, textOf);
  if (text === null) return null;
  onProgress(0);
  const { rows, skipped, error } = await runInSteps(bankFileSteps(text), (share) => onProgress(share * 0.7));
  if (error) throw new Refusal(error);
  const days = rows.length > 0 ? daysCoveredBy(rows) : { from: today, to: today };
  const held = await read(readHeld, days);
  const plan = await runInSteps(planSteps(rows, held, today), () => onProgress(0.85));
  return { ...plan, choices: held.choices, days, rowCount: rows.length, skipped };
}
