// What the server accepts. docs/server.md states each limit.
const KB = 1024;
const MB = 1024 * KB;

export const MAX_PUSH_ITEMS = 2000;
export const MAX_PUSH_BYTES = 5 * MB;
export const MAX_RECORD_BYTES_PER_ACCOUNT = 200 * MB;

export const MAX_RECEIPT_BYTES = 10 * MB;
export const MAX_RECEIPT_BYTES_PER_ACCOUNT = 4096 * MB;

/** Says how long a receipt is, on a reply that holds only a part of it. */
export const FILE_BYTES_HEADER = 'x-file-bytes';

export const TIMEOUT_MS = 15_000;

// The most and the least that travel in one request. The app finds what fits the signal: see services/sync/pace.js.
export const BATCH_ITEMS = 250;
export const BATCH_BYTES = 256 * KB;
export const PAGE_BYTES = 1 * MB;
export const RECEIPT_PART_BYTES = 128 * KB;
export const SMALLEST_PART_BYTES = 4 * KB;

/** How long a receipt that no expense has is kept, for an Undo or a device that is offline. */
export const DAYS_UNUSED_RECEIPTS_KEPT = 30;
