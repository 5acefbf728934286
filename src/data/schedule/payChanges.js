// Worked shifts whose pay another shift has changed. The user is told of each, once.
import { noteOfChange } from '../../domain/schedule/payWeek.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';

const UNTOLD = 'pay_changes';

/** Each is a `noteOfChange`. */
export const readPayChanges = async (db) => (await readDeviceValue(db, UNTOLD)) ?? [];

/** A shift that changes back before the user is told needs no telling. */
export async function notePayChanges(tx, changes) {
  if (changes.length === 0) return;
  const untold = new Map((await readPayChanges(tx)).map((change) => [change.id, change]));
  for (const note of changes.map(noteOfChange)) {
    untold.set(note.id, { ...note, wasCents: (untold.get(note.id) ?? note).wasCents });
  }
  const changed = [...untold.values()].filter(({ wasCents, cents }) => wasCents !== cents);
  await writeDeviceValue(tx, UNTOLD, changed);
}

export async function forgetPayChanges(tx, told) {
  const wasTold = (change) => told.some(({ id, cents }) => id === change.id && cents === change.cents);
  const untold = (await readPayChanges(tx)).filter((change) => !wasTold(change));
  await writeDeviceValue(tx, UNTOLD, untold);
}
