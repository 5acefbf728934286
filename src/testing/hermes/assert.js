// As much of node:assert/strict as the domain's tests use.
import { dequal } from 'dequal';

function ok(value, message = 'A value was false.') {
  if (!value) throw new Error(message);
}

const comparing = (verb, holds) => (actual, expected, message) =>
  holds(actual, expected) ||
  ok(false, `${JSON.stringify(actual)} should ${verb} ${JSON.stringify(expected)} ${message ?? ''}`);

function isLike(error, expected) {
  if (expected instanceof RegExp) return expected.test(String(error));
  if (typeof expected === 'function') return error instanceof expected;
  return Object.entries(expected).every(([key, value]) => dequal(error[key], value));
}

function throws(work, expected = {}) {
  try {
    work();
  } catch (error) {
    return ok(isLike(error, expected), `Another error was expected, not ${error}`);
  }
  ok(false, 'An error was expected.');
}

export default {
  ok,
  throws,
  equal: comparing('be', Object.is),
  notEqual: comparing('not be', (a, b) => !Object.is(a, b)),
  deepEqual: comparing('equal', dequal),
  notDeepEqual: comparing('not equal', (a, b) => !dequal(a, b)),
  match: comparing('match', (text, pattern) => pattern.test(text)),
  doesNotMatch: comparing('not match', (text, pattern) => !pattern.test(text)),
};
