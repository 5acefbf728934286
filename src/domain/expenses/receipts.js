import { MAX_RECEIPT_BYTES } from '../syncLimits.js';

const MB = 1024 * 1024;
const MAX_PHOTO_MB = 25;

export const MAX_PHOTO_BYTES = MAX_PHOTO_MB * MB;
export const PHOTO_TOO_BIG = `receiptTooBig:${MAX_PHOTO_MB}`;
export const MAX_PDF_MB = MAX_RECEIPT_BYTES / MB;

/** By the end of a receipt's name. */
export const RECEIPT_TYPES = { jpg: 'image/jpeg', pdf: 'application/pdf' };

export const receiptTypeOf = (name) => RECEIPT_TYPES[name.split('.').pop()];

const openingOf = (bytes) => String.fromCharCode(...bytes.subarray(0, 1024));

export const isPdf = (bytes) => openingOf(bytes).includes('%PDF-');

export const isHeic = (bytes) => /^.{4}ftyp(he[iv][cxms]|m[is]f1)/s.test(openingOf(bytes));

/** JPEG qualities are tried in turn until the file is no bigger than `RECEIPT_BYTES`. */
export const RECEIPT_QUALITIES = [0.7, 0.5, 0.3, 0.1];
export const RECEIPT_BYTES = 600_000;

const RECEIPT_PIXELS = 2_000_000;

/** The limit is on area, not on the longer side, so that a long till roll stays readable. */
export function receiptSize({ width, height }) {
  const scale = Math.min(1, Math.sqrt(RECEIPT_PIXELS / (width * height)));
  return { width: Math.ceil(width * scale), height: Math.ceil(height * scale) };
}
