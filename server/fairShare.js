// The server has one thread, and SQLite one writer. Big jobs are cut into steps, and take only a part of their time.
import { setImmediate as nextTurn, setTimeout as sleep } from 'node:timers/promises';
import { takingTurns } from '../src/domain/takingTurns.js';
import { refusal } from './http.js';

// Work is counted in the bytes that it merges, since a clock would also count the wait behind other callers.
const BURST_BYTES = 64 * 1024;
const BYTES_PER_MS = 256;
const DEEPEST_DEBT_BYTES = 1024 * 1024;

const REST_FOR_EACH_MS = 3;
const LONGEST_REST_MS = 500;

/** Leaves out the wait for PostgreSQL, during which others are served. */
const busyMs = () => performance.eventLoopUtilization().active;

/** `inTurn(work, after)` runs works one at a time. `after(ms)` delays the next, but not this one's result. */
function createQueue() {
  const inTurn = takingTurns();
  return (work, after) => {
    let began;
    const result = inTurn(() => {
      began = busyMs();
      return work();
    });
    inTurn(() => after(busyMs() - began));
    return result;
  };
}

/**
 * Gives `step(userId, work)`, which runs `work(spend)` and gives its result. The work calls `spend(bytes)` for what
 * it did. An account's steps run one at a time. While it is in debt they go by one slow lane, which all accounts share.
 */
function createFairShare() {
  const accounts = new Map();
  const inSlowLane = createQueue();
  const rest = (ms) => sleep(Math.min(LONGEST_REST_MS, ms * REST_FOR_EACH_MS));

  function forgetWhenPaid(userId, account) {
    clearTimeout(account.timer);
    const forget = () => account.steps === 0 && accounts.delete(userId);
    account.timer = setTimeout(forget, DEEPEST_DEBT_BYTES / BYTES_PER_MS).unref();
  }

  return function step(userId, work) {
    if (!accounts.has(userId)) accounts.set(userId, { inTurn: createQueue(), steps: 0, paidAt: 0 });
    const account = accounts.get(userId);
    const debt = () => Math.max(0, account.paidAt - performance.now()) * BYTES_PER_MS;
    const spend = (bytes) =>
      void (account.paidAt = performance.now() + Math.min(DEEPEST_DEBT_BYTES, debt() + bytes) / BYTES_PER_MS);
    const run = () => work(spend);

    account.steps += 1;
    return account
      .inTurn(() => (debt() > BURST_BYTES ? inSlowLane(run, rest) : run()), nextTurn)
      .finally(() => {
        account.steps -= 1;
        forgetWhenPaid(userId, account);
      });
  };
}

/** Adds `app.fairShare`, and `request.step(work)` for the caller. A request whose caller has gone takes no more steps. */
export function addFairShare(app) {
  app.decorate('fairShare', createFairShare());
  app.decorateRequest('step', {
    getter() {
      return (work) =>
        app.fairShare(this.userId ?? this.ip, (spend) =>
          this.socket.destroyed ? Promise.reject(refusal(408, 'timedOut')) : work(spend),
        );
    },
  });
}
