// fast-check, with only the first runs of each property, since this Hermes is many times slower than Node.
import fc from '../../../node_modules/fast-check/lib/fast-check.js';

const MOST_RUNS = 40;

export default {
  ...fc,
  assert: (property, options) =>
    fc.assert(property, { ...options, numRuns: Math.min(options?.numRuns ?? Infinity, MOST_RUNS) }),
};
