// Node hashes on the same four threads that read files and compress replies, so hashes may use only two of them.
import fastq from 'fastq';
import { refusal } from '../http.js';

const AT_ONCE = 2;
export const MOST_WAITING = 200;

const everyone = fastq.promise((work) => work(), AT_ONCE);
const callers = new Map();

/** Runs `work()` in turn. Each caller has a line of its own, so a long one holds up nobody else. */
export async function inTurnFor(caller, work) {
  const line = callers.get(caller) ?? fastq.promise(everyone.push, AT_ONCE);
  if (line.length() >= MOST_WAITING) throw refusal(429, 'triesUsedUp:2');
  callers.set(caller, line);
  line.drain = () => callers.delete(caller);
  return line.push(work);
}
