// How much to put in one request, so that it ends well within the timeout on the signal that the device has.
import { BATCH_BYTES, PAGE_BYTES, SMALLEST_PART_BYTES, TIMEOUT_MS } from '../../domain/syncLimits.js';

const AIM_MS = 0.6 * TIMEOUT_MS;
const MOST_GROWTH = 16;
/** Takes about 9 seconds at 20 kbit/s. */
const FIRST_BYTES = 16 * 1024;
/** Pages are gzipped to less than a quarter. */
const FIRST_PAGE_BYTES = 4 * FIRST_BYTES;

function createGauge(first, limit) {
  let most = limit;
  const within = (bytes) => Math.round(Math.max(SMALLEST_PART_BYTES, Math.min(most, bytes)));

  const gauge = {
    /** The bytes to put in the next request. */
    room: first,
    /** How many requests that carried something have been answered. */
    answered: 0,

    /** Runs `request()`, which moves up to `bytes`, and learns from it. `bytesIn(reply)` is what it really moved. */
    async carry(bytes, request, bytesIn = () => bytes) {
      const began = performance.now();
      const reply = await request().catch((error) => {
        // With no status, it was a proxy's limit, which no faster signal will lift.
        const metProxyLimit = error.code === 'tooBig' && !error.status;
        if (metProxyLimit) most = bytes / 2;
        if (metProxyLimit || error.code === 'timedOut') gauge.room = within(Math.min(first, bytes / 2));
        throw error;
      });
      const [moved, ms] = [bytesIn(reply), performance.now() - began];
      const fitting = moved * Math.min(MOST_GROWTH, AIM_MS / Math.max(1, ms));
      // A small request's time is mostly latency, so it says nothing against a bigger one.
      if (fitting > gauge.room || ms > AIM_MS) gauge.room = within(fitting);
      if (moved > 0) gauge.answered += 1;
      return reply;
    },
  };
  return gauge;
}

const paces = new WeakMap();

/** A gauge each for what goes `up`, for receipts that come `down`, and for `pages`. They last until the app closes. */
export function paceOf(connection) {
  if (!paces.has(connection)) {
    const [up, down] = [createGauge(FIRST_BYTES, BATCH_BYTES), createGauge(FIRST_BYTES, PAGE_BYTES)];
    const pages = createGauge(FIRST_PAGE_BYTES, PAGE_BYTES);
    paces.set(connection, { up, down, pages, countAnswered: () => up.answered + pages.answered });
  }
  return paces.get(connection);
}
