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

// The app sends less at a time, so that a request ends within its 15 seconds on a weak signal.
export const BATCH_ITEMS = 250;
export const BATCH_BYTES = 256 * KB;
export const RECEIPT_PART_BYTES = 128 * KB;
