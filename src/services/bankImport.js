// A bank's file is read on the device, and is kept only in memory.
import { readHeld } from '../data/expenses/bankImport.js';
import { read } from '../data/live.js';
import { daysCoveredBy, planSteps } from '../domain/bank/importPlan.js';
import { withLookalikesAdded } from '../domain/bank/lookalikes.js';
import { MAX_BANK_FILE_BYTES, MAX_BANK_FILE_MB, bankFileSteps } from '../domain/bankFile.js';
import { Refusal } from '../domain/refusal.js';
import { pickFile } from './files/pickFile.js';
import { runInSteps } from './inSteps.js';

// Phones and banks give a CSV file many types, and a narrower list would hide some. The reader refuses the rest.
const BANK_FILE = { type: '*/*', maxBytes: MAX_BANK_FILE_BYTES, tooBig: `bankTooBig:${MAX_BANK_FILE_MB}` };

// On iOS, a file's own `text()` fails on one byte that is not UTF-8, as in an "É" saved by Excel.
const textOf = async (file) => new TextDecoder().decode(await file.arrayBuffer());

async function readRows(text, onProgress, askIfPaid) {
  const readIt = (options) => runInSteps(bankFileSteps(text, options), (share) => onProgress(share * 0.7));
  const file = await readIt();
  if (file.error) throw new Refusal(file.error);
  if (!file.guessed) return file;
  const wasPaid = await askIfPaid(file.guessed);
  if (wasPaid === undefined) return null;
  return wasPaid === file.guessed.cents > 0 ? file : readIt({ isTurned: true });
}

/**
 * Lets the user choose a bank's file, and gives its plan with `choices`, `days`, `rowCount` and `skipped`.
 * Null if they back out. `onProgress(share)` is called once there is a file, `askIfPaid(row)` only if the file
 * doesn't show which way its money went, and `askIfTwice(payments)` only if some may be a second account's.
 */
export async function openBankFile(today, onProgress, { askIfPaid, askIfTwice }) {
  const text = await pickFile(BANK_FILE, textOf);
  if (text === null) return null;
  onProgress(0);
  const file = await readRows(text, onProgress, askIfPaid);
  if (!file) return null;
  const { rows, skipped } = file;
  const days = rows.length > 0 ? daysCoveredBy(rows) : { from: today, to: today };
  const held = await read(readHeld, days);
  const plan = await runInSteps(planSteps(rows, held, today), () => onProgress(0.85));
  const wasTwice = plan.lookalikes.length > 0 && (await askIfTwice(plan.lookalikes));
  if (wasTwice === undefined) return null;
  const answered = wasTwice ? withLookalikesAdded(plan) : plan;
  return { ...answered, choices: held.choices, days, rowCount: rows.length, skipped };
}
