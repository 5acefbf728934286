// When to sync: soon after a write, when asked, once a minute, and after a failure with growing waits.
import { readQueueCounts } from '../../data/sync/rejected.js';
import { Refusal } from '../../domain/refusal.js';
import { paceOf } from './pace.js';
import { tidyReceiptCopies } from './receiptCopies.js';
import { nextReceipt, uploadReceipt } from './receipts.js';
import { hasUnsent, senderFor, syncRecords } from './sync.js';

// Long enough for the screen to show a write first, and for a few writes to share a request.
const AFTER_WRITE_MS = 600;
const POLL_MS = 60_000;
const LONGEST_WAIT_MS = 5 * 60_000;
const LINK_TROUBLES = ['offline', 'timedOut', 'tooBig'];

/** It doubles with each attempt. `chance`, from 0 to 1, keeps devices from all coming back together. */
export const backoffMs = (attempts, chance) => Math.min(LONGEST_WAIT_MS, 1000 * 2 ** attempts) * (0.5 + chance / 2);

/**
 * Keeps one account's database in sync until `stop`.
 * @param {import('./receiptCopies.js').ReceiptFiles} setup.receipts
 * @param {() => boolean} setup.isInFront there is no polling while it is false
 * @param {(changes: object) => void} setup.onStatus takes fields of stores/syncStatus.js
 */
export function startSyncRunner({ connection, api, receipts, isInFront, onStatus }) {
  const stopper = new AbortController();
  const report = (changes) => stopper.signal.aborted || onStatus(changes);
  let [timer, running, isWanted, failures, problem] = [null, null, false, 0, null];

  function after(ms, work) {
    clearTimeout(timer);
    if (!stopper.signal.aborted) timer = setTimeout(work, ms);
  }

  async function syncAll() {
    do {
      isWanted = false;
      await syncRecords(connection, api, { signal: stopper.signal, onProgress: (progress) => report({ progress }) });
      report({ hasPulled: true, progress: null });
      await tidyReceiptCopies(connection, receipts).catch(console.error);
      let name;
      while (!isWanted && (name = await connection.read(nextReceipt))) {
        await uploadReceipt(connection, senderFor(api, stopper.signal), name, await receipts.read(name));
      }
    } while ((await connection.read(hasUnsent)) || isWanted);
  }

  async function attempt() {
    const answeredBefore = paceOf(connection).countAnswered();
    const error = await syncAll().catch((thrown) => thrown);
    if (stopper.signal.aborted) return;
    if (error && !(error instanceof Refusal)) console.error(error);
    const { attempts = 0, ...counts } = await connection.read(readQueueCounts).catch(() => ({}));
    // A poor signal drops now and then, and long waits would keep a big job from ever ending.
    const hasAdvanced = LINK_TROUBLES.includes(error?.code) && paceOf(connection).countAnswered() > answeredBefore;
    failures = error ? (hasAdvanced ? 1 : failures + 1) : 0;
    const phase = error || counts.waiting > 0 ? 'saved' : 'synced';
    problem = error ? (error.code ?? 'unknown') : null;
    report({ ...counts, phase, problem, progress: null });
    if (isWanted) after(AFTER_WRITE_MS, syncNow);
    else if (error) after(backoffMs(hasAdvanced ? failures : Math.max(attempts, failures), Math.random()), run);
    else after(POLL_MS, poll);
  }

  function run() {
    clearTimeout(timer);
    isWanted = true;
    running ??= attempt().finally(() => (running = null));
    return running;
  }

  const poll = () => (isInFront() ? run() : after(POLL_MS, poll));

  /** Never throws, and gives the problem's code or null. Retries and polls skip this, so the mark doesn't flicker. */
  async function syncNow() {
    report({ phase: 'syncing' });
    await run();
    // The attempt that was under way may have ended without seeing the caller's write.
    if (isWanted && !stopper.signal.aborted) await run();
    return problem;
  }

  const stopListening = connection.onChange(({ isEdit }) => {
    if (!isEdit) return;
    isWanted = true;
    if (running) return report({ phase: 'syncing' });
    report({ phase: 'saved' });
    after(AFTER_WRITE_MS, syncNow);
  });

  function stop() {
    stopper.abort();
    clearTimeout(timer);
    stopListening();
  }

  return { syncNow, stop };
}
